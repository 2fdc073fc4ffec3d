import {
	dayIn,
	foldName,
	formatDay,
	groupBy,
	inOrderOfEntry,
	ITEM_KINDS,
	type NamedKind,
	WORKER_ROLES,
} from "@digbook/core";
import { sql } from "kysely";
import { isAmong } from "@/database/sql";
import type { Db, Stored } from "@/database/tables";
import { businessRepository } from "./business";
import { type Choice, nameOf } from "./records";

/** `detail` tells it from the others of its name. */
export type Namesake = Choice & { detail: string };

type NamedRow = Stored<NamedKind> & { foldedName: string; clientName: string };

const factsOf = (record: NamedRow): string[] => {
	if ("regNo" in record) return [record.regNo, record.type];
	if ("role" in record) return [WORKER_ROLES[record.role], record.phone];
	if ("unit" in record) return [ITEM_KINDS[record.kind], record.unit];
	return ["phone" in record ? record.phone : record.clientName];
};

/** Their own facts. Where those are missing or equal, also the day that each was added, and at last their order. */
const tellApart = (namesakes: NamedRow[], timeZone: string): Namesake[] => {
	const wordings = [...namesakes].sort(inOrderOfEntry).map((record, position) => {
		const facts = factsOf(record).filter(Boolean);
		const added = `Added ${formatDay(dayIn(timeZone, record.createdAt))}`;
		const details = [facts, [...facts, added], [`No. ${position + 1}`, ...facts, added]];
		return { record, details: details.map((parts) => parts.join(" · ")) };
	});
	const isTelling = (detail: string, level: number): boolean =>
		detail !== "" && wordings.filter(({ details }) => details[level] === detail).length === 1;
	return wordings.map(({ record: { id, name, active }, details }) => ({
		id,
		name,
		active,
		detail: details.find(isTelling) ?? "",
	}));
};

/** Records of one kind that go by the same name. */
export const namesakeRepository = {
	async withFoldedNames(db: Db, kind: NamedKind, foldedNames: string[]): Promise<Namesake[]> {
		if (foldedNames.length === 0) return [];
		const { rows } = await sql<NamedRow>`
			select record.*, foldedName, ${kind === "site" ? nameOf("client", "clientId") : ""} as clientName
			from nameKey cross join ${sql.table(kind)} as record on record.id = nameKey.id
			where +nameKey.kind = ${kind} and ${isAmong("foldedName", foldedNames)}`.execute(db);
		if (rows.length === 0) return [];
		const { timeZone } = await businessRepository.get(db);
		return [...groupBy(rows, ({ foldedName }) => foldedName).values()].flatMap((same) => tellApart(same, timeZone));
	},

	named: (db: Db, kind: NamedKind, ...names: string[]): Promise<Namesake[]> =>
		namesakeRepository.withFoldedNames(db, kind, names.map(foldName).filter(Boolean)),
};
