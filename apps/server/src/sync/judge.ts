import { randomUUID } from "node:crypto";
import {
	applyChange,
	applyOnceAccepted,
	dayIn,
	differsIn,
	type Entry,
	fieldNamesOf,
	followsNewId,
	newIdOf,
	type RecordOf,
	Refusal,
	type Verdict,
} from "@digbook/core";
import { sql } from "kysely";
import type { Db } from "../database/tables";
import { HttpError } from "../errors";
import type { Member } from "../members/membership";
import { refuseStrandingMembers } from "../members/workers";
import { logLosses } from "./conflict-log";
import { parsePushed } from "./parse-pushed";
import { remeasureAfterAssignments } from "./remeasure";
import { type Candidate, type Resolution, resolveConflicts, type StoredVersion } from "./resolve-conflicts";
import {
	findStored,
	findStoredByKey,
	keyOf,
	refreshStockDays,
	serverBooks,
	type VersionAssigner,
	type StoredRecord,
} from "./server-books";
import { byUnit, type IncomingRecord, type Unit } from "./units";

/** A device's clock is corrected only so closely, and midnight must not refuse its day. */
const CLOCK_SLACK_MS = 10 * 60_000;
const MOST_PASSES = 3;
const MOST_IDS_FOLLOWED = 20;

/** A push in progress: its transaction holds the business's lock. */
export interface PushContext {
	transaction: Db;
	member: Member;
	business: RecordOf<"business">;
	now: number;
	nextCursor: () => number;
	/** Nothing has been refused, superseded, corrected or brought back so far. */
	isAsSent: boolean;
	/** For records that are resent after a restore: the times between which the server had accepted them. */
	accepted?: { from: number; by: number };
}

type Refused = Extract<Verdict, { outcome: "refused" }>;

const parseStored = (kind: Entry["kind"], row: StoredRecord | undefined): StoredVersion | undefined =>
	row && { entry: { kind, record: JSON.parse(row.data) }, version: row.version, authorId: row.authorId };

/** Where a record lives now, if somebody has changed its id. It keeps its `createdAt` under every id. */
const findSuccessor = async (
	{ transaction, member }: PushContext,
	{ kind, record }: Entry,
	stored: StoredVersion,
): Promise<StoredVersion | undefined> => {
	let at: StoredVersion | undefined = stored;
	for (let step = 0; step < MOST_IDS_FOLLOWED && at?.entry.record.createdAt === record.createdAt; step++) {
		if (!at.entry.record.deleted) return at;
		const newId: string | null = newIdOf(at.entry.record);
		if (newId === null) break;
		at = parseStored(kind, (await findStored(transaction, member.businessId, kind, [newId]))[0]);
	}
	return undefined;
};

const verdictOf = (sent: IncomingRecord, { result }: Resolution): Verdict => {
	if (!result) return { outcome: "superseded" };
	const {
		version,
		entry: { record },
	} = result;
	if (version !== sent.version) return { outcome: "accepted", merged: { version, record } };
	// After a restore stamps alone put versions in order, so the sender must hear of one that was pulled back.
	const { updatedAt } = record;
	return updatedAt === sent.record.updatedAt ? { outcome: "accepted" } : { outcome: "accepted", updatedAt };
};

const isStoredAsSent = ({ kind, record, version }: IncomingRecord, { result, displaced }: Resolution): boolean =>
	result?.version === version && !displaced && !differsIn(fieldNamesOf(kind), result.entry.record, record);

/** Settles each record's conflict and writes what comes of it, or throws if that breaks a rule. */
const write = async (context: PushContext, records: IncomingRecord[]): Promise<Verdict[]> => {
	const { transaction, member, business, accepted, now } = context;
	const latest = accepted?.by ?? now;
	// Any device that held a record resends it, not only its author's.
	const authorId = accepted ? null : member.userId;
	const versions = new Map<Entry, string>();
	const assignVersion: VersionAssigner = (entry) => {
		const version = versions.get(entry);
		// What nobody sent is a deleted record that the rules brought back.
		return { cursor: context.nextCursor(), version: version ?? randomUUID(), authorId: version ? authorId : null };
	};
	const rows = await findStoredByKey(transaction, member.businessId, records);
	const keys = new Set(records.map(keyOf));
	const absent = new Set([...keys].filter((key) => !rows.has(key)));
	const books = serverBooks(transaction, member.businessId, assignVersion, absent);
	const arrival = { books, member, business, now: latest, acceptedFrom: accepted?.from };

	const candidates: (Candidate & { sent: IncomingRecord })[] = [];
	for (const sent of records) {
		const { kind, base, earlier, version, partOf } = sent;
		const stored = parseStored(kind, rows.get(keyOf(sent)));
		const entry = await parsePushed(sent, stored?.entry, arrival);
		const successor =
			stored?.entry.record.deleted && followsNewId(entry) ? await findSuccessor(context, entry, stored) : undefined;
		candidates.push({ sent, entry, version, authorId, base, earlier, partOf, stored, successor });
	}

	const resolved = resolveConflicts(candidates);
	for (const [{ sent }, resolution] of resolved) {
		const { result, displaced } = resolution;
		if (result) versions.set(result.entry, result.version);
		if (displaced && !keys.has(keyOf(displaced.entry))) {
			keys.add(keyOf(displaced.entry));
			versions.set(displaced.entry, displaced.version);
		}
		if (!isStoredAsSent(sent, resolution)) context.isAsSent = false;
	}

	const ruleContext = { today: dayIn(business.timeZone, latest + CLOCK_SLACK_MS), now, currency: business.currency };
	const apply = accepted ? applyOnceAccepted : applyChange;
	const { itemChanges, revived } = await apply(books, [...versions.keys()], ruleContext);
	if (!accepted) await refuseStrandingMembers(transaction, member.businessId, [...versions.keys()]);
	if (revived.length > 0) context.isAsSent = false;
	await refreshStockDays(transaction, member.businessId, itemChanges);
	await remeasureAfterAssignments(context, [...versions.keys()]);
	const losses = resolved.flatMap(([, { loss }]) => loss ?? []);
	await logLosses(transaction, member.businessId, now, losses);
	for (const [{ partOf }, { hasLost }] of resolved) if (partOf && hasLost) partOf.hasLost = true;
	for (const entry of versions.keys()) if (entry.kind === "business") context.business = entry.record;
	return resolved.map(([{ sent }, resolution]) => verdictOf(sent, resolution));
};

/** All of the records or none: their verdicts, or the first reason to refuse. */
export const tryTogether = async (context: PushContext, records: IncomingRecord[]): Promise<Verdict[] | Refused> => {
	const { transaction } = context;
	await sql`savepoint together`.execute(transaction);
	const outcome = await write(context, records).catch(async (error: unknown): Promise<Refused> => {
		if (!(error instanceof Refusal || error instanceof HttpError)) throw error;
		context.isAsSent = false;
		await sql`rollback to savepoint together`.execute(transaction);
		return { outcome: "refused", status: error instanceof HttpError ? error.statusCode : 422, reason: error.message };
	});
	await sql`release savepoint together`.execute(transaction);
	return outcome;
};

/** Where merging makes a unit break a rule, each of its records wins or loses whole instead. */
const tryUnmerged = async (
	context: PushContext,
	unit: IncomingRecord[],
	refusal: Refused,
): Promise<Verdict[] | Refused> => {
	if (!unit.some(({ earlier }) => earlier)) return refusal;
	return tryTogether(
		context,
		unit.map((record) => ({ ...record, earlier: undefined })),
	);
};

/** Tries a change whole, then unit by unit. A unit that was refused gets another turn if others have gone in since. */
export const judgeChange = async (context: PushContext, records: IncomingRecord[]): Promise<Verdict[]> => {
	const whole = await tryTogether(context, records);
	if (Array.isArray(whole)) return whole;

	const verdicts = new Map<IncomingRecord, Verdict | undefined>();
	let waiting = byUnit(records);
	for (let pass = 0; pass < MOST_PASSES && waiting.length > 0; pass++) {
		const refusals = new Map<Unit | undefined, Refused>();
		for (const [unit, members] of waiting) {
			const ofLeader = unit?.follows && refusals.get(unit.follows);
			let outcome = ofLeader ?? (members.length === records.length ? whole : await tryTogether(context, members));
			if (!ofLeader && !Array.isArray(outcome)) outcome = await tryUnmerged(context, members, outcome);
			members.forEach((record, index) => verdicts.set(record, Array.isArray(outcome) ? outcome[index] : outcome));
			if (!Array.isArray(outcome)) refusals.set(unit, outcome);
		}
		waiting = refusals.size < waiting.length ? waiting.filter(([unit]) => refusals.has(unit)) : [];
	}
	return records.map((record) => verdicts.get(record) ?? whole);
};
