import type { Day } from "@digbook/core";
import { useNavigation } from "@react-navigation/native";
import { type ReactElement, type ReactNode, useEffect, useState } from "react";
import { FlatList, Keyboard, StyleSheet, View } from "react-native";
import { z } from "zod";
import { Button } from "@/components/Buttons";
import { Muted, SectionTitle } from "@/components/Card";
import { useEntryForm } from "@/components/form";
import { SubmitContext } from "@/components/form/FormPage";
import { EditContext } from "@/components/form/stale-errors";
import { idOf } from "@/components/ListPage";
import { useSnackbarClearance } from "@/components/Snackbar";
import { KeyboardAwareScrollView } from "@/device/keyboard";
import { type CountAnswers, useCountAnswers } from "@/hooks/count-answers";
import { Cancelled, carryNotice, confirmDestructive } from "@/hooks/feedback";
import { useFollowerAnswers } from "@/hooks/followers";
import type { MachineDay, WorkerDay } from "@/repositories/day-sheet";
import { COLUMN, SPACE } from "@/theme";
import { CountQuestion } from "../stock/CountQuestion";
import { MachineRow } from "./MachineRow";
import type { SheetDraft } from "./sheet-draft";
import { createSheet, type Sheet } from "./sheet-store";
import { SheetBar, TotalsCard } from "./SheetTotals";
import { useKeptDraft } from "./useKeptDraft";
import { useReveal } from "./useReveal";
import { BELOW_MACHINES, useSaveSheet } from "./useSaveSheet";
import { useStoreLines } from "./useStoreLines";
import { WorkerRow } from "./WorkerRow";

interface DaySheetProps {
	date: Day;
	machines: MachineDay[];
	workers: WorkerDay[];
	draft: SheetDraft | null;
	/** Stands above the rows. */
	children: ReactNode;
}

interface Item {
	id: string;
	machine?: MachineDay;
	worker?: WorkerDay;
}

const FIRST_ROWS = 4;

/** The fields are in the rows' own forms. This one guards the save and shows why it failed. */
const NO_FIELDS = { schema: z.object({}), defaultValues: {} };

const SheetCountQuestion = ({ sheet, ...props }: { date: Day; sheet: Sheet; answers: CountAnswers }): ReactElement => (
	<CountQuestion {...props} type="out" lines={useStoreLines(sheet)} />
);

/** A new sheet starts with the keyboard in its first row. */
const openSheet = (machines: MachineDay[], draft: SheetDraft | null): Sheet => {
	const sheet = createSheet(machines, draft);
	if (!draft && machines[0]?.logs.length === 0) sheet.setState({ focusId: machines[0].machineId });
	return sheet;
};

export const DaySheet = ({ date, machines, workers, draft, children }: DaySheetProps): ReactElement => {
	const navigation = useNavigation();
	const [sheet] = useState(() => openSheet(machines, draft));
	const [barHeight, setBarHeight] = useState(0);
	useSnackbarClearance({ paddingBottom: barHeight });
	const keptDraft = useKeptDraft(sheet, date);
	const counts = useCountAnswers();
	const followers = useFollowerAnswers();

	const items: Item[] = [
		...machines.map((machine) => ({ id: machine.machineId, machine })),
		{ id: BELOW_MACHINES },
		...workers.map((worker) => ({ id: worker.workerId, worker })),
	];
	const { list, reveal, onScrollToIndexFailed } = useReveal(items);
	const save = useSaveSheet({ date, sheet, workers, keptDraft, counts, followers, reveal });
	const form = useEntryForm({ ...NO_FIELDS, onSave: () => save().then(carryNotice).then(navigation.goBack) });
	const { onEdit } = form;
	useEffect(() => sheet.onEdit(onEdit), [sheet, onEdit]);

	const discard = async (): Promise<void> => {
		if (!(await confirmDestructive("Discard this sheet?", "Saved logs stay as they are.", "Discard")))
			throw new Cancelled();
		await keptDraft.forget();
		navigation.goBack();
	};

	const lastOpen = machines.filter(({ logs }) => logs.length === 0).at(-1);
	const renderItem = ({ machine, worker }: Item): ReactElement => {
		if (worker) return <WorkerRow date={date} sheet={sheet} worker={worker} />;
		if (machine) {
			const kept = draft?.rows[machine.machineId];
			const isLast = !lastOpen || machine === lastOpen;
			return <MachineRow sheet={sheet} machine={machine} kept={kept} answers={followers} isLast={isLast} />;
		}
		return (
			<View style={styles.group}>
				{lastOpen && (
					<Muted>Leave a row empty if the machine did not work. What you type is kept until you save it.</Muted>
				)}
				<SheetCountQuestion date={date} sheet={sheet} answers={counts} />
				{workers.length > 0 && <SectionTitle>Who came</SectionTitle>}
			</View>
		);
	};

	return (
		// The last Enter only closes the keyboard, so that the totals are seen before they are saved.
		<SubmitContext value={Keyboard.dismiss}>
			<EditContext value={onEdit}>
				<FlatList
					ref={list}
					testID="day sheet"
					data={items}
					keyExtractor={idOf}
					renderItem={({ item }) => (
						<View style={item.worker ? styles.workerCell : styles.cell}>{renderItem(item)}</View>
					)}
					renderScrollComponent={(props) => <KeyboardAwareScrollView {...props} bottomOffset={barHeight + SPACE.xl} />}
					ListHeaderComponent={<View style={styles.group}>{children}</View>}
					ListFooterComponent={
						<View style={[styles.group, styles.footer]}>
							<TotalsCard sheet={sheet} workers={workers} />
							{draft && (
								<Button
									mode="text"
									destructive
									icon="delete-outline"
									label="Discard this sheet"
									onPress={() => form.run(discard)}
								/>
							)}
						</View>
					}
					initialNumToRender={FIRST_ROWS}
					maxToRenderPerBatch={FIRST_ROWS}
					windowSize={4}
					// Next on the keyboard must find the field below the fold.
					removeClippedSubviews={false}
					onScrollToIndexFailed={onScrollToIndexFailed}
					keyboardShouldPersistTaps="handled"
					contentContainerStyle={styles.column}
				/>
			</EditContext>
			<SheetBar date={date} sheet={sheet} workers={workers} form={form} counts={counts} onHeight={setBarHeight} />
		</SubmitContext>
	);
};

const styles = StyleSheet.create({
	column: { ...COLUMN, padding: SPACE.lg },
	cell: { paddingTop: SPACE.sm },
	workerCell: { paddingTop: SPACE.xs, marginHorizontal: -SPACE.md },
	group: { gap: SPACE.md },
	footer: { marginTop: SPACE.md },
});
