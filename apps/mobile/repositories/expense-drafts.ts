import type { Db } from "@/database/tables";

/** The one expense form that is open and not yet saved. It stays on this device. */
export const expenseDraftRepository = {
	/** Null forgets it. */
	async keep(db: Db, draft: object | null): Promise<void> {
		if (draft)
			await db
				.replaceInto("expenseDraft")
				.values({ id: 1, data: JSON.stringify(draft) })
				.execute();
		else await db.deleteFrom("expenseDraft").execute();
	},

	/** Gives it once, so that a draft whose form cannot open does not return at every start. */
	async take<Draft>(db: Db): Promise<Draft | null> {
		const row = await db.selectFrom("expenseDraft").select("data").executeTakeFirst();
		if (!row) return null;
		await expenseDraftRepository.keep(db, null);
		return JSON.parse(row.data);
	},
};
