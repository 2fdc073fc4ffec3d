import { formatPeriod } from "@digbook/core";
import { type ReactElement, useState } from "react";
import { ChipGroup } from "@/components/Chip";
import { idOf, ListPage } from "@/components/ListPage";
import { Note } from "@/components/Note";
import { useFindings } from "@/hooks/findings";
import { useSync } from "@/hooks/sync";
import type { ScreenProps } from "@/navigation/routes";
import { FindingCard } from "./FindingCard";

const LISTS = { open: "Open", dismissed: "Marked as right" };

const EMPTY = {
	open: {
		title: "Nothing to check",
		prompt: "Hours billed twice or not at all, unpaid work and double entries are listed here.",
	},
	dismissed: { title: "Nothing is marked as right" },
	unchecked: { icon: "timer-sand", title: "Checking your books", prompt: "This takes a moment on a new device." },
} as const;

export const ToCheckScreen = ({ route, navigation }: ScreenProps<"ToCheck">): ReactElement => {
	const { from, to, logId } = route.params ?? {};
	const period = from && to ? { from, to } : undefined;
	const [list, setList] = useState<keyof typeof LISTS>("open");
	const isUnchecked = useSync((state) => state.findingsDue);
	const dismissed = list === "dismissed";
	const showAll = (): void => navigation.setParams({ from: undefined, to: undefined, logId: undefined });
	return (
		<ListPage
			rows={useFindings({ dismissed, period, logId })}
			keyOf={idOf}
			empty={{ icon: "check-circle-outline", ...EMPTY[isUnchecked ? "unchecked" : list] }}
			renderRow={(finding) => <FindingCard finding={finding} isDismissed={dismissed} />}
		>
			<ChipGroup label="Show" choices={LISTS} value={list} onChange={setList} />
			{(period !== undefined || logId !== undefined) && (
				<Note
					action={{ label: "Show all", onPress: showAll }}
				>{`Only for ${period ? formatPeriod(period) : "one work log"}.`}</Note>
			)}
		</ListPage>
	);
};
