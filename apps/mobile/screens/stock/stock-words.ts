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

/** Where an issue or a direct move came from. */
export const describeSource = ({ record, row }: FullMove): string => {
	if (record.type !== "direct") return "From the store";
	if (record.fromClient) return record.amount ? "From the client, off their bill" : "From the client, free";
	if (!record.vendorId && !row.vendorBillId) return "Bought, paid on the spot";
	return `Bought from ${row.vendorName}, ${row.vendorBillId ? "on a bill" : "on account"}`;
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
