import { type Day, formatDay } from "@digbook/core";
import { memo, type ReactElement, useMemo, useState } from "react";
import { DayStepper } from "@/components/Filters";
import { Note } from "@/components/Note";
import { Loaded, Opened } from "@/components/States";
import { useBooks } from "@/hooks/books";
import { useDraft, useSheetMachines, useSheetWorkers, useUnclosedDays } from "@/hooks/day-close";
import type { ScreenProps } from "@/navigation/routes";
import { DaySheet } from "./DaySheet";
import { readDraft } from "./sheet-draft";

interface DayProps {
	date: Day;
	onChange: (date: Day) => void;
}

const OtherOpenDays = ({ date, onChange }: DayProps): ReactElement | null => {
	const days = useUnclosedDays(useBooks().today).data?.filter((day) => day !== date) ?? [];
	const [oldest] = days;
	return oldest ? (
		<Note kind="warning" action={{ label: `Open ${formatDay(oldest, "d MMM")}`, onPress: () => onChange(oldest) }}>
			{`Not closed yet: ${days.map((day) => formatDay(day, "EEE d MMM")).join(", ")}`}
		</Note>
	) : null;
};

const Sheet = ({ date, onChange, stored }: DayProps & { stored: object | null }): ReactElement => {
	const draft = useMemo(() => readDraft(stored), [stored]);
	const machinesOfDay = useSheetMachines(date, Object.keys(draft?.rows ?? {}));
	const workersOfDay = useSheetWorkers(date);
	return (
		<Opened id={date} query={machinesOfDay}>
			{(machines) => (
				<Loaded query={workersOfDay}>
					{(workers) => (
						<DaySheet date={date} machines={machines ?? []} workers={workers} draft={draft}>
							<DayStepper day={date} onChange={onChange} />
							<OtherOpenDays date={date} onChange={onChange} />
							{!machines?.length && <Note>No active machines. Add or reactivate one under Fleet.</Note>}
						</DaySheet>
					)}
				</Loaded>
			)}
		</Opened>
	);
};

/** Keeping the draft reads it again, which must not draw the sheet. */
const SteadySheet = memo(Sheet);

const KeptSheet = (props: DayProps): ReactElement => (
	<Opened id={props.date} query={useDraft(props.date)}>
		{(kept) => <SteadySheet {...props} stored={kept?.draft ?? null} />}
	</Opened>
);

/** Each date has a sheet, and a draft, of its own. */
export const CloseDayFormScreen = ({ route }: ScreenProps<"CloseDayForm">): ReactElement => {
	const { today } = useBooks();
	const [date, setDate] = useState(route.params?.date ?? today);
	return <KeptSheet key={date} date={date} onChange={setDate} />;
};
