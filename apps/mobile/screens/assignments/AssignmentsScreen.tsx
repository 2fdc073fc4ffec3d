import { countOf, formatDay, shiftDay } from "@digbook/core";
import { type ReactElement, useState } from "react";
import { Button } from "@/components/Buttons";
import { Muted } from "@/components/Card";
import { DayStepper } from "@/components/Filters";
import { ListPage } from "@/components/ListPage";
import { NAMED_ICONS } from "@/components/record-links";
import { Row } from "@/components/Row";
import { useBoard, useCopyPreviousDay, usePreviousBoardDay } from "@/hooks/assignments";
import { useBooks } from "@/hooks/books";
import { attempt, notify } from "@/hooks/feedback";
import type { ScreenProps } from "@/navigation/routes";

export const AssignmentsScreen = ({ navigation }: ScreenProps<"Assignments">): ReactElement => {
	const [date, setDate] = useState(useBooks().today);
	const board = useBoard(date);
	const previous = usePreviousBoardDay(date).data;
	const copyPreviousDay = useCopyPreviousDay();
	const copy = (): Promise<void> =>
		attempt("Not copied", async () => {
			const copied = await copyPreviousDay(date);
			notify(copied > 0 ? `${countOf(copied, "machine")} assigned` : "Nothing was left to copy");
		});
	return (
		<ListPage
			rows={board}
			keyOf={({ machineId }) => machineId}
			empty={{
				icon: NAMED_ICONS.machine,
				title: "No machines yet",
				prompt: "Add a machine, then give it an operator and a site for the day.",
				action: { label: "Add machine", icon: "plus", onPress: () => navigation.navigate("MachineForm") },
			}}
			renderRow={({ machineId, machineName, operator, helper }) => (
				<Row
					icon={operator ? NAMED_ICONS.machine : "plus"}
					tone={operator ? "income" : "muted"}
					title={machineName}
					facts={
						operator || helper
							? [(operator ?? helper)?.siteName, operator?.workerName ?? "No operator", helper?.workerName]
							: ["Not assigned"]
					}
					record={operator}
					onPress={() => navigation.navigate("AssignmentForm", { date, machineId })}
				/>
			)}
		>
			<DayStepper day={date} onChange={setDate} />
			{previous && board.data?.some(({ operator }) => !operator) && (
				<>
					<Button icon="content-copy" label="Copy the previous day" onPress={copy} />
					{previous !== shiftDay(date, -1) && (
						<Muted>{`The last day with assignments is ${formatDay(previous, "EEE d MMM")}.`}</Muted>
					)}
				</>
			)}
		</ListPage>
	);
};
