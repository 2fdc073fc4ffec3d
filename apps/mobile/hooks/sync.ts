import { useInfiniteQuery, type UseInfiniteQueryResult } from "@tanstack/react-query";
import type { Conflict } from "@digbook/core";
import { create } from "zustand";
import type { QueuedRecord } from "@/database/outbox";
import { commit } from "@/database/store";
import { type UnsentCounts, unsentRepository } from "@/repositories/unsent";
import type { SyncStatus } from "@/sync/engine";
import { conflictApi } from "@/sync/sync-api";
import { useBooks } from "./books";
import { defineCommand } from "./commands";
import { definePagedQuery } from "./queries";
import { useSignedIn } from "./session";

export interface SyncState extends SyncStatus, UnsentCounts {
	/** Whether the first pull has ended; null until the books have been read. */
	complete: boolean | null;
	/** Whether a round has ended well since the books were opened. */
	hasSynced: boolean;
	unreadConflicts: number;
	membersUnconfirmed: boolean;
	syncNow: () => Promise<void>;
}

/** How the open books stand with the server. */
export const useSync = create<SyncState>(() => ({
	complete: null,
	hasSynced: false,
	isServerBehind: false,
	pending: 0,
	failed: 0,
	unreadConflicts: 0,
	membersUnconfirmed: false,
	problem: null,
	progress: null,
	syncNow: async () => {},
}));

export const useUnsent = definePagedQuery(unsentRepository.list);
export const useRetryRefused = defineCommand(unsentRepository.retry);

export const useDiscardRefused = (): ((row: QueuedRecord) => Promise<void>) => {
	const { store } = useBooks();
	return (row) => commit(store, (db) => unsentRepository.discard(db, row));
};

/** The log lives on the server. Reading its newest page marks it read. */
export const useConflicts = (): UseInfiniteQueryResult<Conflict[]> => {
	const { server } = useSignedIn();
	return useInfiniteQuery({
		queryKey: ["conflicts"],
		async queryFn({ pageParam }): Promise<Conflict[]> {
			const conflicts = await conflictApi.list(server, pageParam);
			if (conflicts[0]?.unread)
				await conflictApi.markRead(server, conflicts[0].position).then(useSync.getState().syncNow);
			return conflicts;
		},
		initialPageParam: undefined as number | undefined,
		getNextPageParam: (page) => page[page.length - 1]?.position,
		select: ({ pages }) => pages.flat(),
		gcTime: 0,
	});
};
