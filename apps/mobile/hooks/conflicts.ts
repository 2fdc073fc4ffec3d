import type { Conflict, SheetDraftText } from "@digbook/core";
import { type InfiniteData, type UseInfiniteQueryResult, useQuery, useQueryClient } from "@tanstack/react-query";
import { commit } from "@/database/store";
import { draftRepository } from "@/repositories/drafts";
import { handedOverRepository } from "@/repositories/handed-over";
import { conflictApi } from "@/sync/sync-api";
import { useBooks } from "./books";
import { defineCommand } from "./commands";
import { Cancelled, confirmDestructive } from "./feedback";
import { useHasPower } from "./members";
import { useServerLog } from "./server-log";
import { useSignedIn } from "./session";
import { useSync } from "./sync";

const CONFLICTS = ["conflicts"];

/** Reading the newest page marks it read. */
export const useConflicts = (): UseInfiniteQueryResult<Conflict[]> =>
	useServerLog(CONFLICTS, async (server, before) => {
		const conflicts = await conflictApi.list(server, before);
		if (conflicts[0]?.unread)
			await conflictApi.markRead(server, conflicts[0].position).then(useSync.getState().syncNow);
		return conflicts;
	});

/** Whether this member has a conflict log to read. Asking marks nothing as read. */
export const useHasConflicts = (): boolean => {
	const { server } = useSignedIn();
	const mayRead = useHasPower("conflicts");
	const hasUnread = useSync((state) => state.unreadConflicts > 0);
	const { data } = useQuery({
		queryKey: ["has conflicts", hasUnread],
		queryFn: async () => hasUnread || (await conflictApi.list(server)).length > 0,
		placeholderData: (before) => hasUnread || before,
		enabled: mayRead,
		gcTime: 0,
	});
	return mayRead && data === true;
};

const useAddEntries = defineCommand(handedOverRepository.addToBooks);

/** Adds an entry of unsent work with what belongs to it, and returns how many records that made. */
export const useAddToBooks = (): ((entry: Conflict) => Promise<number>) => {
	const { server } = useSignedIn();
	const client = useQueryClient();
	const addEntries = useAddEntries();
	return async (entry) => {
		const entries = await conflictApi.withCompanions(server, entry.position);
		await addEntries(entries);
		// The server says the same once the save has been pushed.
		const added = new Set([entry, ...entries].map(({ position }) => position));
		const settle = (page: Conflict[]): Conflict[] =>
			page.map((each) => (added.has(each.position) ? { ...each, isSettled: true } : each));
		client.setQueryData<InfiniteData<Conflict[]>>(CONFLICTS, (log) => log && { ...log, pages: log.pages.map(settle) });
		return entries.length;
	};
};

/** Makes somebody's half-typed sheet this device's own draft of that day. */
export const useAdoptDraft = (): ((draft: SheetDraftText) => Promise<void>) => {
	const { store } = useBooks();
	return async ({ date, data }) => {
		const own = await draftRepository.get(store.db, date);
		const message = "You have started a sheet for this day. What you typed in it will be lost.";
		if (
			own &&
			JSON.stringify(own) !== data &&
			!(await confirmDestructive("Replace your own sheet?", message, "Replace"))
		)
			throw new Cancelled();
		await commit(store, (db) => draftRepository.keep(db, date, JSON.parse(data)));
	};
};
