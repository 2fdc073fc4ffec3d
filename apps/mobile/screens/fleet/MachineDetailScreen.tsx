import { formatSeconds, formatPercent, utilization } from "@digbook/core";
import type { ReactElement } from "react";
import { ActionRow, Button } from "@/components/Buttons";
import { Card } from "@/components/Card";
import { ChipRow } from "@/components/Chip";
import { FigureGrid } from "@/components/Figures";
import { PeriodFilter } from "@/components/Filters";
import { Page } from "@/components/Page";
import { useNamedBar } from "@/components/record-actions";
import { Marks } from "@/components/Row";
import { Loaded } from "@/components/States";
import { useBooks } from "@/hooks/books";
import { usePeriod } from "@/hooks/filters";
import { useMachineFuel } from "@/hooks/fleet";
import { useMoney } from "@/hooks/money";
import { useProfitLines } from "@/hooks/profit";
import { useRecord } from "@/hooks/records";
import type { ScreenProps } from "@/navigation/routes";
import { ItemsCard, USE_TITLES } from "../reports/BreakdownCards";
import { JobProfitCard } from "../reports/JobProfitCard";
import { useOpenEntries } from "../reports/useOpenEntries";
import { useOpenLogs } from "../work-logs/useOpenLogs";
import { describeFills } from "./fuel-words";
import { FuelRateCard } from "./FuelRateCard";
import { FuelSourcesCard } from "./FuelSourcesCard";
import { PartsCard } from "./PartsCard";

export const MachineDetailScreen = ({ route, navigation }: ScreenProps<"MachineDetail">): ReactElement => {
	const machineId = route.params.id;
	const { business } = useBooks();
	const { money, headline } = useMoney();
	const period = usePeriod("figures");
	const lines = useProfitLines({ period, machineId }).data;
	const fuel = useMachineFuel(machineId, period).data;
	const openLogs = useOpenLogs({ machineId });
	const scope = { ...period, machineId };
	const openEntries = useOpenEntries(scope);
	const openRevenue = (): void => openEntries({ line: "revenue" });
	const barOf = useNamedBar("machine", machineId);
	return (
		<Loaded query={useRecord("machine", machineId)}>
			{(machine) => (
				<Page {...barOf(machine)}>
					<ChipRow>
						<PeriodFilter scope="figures" />
					</ChipRow>
					<Card facts={[machine.type, machine.regNo, `${money(machine.hourlyRate)}/h`]}>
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
										value: describeFills(fuel.fills),
										onPress: () => openEntries({ itemKind: "fuel" }),
									},
									{ caption: "Revenue", value: headline(lines.revenue), tone: "income", onPress: openRevenue },
								]}
							/>
						)}
					</Card>
					<ActionRow>
						{machine.active && (
							<Button
								grow
								mode="contained"
								label="Add work log"
								onPress={() => navigation.navigate("WorkLogForm", { machineId })}
							/>
						)}
						<Button grow label="Work logs" onPress={openLogs} />
					</ActionRow>
					<JobProfitCard scope={scope} />
					{fuel && <FuelRateCard machineId={machineId} period={period} fuel={fuel} />}
					{fuel && <FuelSourcesCard scope={scope} fills={fuel.fills} />}
					<PartsCard machineId={machineId} period={period} />
					<ItemsCard title={USE_TITLES.consumable} scope={{ ...scope, itemKind: "consumable" }} />
				</Page>
			)}
		</Loaded>
	);
};
