import { groupBy, type Finding, meterFindings, OVERLAP_DAYS, shiftDay } from "@digbook/core";
import { logsAroundReadings, type MachineSpan, widenedByReadings } from "../../meter-logs";
import type { Db } from "../../tables";
import { type Recheck, type Spans, storedIn } from "./recheck";

/** How many days with readings a log's effect reaches across; see `meterFindings`. */
const REACH = 2;

const findOnMeters = async (db: Db, spans: MachineSpan[]): Promise<Finding[]> => {
	const withRecent = spans.map((span) => ({ ...span, from: shiftDay(span.from, -OVERLAP_DAYS) }));
	const logs = await logsAroundReadings(db, withRecent, REACH)
		.select(["id", "date", "createdAt", "machineId", "startMeter", "endMeter", "hours", "minutes"])
		.select(["per", "rate", "amount"])
		.execute();
	const byMachine = groupBy(logs, ({ machineId }) => machineId);
	return spans.flatMap(({ machineId, from, to }) =>
		meterFindings(byMachine.get(machineId) ?? []).filter(({ date }) => from <= date && date <= to),
	);
};

export const recheckMeterSpans = async (db: Db, spans: MachineSpan[]): Promise<Recheck> => ({
	stored: storedIn(new Map(spans.map((span) => [span.machineId, span])), ["overlap", "excess", "gap"]),
	found: await findOnMeters(db, spans),
});

/** Given the days on which each machine's logs changed. */
export const recheckMeters = async (db: Db, changed: Spans): Promise<Recheck> => {
	const withLater = [...changed].map(([machineId, { from, to }]) => ({
		machineId,
		from,
		to: shiftDay(to, OVERLAP_DAYS),
	}));
	return recheckMeterSpans(db, (await widenedByReadings(withLater, REACH).execute(db)).rows);
};
