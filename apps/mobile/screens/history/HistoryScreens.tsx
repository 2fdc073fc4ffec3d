import { isKind, type Revision } from "@digbook/core";
import { type ReactElement, type ReactNode, useState } from "react";
import { Card } from "@/components/Card";
import { ChipGroup } from "@/components/Chip";
import { ListPage } from "@/components/ListPage";
import { EmptyState } from "@/components/States";
import { type Revisions, useRecentHistory, useRecordHistory } from "@/hooks/history";
import type { ScreenProps } from "@/navigation/routes";
import { ApiError } from "@/sync/http";
import { byAuthor } from "./revision-words";
import { RevisionCard } from "./RevisionCard";

interface RevisionListProps {
	revisions: Revisions;
	empty: { title: string; prompt: string };
	children?: ReactNode;
}

const renderRevision = (revision: Revision): ReactElement =>
	isKind(revision.kind) ? (
		<RevisionCard kind={revision.kind} revision={revision} />
	) : (
		<Card title="A record from a newer Digbook" facts={[byAuthor(revision.author)]} />
	);

const RevisionList = ({ revisions, empty, children }: RevisionListProps): ReactElement =>
	revisions.error instanceof ApiError && revisions.error.status === 0 ? (
		<EmptyState
			icon="cloud-off-outline"
			title="History needs a connection"
			prompt="It is kept on the server. Try again when you have a signal."
			action={{ label: "Retry", icon: "refresh", onPress: revisions.refetch }}
		/>
	) : (
		<ListPage
			rows={revisions}
			keyOf={({ position }) => String(position)}
			empty={{ icon: "history", ...empty }}
			renderRow={renderRevision}
		>
			{children}
		</ListPage>
	);

export const HistoryScreen = ({ route }: ScreenProps<"History">): ReactElement => (
	<RevisionList
		revisions={useRecordHistory(route.params)}
		empty={{ title: "No history yet", prompt: "It starts when this record reaches the server." }}
	/>
);

const SHOWN = { all: "All", deletions: "Deletions" };

export const RecentHistoryScreen = (): ReactElement => {
	const [shown, setShown] = useState<keyof typeof SHOWN>("all");
	return (
		<RevisionList
			revisions={useRecentHistory(shown === "all" ? undefined : shown)}
			empty={{
				title: shown === "all" ? "Nothing has been edited or deleted" : "Nothing has been deleted",
				prompt: "Each change is listed here with who made it. A deletion can be put back.",
			}}
		>
			<ChipGroup label="Show" choices={SHOWN} value={shown} onChange={setShown} />
		</RevisionList>
	);
};
