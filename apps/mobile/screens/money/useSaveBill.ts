import { differsIn, totalOf } from "@digbook/core";
import type { z } from "zod";
import type { Stored } from "@/database/tables";
import { countLines } from "@/documents/bill-words";
import { asCorrectable, useAskToFit } from "@/hooks/bill-questions";
import { useFindBillCandidates, useWriteBill } from "@/hooks/bills";
import { answerTo } from "@/hooks/feedback";
import { useMoney } from "@/hooks/money";
import { type billSchema, coverQuestion, tickedLines } from "./bill-form";

/** Returns the function that saves a bill's form, after the questions that keep its lines from counting twice. */
export const useSaveBill = (
	existing: Stored<"vendorBill"> | null,
	id: string,
): ((values: z.output<typeof billSchema>) => Promise<void>) => {
	const { headline } = useMoney();
	const findCandidates = useFindBillCandidates();
	const askToFit = useAskToFit();
	const writeBill = useWriteBill();
	return async ({ ticks, ...fields }) => {
		// Read again, since the list in sight may still be that of the vendor or date before.
		const candidates = await findCandidates(id, fields.vendorId, fields.date);
		const ticking = { candidates, amount: fields.amount, ticks: { ...ticks }, isNew: !existing };

		const strays = tickedLines(ticking).filter(({ vendorId }) => vendorId !== null && vendorId !== fields.vendorId);
		if (strays.length > 0) {
			const left = await answerTo({
				title: "Move its lines too?",
				message: `This bill lists ${countLines(strays)} of ${headline(totalOf(strays))} on the first vendor's account. If you do not move them, they are removed from the bill, and you still owe them to that vendor.`,
				answers: [
					{ label: "Leave them", value: strays },
					{ label: "Move them too", value: [] },
				],
			});
			for (const line of left) ticking.ticks[line.id] = false;
		}

		const mayCoverMore = !existing || differsIn(["vendorId", "date", "amount"], existing, fields);
		const question = mayCoverMore ? coverQuestion(ticking, headline) : null;
		const lines = [...tickedLines(ticking), ...(question ? await answerTo(question) : [])];
		const fit = await askToFit(fields.amount, totalOf(lines), lines.map(asCorrectable));
		await writeBill(existing, fields, { lineIds: lines.map((line) => line.id), fit }, id);
	};
};
