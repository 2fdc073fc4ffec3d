import { z } from "zod";
import { field, storableText } from "../records/fields";
import { anyRecord, pushRequest } from "./sync";

/** The `kind` of a half-typed Close the day sheet in the conflict log. */
export const SHEET_DRAFT = "sheetDraft";

/** Only the app reads `data`, which is JSON. */
export const sheetDraft = z.object({ date: field.day, data: storableText.max(1_000_000) });

export const handOverRequest = pushRequest.extend({ draft: sheetDraft.optional() });

/** How many the request held. A device clears itself on this reply, so a bare 200 must not pass for it. */
export const handOverReply = z.object({ changes: z.number(), drafts: z.number() });

/** A record that never got into the books may break its schema. */
const conflictSide = z.object({ record: anyRecord, author: z.string().nullable() });

const position = z.coerce.number().int().min(0);

export const conflictsQuery = z.object({
	before: position.optional(),
	/** In place of a page: this entry of unsent work, and the entries that go into the books with it. */
	along: position.optional(),
});

export const conflictsReply = z.object({
	/** One for each record, and one more for each person who handed it over. */
	conflicts: z.array(
		z.object({
			/** Rises with time, and pages the log. */
			position: z.number(),
			at: z.number(),
			/** The log is read under any format, so this may be a kind of a later one. */
			kind: z.string(),
			/** Two edits met; or a member lost access with changes unsent, or offered one again in vain. */
			cause: z.enum(["conflict", "unsent"]),
			/** What the books hold now. */
			kept: conflictSide.nullable(),
			lost: conflictSide,
			/** The last version that each other person lost of this record. */
			alsoLost: z.array(conflictSide).default([]),
			/** The books say the same by now, or the office has dealt with the unsent work. */
			isSettled: z.boolean().default(false),
			unread: z.boolean(),
		}),
	),
});

export const conflictsReadRequest = z.object({ through: z.number().int().min(0) });

export type SheetDraftText = z.infer<typeof sheetDraft>;
export type HandOverRequest = z.infer<typeof handOverRequest>;
export type Conflict = z.infer<typeof conflictsReply>["conflicts"][number];
