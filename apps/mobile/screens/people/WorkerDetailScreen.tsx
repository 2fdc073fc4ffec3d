import { formatDay, formatPeriod, LIMITS, monthOf, payOn, WORKER_ROLES } from "@digbook/core";
import { StackActions, useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { balanceFigure } from "@/components/balances";
import { Button } from "@/components/Buttons";
import { Card } from "@/components/Card";
import { FigureGrid, Lines } from "@/components/Figures";
import { ListPage } from "@/components/ListPage";
import { RECORD_FORMS } from "@/components/record-links";
import { Marks } from "@/components/Row";
import { Loaded } from "@/components/States";
import { useBalance } from "@/hooks/accounts";
import { useBooks } from "@/hooks/books";
import { usePeriod } from "@/hooks/filters";
import { useMoney } from "@/hooks/money";
import { usePayHistory, useWorkerLedger } from "@/hooks/people";
import { useRecord } from "@/hooks/records";
import type { ScreenProps } from "@/navigation/routes";
import { LedgerPeriod, LedgerRow, LedgerSummary, ledgerKey } from "./Ledger";
import { MonthCalendar } from "./MonthCalendar";
import { describePay } from "./pay";
import { useWorkerBar, WorkerEntryActions } from "./WorkerActions";

export const WorkerDetailScreen = ({ route }: ScreenProps<"WorkerDetail">): ReactElement => {
	const workerId = route.params.id;
	const navigation = useNavigation();
	const { today } = useBooks();
	const { headline, currency } = useMoney();
	const period = usePeriod("ledger");
	const month = monthOf(period.to);
	const ledger = useWorkerLedger(workerId, period);
	const due = useBalance("worker", workerId).data;
	const history = usePayHistory(workerId).data ?? [];
	const pay = payOn(history, today);
	const barOf = useWorkerBar(workerId);
	return (
		<Loaded query={useRecord("worker", workerId)}>
			{(worker) => (
				<ListPage
					{...barOf(worker)}
					rows={{ ...ledger, data: ledger.data && [...ledger.data.lines].reverse() }}
					keyOf={ledgerKey}
					renderRow={(line) => {
						const form = line.kind === "wage" ? undefined : RECORD_FORMS[line.kind];
						return (
							<LedgerRow
								line={line}
								onPress={form && (() => navigation.dispatch(StackActions.push(form, { id: line.id, workerId })))}
							/>
						);
					}}
					empty={{
						icon: "calendar-check-outline",
						title: "No entries for this period",
						prompt: "Wages are earned on the days marked present.",
						action: { label: "Mark attendance", onPress: () => navigation.navigate("Attendance") },
					}}
					footer={
						<>
							<MonthCalendar key={month} workerId={workerId} firstMonth={month} />
							{ledger.data && <LedgerSummary ledger={ledger.data} title={formatPeriod(period)} />}
							<Card title="Pay history">
								<Lines
									lines={history.map((rate) => ({
										caption: rate.from === LIMITS.firstDay ? "From the start" : `From ${formatDay(rate.from)}`,
										value: describePay(rate, currency),
										onPress: () => navigation.navigate("PayRateForm", { id: rate.id, workerId }),
									}))}
								/>
								<Button
									icon="cash-edit"
									label="Change pay"
									onPress={() => navigation.navigate("PayRateForm", { workerId })}
								/>
							</Card>
						</>
					}
				>
					<Card
						facts={[
							WORKER_ROLES[worker.role],
							pay && describePay(pay, currency),
							worker.phone,
							worker.joinedOn && `joined ${formatDay(worker.joinedOn)}`,
							!worker.active && worker.lastDay && `last day ${formatDay(worker.lastDay)}`,
						]}
					>
						<Marks record={worker} />
						<FigureGrid figures={[due !== undefined && balanceFigure("worker", due, headline)]} />
					</Card>
					<WorkerEntryActions workerId={workerId} />
					<LedgerPeriod workerId={workerId} />
				</ListPage>
			)}
		</Loaded>
	);
};
