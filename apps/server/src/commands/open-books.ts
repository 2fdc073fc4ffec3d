import { type AutomaticBackups, automaticBackups } from "../backup/automatic-backups";
import { openDatabase } from "../database/connection";
import type { Db } from "../database/tables";
import type { Settings } from "../settings";

/** PostgreSQL's host makes their own. */
export const backupsOf = (settings: Settings): AutomaticBackups | undefined =>
	settings.databaseUrl ? undefined : automaticBackups(settings);

/** For every command that migrates: whichever runs first after an update makes the backup. */
export const openBooks = (settings: Settings): Promise<Db> =>
	openDatabase(settings, backupsOf(settings)?.beforeMigration);
