import { type Cents, formatMoney, formatMoneyWithSign } from "@digbook/core";
import { useBooks } from "./books";

export interface MoneyFormats {
	currency: string;
	/** 1,250.00, for rows and lines. */
	money: (amount: Cents) => string;
	/** ₹1,250.00, for a screen's main figures. */
	headline: (amount: Cents) => string;
}

export const useMoney = (): MoneyFormats => {
	const { currency } = useBooks().business;
	return {
		currency,
		money: (amount) => formatMoney(amount, currency),
		headline: (amount) => formatMoneyWithSign(amount, currency),
	};
};
