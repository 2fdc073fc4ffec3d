import { type AccountKind, ADJUSTMENT_NAMES, type Cents } from "@digbook/core";
import type { Posting, PostingType } from "@/database/postings";
import type { NamedPosting } from "@/repositories/postings";

const TITLES: Record<AccountKind, Partial<Record<PostingType, string>>> = {
	worker: {
		...ADJUSTMENT_NAMES.worker,
		wage: "Wages earned",
		advance: "Advance",
		payment: "Wage payment",
		refund: "Advance handed back",
	},
	client: {
		...ADJUSTMENT_NAMES.client,
		work: "Work",
		supplied: "Supplied by client",
		payment: "Payment",
		refund: "Refund",
	},
	vendor: {
		...ADJUSTMENT_NAMES.vendor,
		bill: "Bill",
		supplied: "On account",
		returned: "Returned",
		payment: "Payment",
		refund: "Refund",
	},
};

/** What a line of an account is called. */
export const titleOfPosting = ({ account, type }: Pick<Posting, "account" | "type">): string =>
	(account && TITLES[account][type]) ?? "";

export const slipOf = ({ kind, remark }: Pick<Posting, "kind" | "remark">): string =>
	kind === "workLog" || kind === "stockMove" ? remark : "";

export const remarkOf = (posting: Pick<Posting, "kind" | "remark">): string =>
	slipOf(posting) ? `Slip ${posting.remark}` : posting.remark;

/** Why a bill adds less than its amount to the balance; empty if it adds all of it. */
export const billWorking = ({ bill, owed }: NamedPosting, money: (amount: Cents) => string): string =>
	bill && bill.amount > owed ? `${money(bill.amount)} minus ${money(bill.amount - owed)} already on account` : "";
