import {
	type Cents,
	type Day,
	describeBilled,
	formatDuration,
	formatHours,
	formatQuantity,
	isMinimumBilled,
	JOB_TYPES,
	secondsOf,
	sumOf,
} from "@digbook/core";
import type { NamedPosting } from "@/repositories/postings";
import type { LogRow } from "@/repositories/work-logs";
import { dayCell, hoursCell, type Money } from "./cells";
import { billWorking, remarkOf, slipOf, titleOfPosting } from "./posting-words";
import type { ColumnOf } from "./table";
import { WORK_COLUMNS } from "./work-columns";

export interface StatementLine {
	date: Day;
	/** The balance brought forward has none. */
	posting?: NamedPosting;
	balance: Cents;
}

const describe = (posting: NamedPosting | undefined): string => {
	if (!posting) return "Brought forward";
	const { itemName, qty, unit, remark } = posting;
	const title = posting.log ? JOB_TYPES[posting.log.jobType] : titleOfPosting(posting);
	if (posting.type === "bill") return `${title} ${remark}`.trim();
	return [title, itemName, qty && unit && formatQuantity(qty, unit), remarkOf(posting)].filter(Boolean).join(" · ");
};

const readingsOf = ({ startMeter: start, endMeter: end }: LogRow): string => {
	if (start === null) return end === null ? "" : `to ${formatHours(end)}`;
	return end === null ? `from ${formatHours(start)}` : `${formatHours(start)}–${formatHours(end)}`;
};

const ofItsLog = (column: ColumnOf<LogRow>): ColumnOf<StatementLine> => ({
	...column,
	cell: ({ posting }) => posting?.log && column.cell(posting.log),
});

/** The columns between the date and the amounts. Never a log's notes, costs or margin: this goes to the client. */
export const clientColumns = (postings: NamedPosting[], money: Money): ColumnOf<StatementLine>[] => {
	const logs = postings.flatMap(({ log }) => log ?? []);
	const isAllByHours = logs.length > 0 && logs.every((log) => log.per === "hour" && !isMinimumBilled(log));
	const billed = isAllByHours
		? { heading: "Hours", cell: formatDuration, total: hoursCell(sumOf(logs, secondsOf)) }
		: { heading: "Billed", cell: describeBilled };
	const figure = { isNumber: true, isDetail: true } as const;
	return [
		{ heading: "Slip", isDetail: true, cell: ({ posting }) => posting && slipOf(posting) },
		{ heading: "Site", cell: ({ posting }) => posting?.siteName },
		{ heading: "Machine", cell: ({ posting }) => posting?.machineName },
		{
			heading: "Entry",
			cell: ({ posting }) => describe(posting && slipOf(posting) ? { ...posting, remark: "" } : posting),
		},
		ofItsLog({ heading: "Meter", cell: readingsOf, ...figure, onlyFor: "reading" }),
		ofItsLog({ ...billed, ...figure, onlyFor: "reading" }),
		...WORK_COLUMNS.map((column) => ofItsLog({ ...column, onlyFor: "spreadsheet" })),
		ofItsLog({ heading: "Rate", cell: (log) => money(log.rate), ...figure }),
	];
};

export const vendorColumns = (money: Money): ColumnOf<StatementLine>[] => [
	{
		heading: "Entry",
		cell: ({ posting }) =>
			[describe(posting), posting && billWorking(posting, (amount) => money(amount).text)].filter(Boolean).join(" · "),
	},
	{ heading: "Due", isDetail: true, cell: ({ posting }) => posting?.bill?.dueDate && dayCell(posting.bill.dueDate) },
];
