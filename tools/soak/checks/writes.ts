import { differsIn, type Entry, fieldGroupsOf, fieldNamesOf, groupBy, identityOf, newIdOf } from "@digbook/core";
import type { OutboxRow } from "@/database/tables";
import { everyRow } from "../desk";
import type { ServerVersion } from "../server";
import { keyOf, type World, type Write } from "../world";
import { agreeIn, groupsChangedBy, groupsLostBy, heldDuring, nameOf, storedVersionOf } from "./edits";
import { ensure } from "./expect";

type Loser = Entry & { cause: "conflict" | "unsent" };

/** No rule reads these, so an edit of them alone can always be merged. */
const FREE_TEXT = ["name", "note", "notes", "phone", "method", "reference", "billNo", "slipNo", "description"];

const isLogged = (log: Loser[], entry: Entry, cause: Loser["cause"], names = fieldNamesOf(entry.kind)): boolean =>
	log.some(
		(loser) =>
			loser.cause === cause && keyOf(loser) === keyOf(entry) && agreeIn(entry.kind, names, loser.record, entry.record),
	);

const isMarkWithoutReason = (entry: Entry): boolean =>
	entry.kind === "attendance" && entry.record.overrideReason === "";

/** The other records of a write's unit, and those of the unit that it follows. */
const tiedTo = ({ writes }: World, write: Write): Write[] =>
	writes.filter(
		(other) => other !== write && other.version === write.version && [write.unit, write.follows].includes(other.unit),
	);

/** The server itself brings back what is still in use, and deletes a record under an id that lost. */
const checkServersOwn = (next: ServerVersion, last: ServerVersion | undefined, log: Loser[]): void => {
	const isRevival = last?.record.deleted && "active" in next.record && !next.record.active;
	const isDisplaced =
		last && next.record.deleted && identityOf(next.kind, next.record) && isLogged(log, last, "conflict");
	ensure(isRevival || isDisplaced || (next.kind === "business" && !last), `Nobody wrote ${nameOf(next)}`);
};

const MEASURE = ["siteId", "distanceM", "verified", "coarse", "checkOutDistanceM"];

/** Under one version only an unverified check-in's measure changes, and only once its worker has an assignment that day. */
const isMeasuredAgain = ({ server }: World, last: ServerVersion | undefined, next: ServerVersion): boolean => {
	if (last?.kind !== "checkIn" || last.version !== next.version || last.record.verified) return false;
	const rest = fieldNamesOf("checkIn").filter((name) => !MEASURE.includes(name));
	const isItsAssignment = ({ kind, record, cursor }: ServerVersion): boolean =>
		kind === "assignment" && cursor < next.cursor && !differsIn(["workerId", "date"], record, last.record);
	return (
		differsIn(MEASURE, last.record, next.record) &&
		!differsIn(rest, last.record, next.record) &&
		server.history().some(isItsAssignment)
	);
};

/** A write replaces only values that its author saw, unless it is the later edit and the loss is logged. */
const checkReplaced = (world: World, write: Write, last: ServerVersion, next: ServerVersion, log: Loser[]): void => {
	const { kind, record, before } = write;
	const isFrom = (source: Entry["record"]) => (group: string[]) => agreeIn(kind, group, source, next.record);
	const groups = last.record.deleted || next.record.deleted ? [fieldNamesOf(kind)] : fieldGroupsOf(kind);
	const replaced = groups.filter((group) => !isFrom(last.record)(group));
	ensure(replaced.every(isFrom(record)), `${nameOf(next)} has a value that nobody wrote`);

	const unseen = replaced.filter((group) => !before || !agreeIn(kind, group, before, last.record));
	if (write.base === last.version || unseen.length === 0) return;
	ensure(record.updatedAt >= last.record.updatedAt || isMarkWithoutReason(last), `${nameOf(next)} beat a later edit`);
	ensure(next.record.updatedAt >= last.record.updatedAt, `${nameOf(next)} is stamped before what it replaced`);
	// What lost is then the record under its new id.
	if (newIdOf(last.record) !== null || (last.record.deleted && record.deleted)) return;
	ensure(
		isLogged(log, last, "conflict", unseen.flat()),
		`${nameOf(last)} was overwritten, and is not in the conflict log`,
	);
	const changed = groupsChangedBy(write).flat();
	if (!last.record.deleted && changed.every((name) => FREE_TEXT.includes(name)) && tiedTo(world, write).length === 0)
		ensure(
			unseen.flat().every((name) => changed.includes(name)),
			`${nameOf(next)} undid an edit of another field`,
		);
};

const checkSuccession = (world: World, versions: ServerVersion[], log: Loser[]): void =>
	versions.forEach((next, index) => {
		const last = versions[index - 1];
		if (isMeasuredAgain(world, last, next)) return void world.tally["measured again"]++;
		const write = world.writes.find((each) => keyOf(each) === keyOf(next) && storedVersionOf(each) === next.version);
		if (!write) return checkServersOwn(next, last, log);
		ensure(versions.findIndex(({ version }) => version === next.version) === index, `${nameOf(next)} went in twice`);
		const isMerge = next.version !== write.version;
		const latest = Math.max(next.cursor, isMerge && last ? last.record.updatedAt + 1 : 0);
		ensure(next.record.updatedAt <= latest, `${nameOf(next)} kept a stamp from the future`);
		if (isMerge) world.tally.merged++;
		if (last) checkReplaced(world, write, last, next, log);
	});

/** What a write changed is in the books, or lost to something later and is logged. */
const checkLosses = (world: World, write: Write, now: number, versions: ServerVersion[], log: Loser[]): void => {
	const lost = groupsLostBy(write, versions);
	if (lost.length === 0) return;
	const { kind, record } = write;
	const held = heldDuring(write, versions);
	// It may have met the same record under a new id.
	const underAnyId = world.server
		.history()
		.filter((each) => each.kind === kind && each.record.createdAt === record.createdAt && each.record.id !== record.id);
	const isLater = (other: ServerVersion): boolean =>
		![write.base, storedVersionOf(write)].includes(other.version) &&
		other.record.updatedAt >= Math.min(record.updatedAt, now);
	const fellWithAnother = tiedTo(world, write).some(({ judgement }) => judgement?.verdict.outcome === "superseded");
	ensure(
		fellWithAnother || isMarkWithoutReason(write) || [...held, ...underAnyId].some(isLater),
		`${nameOf(write)} lost to nothing later`,
	);
	const isGoneAnyway = record.deleted && (held.length === 0 || held.some((each) => each.record.deleted));
	ensure(
		isGoneAnyway || isLogged(log, write, "conflict", lost.flat()),
		`${nameOf(write)} lost, and is not in the conflict log`,
	);
};

const checkFate = async (world: World, write: Write, versions: ServerVersion[], log: Loser[]): Promise<void> => {
	const { judgement } = write;
	const isStored = versions.some(({ version }) => version === storedVersionOf(write));
	const isHandedOver = world.roleChanges[write.person] > 0 && isLogged(log, write, "unsent");
	const outcome = judgement?.verdict.outcome ?? "not judged";
	ensure(isStored === (outcome === "accepted"), `${nameOf(write)} was ${outcome}, and ${isStored ? "" : "not "}stored`);
	if (!judgement) return ensure(isHandedOver, `${nameOf(write)} never reached the server`);

	const { verdict, now } = judgement;
	if (verdict.outcome === "superseded") world.tally.superseded++;
	if (verdict.outcome !== "refused") return checkLosses(world, write, now, versions, log);

	world.tally.refused++;
	const device = world.devices.get(write.person);
	const isListed = (device ? await everyRow<OutboxRow>(device.store.db, "outbox") : []).some(
		({ changeId, kind, recordId, failure }) =>
			`${kind} ${recordId} of ${changeId}` === nameOf(write) && failure === verdict.reason,
	);
	const livesOnInAnEdit = world.writes.some((later) => keyOf(later) === keyOf(write) && later.base === write.version);
	ensure(
		isListed || write.isDealtWith || livesOnInAnEdit || isHandedOver,
		`${nameOf(write)} was refused, and has vanished`,
	);
};

/** Each write is present, merged, superseded, failed with a reason or handed over, and each loser is logged once. */
export const checkWrites = async (world: World): Promise<void> => {
	const { server, writes, tally } = world;
	const history = server.history();
	const versionsOf = groupBy(history, keyOf);
	const log = server
		.conflicts()
		.map(({ kind, cause, lost }): Loser => ({ kind, cause, record: JSON.parse(lost) }) as Loser);
	for (const versions of versionsOf.values()) checkSuccession(world, versions, log);
	for (const write of writes) await checkFate(world, write, versionsOf.get(keyOf(write)) ?? [], log);

	const serversOwn = history.filter(({ authorId }) => authorId === null);
	for (const loser of log) {
		const isSameIn = (names: string[], entry: Entry): boolean =>
			keyOf(entry) === keyOf(loser) && !differsIn(names, entry.record, loser.record);
		const logged = log.filter((each) => isSameIn(fieldNamesOf(each.kind), each));
		// An edit is logged with its stamp and the fields that it changed; the rest are as the books had them.
		const written = writes.filter((write) => isSameIn(["updatedAt", ...groupsChangedBy(write).flat()], write));
		ensure(logged.length <= Math.max(written.length, 1), `${keyOf(loser)} is logged more often than written`);
		tally[loser.cause === "conflict" ? "conflicts logged" : "handed over"]++;
	}
	tally.revived += serversOwn.filter(({ kind }) => kind !== "business").length;
};
