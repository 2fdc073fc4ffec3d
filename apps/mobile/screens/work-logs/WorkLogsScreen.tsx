import { countOf, describeWorking, formatDayWithin, formatPeriod, formatSeconds, JOB_TYPES } from "@digbook/core";
import type { ReactElement } from "react";
import { Card } from "@/components/Card";
import { ChipRow } from "@/components/Chip";
import { FigureGrid } from "@/components/Figures";
import { PeriodFilter, RecordFilter, ShowAllTime } from "@/components/Filters";
import { idOf, ListPage } from "@/components/ListPage";
import { NAMED_ICONS } from "@/components/record-links";
import { Row } from "@/components/Row";
import { logList } from "@/documents/lists";
import { changeLogSubjects, useLogSubjects, usePeriod } from "@/hooks/filters";
import { useMoney } from "@/hooks/money";
import { useShareList } from "@/hooks/sharing";
import { useLogTotals, useWorkLogs } from "@/hooks/work-logs";
import type { ScreenProps } from "@/navigation/routes";
import { toCheckMark } from "../to-check/ToCheckNotices";

export const WorkLogsScreen = ({ navigation }: ScreenProps<"WorkLogs">): ReactElement => {
	const { currency, money, headline } = useMoney();
	const subjects = useLogSubjects();
	const filter = { period: usePeriod("logs"), ...subjects };
	const totals = useLogTotals(filter).data;
	const rows = useWorkLogs(filter);
	return (
		<ListPage
			rows={rows}
			footer={rows.data?.length === 0 && <ShowAllTime scope="logs" />}
			keyOf={idOf}
			actions={[useShareList(logList, filter)]}
			empty={{
				icon: "clipboard-text-clock-outline",
				title: "No work logs here",
				prompt: "Log a machine's day, or change the filters.",
			}}
			add={{ label: "Add work log", onPress: () => navigation.navigate("WorkLogForm") }}
			renderRow={(log) => (
				<Row
					icon={NAMED_ICONS.machine}
					title={log.machineName}
					facts={[formatDayWithin(filter.period, log.date), log.siteName, JOB_TYPES[log.jobType], log.workerName]}
					amount={money(log.amount)}
					caption={describeWorking(log, currency)}
					tone="income"
					record={log}
					marks={[toCheckMark(log)]}
					onPress={() => navigation.push("WorkLogDetail", { id: log.id })}
				/>
			)}
		>
			<Card title={formatPeriod(filter.period)} facts={[totals && countOf(totals.logs, "work log")]}>
				<FigureGrid
					figures={[
						totals && { caption: "Total hours", value: formatSeconds(totals.seconds) },
						totals && { caption: "Total amount", value: headline(totals.amount), tone: "income" },
					]}
				/>
			</Card>
			<ChipRow>
				<PeriodFilter scope="logs" />
				<RecordFilter
					kind="machine"
					label="Machine"
					value={subjects.machineId}
					onChange={(machineId) => changeLogSubjects({ machineId })}
				/>
				<RecordFilter
					kind="site"
					label="Site"
					value={subjects.siteId}
					onChange={(siteId) => changeLogSubjects({ siteId })}
				/>
			</ChipRow>
		</ListPage>
	);
};
