import { BillExceeded, type Cents, formatDay, totalOf } from "@digbook/core";
import type { Change } from "@/database/change";
import { countLines } from "@/documents/bill-words";
import type { BillLine } from "@/repositories/bill-lines";
import { missedLineRepository, type MissedLines } from "@/repositories/missed-lines";
import { type BillRow, type Fit, vendorBillRepository } from "@/repositories/vendor-bills";
import { useAddBillLines, useFindBill } from "./bills";
import { useBooks } from "./books";
import { defineCommand } from "./commands";
import { type Answer, answerTo, ask, attempt } from "./feedback";
import { useMoney } from "./money";

interface Correctable {
	id: string;
	name: string;
	amount: Cents;
}

export const asCorrectable = ({ id, itemName, date, amount }: BillLine): Correctable => ({
	id,
	name: `${itemName} of ${formatDay(date, "d MMM")}`,
	amount,
});

/** Returns the function that asks how lines that pass their bill are to fit it. It gives null where they fit already. */
export const useAskToFit = (): ((billAmount: Cents, total: Cents, lines: Correctable[]) => Promise<Fit | null>) => {
	const { headline } = useMoney();
	return async (billAmount, total, lines) => {
		const excess = total - billAmount;
		if (excess <= 0) return null;
		const answers: Answer<Fit>[] = [{ label: "Raise the bill", value: { billAmount: total } }];
		let ways = `Raise the bill to ${headline(total)}`;
		const line = lines.filter(({ amount }) => amount > excess).pop();
		if (line) {
			answers.push({ label: "Lower the line", value: { lineId: line.id, amount: line.amount - excess } });
			ways += `, lower ${line.name} to ${headline(line.amount - excess)}`;
		}
		return answerTo({
			title: "More than the bill",
			message: `The lines add up to ${headline(total)}. That is ${headline(excess)} more than the bill of ${headline(billAmount)}.\n\n${ways}, or go back and correct a line.`,
			answers,
			dismissLabel: "Go back",
		});
	};
};

/** Returns the function that adds lines to a bill that exists. It gives what was changed to make them fit. */
export const usePutOnBill = (): ((bill: BillRow, lines: BillLine[]) => Promise<Fit | null>) => {
	const askToFit = useAskToFit();
	const addLines = useAddBillLines();
	return async (bill, lines) => {
		const fit = await askToFit(bill.amount, bill.stock + totalOf(lines), lines.map(asCorrectable));
		await addLines(bill.id, { lineIds: lines.map(({ id }) => id), fit });
		return fit;
	};
};

export const describeMissed = ({ bill, lines }: MissedLines, format: (amount: Cents) => string): string => {
	const name = [bill.vendorName + "'s bill", bill.billNo, "of", formatDay(bill.date)].filter(Boolean).join(" ");
	const [is, it] = lines.length === 1 ? ["is", "it"] : ["are", "them"];
	return `${countLines(lines)} of ${format(totalOf(lines))} ${is} not on any bill. ${name} has ${format(bill.remainder)} that no line explains. If the bill includes ${it}, the cost now counts twice.`;
};

/** Returns the function that asks, after a save, whether lines belong on a bill. It never throws: the save stands. */
export const useOfferMissedLines = (): ((find: () => Promise<MissedLines[]>) => Promise<void>) => {
	const { headline } = useMoney();
	const putOnBill = usePutOnBill();
	return (find) =>
		attempt("Saved, but not put on the bill", async () => {
			for (const missed of await find()) {
				const isOnBill = await ask({
					title: "Is this on a bill already?",
					message: describeMissed(missed, headline),
					answers: [{ label: "Put on the bill", value: true }],
					dismissLabel: "No",
				});
				if (isOnBill) await putOnBill(missed.bill, missed.lines);
			}
		});
};

type Raise = Pick<BillExceeded, "billId" | "total">;

/**
 * `defineCommand` for a write that may hold slips or deliveries. It offers to raise a bill that one of them would pass,
 * and after the save to put on its bill one that came later than the bill.
 */
export const defineBilledCommand = <Args extends unknown[], Result>(
	write: (change: Change, ...args: Args) => Result | Promise<Result>,
): (() => (...args: Args) => Promise<Result>) => {
	const useWrite = defineCommand(async (change: Change, raises: Raise[], args: Args) => {
		for (const { billId, total } of raises)
			await vendorBillRepository.addLines(change, billId, { lineIds: [], fit: { billAmount: total } });
		return write(change, ...args);
	});
	return function useBilledCommand() {
		const { store } = useBooks();
		const save = useWrite();
		const findBill = useFindBill();
		const askToFit = useAskToFit();
		const offerMissedLines = useOfferMissedLines();

		const saveFitting = async (raises: Raise[], args: Args): Promise<Result> => {
			try {
				return await save(raises, args);
			} catch (error) {
				if (!(error instanceof BillExceeded) || error.culprit.kind === "vendorBill") throw error;
				const bill = await findBill(error.billId);
				if (!bill || !(await askToFit(bill.amount, error.total, []))) throw error;
				return saveFitting([...raises, error], args);
			}
		};

		return async (...args) => {
			const since = store.stamp();
			const result = await saveFitting([], args);
			await offerMissedLines(() => missedLineRepository.since(store.db, since));
			return result;
		};
	};
};
