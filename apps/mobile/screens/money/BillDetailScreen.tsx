import { type Cents, dayPeriod, formatDay, totalOf } from "@digbook/core";
import type { ReactElement } from "react";
import { ActionRow, Button } from "@/components/Buttons";
import { Card, Muted } from "@/components/Card";
import { Lines } from "@/components/Figures";
import { useHistoryAction } from "@/components/HistoryButton";
import { Page } from "@/components/Page";
import { editAction, useDeleteAction } from "@/components/record-actions";
import { Marks } from "@/components/Row";
import { Loaded } from "@/components/States";
import { Text } from "@/components/Text";
import { billTitle, countLines, lineFacts } from "@/documents/bill-words";
import { useBill, useBillLines, useRemoveBill } from "@/hooks/bills";
import { Cancelled, confirmDestructive } from "@/hooks/feedback";
import { useMoney } from "@/hooks/money";
import type { ScreenProps } from "@/navigation/routes";
import type { BillLine } from "@/repositories/bill-lines";
import type { BillRow } from "@/repositories/vendor-bills";
import { RepeatedBillNote } from "./BillFormScreen";
import { MissedLinesNotes } from "./MissedLinesNotes";

const describeDeleting = (bill: BillRow, lines: BillLine[], format: (amount: Cents) => string): string => {
	const onAccount = lines.filter(({ vendorId }) => vendorId !== null);
	const others = lines.filter(({ vendorId }) => vendorId === null);
	return [
		`${format(bill.amount - totalOf(onAccount))} comes off what you owe ${bill.vendorName}.`,
		onAccount.length > 0 && `You still owe ${format(totalOf(onAccount))} for ${countLines(onAccount)} on account.`,
		others.length > 0 &&
			`${countLines(others)} of ${format(totalOf(others))} will stay, and will count as already paid.`,
	]
		.filter(Boolean)
		.join(" ");
};

export const BillDetailScreen = ({ route, navigation }: ScreenProps<"BillDetail">): ReactElement => {
	const { id } = route.params;
	const { money, headline } = useMoney();
	const lines = useBillLines(id).data ?? [];
	const removeBill = useRemoveBill();
	const history = useHistoryAction({ kind: "vendorBill", id });
	const deleteAction = useDeleteAction();

	const remove = async (bill: BillRow): Promise<void> => {
		if (!(await confirmDestructive("Delete this bill?", describeDeleting(bill, lines, headline))))
			throw new Cancelled();
		await removeBill(bill);
	};

	return (
		<Loaded query={useBill(id)}>
			{(bill) => (
				<Page
					title={billTitle(bill)}
					actions={[editAction(() => navigation.navigate("BillForm", { id }))]}
					menu={[history, deleteAction("Bill deleted", () => remove(bill))]}
				>
					<Card
						title={bill.vendorName}
						facts={[
							formatDay(bill.date),
							bill.dueDate && `due ${formatDay(bill.dueDate)}`,
							bill.machineName,
							bill.siteName,
						]}
					>
						<Marks record={bill} />
						<Lines
							lines={[
								{ caption: "Bill amount", value: money(bill.amount), tone: "attention" },
								{ caption: "Stock on it", note: "Counts as cost when it is used", value: money(bill.stock) },
								{ caption: "Counts as cost", note: "On the bill's date", value: money(bill.remainder), isTotal: true },
							]}
						/>
						{bill.note !== "" && <Text variant="bodyMedium">{bill.note}</Text>}
					</Card>
					<RepeatedBillNote vendorId={bill.vendorId} billNo={bill.billNo} id={id} />
					<MissedLinesNotes vendorId={bill.vendorId} period={dayPeriod(bill.date)} />
					<Card title="Slips and stock">
						{lines.length === 0 && (
							<Muted>
								If this bill is for fuel or parts that are in the books, put them on it, or they will be counted twice.
							</Muted>
						)}
						<Lines
							lines={lines.map((line) => ({
								caption: line.itemName,
								note: lineFacts(line).join(" · "),
								value: money(line.amount),
								onPress: () => navigation.push("MoveDetail", { id: line.id }),
							}))}
						/>
						{bill.remainder > 0 && (
							<ActionRow>
								<Button
									grow
									icon="link-variant"
									label="Attach stock already entered"
									onPress={() => navigation.navigate("AttachStock", { id })}
								/>
								<Button
									grow
									icon="plus"
									label="Add a purchase"
									onPress={() => navigation.navigate("PurchaseForm", { billId: id, date: bill.date })}
								/>
							</ActionRow>
						)}
					</Card>
				</Page>
			)}
		</Loaded>
	);
};
