import type { Books, DatedMove, Kind } from "@digbook/core";
import { keyOf } from "./outbox";
import type { SyncColumns } from "./tables";

/** For one save, whose rules ask for the same records several times. `written` is what `books` adds to each that it puts. */
export const cachingFinds = <Move extends DatedMove>(books: Books<Move>, written: SyncColumns): Books<Move> => {
	const known = new Map<string, object | undefined>();
	const find = async (kind: Kind, ids: readonly string[]): Promise<object[]> => {
		const unread = ids.filter((id) => !known.has(keyOf(kind, id)));
		const found = await books.find(kind, unread);
		for (const id of unread) known.set(keyOf(kind, id), undefined);
		for (const record of found) known.set(keyOf(kind, record.id), record);
		return [...new Set(ids)].flatMap((id) => known.get(keyOf(kind, id)) ?? []);
	};
	return {
		...books,
		find: find as Books["find"],
		put(entries): Promise<void> {
			for (const { kind, record } of entries) known.set(keyOf(kind, record.id), { ...record, ...written });
			return books.put(entries);
		},
	};
};
