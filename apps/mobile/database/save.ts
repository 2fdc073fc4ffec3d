import { applyChange, type Books, dayIn, PUSH_LIMITS } from "@digbook/core";
import { cachingFinds } from "./caching-books";
import { type Change, startChange } from "./change";
import { replaceRefusals } from "./corrections";
import { refreshDerived } from "./derived";
import { checkCountValues, replayItems, type Repricing, repricingOf } from "./derived/stock";
import { type Drafts, rebaseDrafts } from "./drafts";
import { type ChargedMove, localBooks } from "./local-books";
import { appendToOutbox } from "./outbox";
import type { Store } from "./store";
import type { Db, SyncColumns, TableName } from "./tables";

export interface SaveOptions {
	/** Save nothing and throw a RepricingNotice if the change alters the cost of other moves. */
	announceRepricing?: boolean;
	/** For books that are loaded whole and never pushed. */
	unlimited?: boolean;
}

export class RepricingNotice extends Error {
	constructor(readonly repricing: Repricing) {
		super("This change reprices later stock moves");
		this.name = "RepricingNotice";
	}
}

/** A save's transaction, and the books as its change writes them. */
interface Writing {
	db: Db;
	changeId: string;
	books: Books<ChargedMove>;
}

const startWriting = (db: Db, changeId: string): Writing => {
	const written: SyncColumns = { version: changeId, syncState: "pending" };
	return { db, changeId, books: cachingFinds(localBooks(db, written), written) };
};

const write = async (
	store: Store,
	{ db, changeId, books }: Writing,
	drafts: Drafts,
	options: SaveOptions,
): Promise<Set<TableName>> => {
	const { timeZone, currency } = await db
		.selectFrom("business")
		.select(["timeZone", "currency"])
		.executeTakeFirstOrThrow();
	const now = store.now();
	const { transitions, itemChanges } = await applyChange(
		books,
		[...drafts.values()].map(({ entry }) => entry),
		{ today: dayIn(timeZone, now), now, currency },
	);

	const replays = await replayItems(db, itemChanges);
	checkCountValues(replays);
	const repricing = options.announceRepricing ? repricingOf(replays, transitions) : null;
	if (repricing) throw new RepricingNotice(repricing);

	await appendToOutbox(db, changeId, transitions, drafts);
	return new Set(["outbox", ...(await refreshDerived(db, transitions, replays))]);
};

/** The one write path: the records, their rules, the outbox and the derived results, in one transaction. */
export const save = async <Result>(
	store: Store,
	build: (change: Change) => Result | Promise<Result>,
	options: SaveOptions = {},
): Promise<Result> => {
	const { result, touched } = await store.db.transaction().execute(async (db) => {
		const { change, requested } = startChange(store, db);
		const result = await build(change);
		const { drafts, corrections, localTables } = requested;
		const corrected = await replaceRefusals(db, drafts, corrections, store.stamp);
		const writing = startWriting(db, store.newId());
		await rebaseDrafts(db, writing.books, drafts);
		if (drafts.size > PUSH_LIMITS.records && !options.unlimited)
			throw new Error("One save can hold at most 2,000 records");
		const written = drafts.size > 0 ? await write(store, writing, drafts, options) : [];
		return { result, touched: new Set([...corrected, ...written, ...localTables]) };
	});
	if (touched.size > 0) store.announceCommit(touched);
	return result;
};
