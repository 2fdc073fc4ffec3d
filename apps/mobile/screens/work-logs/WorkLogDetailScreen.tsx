import {
	describeWorking,
	formatDay,
	formatDuration,
	formatHours,
	formatQuantity,
	JOB_TYPES,
	marginOfLog,
	UNIT_WORDS,
} from "@digbook/core";
import type { ReactElement } from "react";
import { resultFigure } from "@/components/balances";
import { Card } from "@/components/Card";
import { FigureGrid, Lines } from "@/components/Figures";
import { useHistoryAction } from "@/components/HistoryButton";
import { Note } from "@/components/Note";
import { Page } from "@/components/Page";
import { editAction, useDeleteAction } from "@/components/record-actions";
import { Marks } from "@/components/Row";
import { Loaded } from "@/components/States";
import { Text } from "@/components/Text";
import { useMoney } from "@/hooks/money";
import { useLogMoves } from "@/hooks/stock";
import { useRemoveLog, useWorkLog } from "@/hooks/work-logs";
import type { ScreenProps } from "@/navigation/routes";
import { describeSource } from "../stock/stock-words";
import { RefusedOnLog } from "../sync/RefusedNotes";
import { ToCheckCard, toCheckMark } from "../to-check/ToCheckNotices";
import { useAskAboutDeleting } from "./useAskAboutDeleting";

export const WorkLogDetailScreen = ({ route, navigation }: ScreenProps<"WorkLogDetail">): ReactElement => {
	const { id } = route.params;
	const { currency, money, headline } = useMoney();
	const moves = useLogMoves(id).data;
	const removeLog = useRemoveLog();
	const askAboutDeleting = useAskAboutDeleting();
	const history = useHistoryAction({ kind: "workLog", id });
	const deleteAction = useDeleteAction();
	const edit = editAction(() => navigation.navigate("WorkLogForm", { id }));
	const records = moves?.map(({ record }) => record);
	const remove =
		records && deleteAction("Work log deleted", async () => removeLog(id, await askAboutDeleting(id, records)));

	return (
		<Loaded query={useWorkLog(id)}>
			{(log) => (
				<Page actions={[!log.deleted && edit]} menu={[history, !log.deleted && remove]}>
					<Card
						title={log.machineName}
						facts={[formatDay(log.date, "EEE d MMM yyyy"), log.siteName, JOB_TYPES[log.jobType], log.workerName]}
					>
						<Marks record={log} marks={[toCheckMark(log)]} />
						<FigureGrid
							figures={[
								log.hours !== null && {
									caption: "Hours",
									value: formatDuration(log),
									note:
										log.startMeter !== null && log.endMeter !== null
											? `Meter ${formatHours(log.startMeter)} to ${formatHours(log.endMeter)}`
											: undefined,
								},
								{ caption: "Rate", value: `${headline(log.rate)}/${UNIT_WORDS[log.per].one}` },
								log.helperName !== null && { caption: "Helper", value: log.helperName },
								log.slipNo !== "" && { caption: "Slip number", value: log.slipNo },
							]}
						/>
						{log.notes !== "" && <Text variant="bodyMedium">{log.notes}</Text>}
					</Card>
					<RefusedOnLog logId={id} />
					<ToCheckCard logId={id} />
					{log.deleted ? (
						<Note>This log was deleted. Fuel and parts that were left on it stay charged to the machine and site.</Note>
					) : (
						<Card title="What this job earned">
							<Lines
								lines={[
									{
										caption: "Amount",
										value: money(log.amount),
										note: describeWorking(log, currency),
										tone: "income",
									},
									{ caption: "Job cost", value: money(log.jobCost), note: "Fuel and parts" },
									{
										caption: "Crew wage",
										value: money(log.crewWage),
										note: log.crewWage === 0 ? "No paid attendance on this day" : "This log's share of the day",
									},
									{ ...resultFigure("Margin", marginOfLog(log), money), isTotal: true },
								]}
							/>
						</Card>
					)}
					{Boolean(moves?.length) && (
						<Card title="Fuel and parts used">
							<Lines
								lines={(moves ?? []).map(({ record, row }) => ({
									caption: record.qty > 0 ? `${row.itemName} · ${formatQuantity(record.qty, row.unit)}` : row.itemName,
									note: describeSource({ record, row }) + (record.slipNo && ` · slip ${record.slipNo}`),
									value: money(row.cost),
									onPress: () => navigation.push("MoveDetail", { id: record.id }),
								}))}
							/>
						</Card>
					)}
				</Page>
			)}
		</Loaded>
	);
};
