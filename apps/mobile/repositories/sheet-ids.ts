import { byId, type Kind, shortHash } from "@digbook/core";
import { findRecords } from "@/database/local-books";
import type { Db, Stored } from "@/database/tables";

/** What makes a row the same on two devices that close one day. */
export type RowPlace = Pick<Stored<"workLog">, "date" | "machineId" | "siteId" | "workerId">;

const UUID_LENGTH = 36;

/** Every id of a machine's row begins with this, so the hash only has to tell its few jobs of that day apart. */
export const idPrefixOf = ({ date, machineId }: Pick<RowPlace, "date" | "machineId">): string =>
	`${date}:${machineId.slice(-UUID_LENGTH)}:`;

/** Phones of different releases close the same day, so this must never change. */
const idOf = (kind: Kind, place: RowPlace, turn: number): string =>
	`${idPrefixOf(place)}${shortHash(place.machineId, place.siteId, place.workerId)}:${kind}${turn}`;

/** By machine, the first id of each place that no record of this device takes. */
export const freeIds = async <K extends Kind>(
	db: Db,
	kind: K,
	places: RowPlace[],
	isTaken: (held: Stored<K>, place: RowPlace) => boolean,
): Promise<Map<string, string>> => {
	const ids = new Map<string, string>();
	for (let turn = 1, waiting = places; waiting.length > 0; turn++) {
		const tried = waiting.map((place) => ({ place, id: idOf(kind, place, turn) }));
		const held = byId(await findRecords(db, kind, [...byId(tried).keys()]));
		waiting = [];
		for (const { place, id } of tried) {
			const record = held.get(id);
			if (record && isTaken(record, place)) waiting.push(place);
			else ids.set(place.machineId, id);
		}
	}
	return ids;
};
