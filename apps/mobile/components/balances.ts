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
