import {
	type Cents,
	describeBilled,
	formatDay,
	formatDuration,
	formatQuantity,
	formatSeconds,
	isMinimumBilled,
	JOB_TYPES,
	type Period,
	sumOf,
} from "@digbook/core";
import type { PostingType } from "@/database/postings";
import { EVERY_ROW } from "@/database/sql";
import type { Db } from "@/database/tables";
import { accountRepository } from "@/repositories/accounts";
import { billLineRepository } from "@/repositories/bill-lines";
import type { PartyKind } from "@/repositories/parties";
import { type NamedPosting, postingRepository } from "@/repositories/postings";
import { recordRepository } from "@/repositories/records";
import { billWorking, remarkOf, titleOfPosting } from "./posting-words";
import { type Column, numbers, type ReportBody, texts } from "./report";

type Money = (amount: Cents) => string;

/** The columns between the date and the amounts. */
interface Layout {
	columns: Column[];
	cellsOf: (posting: NamedPosting) => string[];
	totals: string[];
	/** What the usual charges are called. */
	charged: string;
}

const describe = (posting: NamedPosting): string => {
	const { itemName, qty, unit, remark } = posting;
	const title = posting.log ? JOB_TYPES[posting.log.jobType] : titleOfPosting(posting);
	if (posting.type === "bill") return `${title} ${remark}`.trim();
	return [title, itemName, qty && unit && formatQuantity(qty, unit), remarkOf(posting)].filter(Boolean).join(" · ");
};

/** Never a log's notes, costs or margin: this goes to the client. */
const clientLayout = (postings: NamedPosting[], money: Money): Layout => {
	const isAllByHours = postings.every(({ log }) => !log || (log.per === "hour" && !isMinimumBilled(log)));
	return {
		columns: [...texts("Job", "Site", "Machine"), ...numbers(isAllByHours ? "Hours" : "Billed", "Rate")],
		cellsOf(posting): string[] {
			const { log, siteName, machineName } = posting;
			const price = log ? [(isAllByHours ? formatDuration : describeBilled)(log), money(log.rate)] : [];
			return [describe(posting), siteName ?? "", machineName ?? "", ...price];
		},
		totals: isAllByHours ? ["", "", "", formatSeconds(sumOf(postings, ({ seconds }) => seconds))] : [],
		charged: "Work",
	};
};

const vendorLayout = (postings: NamedPosting[], money: Money): Layout => ({
	columns: texts("Entry", "Due"),
	cellsOf: (posting) => [
		[describe(posting), billWorking(posting, money)].filter(Boolean).join(" · "),
		posting.bill?.dueDate ? `Due ${formatDay(posting.bill.dueDate)}` : "",
	],
	totals: [],
	charged: postings.some(({ type }) => type === "supplied") ? "Bought" : "Billed",
});

const isCash = ({ type }: NamedPosting): boolean => type === "payment" || type === "refund";

/** What a summary names apart from the usual charges and payments, when there is any. */
const UNUSUAL: Record<PartyKind, Partial<Record<PostingType, string>>> = {
	client: { add: "Charges", less: "Discounts", supplied: "Supplied by client", refund: "Refunded" },
	vendor: { returned: "Returned", less: "Discounts", refund: "Refunded" },
};

/** Opens with the balance brought forward and runs a balance down its lines. */
export const statement = async (
	db: Db,
	party: PartyKind,
	partyId: string,
	period: Period,
	money: Money,
): Promise<ReportBody> => {
	const postings = await postingRepository.list(db, party, { ...period, partyId }, "oldest", EVERY_ROW);
	const layout = (party === "client" ? clientLayout : vendorLayout)(postings, money);
	const notBilled = party === "vendor" ? (await billLineRepository.notBilled(db, partyId, period.to)).amount : 0;
	const { opening, closing } = await accountRepository.forPeriod(db, party, partyId, period);

	const balanceText = (balance: Cents): string => (balance < 0 ? `${money(-balance)} paid ahead` : money(balance));
	const row = (first: string, cells: string[], amounts: string[], balance: Cents): string[] => [
		first,
		...layout.columns.map((_, index) => cells[index] ?? ""),
		...amounts,
		balanceText(balance),
	];
	let balance = opening;
	const rows = postings.map((posting) => {
		const amounts = isCash(posting) ? ["", money(-posting.owed)] : [money(posting.owed), ""];
		return row(formatDay(posting.date), layout.cellsOf(posting), amounts, (balance += posting.owed));
	});

	const owedFor = (counts: (posting: NamedPosting) => boolean): Cents =>
		sumOf(postings.filter(counts), ({ owed }) => owed);
	const unusual = Object.entries(UNUSUAL[party])
		.filter(([type]) => postings.some((posting) => posting.type === type))
		.map(([type, caption]) => ({ caption, value: money(Math.abs(owedFor((posting) => posting.type === type))) }));
	const paid = 0 - owedFor(isCash);

	return {
		title: "Statement",
		subject: (await recordRepository.get(db, party, partyId))?.name,
		summary: [
			{ caption: "Brought forward", value: balanceText(opening) },
			{
				caption: layout.charged,
				value: money(owedFor((posting) => !isCash(posting) && !UNUSUAL[party][posting.type])),
			},
			...unusual,
			{ caption: "Paid", value: money(0 - owedFor(({ type }) => type === "payment")) },
			...(notBilled > 0 ? [{ caption: "Not billed yet (in the balance)", value: money(notBilled) }] : []),
			{ caption: "Closing balance", value: balanceText(closing) },
		],
		columns: [
			...texts("Date"),
			...layout.columns,
			...numbers(unusual.length > 0 ? "Amount" : layout.charged, "Paid", "Balance"),
		],
		rows:
			rows.length === 0 && opening === 0
				? []
				: [row(formatDay(period.from), ["Brought forward"], ["", ""], opening), ...rows],
		totals: row("Total", layout.totals, [owedFor((posting) => !isCash(posting)), paid].map(money), closing),
	};
};
