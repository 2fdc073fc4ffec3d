import type { RecentHistoryQuery, RecordKey, Revision } from "@digbook/core";
import { type UseInfiniteQueryResult, useQueryClient } from "@tanstack/react-query";
import { deletionRepository } from "@/repositories/deletions";
import { historyApi } from "@/sync/history-api";
import type { Server } from "@/sync/http";
import { defineCommand } from "./commands";
import { Cancelled } from "./feedback";
import { useServerLog } from "./server-log";
import { useSignedIn } from "./session";
import { useSync } from "./sync";

export type Revisions = UseInfiniteQueryResult<Revision[]>;

const useHistory = (key: unknown, readPage: (server: Server, before?: number) => Promise<Revision[]>): Revisions =>
	useServerLog(["history", key], async (server, before) => {
		const { pending, problem, syncNow } = useSync.getState();
		// An edit made a moment ago belongs in the list.
		if (before === undefined && pending > 0 && !problem) await syncNow();
		return readPage(server, before);
	});

export const useRecentHistory = (only: RecentHistoryQuery["only"]): Revisions =>
	useHistory(only, (server, before) => historyApi.recent(server, { only, before }));

export const useRecordHistory = (key: RecordKey): Revisions =>
	useHistory(key, (server, before) => historyApi.ofRecord(server, key, before));

const useUndoRevisions = defineCommand(deletionRepository.putBack);

/** Puts a deletion back, once `confirm` has agreed to what comes back along with it. */
export const usePutBack = (): ((
	deletion: Revision,
	confirm: (others: Revision[]) => Promise<boolean>,
) => Promise<void>) => {
	const { server } = useSignedIn();
	const client = useQueryClient();
	const undoRevisions = useUndoRevisions();
	return async (deletion, confirm) => {
		const saved = deletion.changeId ? await historyApi.ofChange(server, deletion.changeId) : [];
		const others = deletionRepository.alongWith(deletion, saved);
		if (!(await confirm(others))) throw new Cancelled();
		await undoRevisions([deletion, ...others]);
		void useSync
			.getState()
			.syncNow()
			.then(() => client.invalidateQueries({ queryKey: ["history"] }));
	};
};
