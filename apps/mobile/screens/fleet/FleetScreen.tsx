import { countOf, describeSeconds, formatSeconds, formatPercent, PERIOD_PRESETS, utilization } from "@digbook/core";
import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { Card } from "@/components/Card";
import { FigureGrid } from "@/components/Figures";
import { NamedList, useNamedFilter } from "@/components/NamedList";
import { NAMED_ICONS } from "@/components/record-links";
import { Row } from "@/components/Row";
import { useBooks } from "@/hooks/books";
import { useMachines } from "@/hooks/fleet";
import { useMoney } from "@/hooks/money";
import { useProfitLines } from "@/hooks/profit";
import { useLogTotals } from "@/hooks/work-logs";
import { Shortcuts } from "../today/Shortcuts";

export const FleetScreen = (): ReactElement => {
	const navigation = useNavigation();
	const { business, today } = useBooks();
	const { money, headline } = useMoney();
	const filter = useNamedFilter();
	const period = PERIOD_PRESETS.thisMonth.on(today);
	const totals = useLogTotals({ period }).data;
	const lines = useProfitLines({ period, line: "revenue" }).data;
	return (
		<NamedList
			kind="machine"
			filter={filter}
			rows={useMachines(filter, period)}
			prompt="Add each machine with its hourly rate. Then you can log its work."
			summary={
				<>
					{totals && (
						<Card title="This month" facts={[countOf(totals.logs, "work log")]}>
							<FigureGrid
								figures={[
									{ caption: "Hours", value: formatSeconds(totals.seconds) },
									lines && { caption: "Revenue", value: headline(lines.revenue), tone: "income" },
								]}
							/>
						</Card>
					)}
					<Shortcuts />
				</>
			}
			renderRow={(machine) => (
				<Row
					icon={NAMED_ICONS.machine}
					title={machine.name}
					facts={[machine.type, machine.regNo, `${money(machine.hourlyRate)}/h`]}
					amount={describeSeconds(machine.seconds)}
					caption={`${formatPercent(utilization(machine.seconds, period, business.hoursPerDay))} used`}
					tone="income"
					record={machine}
					onPress={() => navigation.navigate("MachineDetail", { id: machine.id })}
				/>
			)}
		/>
	);
};
