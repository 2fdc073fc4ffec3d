import { billedSeconds, DECIMALS, type Hundredths, secondsOf, UNIT_WORDS } from "@digbook/core";
import type { LogRow } from "@/repositories/work-logs";
import { type Cell, hoursCell, numberCell } from "./cells";
import type { ColumnOf } from "./table";

const reading = (meter: Hundredths | null): Cell => (meter === null ? "" : numberCell(meter, DECIMALS.hours));

const quantityBilled = (log: LogRow): Cell => {
	if (log.per === "hour") return hoursCell(billedSeconds(log));
	return log.qty === null ? numberCell(1) : numberCell(log.qty, DECIMALS.quantity);
};

/** A log's work as bare numbers, for a spreadsheet. Billed × the rate is its amount. */
export const WORK_COLUMNS: ColumnOf<LogRow>[] = [
	{ heading: "Start meter", cell: (log) => reading(log.startMeter) },
	{ heading: "End meter", cell: (log) => reading(log.endMeter) },
	{ heading: "Hours", cell: (log) => log.hours !== null && hoursCell(secondsOf(log)) },
	{ heading: "Billed", cell: quantityBilled },
	{ heading: "Unit", cell: (log) => UNIT_WORDS[log.per].one },
];
