import { type Cents, type Period, sumOf } from "@digbook/core";
import type { PostingType } from "@/database/postings";
import { EVERY_ROW } from "@/database/sql";
import type { Db, Stored } from "@/database/tables";
import { accountRepository } from "@/repositories/accounts";
import { billLineRepository } from "@/repositories/bill-lines";
import type { PartyKind } from "@/repositories/parties";
import { type NamedPosting, postingRepository } from "@/repositories/postings";
import { type SiteAccount, siteAccountRepository } from "@/repositories/site-accounts";
import { dayCell, type Money, moneyIn } from "./cells";
import { nameOfRecord } from "./record-name";
import type { ReportBody } from "./report";
import { clientColumns, type StatementLine, vendorColumns } from "./statement-columns";
import { tabulate } from "./table";

export interface StatementRequest {
	party: PartyKind;
	partyId: string;
	/** One of a client's sites, to leave the rest of their account out. */
	siteId?: string;
	period: Period;
}

const AHEAD = "paid ahead";

const isCash = ({ type }: NamedPosting): boolean => type === "payment" || type === "refund";

/** What a summary names apart from the usual charges and payments, when there is any. */
const UNUSUAL: Record<PartyKind, Partial<Record<PostingType, string>>> = {
	client: { add: "Charges", less: "Discounts", supplied: "Supplied by client", refund: "Refunded" },
	vendor: { returned: "Returned", less: "Discounts", refund: "Refunded" },
};

const letterheadOf = ({ address, phone, taxNo }: Stored<"business">): string[] =>
	[address, phone && `Phone: ${phone}`, taxNo && `Tax number: ${taxNo}`].filter(Boolean);

/** A site's balance is not what the client owes: a payment need not name a site. */
const restOfAccount = ({ closing, rest, whole }: SiteAccount, money: Money): ReportBody["leftOut"] => ({
	note: "This statement lists only the entries for this site. They are one part of the whole account.",
	figures: [
		{ caption: "This site", ...money(closing) },
		...Object.entries({
			"Other sites": rest.otherSites,
			"Opening balance": rest.openingBalance,
			"Charges and discounts with no site": rest.adjustments,
			"Payments with no site": rest.payments,
		}).flatMap(([caption, amount]) => (amount === 0 ? [] : { caption, ...money(amount) })),
		{ caption: "Balance of the whole account", ...money(whole, AHEAD) },
	],
});

/** Opens with the balance brought forward and runs a balance down its lines. */
export const statement = async (
	db: Db,
	business: Stored<"business">,
	{ party, partyId, siteId, period }: StatementRequest,
): Promise<ReportBody> => {
	const money = moneyIn(business.currency);
	const isClient = party === "client";
	const postings = await postingRepository.list(db, party, { ...period, partyId, siteId }, "oldest", EVERY_ROW);
	const notBilled = isClient ? 0 : (await billLineRepository.notBilled(db, partyId, period.to)).amount;
	const ofSite = siteId ? await siteAccountRepository.forPeriod(db, partyId, siteId, period) : undefined;
	const { opening, closing } = ofSite ?? (await accountRepository.forPeriod(db, party, partyId, period));

	let running = opening;
	const lines: StatementLine[] = [
		{ date: period.from, balance: opening },
		...postings.map((posting) => ({ date: posting.date, posting, balance: (running += posting.owed) })),
	];

	const owedFor = (counts: (posting: NamedPosting) => boolean): Cents =>
		sumOf(postings.filter(counts), ({ owed }) => owed);
	const has = (type: string): boolean => postings.some((posting) => posting.type === type);
	const unusual = Object.entries(UNUSUAL[party])
		.filter(([type]) => has(type))
		.map(([type, caption]) => ({ caption, ...money(Math.abs(owedFor((posting) => posting.type === type))) }));
	const usual = isClient ? "Work" : has("supplied") ? "Bought" : "Billed";

	return {
		title: "Statement",
		subject: await nameOfRecord(db, party, partyId),
		site: await nameOfRecord(db, "site", siteId),
		letterhead: letterheadOf(business),
		summary: [
			{ caption: "Brought forward", ...money(opening, AHEAD) },
			{ caption: usual, ...money(owedFor((posting) => !isCash(posting) && !UNUSUAL[party][posting.type])) },
			...unusual,
			{ caption: "Paid", ...money(-owedFor(({ type }) => type === "payment")) },
			...(notBilled > 0 ? [{ caption: "Not billed yet (in the balance)", ...money(notBilled) }] : []),
			{ caption: ofSite ? "Balance for this site" : "Closing balance", ...money(closing, AHEAD) },
		],
		leftOut: ofSite && restOfAccount(ofSite, money),
		...tabulate(postings.length === 0 && opening === 0 ? [] : lines, [
			{ heading: "Date", cell: ({ date }) => dayCell(date), total: "Total" },
			...(isClient ? clientColumns(postings, money) : vendorColumns(money)),
			{
				heading: unusual.length > 0 ? "Amount" : usual,
				isNumber: true,
				cell: ({ posting }) => posting && !isCash(posting) && money(posting.owed),
				total: money(owedFor((posting) => !isCash(posting))),
			},
			{
				heading: "Paid",
				isNumber: true,
				cell: ({ posting }) => posting && isCash(posting) && money(-posting.owed),
				total: money(-owedFor(isCash)),
			},
			{
				heading: "Balance",
				isNumber: true,
				cell: ({ balance }) => money(balance, AHEAD),
				total: money(closing, AHEAD),
			},
		]),
		howToPay: isClient ? business.howToPay : undefined,
	};
};
