import { DEFAULT_MIGRATION_TABLE, type Migration, Migrator, sql } from "kysely";
import type { Db } from "./tables";
import { upgradeTable } from "./upgrade-rows";

const OF_BUSINESS = `"businessId" text not null references business (id) on delete cascade`;
const OF_USER = `"userId" text not null references "user" (id) on delete cascade`;

const SYNC_TABLES = [
	`create table record (
		${OF_BUSINESS}, kind text not null, id text not null, cursor bigint not null, version text not null,
		"authorId" text, data text not null, "priorStamp" bigint, deleted integer not null default 0, date text,
		"machineId" text, "workerId" text, "clientId" text, "vendorId" text, "siteId" text, "itemId" text,
		"workLogId" text, "vendorBillId" text,
		primary key ("businessId", kind, id))`,
	`create unique index record_cursor on record ("businessId", cursor)`,
	`create index record_worker on record ("businessId", kind, "workerId", date) where "workerId" is not null`,
	`create index record_item on record ("businessId", kind, "itemId", date) where "itemId" is not null`,
	`create index record_log on record ("businessId", kind, "workLogId") where "workLogId" is not null`,
	`create index record_bill on record ("businessId", kind, "vendorBillId") where "vendorBillId" is not null`,
	`create table "stockDay" (
		${OF_BUSINESS}, "itemId" text not null, date text not null, qty bigint not null,
		primary key ("businessId", "itemId", date))`,
	`create table change (
		${OF_BUSINESS}, "userId" text not null, id text not null, verdicts text,
		primary key ("businessId", "userId", id))`,
	`create table conflict (
		${OF_BUSINESS}, position bigint not null, at bigint not null, kind text not null, cause text not null,
		kept text, "keptAuthorId" text, lost text not null, "lostAuthorId" text,
		primary key ("businessId", position))`,
];

const FIRST_FORMAT = [
	`create table "user" (
		id text primary key, email text not null unique, "passwordHash" text, "createdAt" bigint not null,
		"verifiedAt" bigint)`,
	`create table token (
		hash text primary key, ${OF_USER}, "createdAt" bigint not null, "mayResetPassword" integer not null default 0)`,
	`create index token_user on token ("userId")`,
	`create table "signInCode" (email text primary key, hash text not null, tries integer not null, "expiresAt" bigint not null)`,
	`create table throttle (key text primary key, attempts integer not null, "resetAt" bigint not null)`,
	`create index throttle_reset on throttle ("resetAt")`,
	`create table business (
		id text primary key, cursor bigint not null, epoch text not null default '',
		"restoredAt" bigint not null default 0, "membersUnconfirmed" integer not null default 0)`,
	`create table member (
		id text primary key, ${OF_BUSINESS}, ${OF_USER} unique, role text not null, "workerId" text, "joinedAt" bigint not null,
		"conflictsRead" bigint not null default 0)`,
	`create index member_business on member ("businessId")`,
	`create table invite (
		id text primary key, ${OF_BUSINESS}, code text not null unique, role text not null, "workerId" text,
		"expiresAt" bigint not null)`,
	`create index invite_business on invite ("businessId")`,
	`create table "formerMember" ("businessId" text not null, ${OF_USER}, primary key ("userId", "businessId"))`,

	...SYNC_TABLES,
	// PostgreSQL's name for bytes. SQLite keeps a blob as it is under any type.
	`create table file (
		${OF_BUSINESS}, id text not null, type text not null, "createdAt" bigint not null, content bytea not null,
		primary key ("businessId", id))`,
];

const RECEIPT_LIMITS = [
	`alter table file add column "sweepAt" bigint`,
	`create index file_sweep on file ("businessId", "sweepAt", id) where "sweepAt" is not null`,
	`create index file_size on file ("businessId", length(content))`,
];

const CONFLICTS_BY_RECORD = [
	`alter table conflict add column "recordId" text not null default ''`,
	`alter table conflict add column "changeId" text`,
	`alter table conflict add column earlier text`,
	`alter table conflict add column "changesNothing" integer not null default 0`,
	`create index conflict_record on conflict ("businessId", "recordId", position)`,
	`update member set "conflictsRead" = (select count(*) from conflict where conflict."businessId" = member."businessId")
		where role = 'field'`,
];

const HISTORY = [
	`create table revision (
		${OF_BUSINESS}, cursor bigint not null, kind text not null, "recordId" text not null, "changeId" text not null,
		"before" text not null, "beforeAuthorId" text, "after" text not null, "authorId" text, "isDeletion" integer not null,
		primary key ("businessId", cursor))`,
	`create index revision_record on revision ("businessId", kind, "recordId", cursor)`,
	`create index revision_change on revision ("businessId", "changeId", cursor)`,
	`create index revision_deletion on revision ("businessId", "isDeletion", cursor)`,
];

const SIGN_INS = [
	`alter table token add column "usedAt" bigint not null default 0`,
	`alter table token add column "handOverOnly" integer not null default 0`,
	// The first format kept no time of use, so a token's days without use count from the upgrade.
	`update token set "usedAt" = ${Date.now()}`,
	`update token set "handOverOnly" = 1
		where "userId" in (select "userId" from "formerMember" join business on business.id = "businessId")
		and "userId" not in (select "userId" from member)`,
	`alter table "signInCode" add column "usedBy" text`,
	`alter table business add column deleted integer not null default 0`,
];

const ROLLBACKS = [
	`create table watermark (${OF_BUSINESS}, id text not null, primary key ("businessId", id))`,
	`alter table business add column watermark text not null default ''`,
	`alter table business add column "restoredTo" bigint not null default 0`,
	`update business set "restoredTo" = (
		select coalesce(max(cursor), 0) from record where "businessId" = business.id and cursor < business."restoredAt")`,
	`alter table record add column "formerVersions" text not null default '[]'`,
];

const DEPARTURES = [
	`create table departure (
		${OF_BUSINESS}, "workerId" text not null, kind text not null, id text not null, cursor bigint not null,
		primary key ("businessId", "workerId", kind, id))`,
	`create index departure_cursor on departure ("businessId", "workerId", cursor)`,
];

const PRICES_AND_ACCOUNTS = [
	...RECEIPT_LIMITS,
	...CONFLICTS_BY_RECORD,
	...HISTORY,
	...SIGN_INS,
	...ROLLBACKS,
	...DEPARTURES,
	`alter table record add column "helperId" text`,
	`create index record_helper on record ("businessId", kind, "helperId") where "helperId" is not null`,
	`alter table record add column "firstId" text`,
	`create index record_first_id on record ("businessId", kind, "firstId") where "firstId" is not null`,
];

const upgradeRecords = async (db: Db): Promise<void> => {
	await upgradeTable(db, "record", ["businessId", "kind", "id"]);
	await upgradeTable(db, "conflict", ["businessId", "position"]);
};

const running = (statements: string[], afterwards?: (transaction: Db) => Promise<void>): Migration => ({
	async up(db: Db): Promise<void> {
		const runAll = async (transaction: Db): Promise<void> => {
			for (const statement of statements) await sql.raw(statement).execute(transaction);
			await afterwards?.(transaction);
		};
		// Kysely opens no transaction for a migration on SQLite, and half a schema could never be mended.
		await (db.isTransaction ? runAll(db) : db.transaction().execute(runAll));
	},
});

/** A released migration never changes: add the next one. */
const MIGRATIONS: Record<string, Migration> = {
	"001-first-format": running(FIRST_FORMAT),
	"002-prices-and-accounts": running(PRICES_AND_ACCOUNTS, upgradeRecords),
};

/** How many migrations the database has had, which is 0 for an empty one. One from a newer version is refused. */
export const storedFormat = async (db: Db): Promise<number> => {
	const tables = await db.introspection.getTables({ withInternalKyselyTables: true });
	if (!tables.some(({ name }) => name === DEFAULT_MIGRATION_TABLE)) return 0;
	const { rows } = await sql<{ name: string }>`select name from ${sql.table(DEFAULT_MIGRATION_TABLE)}`.execute(db);
	if (rows.some(({ name }) => !(name in MIGRATIONS)))
		throw new Error("it is from a newer version of Digbook. Update Digbook to open it.");
	return rows.length;
};

export type BeforeMigration = (db: Db) => Promise<void>;

/** On PostgreSQL, Kysely's lock makes processes that start together take turns. */
export const migrate = async (db: Db, beforeMigration?: BeforeMigration): Promise<void> => {
	if ((await storedFormat(db)) < Object.keys(MIGRATIONS).length) await beforeMigration?.(db);
	const { error } = await new Migrator({ db, provider: { getMigrations: async () => MIGRATIONS } }).migrateToLatest();
	if (error) throw error;
};
