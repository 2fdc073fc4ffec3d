import { countOf, distinct } from "@digbook/core";
import type { ReactElement } from "react";
import { Button } from "@/components/Buttons";
import { ListPage } from "@/components/ListPage";
import { Note } from "@/components/Note";
import { ask, attempt, notify } from "@/hooks/feedback";
import { useUnsentReceipts } from "@/hooks/receipts";
import { useRetryAll } from "@/hooks/refusals";
import { useSync, useUnsent } from "@/hooks/sync";
import { CLEARING_ADVICE, problemSentence, serverCopyLabel } from "./problem-words";
import { UnsentReceiptRow } from "./UnsentReceiptRow";
import { UnsentRecordRow } from "./UnsentRecordRow";

const refusedFirst = <Unsent extends { failure: string | null }>(all: Unsent[]): Unsent[] => [
	...all.filter(({ failure }) => failure),
	...all.filter(({ failure }) => !failure),
];

const RetryAll = (): ReactElement => {
	const retryAll = useRetryAll();
	const retry = (): Promise<void> =>
		attempt("Not sent again", async () => {
			const reasons = await retryAll();
			if (reasons.length === 0) return notify("Sent again");
			const title = `${countOf(reasons.length, "change")} still refused`;
			await ask({ title, message: distinct(reasons).slice(0, 3).join("\n"), answers: [], dismissLabel: "OK" });
		});
	return <Button icon="refresh" label="Retry all" onPress={retry} />;
};

export const UnsentScreen = (): ReactElement => {
	const { problem, syncNow, mayBeCleared, pending, failed } = useSync();
	const serverCopy = useSync(serverCopyLabel);
	const [records, receipts] = [useUnsent(), useUnsentReceipts()];
	return (
		<ListPage
			rows={{
				...records,
				data: records.data && receipts.data && refusedFirst([...receipts.data, ...records.data]),
				error: records.error ?? receipts.error,
				refetch: () => [records, receipts].forEach(({ refetch }) => refetch()),
			}}
			keyOf={(row) => ("seq" in row ? String(row.seq) : row.expenseId)}
			empty={{
				icon: "cloud-check-outline",
				// A server of another format may be an older copy, which lacks what counts as sent here.
				title: problem?.outdated ? "No changes are waiting" : serverCopy,
				prompt: "Changes made without a signal wait here until they are sent.",
			}}
			renderRow={(row) => ("seq" in row ? <UnsentRecordRow row={row} /> : <UnsentReceiptRow receipt={row} />)}
		>
			{problem && (
				<Note kind="warning" action={{ label: "Try now", onPress: syncNow }}>
					{`${problemSentence(problem)} ${mayBeCleared ? "" : "Everything is safe on this device, and "}Digbook keeps trying.`}
				</Note>
			)}
			{mayBeCleared && pending + failed > 0 && <Note kind="warning">{CLEARING_ADVICE}</Note>}
			{(records.data ?? []).filter(({ failure }) => failure).length > 1 && <RetryAll />}
		</ListPage>
	);
};
