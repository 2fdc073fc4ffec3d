import { ALL_TIME } from "@digbook/core";
import type { ReactElement } from "react";
import { Card } from "@/components/Card";
import { Line } from "@/components/Figures";
import { idOf, ListPage } from "@/components/ListPage";
import { Row } from "@/components/Row";
import { Loaded } from "@/components/States";
import { billTitle, lineFacts } from "@/documents/bill-words";
import { usePutOnBill } from "@/hooks/bill-questions";
import { useAttachToBill, useBill, useLinesWithoutVendor, useUnbilledLines } from "@/hooks/bills";
import { attempt, notify } from "@/hooks/feedback";
import { useMoney } from "@/hooks/money";
import type { ScreenProps } from "@/navigation/routes";
import type { BillLine } from "@/repositories/bill-lines";
import type { BillRow } from "@/repositories/vendor-bills";
import { MOVE_ICONS } from "../stock/stock-words";

const LinesWithoutBill = ({ bill }: { bill: BillRow }): ReactElement => {
	const { money } = useMoney();
	const putOnBill = usePutOnBill();
	const attachToBill = useAttachToBill();
	const onAccount = useUnbilledLines(bill.vendorId, ALL_TIME.to).data;
	const withoutVendor = useLinesWithoutVendor(ALL_TIME);

	const attach = (line: BillLine): Promise<void> =>
		attempt("Not attached", async () => {
			const fit = await putOnBill(bill, [line]);
			const undo = { label: "Undo", onPress: () => attempt("Not undone", () => attachToBill([line.id], null)) };
			// Taking it off again would not bring back an amount that was changed to fit.
			notify(`${line.itemName} attached`, fit ? undefined : undo);
		});

	return (
		<ListPage
			rows={{ ...withoutVendor, data: onAccount && withoutVendor.data && [...onAccount, ...withoutVendor.data] }}
			keyOf={idOf}
			empty={{
				icon: MOVE_ICONS.in,
				title: "No purchases to attach",
				prompt: "Go back to the bill to add a new one.",
			}}
			renderRow={(line) => (
				<Row
					icon="link-variant-plus"
					title={line.itemName}
					facts={lineFacts(line)}
					amount={money(line.amount)}
					caption={line.vendorId ? "on account" : "no vendor"}
					onPress={() => attach(line)}
				/>
			)}
		>
			<Card title={`${bill.vendorName} · ${billTitle(bill)}`} facts={["Tap each purchase that belongs to this bill"]}>
				<Line caption="Left on the bill" value={money(bill.remainder)} />
			</Card>
		</ListPage>
	);
};

/** Slips and stock that were entered without their bill, however long ago. */
export const AttachStockScreen = ({ route }: ScreenProps<"AttachStock">): ReactElement => (
	<Loaded query={useBill(route.params.id)}>{(bill) => <LinesWithoutBill bill={bill} />}</Loaded>
);
