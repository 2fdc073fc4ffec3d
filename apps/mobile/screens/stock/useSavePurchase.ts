import { dayPeriod, totalOf } from "@digbook/core";
import type { Stored } from "@/database/tables";
import { useAskToFit, useOfferMissedLines } from "@/hooks/bill-questions";
import { useFindBill, useFindMissedLines } from "@/hooks/bills";
import { useWriteDelivery } from "@/hooks/stock";
import { billedAs, type Delivery, purchaseAmount } from "@/repositories/stock-moves";
import type { Fit } from "@/repositories/vendor-bills";
import { useAskAboutBill } from "./useAskAboutBill";

/** Returns the function that saves a purchase, after the questions that keep it and its bill in step. */
export const useSavePurchase = (existing: Stored<"stockMove"> | null): ((delivery: Delivery) => Promise<void>) => {
	const askAboutBill = useAskAboutBill();
	const askToFit = useAskToFit();
	const findBill = useFindBill();
	const findMissedLines = useFindMissedLines();
	const offerMissedLines = useOfferMissedLines();
	const writeDelivery = useWriteDelivery();

	const fitOntoBill = async ({ bill, lines }: Delivery): Promise<Fit | null> => {
		const priced = lines.map((line, index) => ({
			id: line.id,
			name: lines.length > 1 ? `line ${index + 1}` : "this purchase",
			amount: purchaseAmount(line),
		}));
		const total = totalOf(priced);
		if (bill && !("id" in bill)) return askToFit(bill.amount ?? total, total, priced);
		const joined = bill && bill.id !== existing?.vendorBillId ? await findBill(bill.id) : null;
		return joined && askToFit(joined.amount, joined.stock + total, priced);
	};

	return async (delivery) => {
		const billFollows = existing !== null && (await askAboutBill(existing.id, billedAs(delivery)));
		await writeDelivery(existing, delivery, { billFollows, fit: await fitOntoBill(delivery) });
		const { bill, date } = delivery;
		if (bill && !("id" in bill))
			await offerMissedLines(() => findMissedLines({ vendorId: bill.vendorId, period: dayPeriod(bill.date ?? date) }));
	};
};
