import { WORKER_ROLES } from "@digbook/core";
import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { asRowAmount, balanceFigure } from "@/components/balances";
import { ActionRow, Button } from "@/components/Buttons";
import { Card } from "@/components/Card";
import { FigureGrid } from "@/components/Figures";
import { NamedList, useNamedFilter } from "@/components/NamedList";
import { NAMED_ICONS } from "@/components/record-links";
import { Row } from "@/components/Row";
import { useAccountTotals } from "@/hooks/accounts";
import { useBooks } from "@/hooks/books";
import { useMoney } from "@/hooks/money";
import { useWorkers } from "@/hooks/people";
import { describePay } from "./pay";

export const PeopleScreen = (): ReactElement => {
	const navigation = useNavigation();
	const { money, headline, currency } = useMoney();
	const filter = useNamedFilter();
	const totals = useAccountTotals("worker").data;
	return (
		<NamedList
			kind="worker"
			filter={filter}
			rows={useWorkers(filter, useBooks().today)}
			prompt="Add your operators, helpers and office staff with their pay."
			summary={
				totals && (
					<Card>
						<FigureGrid
							figures={[
								{ caption: "Wages due", value: headline(totals.owed), tone: "attention" },
								{ caption: "Advances outstanding", value: headline(totals.ahead) },
							]}
						/>
						<ActionRow>
							<Button grow label="Mark attendance" onPress={() => navigation.navigate("Attendance")} />
							<Button grow label="Payday" onPress={() => navigation.navigate("PaydayForm")} />
						</ActionRow>
					</Card>
				)
			}
			renderRow={(worker) => (
				<Row
					icon={NAMED_ICONS.worker}
					title={worker.name}
					facts={[
						WORKER_ROLES[worker.role],
						worker.pay && describePay(worker.pay, currency),
						worker.earnedThisMonth > 0 && `${money(worker.earnedThisMonth)} this month`,
					]}
					{...asRowAmount(balanceFigure("worker", worker.due, money))}
					record={worker}
					onPress={() => navigation.navigate("WorkerDetail", { id: worker.id })}
				/>
			)}
		/>
	);
};
