import { z } from "zod";

export const lastBackupReply = z.object({
	/** False on PostgreSQL, where the host makes the backups. */
	automatic: z.boolean(),
	at: z.number().nullable(),
});

export type LastBackup = z.infer<typeof lastBackupReply>;
