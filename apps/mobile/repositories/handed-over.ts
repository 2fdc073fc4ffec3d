import {
	type Conflict,
	type EnteredFields,
	type Entry,
	fieldNamesOf,
	followsNewId,
	ifLive,
	isKind,
	type Kind,
} from "@digbook/core";
import type { Change } from "@/database/change";
import { findRecords, findUnderAnyId } from "@/database/local-books";

/** The books may hold the same record under another id, such as a count on another date. That one then moves. */
const putUnderItsId = async (change: Change, entry: Entry): Promise<void> => {
	const { kind, record } = entry;
	const held = followsNewId(entry) ? await findUnderAnyId(change.db, entry) : [];
	const underOtherId = held.find((each) => followsNewId({ kind, record: each } as Entry));
	change.put(kind, underOtherId, record as EnteredFields<Kind>, record.id);
};

const add = async (change: Change, kind: Kind, { kept, lost: { record } }: Conflict): Promise<void> => {
	const [held] = await findRecords(change.db, kind, [record.id]);
	if (!kept || kept.record.deleted) {
		// It keeps its id, so a second tap, or a colleague's, adds nothing more.
		if (!ifLive(held) && !record.deleted) await putUnderItsId(change, { kind, record } as unknown as Entry);
		return;
	}
	if (!held) throw new Error("This device does not have the record yet. Try again in a moment.");
	const edited = fieldNamesOf(kind).filter((name) => name !== "updatedAt" && record[name] !== kept.record[name]);
	change.update(kind, held, Object.fromEntries(edited.map((name) => [name, record[name]])));
};

/** Work that a member had not sent when they lost access. */
export const handedOverRepository = {
	async addToBooks(change: Change, entries: Conflict[]): Promise<void> {
		// A day's stock is costed in the order of entry.
		const inOrder = [...entries].sort((a, b) => Number(a.lost.record.createdAt) - Number(b.lost.record.createdAt));
		for (const entry of inOrder) {
			if (!isKind(entry.kind)) throw new Error("Update Digbook to add this.");
			await add(change, entry.kind, entry);
		}
	},
};
