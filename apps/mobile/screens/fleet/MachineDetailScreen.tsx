import { formatSeconds, formatPercent, formatQuantity, utilization } from "@digbook/core";
import type { ReactElement } from "react";
import { Card } from "@/components/Card";
import { ChipRow } from "@/components/Chip";
import { FigureGrid } from "@/components/Figures";
import { PeriodFilter } from "@/components/Filters";
import { NamedActions } from "@/components/NamedActions";
import { Page } from "@/components/Page";
import { Marks } from "@/components/Row";
import { Loaded } from "@/components/States";
import { useBooks } from "@/hooks/books";
import { usePeriod } from "@/hooks/filters";
import { useFuelUse } from "@/hooks/fleet";
import { useMoney } from "@/hooks/money";
import { useProfitLines } from "@/hooks/profit";
import { useRecord } from "@/hooks/records";
import type { ScreenProps } from "@/navigation/routes";
import { JobCostCards } from "../reports/JobCostCards";
import { useOpenLogs } from "../work-logs/useOpenLogs";
import { FuelCard } from "./FuelCard";

export const MachineDetailScreen = ({ route, navigation }: ScreenProps<"MachineDetail">): ReactElement => {
	const machineId = route.params.id;
	const { business } = useBooks();
	const { money, headline } = useMoney();
	const period = usePeriod("figures");
	const lines = useProfitLines({ period, machineId }).data;
	const fuel = useFuelUse(machineId, period).data;
	const openLogs = useOpenLogs({ machineId });
	const openRevenue = (): void => navigation.push("ProfitEntries", { ...period, machineId, line: "revenue" });
	return (
		<Loaded query={useRecord("machine", machineId)}>
			{(machine) => (
				<Page title={machine.name}>
					<ChipRow>
						<PeriodFilter scope="figures" />
					</ChipRow>
					<Card title={machine.name} facts={[machine.type, machine.regNo, `${money(machine.hourlyRate)}/h`]}>
						<Marks record={machine} />
						{lines && fuel && (
							<FigureGrid
								figures={[
									{
										caption: "Utilization",
										value: formatPercent(utilization(lines.seconds, period, business.hoursPerDay)),
									},
									{ caption: "Hours", value: formatSeconds(lines.seconds), onPress: openLogs },
									{
										caption: "Fuel used",
										value: fuel.map(({ current, unit }) => formatQuantity(current.qty, unit)).join(", ") || "None",
									},
									{ caption: "Revenue", value: headline(lines.revenue), tone: "income", onPress: openRevenue },
								]}
							/>
						)}
					</Card>
					<NamedActions kind="machine" record={machine} />
					{fuel?.map((use) => (
						<FuelCard key={use.unit} use={use} />
					))}
					<JobCostCards period={period} subject={{ machineId }} />
				</Page>
			)}
		</Loaded>
	);
};
