import { averageCost, COUNT_MOMENTS, formatDay, formatQuantity, formatUnitCost, MOVE_TYPES } from "@digbook/core";
import type { ReactElement } from "react";
import { Card } from "@/components/Card";
import { type Figure, FigureGrid } from "@/components/Figures";
import { useHistoryAction } from "@/components/HistoryButton";
import { Page } from "@/components/Page";
import { editAction, useDeleteAction } from "@/components/record-actions";
import { NAMED_ICONS } from "@/components/record-links";
import { Marks, Row } from "@/components/Row";
import { Loaded } from "@/components/States";
import { Text } from "@/components/Text";
import { billTitle } from "@/documents/bill-words";
import { Cancelled, confirmDestructive } from "@/hooks/feedback";
import { type MoneyFormats, useMoney } from "@/hooks/money";
import { type FullMove, useMove, useRemoveMove } from "@/hooks/stock";
import type { ScreenProps } from "@/navigation/routes";
import { BILL_ICON } from "../money/BillsScreen";
import { describePayment, MOVE_FORMS, MOVE_ICONS, nameOfDifference, returnResult } from "./stock-words";
import { useAskAboutBill } from "./useAskAboutBill";

const figuresOf = ({ record, row }: FullMove, { headline, currency }: MoneyFormats): (Figure | false)[] => {
	const quantity = (qty: number): string => formatQuantity(qty, row.unit);
	const value = record.type === "direct" ? row.cost : Math.abs(row.valueChange);
	if (record.type === "count") {
		const tone = row.qtyChange < 0 ? "loss" : "income";
		return [
			{ caption: "In the books", value: quantity(record.qty - row.qtyChange) },
			{ caption: "Counted", value: quantity(record.qty) },
			{ caption: nameOfDifference(row.qtyChange), value: quantity(Math.abs(row.qtyChange)), tone },
			{ caption: "Worth", value: headline(value), tone },
		];
	}
	const moved = { caption: "Quantity", value: record.qty > 0 ? quantity(record.qty) : "Not known" };
	const balance = { caption: "Balance after", value: quantity(row.qty), note: `worth ${headline(row.value)}` };
	if (record.type === "return") {
		return [
			moved,
			{ caption: "Credited", value: headline(record.amount ?? 0) },
			row.cost !== 0 && { ...returnResult(row.cost, headline), note: `it was worth ${headline(value)}` },
			balance,
		];
	}
	const unitCost = record.unitCost ?? averageCost(value, record.qty);
	return [
		moved,
		{ caption: record.type === "in" ? "Amount" : "Cost", value: headline(value) },
		unitCost !== null && { caption: "Unit cost", value: `${formatUnitCost(unitCost, currency)}/${row.unit}` },
		record.type !== "direct" && balance,
	];
};

const describeDeleting = ({ record, row }: FullMove, { headline }: MoneyFormats): string => {
	const amount = headline(record.amount ?? 0);
	const stock =
		record.type === "direct"
			? "It no longer counts as job cost."
			: "The item's stock and costs are calculated again without it.";
	if (record.fromClient && record.amount) return `${stock} The client owes ${amount} more.`;
	if (!record.vendorId || row.vendorBillId) return stock;
	return `${stock} You owe ${row.vendorName} ${amount} ${record.type === "return" ? "more" : "less"}.`;
};

export const MoveDetailScreen = ({ route, navigation }: ScreenProps<"MoveDetail">): ReactElement => {
	const { id } = route.params;
	const formats = useMoney();
	const removeMove = useRemoveMove();
	const askAboutBill = useAskAboutBill();
	const history = useHistoryAction({ kind: "stockMove", id });
	const deleteAction = useDeleteAction();

	const remove = async (move: FullMove): Promise<void> => {
		const { record } = move;
		const title = `Delete this ${MOVE_TYPES[record.type].toLowerCase()}?`;
		if (!(await confirmDestructive(title, describeDeleting(move, formats)))) throw new Cancelled();
		await removeMove(record, await askAboutBill(record.id, null));
	};

	return (
		<Loaded query={useMove(id)}>
			{(move) => {
				const {
					type,
					at,
					date,
					note,
					itemId,
					itemName,
					workLogId,
					machineId,
					machineName,
					siteId,
					siteName,
					vendorBillId,
				} = move.row;
				const { vendorId, slipNo } = move.record;
				const form = MOVE_FORMS[type];
				const edit = form && ((): void => navigation.navigate(form, { id }));
				return (
					<Page
						title={MOVE_TYPES[type]}
						actions={[edit && editAction(edit)]}
						menu={[history, deleteAction("Deleted", () => remove(move))]}
					>
						<Card
							title={itemName}
							facts={[
								formatDay(date, "EEE d MMM yyyy"),
								at && COUNT_MOMENTS[at],
								slipNo && `Slip ${slipNo}`,
								describePayment(move),
							]}
						>
							<Marks record={move.row} />
							<FigureGrid figures={figuresOf(move, formats)} />
							{note !== "" && <Text variant="bodyMedium">{note}</Text>}
						</Card>
						{workLogId && (
							<Row
								icon="clipboard-text-clock-outline"
								title="Work log"
								facts={[formatDay(date)]}
								onPress={() => navigation.push("WorkLogDetail", { id: workLogId })}
							/>
						)}
						{machineId && (
							<Row
								icon={NAMED_ICONS.machine}
								title={machineName ?? ""}
								facts={["Machine"]}
								onPress={() => navigation.push("MachineDetail", { id: machineId })}
							/>
						)}
						{siteId && (
							<Row
								icon={NAMED_ICONS.site}
								title={siteName ?? ""}
								facts={["Site"]}
								onPress={() => navigation.push("SiteDetail", { id: siteId })}
							/>
						)}
						{vendorBillId && (
							<Row
								icon={BILL_ICON}
								title={billTitle(move.row)}
								facts={[move.row.vendorName]}
								onPress={() => navigation.push("BillDetail", { id: vendorBillId })}
							/>
						)}
						{!vendorBillId && type !== "return" && (vendorId || type === "in") && (
							<Row
								icon={BILL_ICON}
								title="Put it on a bill"
								facts={[vendorId ? "Not billed yet" : "If a bill has come for it"]}
								onPress={vendorId ? () => navigation.push("BillForm", { vendorId }) : edit}
							/>
						)}
						{vendorId && (
							<Row
								icon={NAMED_ICONS.vendor}
								title={move.row.vendorName ?? ""}
								facts={["Vendor"]}
								onPress={() => navigation.push("VendorDetail", { id: vendorId })}
							/>
						)}
						{type === "in" && (
							<Row
								icon={MOVE_ICONS.return}
								title="Return to vendor"
								facts={["Send some of it back"]}
								onPress={() => navigation.navigate("ReturnForm", { itemId, purchaseId: id })}
							/>
						)}
						<Row
							icon={NAMED_ICONS.item}
							title={itemName}
							facts={["Item ledger"]}
							onPress={() => navigation.push("ItemDetail", { id: itemId })}
						/>
					</Page>
				);
			}}
		</Loaded>
	);
};
