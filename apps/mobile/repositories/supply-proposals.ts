import {
	byId,
	type Day,
	daysEnding,
	distinct,
	type Period,
	priceOnSlip,
	type Slip,
	type TenThousandths,
} from "@digbook/core";
import { sql } from "kysely";
import { findRecords } from "@/database/local-books";
import { isAmong, isWithin } from "@/database/sql";
import type { Db } from "@/database/tables";
import { itemRepository } from "./items";
import { FIRST_FUEL } from "./job-lines";
import { nameOf } from "./records";

export type Source = "store" | "bought" | "client";

export const sourceOf = ({ type, fromClient }: { type?: string; fromClient?: boolean }): Source =>
	type !== "direct" ? "store" : fromClient ? "client" : "bought";

/** Where a line goes. Each id is empty while it is not chosen; with no item, the line is the machine's fuel. */
export interface SupplyPlace {
	machineId: string;
	siteId: string;
	itemId: string;
}

export interface LastPrice {
	fromClient: boolean;
	vendorId: string | null;
	unitCost: TenThousandths;
	date: Day;
}

/** What a new fuel or parts line starts from. It covers every source, so that choosing another needs no second read. */
export interface SupplyProposal {
	/** Empty if every fuel is inactive. */
	itemId: string;
	source: Source;
	/** How it was last bought, with no vendor if it was paid on the spot. Null if it has not been lately. */
	bought: { vendorId: string | null } | null;
	/** Whether the site's client last took it off their bill. Null if they have not supplied it lately. */
	isDeducted: boolean | null;
	clientName: string | null;
	/** Of fuel only, newest first: one for each vendor, for what was paid on the spot, and for the site's client. */
	prices: LastPrice[];
}

/** How far back each search goes, which keeps its cost level as the books grow. */
const DAYS_SEARCHED = { machine: 180, fleet: 60 };

/** An issue or direct move. */
interface PastUse extends Slip {
	itemId: string;
	type: string;
	vendorId: string | null;
	fromClient: boolean;
	clientId: string | null;
	date: Day;
}

interface PlaceHistory {
	clientId: string | null;
	clientName: string | null;
	last: PastUse | null;
}

const [MOVES, LOGS, SITES] = [sql.table("stockMove"), sql.table("workLog"), sql.table("site")];
const HAS_ACTIVE_VENDOR = sql`(move.vendorId is null
	or (select active from ${sql.table("vendor")} where vendor.id = move.vendorId))`;

/** Each machine's last use at its site, or else anywhere. What another client supplied never counts. */
const historyOf = async (db: Db, places: SupplyPlace[], date: Day): Promise<PlaceHistory[]> => {
	const recent = daysEnding(date, DAYS_SEARCHED.machine);
	const latest = (placed: "log" | "move", condition: unknown): unknown => {
		const [siteId, day] = [sql.ref(`${placed}.siteId`), sql.ref(`${placed}.date`)];
		const clientId = sql`(select clientId from ${SITES} as there where there.id = ${siteId})`;
		return sql`select * from (
			select (${siteId} = site.id) is 1 as isHere, ${day} as date, move.createdAt, json_object('itemId', move.itemId, 'type', move.type,
				'vendorId', move.vendorId, 'fromClient', json(iif(move.fromClient, 'true', 'false')), 'amount', move.amount) as used
			from ${placed === "log" ? sql`${LOGS} as log cross join ${MOVES} as move on move.workLogId = log.id` : sql`${MOVES} as move`}
			where ${condition} and not move.deleted and ${HAS_ACTIVE_VENDOR} and (not move.fromClient or ${clientId} = site.clientId)
				and iif(given.value ->> 'itemId' = '',
					(select active and kind = 'fuel' from ${sql.table("item")} where item.id = move.itemId),
					move.itemId = given.value ->> 'itemId')
			order by ${day} desc, move.createdAt desc limit 1)`;
	};
	const machineId = sql`given.value ->> 'machineId'`;
	const { rows } = await sql<Omit<PlaceHistory, "last"> & { used: string | null }>`
		select site.clientId, ${nameOf("client", "site.clientId")} as clientName, (select used from (
				${latest("log", sql`log.siteId = site.id and +log.machineId = ${machineId} and log.date <= ${date}`)} union all
				${latest("log", sql`log.machineId = ${machineId} and ${isWithin("log.date", recent)}`)} union all
				${latest("move", sql`move.machineId = ${machineId} and ${isWithin("move.date", recent)}`)})
			order by isHere desc, date desc, createdAt desc limit 1) as used
		from json_each(${JSON.stringify(places)}) as given
		left join ${SITES} on site.id = given.value ->> 'siteId'
		order by given.key`.execute(db);
	return rows.map(({ used, ...row }) => ({ ...row, last: used === null ? null : JSON.parse(used) }));
};

/** The whole fleet's last direct move from each supplier, and the last that tells a price. Newest first. */
const lastSlips = async (db: Db, itemIds: string[], period: Period): Promise<PastUse[]> => {
	// SQLite takes the other columns from the row that holds the maximum.
	const { rows } = await sql<PastUse>`
		select move.itemId, move.type, move.qty, move.amount, move.unitCost, move.vendorId, move.fromClient, placed.date,
			iif(move.fromClient, (select clientId from ${SITES} where site.id = placed.siteId), null) as clientId,
			max(placed.date || printf('%015d', move.createdAt)) as turn
		from ${sql.table("stockLedger")} as placed cross join ${MOVES} as move on move.id = placed.moveId
		where ${isAmong("placed.itemId", itemIds)} and ${isWithin("placed.date", period)} and placed.type = 'direct'
			and ${HAS_ACTIVE_VENDOR}
		group by move.itemId, move.vendorId, clientId, move.qty > 0 and move.amount > 0
		order by turn desc`.execute(db);
	return rows;
};

/** Those of the items that have ever been bought into the store. */
const everStocked = async (db: Db, itemIds: string[]): Promise<string[]> => {
	const lastQty = sql`(select lastQty from ${sql.table("stockLedger")}
		where itemId = item.id order by date desc, position desc limit 1)`;
	const items = db.selectFrom("item").select("id").where(isAmong("id", itemIds));
	return (await items.where(lastQty, ">", 0).execute()).map(({ id }) => id);
};

const fleetFuel = async (db: Db): Promise<string> => {
	const usual = await itemRepository.usualFuel(db);
	if (usual) return usual;
	const items = await db.selectFrom("item").select(["id", "kind"]).where("deleted", "=", false).execute();
	return items.some(({ id, kind }) => kind === "fuel" || id === FIRST_FUEL.id) ? "" : FIRST_FUEL.id;
};

const priceOf = ({ fromClient, vendorId, date, ...slip }: PastUse): LastPrice[] => {
	const unitCost = priceOnSlip(slip);
	return unitCost ? [{ fromClient, vendorId, unitCost, date }] : [];
};

export const supplyProposalRepository = {
	/** In the order of the places. A machine with no past follows the rest of the fleet. */
	async forPlaces(db: Db, places: SupplyPlace[], date: Day): Promise<SupplyProposal[]> {
		const fuelId = await fleetFuel(db);
		const histories = (await historyOf(db, places, date)).map((history, position) => ({
			...history,
			itemId: places[position]?.itemId || (history.last?.itemId ?? fuelId),
		}));
		const itemIds = distinct(histories.map(({ itemId }) => itemId));
		const items = byId(await findRecords(db, "item", itemIds));
		const stockedIds = await everStocked(db, itemIds);
		const fleetSlips = await lastSlips(db, itemIds, daysEnding(date, DAYS_SEARCHED.fleet));

		return histories.map(({ itemId, last, clientId, clientName }) => {
			const slips = fleetSlips.filter(
				(slip) => slip.itemId === itemId && (!slip.fromClient || slip.clientId === clientId),
			);
			const lastFrom = (source: Source): PastUse | undefined =>
				[...(last ? [last] : []), ...slips].find((use) => sourceOf(use) === source);
			const [bought, supplied] = [lastFrom("bought"), lastFrom("client")];
			return {
				itemId,
				source: last ? sourceOf(last) : stockedIds.includes(itemId) ? "store" : "bought",
				bought: bought ? { vendorId: bought.vendorId } : null,
				isDeducted: supplied ? supplied.amount > 0 : null,
				clientName,
				prices: items.get(itemId)?.kind === "fuel" ? slips.flatMap(priceOf) : [],
			};
		});
	},
};
