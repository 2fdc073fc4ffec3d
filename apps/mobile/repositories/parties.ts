import type { Cents } from "@digbook/core";
import { byName, type Page } from "@/database/sql";
import type { Db, Stored } from "@/database/tables";
import { standingBalance } from "./accounts";
import { isListed, type NamedFilter } from "./records";

export type PartyKind = "client" | "vendor";
export type PartyRow = Stored<PartyKind> & { balance: Cents };

/** Clients and vendors, which hold the same fields. */
export const partyRepository = {
	list: (db: Db, kind: PartyKind, filter: NamedFilter, page: Page): Promise<PartyRow[]> =>
		db
			.selectFrom(kind)
			.selectAll()
			.select(standingBalance(kind).as("balance"))
			.where(isListed(kind, filter, { balance: standingBalance(kind) }))
			.orderBy(byName(kind))
			.orderBy("id")
			.limit(page.limit)
			.offset(page.offset)
			.execute(),
};
