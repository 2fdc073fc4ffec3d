import { ALL_KINDS, differsIn, type Entry, type Kind, newIdOf, saySameThing } from "@digbook/core";
import type { AcceptedRow, Stored } from "@/database/tables";
import { unsentRepository } from "@/repositories/unsent";
import { everyRow } from "../desk";
import { type Device, keyOf, type Version, type World } from "../world";
import { checkOfficeBooks } from "./books";
import { ensure } from "./expect";
import { checkFieldDevice } from "./scope";
import { checkNothingDoubled } from "./units";

/** The server measures a check-in again when a field device brings it back. */
const CHECK_IN_AS_SENT = ["deleted", "workerId", "checkInLat", "checkInLng", "checkOutLat", "checkOutLng"];

const nameOf = (version: Version): string => `${keyOf(version)} of ${version.version}`;

const isAlike = (a: Entry, b: Entry): boolean =>
	keyOf(a) === keyOf(b) &&
	(a.kind === "checkIn" ? !differsIn(CHECK_IN_AS_SENT, a.record, b.record) : saySameThing(a.kind, a.record, b.record));

/** The kinds that a device can bring back. Only the first owner is sure to be one in every copy. */
const kindsVouchedFor = async ({ person, store }: Device): Promise<Kind[]> => {
	const { scope, complete } = await unsentRepository.progress(store.db);
	if (!scope.endsWith(":office") || !complete) return ["checkIn"];
	return ALL_KINDS.filter((kind) => kind !== "business" || person === "owner");
};

/** Every version that some device holds as accepted. */
export const heldVersions = async ({ devices }: World): Promise<Version[]> => {
	const held: Version[] = [];
	for (const device of devices.values()) {
		const [{ db }, kinds] = [device.store, await kindsVouchedFor(device)];
		for (const kind of kinds)
			for (const { version, syncState, ...record } of await everyRow<Stored<Kind>>(db, kind))
				if (syncState !== "pending") held.push({ kind, version, record } as Version);
		for (const { kind, version, data } of await everyRow<AcceptedRow>(db, "accepted"))
			if (kinds.includes(kind)) held.push({ kind, version, record: JSON.parse(data) });
	}
	return held;
};

/** What was written over each version. One that only came back succeeds nothing that it had not succeeded before. */
const successorsIn = ({ server, rewinds, writes }: World): Map<string, Version[]> => {
	const successors = new Map<string, Version[]>();
	const add = (earlier: Version, later: Version): unknown =>
		successors.set(nameOf(earlier), [...(successors.get(nameOf(earlier)) ?? []), later]);

	const seen = new Set<string>();
	let stored = new Map<string, Version>();
	server.history().forEach((version, index) => {
		for (const { versionsBefore, rows } of rewinds)
			if (versionsBefore === index) stored = new Map(rows.map((row) => [keyOf(row), row]));
		const replaced = stored.get(keyOf(version));
		if (replaced && !seen.has(nameOf(version))) add(replaced, version);
		seen.add(nameOf(version));
		stored.set(keyOf(version), version);
	});
	// An edit that was handed over was never stored, and stands in the log for the version that it edited.
	for (const write of writes) if (write.base) add({ ...write, version: write.base }, write);
	return successors;
};

/** What the copy held, what devices held when it was put back, and what was stored since: in the books, logged, or edited. */
const checkNothingLost = (world: World): void => {
	const { server, rewinds, tally } = world;
	const last = rewinds.at(-1);
	ensure(last, "Nothing was put back");

	const rows = server.rows();
	const logged = server.conflicts().map(({ kind, lost }) => ({ kind, record: JSON.parse(lost) }) as Entry);
	const readable = [...rows, ...logged];
	const successors = successorsIn(world);
	const storedSince = server.history().slice(last.versionsBefore);
	// The old half of a change of id holds nothing of its own, so any deletion of that id does as well.
	const vacated = new Set([...last.rows, ...storedSince].filter(({ record }) => record.deleted).map(keyOf));
	const livesOn = (version: Version, passed: string[] = []): boolean =>
		!passed.includes(nameOf(version)) &&
		(readable.some((entry) => isAlike(entry, version)) ||
			(newIdOf(version.record) !== null && vacated.has(keyOf(version))) ||
			(successors.get(nameOf(version)) ?? []).some((later) => livesOn(later, [...passed, nameOf(version)])));

	for (const version of [...last.held, ...last.rows, ...storedSince])
		ensure(livesOn(version), `${nameOf(version)} is gone since the server went back, and is not in the conflict log`);

	const heldNames = new Set(last.held.map(nameOf));
	tally["brought back"] += storedSince.filter((version) => heldNames.has(nameOf(version))).length;
};

export const checkRecovery = async (world: World, fresh: Device): Promise<void> => {
	ensure(world.shutOut.size === 0, `${[...world.shutOut].join(" and ")} cannot sync`);
	checkNothingLost(world);
	checkNothingDoubled(world);
	await checkOfficeBooks(world, fresh);
	for (const device of world.devices.values()) await checkFieldDevice(world, device, fresh);
};
