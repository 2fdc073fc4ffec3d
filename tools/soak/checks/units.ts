import { distinct, type Entry, groupBy, newIdOf } from "@digbook/core";
import { keyOf, type World, type Write } from "../world";
import { groupsLostBy, nameOf } from "./edits";
import { ensure } from "./expect";

const outcomeOf = ({ judgement }: Write): string | undefined => judgement?.verdict.outcome;

/** A reason or a review keeps a mark on its day, also when a colleague has moved it. */
const staysOnItsDay = ({ kind, record }: Entry): boolean =>
	kind === "attendance" && (record.overrideReason !== "" || record.reviewedAt !== null);

/** A record keeps its `createdAt` when its id changes. The server goes by `firstId`, so this does not. */
export const checkNothingDoubled = ({ writes, server }: World): void => {
	const live = server.rows().filter((row) => !row.record.deleted && !staysOnItsDay(row));
	const originOf = ({ kind, record }: Entry): string => `${kind} of ${record.createdAt}`;
	for (const [origin, ofOrigin] of groupBy(writes, originOf)) {
		const deletions = ofOrigin.filter(({ record }) => newIdOf(record) !== null);
		const ids = deletions.flatMap(({ record }) => [record.id, newIdOf(record)]);
		// Two devices can each make a record in the same millisecond.
		const makers = ofOrigin
			.filter(({ before, record }) => !before && record.updatedAt === record.createdAt && ids.includes(record.id))
			.map(({ person }) => person);
		const copies = live.filter((row) => originOf(row) === origin && ids.includes(row.record.id));
		ensure(
			copies.length <= Math.max(distinct(makers).length, 1),
			`One record is there as ${copies.map(keyOf).join(" and ")}`,
		);
	}
};

/** No unit is half applied, nothing goes in without the unit that it follows, and no record is there under two ids. */
export const checkUnits = (world: World): void => {
	const versionsOf = groupBy(world.server.history(), keyOf);
	const hasFallen = (write: Write): boolean =>
		outcomeOf(write) === "refused" || groupsLostBy(write, versionsOf.get(keyOf(write)) ?? []).length > 0;

	const judged = world.writes.filter(outcomeOf);
	for (const change of groupBy(judged, ({ version }) => version).values()) {
		for (const fallen of change.filter(hasFallen)) {
			const tied = change.filter((write) => write !== fallen && [write.unit, write.follows].includes(fallen.unit));
			if (tied.length > 0) world.tally["falls of a unit"]++;
			for (const write of tied)
				ensure(
					outcomeOf(write) === outcomeOf(fallen) && outcomeOf(write) !== "accepted",
					`${nameOf(write)} was ${outcomeOf(write)}, though ${nameOf(fallen)} fell`,
				);
		}
	}
	checkNothingDoubled(world);
};
