import { distinct, type Entry, REFERENCES, referredId } from "@digbook/core";
import type { ServerVersion } from "../server";
import { type Judgement, keyOf, type World, type Write } from "../world";
import { ensure } from "./expect";

const idsIn = ({ kind, record }: Entry): string[] =>
	distinct([record.id, ...REFERENCES.map((each) => (each.kind === kind ? referredId(record, each.field) : null))]);

/** What a record has ever been about. A log is also about its issues' items, since its date moves them. */
const subjectsOf = (writes: Write[], entry: Entry): string[] =>
	writes
		.filter((write) => keyOf(write) === keyOf(entry) || referredId(write.record, "workLogId") === entry.record.id)
		.flatMap(idsIn);

/** Whether something that touches the same records happened that the form could not have known. */
const hasCompetitor = ({ writes }: World, history: ServerVersion[], write: Write, { to }: Judgement): boolean => {
	const { person, knew, version } = write;
	const change = writes.filter((other) => other.version === version);
	const subjects = new Set(change.flatMap((other) => subjectsOf(writes, other)));
	const isRelated = (entry: Entry): boolean => subjectsOf(writes, entry).some((id) => subjects.has(id));
	const ownVersions = new Set(writes.filter((other) => other.person === person).map((other) => other.version));
	const unseen = history.filter(
		({ cursor, version }) => cursor > knew.cursor && cursor <= to && !ownVersions.has(version),
	);
	const savedSinceOpening = writes
		.slice(knew.writes, writes.indexOf(write))
		.filter((other) => other.person === person && other.version !== version);
	// Each of those has to trace to a competitor in its turn.
	const undoneBeneath = writes.filter(
		(other) => knew.unsentChanges.includes(other.version) && other.judgement?.verdict.outcome !== "accepted",
	);
	return [...unseen, ...savedSinceOpening, ...undoneBeneath].some(isRelated);
};

export const checkRefusals = (world: World): void => {
	const history = world.server.history();
	for (const write of world.writes) {
		const { judgement } = write;
		if (!judgement || judgement.verdict.outcome === "accepted") continue;
		// A device holds no list of members, so only the server can know that a worker has a sign-in.
		const isKeptForMember = judgement.verdict.outcome === "refused" && judgement.verdict.status === 409;
		if (write.kind === "worker" && write.record.deleted && isKeptForMember) continue;
		const what = `${keyOf(write)} of ${write.version} was ${Object.values(judgement.verdict).join(" ")}`;
		ensure(!world.isCalm, `In a calm run, ${what}`);
		const isRoleToBlame =
			judgement.verdict.outcome === "refused" &&
			judgement.verdict.status === 403 &&
			judgement.roleChanges > write.knew.roleChanges;
		ensure(isRoleToBlame || hasCompetitor(world, history, write, judgement), `With nothing competing, ${what}`);
	}
	ensure(!world.isCalm || world.server.conflicts().length === 0, "A calm run has entries in the conflict log");
};
