import { type AccountKind, ADJUSTMENT_NAMES } from "@digbook/core";
import type { Posting, PostingType } from "@/database/postings";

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
