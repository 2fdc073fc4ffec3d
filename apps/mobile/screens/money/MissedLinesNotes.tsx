import { daysEnding, type Period } from "@digbook/core";
import type { ReactNode } from "react";
import { Note } from "@/components/Note";
import { describeMissed, usePutOnBill } from "@/hooks/bill-questions";
import { useDismissMissedLines, useMissedLines, useReopenMissedLines } from "@/hooks/bills";
import { useBooks } from "@/hooks/books";
import { attempt, notify } from "@/hooks/feedback";
import { useMoney } from "@/hooks/money";
import type { MissedLines } from "@/repositories/missed-lines";

const RECENT_BILL_DAYS = 120;

/** Warns of slips and deliveries that seem to count twice beside the bills of a period, by default the recent ones. */
export const MissedLinesNotes = ({ vendorId, period }: { vendorId?: string; period?: Period }): ReactNode => {
	const { today } = useBooks();
	const { money } = useMoney();
	const putOnBill = usePutOnBill();
	const [dismiss, reopen] = [useDismissMissedLines(), useReopenMissedLines()];
	const fix = ({ bill, lines }: MissedLines): Promise<void> =>
		attempt("Not put on the bill", async () => {
			await putOnBill(bill, lines);
			notify("Put on the bill");
		});
	const leaveOff = (missed: MissedLines): Promise<void> =>
		attempt("Not saved", async () => {
			await dismiss(missed);
			notify("Left off the bill", { label: "Undo", onPress: () => attempt("Not undone", () => reopen(missed)) });
		});
	return useMissedLines({ vendorId, period: period ?? daysEnding(today, RECENT_BILL_DAYS) }).data?.map((missed) => (
		<Note
			key={missed.bill.id}
			kind="warning"
			action={{ label: "Put on the bill", onPress: () => fix(missed) }}
			otherAction={{ label: "Not on this bill", onPress: () => leaveOff(missed) }}
		>
			{describeMissed(missed, money)}
		</Note>
	));
};
