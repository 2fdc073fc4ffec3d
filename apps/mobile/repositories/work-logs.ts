import {
	amountOfLog,
	byId,
	type Cents,
	type CrewDay,
	type Day,
	type EnteredFields,
	fieldNamesOf,
	type Hundredths,
	inOrderOfEntry,
	LIMITS,
	type LogSurroundings,
	OVERLAP_DAYS,
	type Period,
	type Seconds,
	shiftDay,
	timeWorked,
	upgradeRecord,
} from "@digbook/core";
import { type RawBuilder, type SelectQueryBuilder, sql, type SqlBool } from "kysely";
import type { Change } from "@/database/change";
import { IS_DISMISSED } from "@/database/derived/findings";
import { asBilled } from "@/database/derived/minimums";
import { findReferrers } from "@/database/local-books";
import { LOG_SECONDS } from "@/database/postings";
import { allOf, byName, isAmong, isWithin, latestFirst, type Page, total } from "@/database/sql";
import type { Db, Stored, Tables } from "@/database/tables";
import { attendanceRepository } from "./attendance";
import { type JobLine, jobLineRepository } from "./job-lines";
import { logProposalRepository } from "./log-proposals";
import { nameOf, recordRepository } from "./records";
import { stockMoveRepository } from "./stock-moves";

export interface LogFilter {
	period: Period;
	machineId?: string;
	siteId?: string;
	clientId?: string;
}

export interface LogTotals {
	logs: number;
	seconds: Seconds;
	amount: Cents;
}

export type LogSummary = LogTotals & Pick<LogRow, "jobCost" | "crewWage"> & { name: string };

/** For reading only: its amount and minimum are as billed, once the day has shared its minimum. */
export type LogRow = Omit<Stored<"workLog">, "version"> & {
	machineName: string;
	workerName: string;
	helperName: string | null;
	siteName: string;
	jobCost: Cents;
	crewWage: Cents;
	/** How many entries of To check name it. */
	openFindings: number;
};

/** `hours` counts only where a meter reading is missing. */
export type LogFields = Omit<EnteredFields<"workLog">, "amount" | "createdBy">;

/** A log with its issues and direct moves, as a form opened them. */
export interface EditableLog {
	log: Stored<"workLog">;
	issues: Stored<"stockMove">[];
}

export interface LogDraft {
	id: string;
	date: Day;
	machineId: string;
	workerId: string;
	helperId?: string;
	startMeter: Hundredths | null;
	endMeter: Hundredths | null;
}

const isInFilter = ({ period, machineId, siteId, clientId }: LogFilter): RawBuilder<SqlBool> =>
	allOf([
		sql`not deleted`,
		isWithin("date", period),
		machineId !== undefined && sql`machineId = ${machineId}`,
		siteId !== undefined && sql`siteId = ${siteId}`,
		// The plus keeps SQLite on the dates, instead of a search for each of hundreds of sites.
		clientId !== undefined && sql`+siteId in (select id from ${sql.table("site")} where clientId = ${clientId})`,
	]);

const AS_STORED = [...fieldNamesOf("workLog"), "syncState"].filter(
	(name) => name !== "amount" && name !== "minimumSeconds",
) as Exclude<keyof Stored<"workLog">, "amount" | "minimumSeconds">[];

const selectRows = (db: Db): SelectQueryBuilder<Tables, "workLog", LogRow> =>
	db
		.selectFrom("workLog")
		.select(AS_STORED)
		.select([
			asBilled("amount").as("amount"),
			asBilled("minimumSeconds").as("minimumSeconds"),
			nameOf<string | null>("worker", "workLog.helperId").as("helperName"),
			nameOf("machine", "workLog.machineId").as("machineName"),
			nameOf("worker", "workLog.workerId").as("workerName"),
			nameOf("site", "workLog.siteId").as("siteName"),
			sql<Cents>`(select ${total("cost")} from ${sql.table("stockLedger")} where workLogId = workLog.id)`.as("jobCost"),
			sql<Cents>`(select ${total("share.amount")} from ${sql.table("wageShare")} as share
				where share.date = workLog.date and share.workerId in (workLog.workerId, workLog.helperId) and share.workLogId = workLog.id)`.as(
				"crewWage",
			),
			sql<number>`(select count(*) from ${sql.table("finding")}
				where recordId = workLog.id and kind = 'workLog' and not ${IS_DISMISSED})`.as("openFindings"),
		]);

const otherLogsOf = (
	db: Db,
	machineId: string,
	exceptId: string,
): SelectQueryBuilder<Tables, "workLog", Stored<"workLog">> =>
	db
		.selectFrom("workLog")
		.selectAll()
		.where("machineId", "=", machineId)
		.where("id", "!=", exceptId)
		.where("deleted", "=", false);

/** Leaves out the log and those that follow it on its day: entered after it, or running on from its end meter. */
const comesBefore = ({ id, date, startMeter, endMeter }: LogDraft, movingIds: string[]): RawBuilder<SqlBool> => {
	const enteredLater = sql`createdAt > (select own.createdAt from ${sql.table("workLog")} as own where own.id = ${id})`;
	const runsOn = sql`startMeter >= ${endMeter} and startMeter < ${startMeter} + ${LIMITS.dayHours}`;
	return sql`id != ${id} and (date = ${date} and (${enteredLater} or ${runsOn} or ${isAmong("id", movingIds)})) is not 1`;
};

const secondsOn = async (db: Db, { id, date }: LogDraft, condition: RawBuilder<SqlBool>): Promise<Seconds> => {
	const query = db
		.selectFrom("workLog")
		.select(total(LOG_SECONDS).as("seconds"))
		.where(condition)
		.where("date", "=", date);
	return (await query.where("id", "!=", id).where("deleted", "=", false).executeTakeFirstOrThrow()).seconds;
};

/** A log as it was entered, with its hours and amount. */
export const workedOut = (fields: LogFields & { createdBy: string }): EnteredFields<"workLog"> => {
	const entered = upgradeRecord("workLog", fields);
	const work = { ...entered, ...timeWorked(entered, entered) };
	return { ...work, amount: amountOfLog(work) };
};

export const workLogRepository = {
	list: (db: Db, filter: LogFilter, page: Page): Promise<LogRow[]> =>
		selectRows(db).where(isInFilter(filter)).$call(latestFirst(page)).execute(),

	/** Of the whole filter, however much of it a list has loaded. */
	totals: (db: Db, filter: LogFilter): Promise<LogTotals> =>
		db
			.selectFrom("workLog")
			.select([
				sql<number>`count(*)`.as("logs"),
				total(LOG_SECONDS).as("seconds"),
				total(asBilled("amount")).as("amount"),
			])
			.where(isInFilter(filter))
			.executeTakeFirstOrThrow(),

	/** The period's logs added up for each machine or site, by name. */
	summary: (db: Db, split: "machine" | "site", period: Period): Promise<LogSummary[]> =>
		db
			.selectFrom(selectRows(db).where(isInFilter({ period })).as("log"))
			.select([
				sql.ref<string>(`${split}Name`).as("name"),
				sql<number>`count(*)`.as("logs"),
				total(LOG_SECONDS).as("seconds"),
				total("amount").as("amount"),
				total("jobCost").as("jobCost"),
				total("crewWage").as("crewWage"),
			])
			.groupBy(`${split}Id`)
			.orderBy(byName(split, `${split}Id`))
			.execute(),

	find: async (db: Db, ids: string[]): Promise<LogRow[]> =>
		ids.length === 0 ? [] : selectRows(db).where(isAmong("id", ids)).execute(),

	/** A deleted log too, since its issues may still lead to it. */
	get: async (db: Db, id: string): Promise<LogRow | null> =>
		(await selectRows(db).where("id", "=", id).executeTakeFirst()) ?? null,

	/** A refused log comes with the issues that were refused along with it. */
	async editable(db: Db, id: string, refused = false): Promise<EditableLog | null> {
		const log = await recordRepository.editable(db, "workLog", id, refused);
		const refusedIssues = refused
			? (await stockMoveRepository.refused(db)).filter(({ workLogId }) => workLogId === id)
			: [];
		const issues = byId([...(await findReferrers(db, "stockMove", "workLogId", [id])), ...refusedIssues.reverse()]);
		return (
			log && {
				log,
				issues: [...issues.values()].filter(({ deleted }) => !deleted).sort(inOrderOfEntry),
			}
		);
	},

	/** The machine's other logs at the site that day, as they are stored. */
	alongside: (
		db: Db,
		{ id, machineId, siteId, date }: Pick<Stored<"workLog">, "id" | "machineId" | "siteId" | "date">,
	): Promise<Stored<"workLog">[]> =>
		otherLogsOf(db, machineId, id).where("date", "=", date).where("siteId", "=", siteId).execute(),

	/** `movingIds` are the logs whose start will follow this one, and so will not overlap it. */
	async surroundings(db: Db, draft: LogDraft, movingIds: string[] = []): Promise<LogSurroundings> {
		const { id, date, machineId, workerId, helperId, startMeter, endMeter } = draft;
		const dayOf = async (crewId: string): Promise<CrewDay> => ({
			seconds: await secondsOn(db, draft, sql`${crewId} in (workerId, helperId)`),
			status: await attendanceRepository.statusOf(db, crewId, date),
		});
		const overlapping =
			startMeter !== null &&
			endMeter !== null &&
			(await otherLogsOf(db, machineId, id)
				.where("endMeter", ">", startMeter)
				.where(isWithin("date", { from: shiftDay(date, -OVERLAP_DAYS), to: shiftDay(date, OVERLAP_DAYS) }))
				.where(({ not }) => not(isAmong("id", movingIds)))
				.where("startMeter", "<", endMeter)
				.$narrowType<{ startMeter: Hundredths; endMeter: Hundredths }>()
				.limit(1)
				.executeTakeFirst());
		const last = await logProposalRepository.lastReading(db, machineId, date, comesBefore(draft, movingIds));
		return {
			lastReading: last?.reading ?? null,
			hasUntimedWork: last?.isKnown === false,
			overlapping: overlapping || null,
			machineSeconds: await secondsOn(db, draft, sql`machineId = ${machineId}`),
			operator: await dayOf(workerId),
			helper: helperId ? await dayOf(helperId) : null,
		};
	},

	/** Writes a log and makes its issues the given lines. The log syncs even if an issue is refused. Returns its id. */
	write(change: Change, existing: EditableLog | null, fields: LogFields, lines: JobLine[], id?: string): string {
		const work = workedOut({ createdBy: change.userId, ...existing?.log, ...fields });
		const workLogId = change.put("workLog", existing?.log, work, id);

		const dropped = byId(existing?.issues ?? []);
		// A billed slip stays in the log's own unit, along with any change to its bill.
		const changeFor = (move?: Stored<"stockMove">): Change => (move?.vendorBillId ? change : change.follower());
		for (const line of lines) {
			const move = dropped.get(line.id);
			jobLineRepository.write(changeFor(move), move ?? null, line, { workLogId });
			dropped.delete(line.id);
		}
		dropped.forEach((move) => changeFor(move).remove("stockMove", move));
		return workLogId;
	},

	/** The log's stock goes back to the store, or stays charged to its machine and site. Direct moves stay by default. */
	async remove(change: Change, id: string, stock: "return" | "keep", removesDirect = false): Promise<void> {
		const existing = await workLogRepository.editable(change.db, id);
		if (!existing) return;
		change.remove("workLog", existing.log);
		for (const move of existing.issues)
			if (move.type === "direct" ? removesDirect : stock === "return") change.remove("stockMove", move);
	},
};
