import type { FastifyPluginAsyncZod } from "fastify-type-provider-zod";
import type { AutomaticBackups } from "./backup/automatic-backups";
import type { Db } from "./database/tables";
import type { SendMail } from "./mail";

/** What the routes work with. Tests supply their own clock. */
export interface Services {
	db: Db;
	now: () => number;
	/** On unless the host says otherwise. */
	newBusinesses?: "on" | "off";
	/** These two are missing on PostgreSQL, whose disk the server cannot see. */
	disk?: { freeBytes: () => Promise<number>; minFreeBytes: number };
	backups?: AutomaticBackups;
	/** For each business. */
	receiptQuotaBytes?: number;
	/** Missing when no SMTP server is configured. */
	sendMail?: SendMail;
}

export type Routes = FastifyPluginAsyncZod<Services>;
