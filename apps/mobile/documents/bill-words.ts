import { countOf, formatDay, formatQuantity } from "@digbook/core";
import type { BillLine } from "@/repositories/bill-lines";

export const billTitle = ({ billNo }: { billNo: string | null }): string => (billNo ? `Bill ${billNo}` : "Bill");

/** "8 slips", "1 delivery" or "9 slips and deliveries". */
export const countLines = (lines: Pick<BillLine, "type">[]): string => {
	const slips = lines.filter(({ type }) => type === "direct").length;
	if (slips === lines.length) return countOf(slips, "slip");
	return countOf(lines.length, "delivery", slips === 0 ? "deliveries" : "slips and deliveries");
};

/** What tells a line from others of its item. */
export const lineFacts = ({ date, qty, unit, slipNo, machineName }: BillLine): string[] =>
	[formatDay(date), qty > 0 && formatQuantity(qty, unit), slipNo && `slip ${slipNo}`, machineName].flatMap(
		(fact) => fact || [],
	);
