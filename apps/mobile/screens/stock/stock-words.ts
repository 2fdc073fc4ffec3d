import type { Cents, ItemKind, MoveType } from "@digbook/core";
import type { Figure } from "@/components/Figures";
import type { Mark } from "@/components/Row";
import type { FullMove } from "@/hooks/stock";
import type { Source } from "@/repositories/supply-proposals";
import type { IconName } from "@/theme";

export const ITEM_ICONS: Record<ItemKind, IconName> = { fuel: "fuel", part: "cog-outline", consumable: "oil" };

export const MOVE_ICONS: Record<MoveType, IconName> = {
	in: "tray-arrow-down",
	out: "tray-arrow-up",
	direct: "gas-station-outline",
	return: "keyboard-return",
	count: "ruler",
};

export const MOVE_FORMS: Partial<Record<MoveType, "PurchaseForm" | "IssueForm" | "ReturnForm" | "CountForm">> = {
	in: "PurchaseForm",
	out: "IssueForm",
	direct: "IssueForm",
	count: "CountForm",
	return: "ReturnForm",
};

export const SOURCES: Record<Source, string> = { store: "Store", bought: "Bought", client: "Client" };

/** How the money for it moved; nothing for an issue or a count. */
export const describePayment = ({ record, row }: FullMove): string | null => {
	if (record.amount === null) return null;
	if (record.fromClient)
		return record.amount > 0 ? "From the client, deducted from their bill" : "From the client, free";
	if (record.type === "return") return record.vendorId ? "Deducted from what you owe" : "Paid back on the spot";
	return row.vendorBillId ? "On a bill" : record.vendorId ? "On account" : "Paid on the spot";
};

/** Where an issue or a direct move came from. */
export const describeSource = (move: FullMove): string => {
	const payment = describePayment(move);
	if (payment === null || move.record.fromClient) return payment ?? "From the store";
	const hasVendor = move.record.vendorId || move.row.vendorBillId;
	return `Bought${hasVendor ? ` from ${move.row.vendorName}` : ""}, ${payment.toLowerCase()}`;
};

export const LOW_STOCK: Mark = { label: "Low stock", icon: "alert-outline", tone: "attention" };

export const nameOfDifference = (qtyChange: number): string =>
	qtyChange < 0 ? "Shortage" : qtyChange > 0 ? "Surplus" : "No difference";

/** For a change, where a rise needs its sign as much as a fall. */
export const signed = (change: number, formatted: string): string => (change > 0 ? `+${formatted}` : formatted);

/** `loss` is what returned stock was worth, less what was credited for it. */
export const returnResult = (loss: Cents, format: (amount: Cents) => string): Figure => ({
	caption: loss < 0 ? "Stock gain" : "Stock loss",
	value: format(Math.abs(loss)),
	tone: loss < 0 ? "income" : "loss",
});
