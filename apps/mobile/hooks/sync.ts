import { create } from "zustand";
import type { QueuedRecord } from "@/database/outbox";
import { commit } from "@/database/store";
import { type UnsentCounts, unsentRepository } from "@/repositories/unsent";
import type { SyncStatus } from "@/sync/engine";
import { useBooks } from "./books";
import { defineCommand } from "./commands";
import { definePagedQuery } from "./queries";

export interface SyncState extends SyncStatus, UnsentCounts {
	/** Whether the first pull has ended; null until the books have been read. */
	complete: boolean | null;
	findingsDue: boolean;
	/** Whether a round has ended well since the books were opened. */
	hasSynced: boolean;
	unreadConflicts: number;
	membersUnconfirmed: boolean;
	/** The books are in a browser that has not promised to keep them. */
	mayBeCleared: boolean;
	syncNow: () => Promise<void>;
}

/** How the open books stand with the server. */
export const useSync = create<SyncState>(() => ({
	complete: null,
	findingsDue: false,
	hasSynced: false,
	isServerBehind: false,
	pending: 0,
	failed: 0,
	unreadConflicts: 0,
	membersUnconfirmed: false,
	mayBeCleared: false,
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
