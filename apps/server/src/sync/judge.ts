import { randomUUID } from "node:crypto";
import {
	applyChange,
	applyOnceAccepted,
	dayIn,
	differsIn,
	type Entry,
	fieldNamesOf,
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
import { findUnderOtherIds } from "./other-ids";
import { parsePushed } from "./parse-pushed";
import { remeasureAfterAssignments } from "./remeasure";
import { type Candidate, displacedIn, parseStored, type Resolution, resolveConflicts } from "./resolve-conflicts";
import { findStoredByKey, keyOf, refreshStockDays, serverBooks, type VersionAssigner } from "./server-books";
import { byUnit, type IncomingRecord, type Unit } from "./units";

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
	/** For records that are resent after a restore: the times between which the server had accepted them. */
	accepted?: { from: number; by: number };
}

type Refused = Extract<Verdict, { outcome: "refused" }>;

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
		const { kind, base, earlier, version, partOf, savedWith } = sent;
		const row = rows.get(keyOf(sent));
		const stored = row && parseStored(kind, row);
		const entry = await parsePushed(sent, stored?.entry, arrival);
		candidates.push({ sent, entry, version, authorId, base, earlier, partOf, savedWith, stored });
	}
	const underOtherIds = await findUnderOtherIds(transaction, member.businessId, candidates);
	for (const candidate of candidates) candidate.underOtherId = underOtherIds.get(candidate.entry);

	const resolved = resolveConflicts(candidates);
	for (const [{ sent }, resolution] of resolved) {
		if (resolution.result) versions.set(resolution.result.entry, resolution.result.version);
		if (!isStoredAsSent(sent, resolution)) context.isAsSent = false;
	}
	const displaced = displacedIn(resolved);
	for (const { deletion } of displaced) versions.set(deletion.entry, deletion.version);

	const ruleContext = { today: dayIn(business.timeZone, latest + CLOCK_SLACK_MS), now, currency: business.currency };
	const apply = accepted ? applyOnceAccepted : applyChange;
	const { itemChanges, revived } = await apply(books, [...versions.keys()], ruleContext);
	if (!accepted) await refuseStrandingMembers(transaction, member.businessId, [...versions.keys()]);
	if (revived.length > 0) context.isAsSent = false;
	await refreshStockDays(transaction, member.businessId, itemChanges);
	await remeasureAfterAssignments(context, [...versions.keys()]);
	const losses = [...resolved.map(([, resolution]) => resolution), ...displaced].flatMap(({ loss }) => loss ?? []);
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
