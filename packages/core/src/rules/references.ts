import { byId, distinct, groupBy } from "../collections";
import { ALL_KINDS, type Entry, isNamedKind, type Kind, KINDS, REFERENCES, referredId } from "../records/kinds";
import { type Books, ifLive, type Transition, transitionsOf } from "./books";
import { Refusal } from "./refusal";

interface Link {
	from: Entry;
	field: string;
	id: string;
}

const linksOf = (from: Entry, field: string, before?: object): Link[] => {
	const id = referredId(from.record, field);
	// A reference that a live record already had was checked when it was made.
	return id === null || (before && referredId(before, field) === id) ? [] : [{ from, field, id }];
};

/** The deleted logs among a change's records that issues still read their machine and site from. */
const deletedLogsInUse = async (books: Books, transitions: readonly Transition[]): Promise<Entry[]> => {
	const deleted = transitionsOf(transitions, "workLog").flatMap(({ after }) => (after?.deleted ? after : []));
	const inUse = new Set(
		(
			await books.referrers(
				"stockMove",
				"workLogId",
				deleted.map(({ id }) => id),
			)
		).map(({ workLogId }) => workLogId),
	);
	return deleted.filter(({ id }) => inUse.has(id)).map((record) => ({ kind: "workLog", record }));
};

/**
 * Refuses a reference to a record that does not exist. A machine, worker, client, vendor, site or item that
 * was deleted meanwhile comes back as inactive: those are returned, for the caller to write.
 */
export const resolveReferences = async (
	books: Books,
	transitions: readonly Transition[],
	now: number,
): Promise<Entry[]> => {
	const revived: Entry[] = [];
	const indirect = await deletedLogsInUse(books, transitions);
	const live = groupBy(
		transitions.filter(({ after }) => ifLive(after)),
		({ kind }) => kind,
	);
	// Last kind first, so that a revived site revives its client.
	for (const target of [...ALL_KINDS].reverse()) {
		const links = REFERENCES.filter((reference) => reference.target === target).flatMap(({ kind, field }) => [
			...(live.get(kind) ?? []).flatMap(({ before, after }) =>
				linksOf({ kind, record: after } as Entry, field, ifLive(before)),
			),
			...[...indirect, ...revived].flatMap((entry) => (entry.kind === kind ? linksOf(entry, field) : [])),
		]);
		const found = byId(await books.find(target, distinct(links.map(({ id }) => id))));
		const orphan = links.find(({ id }) => !found.has(id));
		if (orphan)
			throw new Refusal(`This ${KINDS[target].noun} does not exist`, {
				kind: orphan.from.kind,
				id: orphan.from.record.id,
				field: orphan.field,
			});

		for (const id of distinct(links.map((link) => (KINDS[link.from.kind].ownedByParent ? null : link.id)))) {
			const record = found.get(id);
			if (!record?.deleted) continue;
			if (target === "workLog") indirect.push({ kind: target, record } as Entry);
			if (!isNamedKind(target)) continue;
			const updatedAt = Math.max(now, record.updatedAt + 1);
			revived.push({
				kind: target,
				record: { ...record, deleted: false, active: false, deactivatedAt: now, updatedAt },
			} as Entry);
		}
	}
	return revived;
};

/** Whether any record refers to this one. A deleted work log counts while issues still read their machine and site from it. */
export const hasHistory = async (books: Books, target: Kind, id: string, except: Kind[] = []): Promise<boolean> => {
	for (const { kind, field } of REFERENCES.filter((reference) => reference.target === target)) {
		if (KINDS[kind].ownedByParent || except.includes(kind)) continue;
		if ((await books.referrers(kind, field, [id], { limit: 1 })).length > 0) return true;
		if (kind !== "workLog") continue;
		const deletedLogs = await books.referrers(kind, field, [id], { deleted: true });
		const issues = await books.referrers(
			"stockMove",
			"workLogId",
			deletedLogs.map((log) => log.id),
			{ limit: 1 },
		);
		if (issues.length > 0) return true;
	}
	return false;
};
