import { type Membership, scopeOf, upgradeRecord } from "@digbook/core";
import { localBooks } from "@/database/local-books";
import type { Db, Stored } from "@/database/tables";

export const businessRepository = {
	get: (db: Db): Promise<Stored<"business">> => db.selectFrom("business").selectAll().executeTakeFirstOrThrow(),

	/** Gives new books their scope and the profile that the server holds. Later versions arrive as any other record does. */
	start: (db: Db, membership: Membership): Promise<void> =>
		db.transaction().execute(async (transaction) => {
			if (await transaction.selectFrom("business").select("id").executeTakeFirst()) return;
			const { business, version } = membership;
			await localBooks(transaction, { version, syncState: "synced" }).put([
				{ kind: "business", record: upgradeRecord("business", business) },
			]);
			await transaction
				.updateTable("progress")
				.set({ scope: scopeOf(business.id, membership) })
				.execute();
		}),
};
