import { type Conflict, formatDay, formatMoment, SHEET_DRAFT, sheetDraft, type SheetDraftText } from "@digbook/core";
import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { Button } from "@/components/Buttons";
import { Card } from "@/components/Card";
import { ListPage } from "@/components/ListPage";
import { Note } from "@/components/Note";
import { FactLine, Marks } from "@/components/Row";
import { useBooks } from "@/hooks/books";
import { useAdoptDraft, useConflicts } from "@/hooks/conflicts";
import { useSheetMachines, useSheetWorkers } from "@/hooks/day-close";
import { attempt } from "@/hooks/feedback";
import { isDealtWith, readDraft, type SheetDraft } from "../close-day/sheet-draft";
import { byAuthor } from "../history/revision-words";
import { ConflictCard, SETTLED, UNREAD } from "./ConflictCard";

/** The server does not read a sheet, so it may hold anything. */
const parseSheet = (data: string): SheetDraft | null => {
	try {
		const sheet = readDraft(JSON.parse(data));
		return sheet?.rows ? sheet : null;
	} catch {
		return null;
	}
};

const useIsDealtWith = ({ date, data }: SheetDraftText): boolean => {
	const sheet = parseSheet(data);
	const machines = useSheetMachines(date, Object.keys(sheet?.rows ?? {})).data;
	const workers = useSheetWorkers(date).data;
	return !!sheet && !!machines && !!workers && isDealtWith(machines, workers, sheet);
};

const SheetDraftCard = ({ conflict: { lost, at, unread } }: { conflict: Conflict }): ReactElement => {
	const navigation = useNavigation();
	const { timeZone } = useBooks().business;
	const adoptDraft = useAdoptDraft();
	const draft = sheetDraft.parse(lost.record);
	const isSettled = useIsDealtWith(draft);
	const open = (): Promise<void> =>
		attempt("Not opened", () =>
			adoptDraft(draft).then(() => navigation.navigate("CloseDayForm", { date: draft.date })),
		);
	return (
		<Card
			testID="conflict"
			title="Close the day, not finished"
			facts={[formatDay(draft.date), !isSettled && "Not in the books"]}
		>
			<FactLine facts={[byAuthor(lost.author), formatMoment(timeZone, at)]} />
			<Marks marks={[isSettled ? SETTLED : unread && UNREAD]} />
			{!isSettled && <Button label="Open as my draft" onPress={open} />}
		</Card>
	);
};

export const ConflictsScreen = (): ReactElement => {
	const conflicts = useConflicts();
	return (
		<ListPage
			rows={conflicts}
			keyOf={({ position }) => String(position)}
			empty={{
				icon: "source-merge",
				title: "No conflicts",
				prompt: "When two devices change the same thing, the later change is kept. You can see both here.",
			}}
			renderRow={(conflict) =>
				conflict.kind === SHEET_DRAFT ? <SheetDraftCard conflict={conflict} /> : <ConflictCard conflict={conflict} />
			}
		>
			{conflicts.data?.some(({ cause }) => cause === "conflict") && (
				<Note>Only what was kept counts in the books. If another version was right, enter it again.</Note>
			)}
		</ListPage>
	);
};
