import { type Cents, completeSlip, field, priceOnSlip, type Slip } from "@digbook/core";
import { z } from "zod";
import { toText, typed, typedValue } from "@/components/form/typed";
import type { Stored } from "@/database/tables";
import type { JobLine } from "@/repositories/job-lines";
import type { IssueQuote, QuotedLine } from "@/repositories/stock-quotes";
import { type LastPrice, type Source, sourceOf, type SupplyProposal } from "@/repositories/supply-proposals";

export const PAYMENTS = { paid: "Paid", account: "On account" } as const;
export const CHARGES = { free: "Free", deducted: "Deducted" } as const;

/** What can be proposed for a line. A choice that moves somebody's balance is empty until there is a past to follow. */
type SupplyText = {
	itemId: string;
	source: Source;
	payment: keyof typeof PAYMENTS | "";
	vendorId: string;
	charge: keyof typeof CHARGES | "";
	unitCost: string;
};

/** A fuel or parts line as a form holds it. What its source hides is neither checked nor saved. */
export type LineText = SupplyText & {
	moveId: string;
	qty: string;
	amount: string;
	slipNo: string;
	/** A field follows the proposals for as long as it equals its value here. */
	proposed: Partial<SupplyText>;
};

const NO_TERMS = { payment: "", vendorId: "", charge: "", unitCost: "" } as const;

/** What is `chosen` is never proposed. */
export const newLine = (moveId: string, chosen: Partial<Pick<LineText, "itemId" | "source">> = {}): LineText => {
	const blank: SupplyText = { itemId: "", source: "store", ...NO_TERMS };
	const proposed = Object.fromEntries(Object.entries(blank).filter(([name]) => !(name in chosen)));
	return { ...blank, ...chosen, moveId, qty: "", amount: "", slipNo: "", proposed };
};

/** Saved as it opens, it changes nothing. Only the fields of its other sources are proposed. */
export const storedLine = (move: Stored<"stockMove">): LineText => {
	const { id, itemId, qty, unitCost, vendorId, slipNo } = move;
	const [source, amount] = [sourceOf(move), move.amount ?? 0];
	const line = { ...newLine(id, { itemId, source }), qty: toText(qty || null, "quantity"), slipNo };
	if (source === "store") return line;
	const priced = {
		amount: unitCost === null ? toText(amount, "money") : "",
		unitCost: toText(priceOnSlip({ qty, amount, unitCost }), "unitCost"),
	};
	if (source === "bought")
		return {
			...line,
			...priced,
			payment: vendorId ? "account" : "paid",
			vendorId: vendorId ?? "",
			proposed: { charge: "" },
		};
	const proposed = { payment: "", vendorId: "" } as const;
	return amount === 0 && qty > 0
		? { ...line, charge: "free", proposed: { ...proposed, unitCost: "" } }
		: { ...line, ...priced, charge: "deducted", proposed };
};

/** The item to ask a proposal for: none while the item itself is still proposed. */
export const chosenItemOf = ({ itemId, proposed }: LineText): string => (itemId === proposed.itemId ? "" : itemId);

/** The client's own price, or that of the same vendor, or else of whoever sold it last. */
export const lastPriceFor = (text: LineText, { prices }: SupplyProposal): LastPrice | undefined => {
	const ofSource = prices.filter(({ fromClient }) => fromClient === (text.source === "client"));
	const vendorId = text.payment === "account" ? text.vendorId : null;
	return ofSource.find((price) => price.vendorId === vendorId) ?? ofSource[0];
};

/** Takes a proposal into every field that was not typed. Once its slip is being copied, a line keeps its supplier. */
export const withProposal = (text: LineText, proposal: SupplyProposal): LineText => {
	const follow = (line: LineText, values: Partial<SupplyText>): LineText => {
		const isUntyped = (name: keyof SupplyText): boolean => line[name] === line.proposed[name];
		const taken = Object.fromEntries(Object.entries(values).filter(([name]) => isUntyped(name as keyof SupplyText)));
		return { ...line, ...taken, proposed: { ...line.proposed, ...taken } };
	};
	const { itemId, source, bought, isDeducted } = proposal;
	const hasSlip = text.source === "bought" && text.payment !== "" && text.amount + text.slipNo !== "";
	const supplied = hasSlip
		? text
		: follow(text, {
				itemId,
				source,
				payment: bought ? (bought.vendorId ? "account" : "paid") : "",
				// An empty proposal would undo the picker's choice of the only vendor.
				...(bought?.vendorId && { vendorId: bought.vendorId }),
				charge: isDeducted === null ? "" : isDeducted ? "deducted" : "free",
			});
	return follow(supplied, { unitCost: toText(lastPriceFor(supplied, proposal)?.unitCost, "unitCost") });
};

export const isPriced = ({ source, charge }: LineText): boolean =>
	source === "bought" || (source === "client" && charge === "deducted");

/** With both the quantity and the amount typed, the price follows from them. */
export const isPriceDerived = ({ qty, amount }: LineText): boolean => qty.trim() !== "" && amount.trim() !== "";

/** A priced line's figures so far; null while its amount is not known. */
export const readSlip = (text: LineText): Slip | null => {
	const [qty, amount] = [typedValue(text.qty, "quantity"), typedValue(text.amount, "money")];
	if (amount === null && text.amount.trim() !== "") return null;
	return completeSlip({ qty, amount, unitCost: typedValue(text.unitCost, "unitCost") });
};

/** The lines that draw on the store, as far as they are typed. */
export const storeLinesOf = (lines: LineText[]): QuotedLine[] =>
	lines
		.filter(({ source, itemId }) => source === "store" && itemId !== "")
		.map(({ moveId, itemId, qty }) => ({ id: moveId, itemId, qty: typedValue(qty, "quantity") ?? 0 }));

/** What a line adds to the job's cost; null while that is not known. */
export const costOfLine = (text: LineText, quote: IssueQuote | undefined): Cents | null => {
	if (text.source === "store") return quote?.cost ?? null;
	return isPriced(text) ? (readSlip(text)?.amount ?? null) : text.charge === "free" ? 0 : null;
};

const quantity = typed.number("quantity", field.movedQuantity);
const chosen = z.string().min(1, "Choose one of these");
const hidden = z.unknown().transform(() => null);

export const lineSchema = z.custom<LineText>().transform((text, context): JobLine => {
	const { moveId: id, source } = text;
	const priced = isPriced(text);
	const read = z
		.object({
			itemId: field.id,
			qty: priced ? typed.optionalNumber("quantity", field.movedQuantity) : quantity,
			amount: priced ? typed.optionalNumber("money", field.amount) : hidden,
			unitCost: priced && !isPriceDerived(text) ? typed.optionalNumber("unitCost", field.unitCost) : hidden,
			payment: source === "bought" ? chosen : hidden,
			vendorId: source === "bought" && text.payment === "account" ? field.id : hidden,
			charge: source === "client" ? chosen : hidden,
			slipNo: source === "store" ? hidden : field.label,
		})
		.safeParse(text);
	const refuse = (path: PropertyKey[], message: string): void => context.addIssue({ code: "custom", path, message });
	for (const { path, message } of read.error?.issues ?? []) refuse(path, message);
	if (priced && text.amount.trim() === "") {
		if (text.qty.trim() === "") refuse(["qty"], "Enter the quantity or the amount");
		else if (text.unitCost.trim() === "") refuse(["amount"], "Enter the amount or the price");
	}
	if (!read.success) return z.NEVER;

	const { itemId, qty, vendorId, slipNo } = read.data;
	if (source === "store") return { id, itemId, qty: qty ?? 0 };
	const slip = completeSlip(priced ? read.data : { qty, amount: 0, unitCost: null });
	if (!slip) return z.NEVER;
	return { id, itemId, type: "direct", ...slip, vendorId, fromClient: source === "client", slipNo: slipNo ?? "" };
});
