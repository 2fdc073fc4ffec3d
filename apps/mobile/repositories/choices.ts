import { byId, distinct, type NamedKind, type WorkerRole } from "@digbook/core";
import { type RawBuilder, sql } from "kysely";
import type { Db } from "@/database/tables";
import { standingBalance } from "./accounts";
import { namesakeRepository } from "./namesakes";
import type { Choice } from "./records";

export interface PickerChoice extends Choice {
	searchKey?: string;
	/** Only of a record whose name another has too: what tells them apart. */
	detail?: string;
	role?: WorkerRole;
	clientName?: string;
	/** Of an inactive client or vendor, for a payment. */
	balance?: number | null;
}

/** A payment needs to know who has a balance, and a log wants the sites that were worked at last. */
export type ChoicePurpose = "payment" | "log";

const SHARED_NAME = sql`(select other.foldedName from nameKey as other
	where other.foldedName = own.foldedName and other.kind = own.kind and other.id != own.id)`;

const LAST_WORKED = sql`(select date from ${sql.table("workLog")}
	where siteId = site.id and not deleted order by date desc limit 1)`;

const WITH_CLIENT = sql`cross join ${sql.table("client")} on client.id = site.clientId
	left join nameKey as clientKey on clientKey.kind = 'client' and clientKey.id = client.id`;

const columnsOf = (kind: NamedKind, purpose?: ChoicePurpose): RawBuilder<unknown> => {
	if (kind === "site")
		return sql`concat_ws(' ', own.searchKey, clientKey.searchKey) as searchKey, client.name as clientName`;
	if (kind === "worker") return sql`searchKey, role`;
	const isPaid = purpose === "payment" && (kind === "client" || kind === "vendor");
	return isPaid ? sql`searchKey, iif(active, null, ${standingBalance(kind)}) as balance` : sql`searchKey`;
};

/** For where one line must say which record is meant. */
export const fullNameOf = ({ name, detail }: Pick<PickerChoice, "name" | "detail">): string =>
	detail ? `${name} · ${detail}` : name;

export const choiceRepository = {
	/** By name, ready to be searched. Inactive ones too, since an old record keeps them. */
	async all(db: Db, kind: NamedKind, purpose?: ChoicePurpose): Promise<PickerChoice[]> {
		const table = sql.table(kind);
		const { rows } = await sql<PickerChoice & { sharedName: string | null }>`
			select own.id, ${table}.name, ${table}.active, ${SHARED_NAME} as sharedName, ${columnsOf(kind, purpose)}
			from nameKey as own cross join ${table} on ${table}.id = own.id ${kind === "site" ? WITH_CLIENT : sql``}
			where own.kind = ${kind}
			order by ${purpose === "log" ? sql`${LAST_WORKED} desc,` : sql``} own.sortKey, ${table}.createdAt, own.id`.execute(db);
		const sharedNames = distinct(rows.map(({ sharedName }) => sharedName));
		const namesakes = byId(await namesakeRepository.withFoldedNames(db, kind, sharedNames));
		return rows.map((row) => (row.sharedName === null ? row : { ...row, detail: namesakes.get(row.id)?.detail }));
	},

	/** By id, what tells each record from the others of its name. */
	async details(db: Db, kind: NamedKind): Promise<Map<string, string | undefined>> {
		return new Map((await choiceRepository.all(db, kind)).map(({ id, detail }) => [id, detail]));
	},
};
