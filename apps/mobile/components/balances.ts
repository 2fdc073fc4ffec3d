import type { AccountKind, Cents } from "@digbook/core";
import type { Figure } from "./Figures";

type Format = (amount: Cents) => string;

const BALANCE_WORDS: Record<AccountKind, { owed: string; ahead: string }> = {
	worker: { owed: "Due", ahead: "Advance outstanding" },
	client: { owed: "Receivable", ahead: "Paid ahead" },
	vendor: { owed: "Payable", ahead: "Paid ahead" },
};

/** A balance below zero is named in words, not by a minus sign. */
export const balanceFigure = (account: AccountKind, balance: Cents, format: Format): Figure => ({
	caption: BALANCE_WORDS[account][balance < 0 ? "ahead" : "owed"],
	value: format(Math.abs(balance)),
	tone: balance <= 0 ? "plain" : account === "client" ? "income" : "attention",
});

/** The two directions of an opening balance. */
export const OPENING_WORDS: Record<AccountKind, { owed: string; ahead: string }> = {
	worker: { owed: "Owed by you", ahead: "Advance held" },
	client: { owed: "Owed to you", ahead: "Paid ahead" },
	vendor: { owed: "Owed by you", ahead: "Paid ahead" },
};

export const openingFigure = (account: AccountKind, opening: Cents, format: Format): Figure => ({
	caption: "Opening balance",
	value: format(Math.abs(opening)),
	note: opening === 0 ? undefined : OPENING_WORDS[account][opening < 0 ? "ahead" : "owed"].toLowerCase(),
});

/** 500.00 paid ahead. */
export const describeOpening = (account: AccountKind, opening: Cents, format: Format): string => {
	const { value, note } = openingFigure(account, opening, format);
	return note ? `${value} ${note}` : value;
};

/** A profit or a margin, which below zero is a loss. */
export const resultFigure = (caption: string, amount: Cents, format: Format): Figure => ({
	caption: amount < 0 ? "Loss" : caption,
	value: format(Math.abs(amount)),
	tone: amount < 0 ? "loss" : "income",
});

/** A figure in a row's amount column, with its caption beneath. */
export const asRowAmount = ({
	caption,
	value,
	tone,
}: Figure): { amount: string; caption: string; tone: Figure["tone"] } => ({
	amount: value,
	caption: caption.toLowerCase(),
	tone,
});
