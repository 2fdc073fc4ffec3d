import type { Row } from "../database/pages";
import type { Tables } from "../database/tables";

/** A backup has the format of its database, so raise this with each migration, and teach `upgradeRow` the change. */
export const BACKUP_FORMAT = 2;

/** Each table with its primary key, after the tables that it refers to. */
export const HELD_TABLES = {
	user: ["id"],
	business: ["id"],
	member: ["id"],
	formerMember: ["userId", "businessId"],
	record: ["businessId", "kind", "id"],
	stockDay: ["businessId", "itemId", "date"],
	change: ["businessId", "userId", "id"],
	conflict: ["businessId", "position"],
	revision: ["businessId", "cursor"],
	file: ["businessId", "id"],
} satisfies { [Table in keyof Tables]?: (keyof Tables[Table])[] };

/** Ways in that may have ended since, counters that expire, and what serves only the old epoch. A restore empties them. */
export const LEFT_OUT_TABLES = [
	"token",
	"signInCode",
	"invite",
	"throttle",
	"watermark",
	"departure",
] satisfies (keyof Tables)[];

export type HeldTable = keyof typeof HELD_TABLES;
export const HELD_TABLE_NAMES = Object.keys(HELD_TABLES) as HeldTable[];

/** Some rows of one table. */
export interface Batch {
	table: HeldTable;
	rows: Row[];
}
