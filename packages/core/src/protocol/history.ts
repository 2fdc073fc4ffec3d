import { z } from "zod";
import { field } from "../records/fields";
import { ALL_KINDS } from "../records/kinds";
import { anyRecord } from "./sync";

/** The position that the page before ended with. */
export const historyPageQuery = z.object({ before: z.coerce.number().int().min(0).optional() });

export const recentHistoryQuery = historyPageQuery.extend({ only: z.literal("deletions").optional() });

export const recordHistoryParams = z.object({
	kind: z.enum(ALL_KINDS, "This kind of record is not known"),
	id: field.id,
});

export const historyReply = z.object({
	revisions: z.array(
		z.object({
			/** When the server took it, as a cursor. 0 for a record's first version. */
			position: z.number(),
			/** History is read under any format, so this may be a kind of a later one. */
			kind: z.string(),
			/** Shared by everything that was saved with it. Null for a record's first version. */
			changeId: z.string().nullable(),
			/** Null for the server's own writes, and for what devices sent again after a restore. */
			author: z.string().nullable(),
			before: anyRecord.nullable(),
			after: anyRecord,
		}),
	),
});

export type RecentHistoryQuery = z.infer<typeof recentHistoryQuery>;
export type RecordKey = z.infer<typeof recordHistoryParams>;
export type Revision = z.infer<typeof historyReply>["revisions"][number];
