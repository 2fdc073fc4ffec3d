import { differsIn, FORMAT, type PullReply } from "@digbook/core";
import { adoptPulled, adoptShare } from "@/database/accepted";
import { withPlainJournal } from "@/database/connection";
import { finishLoad, prepareLoad } from "@/database/first-load";
import { commit, type Store, type Write } from "@/database/store";
import type { ProgressRow } from "@/database/tables";
import { unsentRepository } from "@/repositories/unsent";
import { alongside } from "./alongside";
import { requireUnderstood } from "./formats";
import type { SyncApi } from "./sync-api";

/** Below this a difference between the clocks is as likely the network's delay. */
const CLOCK_TOLERANCE_MS = 2000;

export interface PullProgress {
	received: number;
	total: number;
}

/** The server read its clock some time between the asking and the answer. */
const clockOffsetFrom = (serverNow: number, askedAt: number, answeredAt: number, known: number): number => {
	const isPlausible =
		serverNow >= askedAt + known - CLOCK_TOLERANCE_MS && serverNow <= answeredAt + known + CLOCK_TOLERANCE_MS;
	return isPlausible ? known : serverNow - answeredAt;
};

/** A page, with where the device stands before and after storing it. */
interface FetchedPage {
	page: PullReply;
	held: ProgressRow;
	next: ProgressRow;
}

const fetchAfter = async (store: Store, api: SyncApi, held: ProgressRow): Promise<FetchedPage> => {
	const askedAt = store.deviceNow();
	const page = await api.pull({
		since: held.cursor,
		scope: held.scope,
		format: FORMAT,
		epoch: held.epoch ?? undefined,
		watermark: held.watermark,
		changesOnly: "yes",
	});
	requireUnderstood(page);
	const clockOffset = clockOffsetFrom(page.now, askedAt, store.deviceNow(), held.clockOffset);
	store.setClockOffset(clockOffset);
	const { cursor, epoch, watermark, membersUnconfirmed, unreadConflicts, remaining } = page;
	const complete = held.complete || remaining === 0;
	return {
		page,
		held,
		next: { ...held, cursor, epoch, watermark, membersUnconfirmed, unreadConflicts, clockOffset, complete },
	};
};

const writeOf = ({ page: { records, digest, gone }, held, next }: FetchedPage): Write => {
	if (digest !== null) return (db) => adoptShare(db, records);
	return held.complete ? (db) => adoptPulled(db, records, gone) : prepareLoad(records, next.complete);
};

/** Stores a page and its cursor together, once the page before it is stored. */
const storePage = async (store: Store, fetched: FetchedPage, earlier?: Promise<void>): Promise<void> => {
	const { page, held, next } = fetched;
	const write = writeOf(fetched);
	await earlier;
	if (page.records.length === 0 && !page.gone && !differsIn(Object.keys(next), held, next)) return;
	await commit(store, async (db) => {
		const touched = await write(db);
		await db.updateTable("progress").set(next).execute();
		const finished = next.complete && !held.complete ? await finishLoad(db) : [];
		return new Set([...touched, ...finished, "progress"]);
	});
};

/** While one page is stored, the next is made ready and a third travels. Returns the last. */
export const pullAll = async (
	store: Store,
	api: SyncApi,
	onProgress?: (progress: PullProgress) => void,
): Promise<PullReply> => {
	let fetched = await fetchAfter(store, api, await unsentRepository.progress(store.db));
	const storeAll = async (): Promise<void> => {
		let storing: Promise<void> | undefined;
		for (let received = 0; fetched.page.remaining > 0;) {
			received += fetched.page.records.length;
			onProgress?.({ received, total: received + fetched.page.remaining });
			const [following, earlier] = [fetchAfter(store, api, fetched.next), storing];
			storing = storePage(store, fetched, earlier);
			// Its failure is thrown below or in the next turn.
			storing.catch(() => {});
			fetched = await alongside(following, earlier).catch((error) => alongside(Promise.reject(error), storing));
		}
		await storePage(store, fetched, storing);
	};
	await (fetched.next.complete ? storeAll() : withPlainJournal(store.db, storeAll));
	return fetched.page;
};
