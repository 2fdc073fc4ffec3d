import { formatDay, formatQuantity } from "@digbook/core";
import type { ReactElement } from "react";
import { Text } from "react-native-paper";
import { ActionRow, Button } from "@/components/Buttons";
import { Card, Muted } from "@/components/Card";
import { Lines } from "@/components/Figures";
import { HistoryButton } from "@/components/HistoryButton";
import { Page } from "@/components/Page";
import { Marks } from "@/components/Row";
import { Loaded } from "@/components/States";
import { useBill, useBillLines, useRemoveBill } from "@/hooks/bills";
import { attempt, confirmDestructive, notify } from "@/hooks/feedback";
import { useMoney } from "@/hooks/money";
import type { ScreenProps } from "@/navigation/routes";
import type { BillRow } from "@/repositories/vendor-bills";
import { billTitle } from "./BillsScreen";

export const BillDetailScreen = ({ route, navigation }: ScreenProps<"BillDetail">): ReactElement => {
	const { id } = route.params;
	const { money } = useMoney();
	const lines = useBillLines(id).data ?? [];
	const removeBill = useRemoveBill();

	const remove = (bill: BillRow): Promise<void> =>
		attempt("Not deleted", async () => {
			const stock = lines.length > 0 ? " Its stock stays in the store, as paid on the spot." : "";
			if (!(await confirmDestructive("Delete this bill?", `It leaves what you owe ${bill.vendorName}.${stock}`)))
				return;
			await removeBill(bill);
			notify("Bill deleted");
			navigation.goBack();
		});

	return (
		<Loaded query={useBill(id)}>
			{(bill) => (
				<Page title={billTitle(bill)}>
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
								{ caption: "Stock on it", note: "Becomes cost when issued", value: money(bill.stock) },
								{ caption: "Counts as cost", note: "On the bill's date", value: money(bill.remainder), isTotal: true },
							]}
						/>
						{bill.note !== "" && <Text variant="bodyMedium">{bill.note}</Text>}
					</Card>
					<ActionRow>
						<Button grow icon="pencil-outline" label="Edit" onPress={() => navigation.navigate("BillForm", { id })} />
						<Button grow destructive icon="delete-outline" label="Delete" onPress={() => remove(bill)} />
						<HistoryButton kind="vendorBill" id={id} />
					</ActionRow>
					<Card title="Stock lines">
						{lines.length === 0 && (
							<Muted>
								If this bill is for fuel or parts in your store, put them on it, or they will be counted twice.
							</Muted>
						)}
						<Lines
							lines={lines.map((line) => ({
								caption: line.itemName,
								note: `${formatQuantity(line.qtyChange, line.unit)} · ${formatDay(line.date)}`,
								value: money(line.valueChange),
								onPress: () => navigation.push("MoveDetail", { id: line.moveId }),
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
