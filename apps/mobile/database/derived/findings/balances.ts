import { ALL_TIME, stockFindings } from "@digbook/core";
import { sql } from "kysely";
import type { Db, StockLedgerRow } from "../../tables";
import { givenSpans, type Recheck, storedIn } from "./recheck";

export const recheckBalances = async (db: Db, itemIds: string[]): Promise<Recheck> => {
	const items = new Map(itemIds.map((id) => [id, ALL_TIME]));
	const { rows } = await sql<StockLedgerRow>`select last.* from ${givenSpans(items)} cross join stockLedger as last
		where (last.itemId, last.date, last.position) = (
			select itemId, date, position from stockLedger where itemId = given.subjectId
			order by date desc, position desc limit 1)`.execute(db);
	return { stored: storedIn(items, ["belowZero"]), found: rows.flatMap(stockFindings) };
};
