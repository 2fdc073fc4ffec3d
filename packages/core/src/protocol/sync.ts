import { z } from "zod";
import { MEMBER_ROLES } from "../records/choices";
import { field, storableText } from "../records/fields";
import { ALL_KINDS } from "../records/kinds";
import { oneOf } from "../records/shapes";
import { formatInBody, formatInQuery, serverFormat } from "./formats";

export const PUSH_LIMITS = { records: 2000, bytes: 8 * 1024 * 1024 } as const;
export const PULL_PAGE_SIZE = 5000;
/** Under the minute after which nginx, by default, and the app give up on an answer. */
export const LONGEST_WAIT_SECONDS = 50;

const kind = z.enum(ALL_KINDS, "This kind of record is not known");
const recordKey = z.object({ kind, id: z.string() });
export const scopeName = storableText.max(200);

/** Only its id is checked here: any other fault refuses that record alone, not the request. */
export const anyRecord = z.looseObject({ id: field.id });

const pushedRecord = z.object({
	kind,
	/** The version that was edited; null for a new record. A version is the id of the change that wrote it. */
	base: field.id.nullable(),
	record: anyRecord,
	/** What each field that the edit changed held before. Without it the record wins or loses a conflict whole. */
	earlier: z.record(z.string(), z.unknown()).optional(),
	/** The records of a change that have the same number go in together or not at all. 0 if left out. */
	unit: z.int().min(0).optional(),
	/** A unit with a lower number. If that one is refused or loses a conflict, so does this record's. */
	follows: z.int().min(0).optional(),
});

const followEarlierUnits = (records: PushedRecord[]): boolean => {
	const leaders = new Map(records.map(({ unit = 0, follows }) => [unit, follows]));
	return records.every(
		({ unit = 0, follows }) =>
			follows === leaders.get(unit) && (follows === undefined || (follows < unit && leaders.has(follows))),
	);
};

const pushedChange = z.object({
	id: field.id,
	records: z
		.array(pushedRecord)
		.min(1, "A change needs a record")
		.refine(
			(records) => new Set(records.map((each) => `${each.kind} ${each.record.id}`)).size === records.length,
			"A change holds each record once",
		)
		.refine(followEarlierUnits, "All records of a unit follow the same unit of their change, one with a lower number"),
});

const listOf = (value: unknown): { records?: unknown }[] => (Array.isArray(value) ? value : []);

const countRecords = (changes: unknown): number =>
	listOf(changes).reduce((total, change) => total + Math.max(listOf(change?.records).length, 1), 0);

/** Changes with each restore, and is empty before the first. */
const epoch = storableText.max(100);

/** Changes with each write to a business. A device names the last that it heard, which shows a server that has forgotten it. */
const watermark = storableText.max(100);

/** Not in the body, which a device zips before the reply to its last request has come. */
export const watermarkQuery = z.object({ watermark: watermark.optional() });

export const pushRequest = z.object({
	epoch: epoch.optional(),
	/** The scope that the device holds, so that its changes never reach other books. */
	scope: scopeName.optional(),
	format: formatInBody,
	// Counted before anything is parsed, so that too many are refused at once.
	changes: z.preprocess(
		(changes, context) => {
			if (countRecords(changes) > PUSH_LIMITS.records)
				context.addIssue({ code: "custom", message: "A push holds at most 2,000 records" });
			return changes;
		},
		z
			.array(pushedChange)
			.refine(
				(changes) => new Set(changes.map(({ id }) => id)).size === changes.length,
				"A push holds each change once",
			),
	),
});

export const verdict = z.discriminatedUnion("outcome", [
	z.object({
		outcome: z.literal("accepted"),
		/** If the server pulled the stamp back from the future. */
		updatedAt: z.number().optional(),
		/** The new version that the server made of this record and somebody else's edit. */
		merged: z.object({ version: z.string(), record: anyRecord }).optional(),
	}),
	z.object({ outcome: z.literal("superseded") }),
	z.object({ outcome: z.literal("refused"), status: z.number(), reason: z.string() }),
]);

export const pushReply = z.object({
	/** For each change, a verdict for each of its records, in the order sent. */
	verdicts: z.array(z.array(verdict)),
	/** Between these cursors lie only this push's records, exactly as sent, so their sender need not pull them. */
	echo: z.object({ from: z.number(), to: z.number() }).optional(),
	watermark: watermark.optional(),
});

/** Records that the server accepted before it was restored, with the versions that they had. */
export const resendRequest = z.object({
	scope: scopeName,
	format: formatInBody,
	epoch,
	/** From a member who has lost access: for the conflict log, not the books. */
	handOver: z.boolean().optional(),
	records: z
		.array(
			z.object({
				kind,
				version: field.id,
				record: anyRecord,
				/** Its sender holds only a field member's part of it: logged if the server has no such record, and never stored. */
				partial: z.boolean().optional(),
			}),
		)
		.max(PUSH_LIMITS.records, "A resend holds at most 2,000 records")
		.refine(
			(records) => new Set(records.map((each) => `${each.kind} ${each.record.id}`)).size === records.length,
			"A resend holds each record once",
		),
});

/** These are in the conflict log now, and the device stops counting them. */
export const resendReply = z.object({
	refused: z.array(recordKey),
	watermark: watermark.optional(),
});

export const pullQuery = watermarkQuery.extend({
	epoch: epoch.optional(),
	since: z.coerce.number().int().min(0).default(0),
	scope: scopeName.optional(),
	format: formatInQuery,
	/** From a field member who holds their share as it was at `since`, and needs only what has changed in it. */
	changesOnly: z.literal("yes").optional(),
	/** Of the whole share that a field member last pulled, so that the same one is not sent again. */
	digest: z.string().max(100).optional(),
});

export const pullReply = z.object({
	format: serverFormat,
	/** The server's clock. */
	now: z.number(),
	role: oneOf(MEMBER_ROLES),
	unreadConflicts: z.number(),
	epoch,
	watermark: watermark.default(""),
	/** After a restore, until an admin confirms the member list. */
	membersUnconfirmed: z.boolean(),
	/** The `since` of the next pull. */
	cursor: z.number(),
	/** What a wait after the last page names. */
	etag: z.string().default(""),
	/** Records beyond this page. */
	remaining: z.number(),
	/** Set when `records` is a field member's whole share, which replaces what the device holds. */
	digest: z.string().nullable(),
	/** What has left the share of a field member who asked for its changes only. */
	gone: z.array(recordKey).optional(),
	records: z.array(z.object({ kind, version: z.string(), record: anyRecord })),
});

/** `since`, `watermark` and `etag` are from the last page of the caller's last pull. */
export const waitQuery = pullQuery.pick({ since: true, watermark: true }).extend({
	etag: z.string().max(100),
	seconds: z.coerce.number().min(0).max(LONGEST_WAIT_SECONDS).default(LONGEST_WAIT_SECONDS),
});

export const waitReply = z.object({ news: z.boolean() });

export type PushRequest = z.infer<typeof pushRequest>;
export type ResendRequest = z.infer<typeof resendRequest>;
export type ResendReply = z.infer<typeof resendReply>;
export type PushedChange = z.infer<typeof pushedChange>;
export type PushedRecord = z.infer<typeof pushedRecord>;
export type PushReply = z.infer<typeof pushReply>;
export type Verdict = z.infer<typeof verdict>;
export type PullQuery = z.infer<typeof pullQuery>;
export type PullReply = z.infer<typeof pullReply>;
export type WaitQuery = z.infer<typeof waitQuery>;
export type WaitReply = z.infer<typeof waitReply>;
