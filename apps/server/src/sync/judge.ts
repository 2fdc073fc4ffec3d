import { randomUUID } from "node:crypto";
import {
	ALL_KINDS,
	applyChange,
	applyOnceAccepted,
	dayIn,
	differsIn,
	type Entry,
	fieldNamesOf,
	groupBy,
	parseEntry,
	type PushedRecord,
	type RecordOf,
	Refusal,
	type Verdict,
	winsConflict,
} from "@digbook/core";
import { sql } from "kysely";
import type { Db } from "../database/tables";
import { HttpError } from "../errors";
import type { Member } from "../members/membership";
import { admit, filledIn } from "./admit";
import { logLosses, type Loss } from "./conflict-log";
import { type Contest, lossOf, supersedeDependents } from "./contests";
import {
	findStored,
	keyOf,
	refreshStockDays,
	serverBooks,
	type VersionAssigner,
	type StoredRecord,
} from "./server-books";
import { unitsAmong } from "./units";

/** A device's clock is corrected only so closely, and midnight must not refuse its day. */
const CLOCK_SLACK_MS = 10 * 60_000;
const MOST_PASSES = 3;

/** A push in progress: its transaction holds the business's lock. */
export interface PushContext {
	transaction: Db;
	member: Member;
	business: RecordOf<"business">;
	now: number;
	nextCursor: () => number;
	/** Nothing has been refused, superseded, corrected or brought back so far. */
	isAsSent: boolean;
	/** For records that are offered again: the times between which the server had accepted them. */
	accepted?: { from: number; by: number };
	/** Records that are offered again do not come as whole changes, so each stands alone. */
	isPiecemeal?: boolean;
}

/** A pushed record, with the id of its change as its version. */
export type IncomingRecord = PushedRecord & { version: string };

type Refused = Extract<Verdict, { outcome: "refused" }>;

export const loadStored = async (
	db: Db,
	businessId: string,
	offers: Omit<IncomingRecord, "base">[],
): Promise<Map<string, StoredRecord>> => {
	const stored = new Map<string, StoredRecord>();
	for (const [kind, ofKind] of groupBy(offers, (offer) => offer.kind)) {
		for (const row of await findStored(
			db,
			businessId,
			kind,
			ofKind.map(({ record }) => record.id),
		)) {
			stored.set(keyOf({ kind, record: row }), row);
		}
	}
	return stored;
};

const withEntry = (kind: Entry["kind"], row: StoredRecord | undefined): Contest["stored"] =>
	row && { ...row, entry: { kind, record: JSON.parse(row.data) } };

/** After a restore stamps alone put versions in order, so the sender must hear of one that was pulled back. */
const acceptanceOf = (offer: IncomingRecord, { record: { updatedAt } }: Entry): Verdict =>
	updatedAt === offer.record.updatedAt ? { outcome: "accepted" } : { outcome: "accepted", updatedAt };

/** Settles each offer's conflict and writes the winners, or throws if they break a rule. */
const write = async (context: PushContext, offers: IncomingRecord[]): Promise<Verdict[]> => {
	const { transaction, member, business, accepted, now } = context;
	const latest = accepted?.by ?? now;
	// Any device that held a record offers it again, not only its author's.
	const authorId = accepted ? null : member.userId;
	const versions = new Map<Entry, string>();
	const assignVersion: VersionAssigner = (entry) => {
		const version = versions.get(entry);
		// What nobody offered is a deleted record that the rules brought back.
		return { cursor: context.nextCursor(), version: version ?? randomUUID(), authorId: version ? authorId : null };
	};
	const rows = await loadStored(transaction, member.businessId, offers);
	const absent = new Set(offers.map(keyOf).filter((key) => !rows.has(key)));
	const books = serverBooks(transaction, member.businessId, assignVersion, absent);
	const contests: (Contest & { offer: IncomingRecord })[] = [];

	for (const offer of offers) {
		const { kind, base, version } = offer;
		const stored = withEntry(kind, rows.get(keyOf(offer)));
		const entry = await admit(offer, stored?.entry, {
			books,
			member,
			business,
			now: latest,
			acceptedFrom: accepted?.from,
		});
		const rival = stored && stored.version !== base ? stored : undefined;
		const beatenBy = rival && !winsConflict({ entry, version }, rival) ? rival : undefined;
		contests.push({ offer, entry, version, stored, rival, beatenBy });
	}
	if (!context.isPiecemeal) supersedeDependents(contests);

	const losses: Loss[] = [];
	const verdicts: Verdict[] = [];
	for (const contest of contests) {
		const { offer, entry, version, beatenBy } = contest;
		const loss = lossOf(contest, authorId);
		if (loss) losses.push(loss);
		if (!beatenBy) versions.set(entry, version);
		if (beatenBy || differsIn(fieldNamesOf(entry.kind), entry.record, offer.record)) context.isAsSent = false;
		verdicts.push(beatenBy ? { outcome: "superseded" } : acceptanceOf(offer, entry));
	}

	const ruleContext = { today: dayIn(business.timeZone, latest + CLOCK_SLACK_MS), now, currency: business.currency };
	const apply = accepted ? applyOnceAccepted : applyChange;
	const { itemChanges, revived } = await apply(books, [...versions.keys()], ruleContext);
	if (revived.length > 0) context.isAsSent = false;
	await refreshStockDays(transaction, member.businessId, itemChanges);
	await logLosses(transaction, member.businessId, now, losses);
	for (const entry of versions.keys()) if (entry.kind === "business") context.business = entry.record;
	return verdicts;
};

/** All of the offers or none: their verdicts, or the first reason to refuse. */
export const tryTogether = async (context: PushContext, offers: IncomingRecord[]): Promise<Verdict[] | Refused> => {
	const { transaction } = context;
	await sql`savepoint together`.execute(transaction);
	const outcome = await write(context, offers).catch(async (error: unknown): Promise<Refused> => {
		if (!(error instanceof Refusal || error instanceof HttpError)) throw error;
		context.isAsSent = false;
		await sql`rollback to savepoint together`.execute(transaction);
		return { outcome: "refused", status: error instanceof HttpError ? error.statusCode : 422, reason: error.message };
	});
	await sql`release savepoint together`.execute(transaction);
	return outcome;
};

/** What others refer to is written first, and deleted last. */
const turnOf = ({ kind, record }: IncomingRecord): number =>
	record.deleted ? 2 * ALL_KINDS.length - ALL_KINDS.indexOf(kind) : ALL_KINDS.indexOf(kind);

/** A change's records in their turns, each alone unless it is part of a unit. */
const splitChange = async (
	{ transaction, member }: PushContext,
	offers: IncomingRecord[],
): Promise<IncomingRecord[][]> => {
	const rows = await loadStored(transaction, member.businessId, offers);
	const parts = offers.flatMap((offer) => {
		const stored = withEntry(offer.kind, rows.get(keyOf(offer)));
		try {
			return { offer, entry: parseEntry(offer.kind, filledIn(offer, stored?.entry)), stored };
		} catch (error) {
			if (error instanceof Refusal) return [];
			throw error;
		}
	});
	const units = unitsAmong(parts).map((unit) => unit.map(({ offer }) => offer));
	const unitOf = new Map(units.flatMap((unit) => unit.map((offer) => [offer, unit])));
	const inTurn = [...offers].sort((a, b) => turnOf(a) - turnOf(b));
	return [...new Set(inTurn.map((offer) => unitOf.get(offer) ?? [offer]))];
};

/** Tries a change whole, then piece by piece. One that was refused gets another turn if others have gone in since. */
export const judgeChange = async (context: PushContext, offers: IncomingRecord[]): Promise<Verdict[]> => {
	const whole = await tryTogether(context, offers);
	if (Array.isArray(whole)) return whole;
	const verdicts = new Map<IncomingRecord, Verdict | undefined>();
	let waiting = offers.length > 1 ? await splitChange(context, offers) : [];
	for (let pass = 0; pass < MOST_PASSES && waiting.length > 0; pass++) {
		const refused: IncomingRecord[][] = [];
		for (const piece of waiting) {
			const outcome = await tryTogether(context, piece);
			piece.forEach((offer, index) => verdicts.set(offer, Array.isArray(outcome) ? outcome[index] : outcome));
			if (!Array.isArray(outcome)) refused.push(piece);
		}
		waiting = refused.length < waiting.length ? refused : [];
	}
	return offers.map((offer) => verdicts.get(offer) ?? whole);
};
