import { z } from "zod";
import { anyRecord } from "./sync";

/** A record that never got into the books may break its schema. */
const conflictSide = z.object({ record: anyRecord, author: z.string().nullable() });

export const conflictsQuery = z.object({ before: z.coerce.number().int().min(0).optional() });

export const conflictsReply = z.object({
	conflicts: z.array(
		z.object({
			/** Rises with time, and pages the log. */
			position: z.number(),
			at: z.number(),
			/** The log is read under any format, so this may be a kind of a later one. */
			kind: z.string(),
			/** Two edits met; or a member lost access with changes unsent, or offered one again in vain. */
			cause: z.enum(["conflict", "unsent"]),
			kept: conflictSide.nullable(),
			lost: conflictSide,
			unread: z.boolean(),
		}),
	),
});

export const conflictsReadRequest = z.object({ through: z.number().int().min(0) });

export type Conflict = z.infer<typeof conflictsReply>["conflicts"][number];
