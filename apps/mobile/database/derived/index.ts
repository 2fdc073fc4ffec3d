import { distinct, liveVersionsOf, type Transition } from "@digbook/core";
import { isAmong } from "../sql";
import type { Db, TableName } from "../tables";
import { refreshAccounts } from "./accounts";
import { refreshFindings } from "./findings";
import { refreshMinimums } from "./minimums";
import { refreshNameKeys } from "./names";
import { type ItemReplay, storeReplays } from "./stock";
import { refreshWages, wageSpansOf } from "./wages";

/** Brings the derived tables up to date with records just written, and returns every table that changed. */
export const refreshDerived = async (
	db: Db,
	transitions: readonly Transition[],
	replays: readonly ItemReplay[],
): Promise<Set<TableName>> => {
	const touched = new Set<TableName>(transitions.map(({ kind }) => kind));

	await refreshNameKeys(db, transitions);

	await storeReplays(db, replays);
	if (replays.length > 0) touched.add("stockLedger");

	const logDays = distinct(liveVersionsOf(transitions, "workLog").map(({ date }) => date));
	if (logDays.length > 0) await refreshMinimums(db, isAmong("date", logDays));

	const wageSpans = await wageSpansOf(db, transitions);
	await refreshWages(db, wageSpans);
	if (wageSpans.size > 0) touched.add("wageDay").add("wageShare");

	if (await refreshAccounts(db, transitions, replays, wageSpans)) touched.add("accountMonth");
	if (await refreshFindings(db, transitions, replays, wageSpans)) touched.add("finding");
	return touched;
};
