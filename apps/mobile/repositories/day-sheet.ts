import {
	byId,
	type Cents,
	type Day,
	daysEnding,
	distinct,
	groupBy,
	isEmployedOn,
	isWeeklyOff,
	type ItemKind,
	monthOf,
	monthPeriod,
	type PayType,
	shiftDay,
	type Thousandths,
	wagesFor,
} from "@digbook/core";
import { sql } from "kysely";
import { asBilled } from "@/database/derived/minimums";
import { findReferrers } from "@/database/local-books";
import { isAmong, isWithin } from "@/database/sql";
import type { Db, Stored } from "@/database/tables";
import { attendanceRepository, type SheetRow } from "./attendance";
import { businessRepository } from "./business";
import { choiceRepository, fullNameOf } from "./choices";
import { idleDayRepository } from "./idle-days";
import { type LogProposal, logProposalRepository } from "./log-proposals";
import { nameOf } from "./records";
import { type SupplyProposal, supplyProposalRepository } from "./supply-proposals";

export type DoneLog = Stored<"workLog"> & { billed: Cents; siteName: string };

/** Fuel or parts that went into a machine. */
export interface DoneUse {
	id: string;
	machineId: string;
	workLogId: string | null;
	itemId: string;
	kind: ItemKind;
	unit: string;
	qty: Thousandths;
	cost: Cents;
}

/** What the books hold for a machine on a day, in the order of entry. */
export interface MachineEntries {
	logs: DoneLog[];
	uses: DoneUse[];
}

export interface MachineDay extends MachineEntries {
	date: Day;
	machineId: string;
	name: string;
	active: boolean;
	proposal: LogProposal;
	supply: SupplyProposal;
}

export interface WorkerDay extends SheetRow {
	/** This and the next are worked out only while the day is unmarked. */
	payType: PayType;
	/** What the day would earn, by the number of halves that are paid. */
	wageByHalves: Cents[];
}

/** How far back a day that was not closed is pointed out. */
const RECENT_DAYS = 7;

interface DayCounts {
	date: Day;
	logs: number;
	unassignedLogs: number;
	marks: number;
	statuses: number;
	crewAtWork: number;
}

const countsOf = async (db: Db, days: Day[]): Promise<DayCounts[]> => {
	const statuses = sql`${sql.table("wageDay")} as day where day.date = given.value`;
	const logs = sql`${sql.table("workLog")} as log where log.date = given.value and not log.deleted`;
	const { rows } = await sql<DayCounts>`
		select given.value as date, (select count(*) from ${logs}) as logs, (select count(*) from ${statuses}) as statuses,
			(select count(*) from ${logs} and not exists (select 1 from ${sql.table("assignment")} as seat
				where seat.machineId = log.machineId and seat.date = log.date and not seat.deleted)) as unassignedLogs,
			(select count(*) from ${statuses} and exists (select 1 from ${sql.table("attendance")} as mark
				where mark.workerId = day.workerId and mark.date = day.date and not mark.deleted)) as marks,
			(select count(*) from ${statuses} and day.status in ('present', 'half')
				and (select role from ${sql.table("worker")} where worker.id = day.workerId) != 'office') as crewAtWork
		from json_each(${JSON.stringify(days)}) as given`.execute(db);
	return rows;
};

/** Closing a day leaves marks, and an assignment for each logged machine. */
const looksOpen = ({ logs, unassignedLogs, marks, statuses, crewAtWork }: DayCounts, employed: number): boolean =>
	logs === 0 ? marks === 0 || crewAtWork > 0 : statuses < employed && unassignedLogs > 0;

/** The reads behind Close the day. */
export const daySheetRepository = {
	async entries(db: Db, date: Day): Promise<Map<string, MachineEntries>> {
		const logs = await db
			.selectFrom("workLog")
			.selectAll()
			.select([asBilled("amount").as("billed"), nameOf("site", "workLog.siteId").as("siteName")])
			.where("date", "=", date)
			.where("deleted", "=", false)
			.orderBy("createdAt")
			.execute();
		const { rows: uses } = await sql<DoneUse>`
			select move.id, placed.machineId, placed.workLogId, placed.itemId, item.kind, item.unit, move.qty, placed.cost
			from ${sql.table("stockLedger")} as placed
			cross join ${sql.table("stockMove")} as move on move.id = placed.moveId
			cross join ${sql.table("item")} on item.id = placed.itemId
			where placed.date = ${date} and placed.machineId is not null
			order by move.createdAt`.execute(db);
		const [logsOf, usesOf] = [groupBy(logs, (log) => log.machineId), groupBy(uses, (use) => use.machineId)];
		const machineIds = distinct([...logsOf.keys(), ...usesOf.keys()]);
		return new Map(machineIds.map((id) => [id, { logs: logsOf.get(id) ?? [], uses: usesOf.get(id) ?? [] }]));
	},

	/** The active machines, and inactive ones with entries that day or figures in its draft. Logged ones come last. */
	async machines(db: Db, date: Day, draftedIds: string[]): Promise<MachineDay[]> {
		const entries = await daySheetRepository.entries(db, date);
		const listed = (await choiceRepository.all(db, "machine")).filter(
			({ id, active }) => active || entries.has(id) || draftedIds.includes(id),
		);
		const listedById = byId(listed);
		const proposals = await logProposalRepository.forMachines(db, [...listedById.keys()], date, "", {
			withLeavers: true,
		});
		const places = proposals.map(({ machineId, siteId }) => ({ machineId, siteId: siteId ?? "", itemId: "" }));
		const supplies = await supplyProposalRepository.forPlaces(db, places, date);
		const machines = proposals.map(({ machineId, name, ...proposal }, position) => ({
			date,
			machineId,
			name: fullNameOf({ name, detail: listedById.get(machineId)?.detail }),
			active: listedById.get(machineId)?.active ?? false,
			proposal,
			supply: supplies[position] as SupplyProposal,
			...(entries.get(machineId) ?? { logs: [], uses: [] }),
		}));
		return [...machines.filter(({ logs }) => logs.length === 0), ...machines.filter(({ logs }) => logs.length > 0)];
	},

	/** Everyone on the day's attendance sheet. A wage needs the month's earlier days, since rounding is cumulative. */
	async workers(db: Db, date: Day): Promise<WorkerDay[]> {
		const sheet = await attendanceRepository.sheet(db, date);
		const unmarkedIds = sheet.flatMap(({ workerId, status }) => (status === null ? workerId : []));
		const rates = groupBy(await findReferrers(db, "payRate", "workerId", unmarkedIds), ({ workerId }) => workerId);
		const earlier = await db
			.selectFrom("wageDay")
			.select(["workerId", "date", "status"])
			.where(isWithin("date", { from: monthPeriod(monthOf(date)).from, to: date }))
			.where(isAmong("workerId", unmarkedIds))
			// A whole day at a daily rate leaves nothing to round.
			.where(sql<boolean>`(payType = 'monthly' or status = 'half')`)
			.execute();
		const days = groupBy(earlier, ({ workerId }) => workerId);
		return sheet.map((row) => {
			const { workerId } = row;
			const [half, whole] = (["half", "present"] as const).map((asked) =>
				wagesFor(rates.get(workerId) ?? [], [...(days.get(workerId) ?? []), { date, status: asked }]).pop(),
			);
			return {
				...row,
				payType: whole?.payType ?? "daily",
				wageByHalves: [0, half?.amount ?? 0, whole?.amount ?? 0],
			};
		});
	},

	/** The working days of the week before today that were not closed, oldest first. */
	async unclosedDays(db: Db, today: Day): Promise<Day[]> {
		const { weeklyOff, timeZone } = await businessRepository.get(db);
		const { from } = daysEnding(shiftDay(today, -1), 3 * RECENT_DAYS);
		const threeWeeks = Array.from({ length: 3 * RECENT_DAYS }, (_, days) => shiftDay(from, days));
		const { rows } = await sql<{ date: Day }>`
			select given.value as date from json_each(${JSON.stringify(threeWeeks)}) as given
			where exists (select 1 from ${sql.table("workLog")} where date = given.value and not deleted)`.execute(db);
		const logged = rows.map(({ date }) => date);
		const wasIdle = (day: Day): boolean => day > (logged[0] ?? today) && !logged.includes(day);
		const isUsuallyIdle = (day: Day): boolean =>
			weeklyOff === null && wasIdle(shiftDay(day, -7)) && wasIdle(shiftDay(day, -14));
		const working = threeWeeks
			.slice(-RECENT_DAYS)
			// One job on the weekly off does not make it a working day for everyone.
			.filter((day) => !isWeeklyOff(weeklyOff, day))
			.filter((day) => logged.includes(day) || (wasIdle(day) && !isUsuallyIdle(day)));

		const workers = await db
			.selectFrom("worker")
			.select(["createdAt", "joinedOn", "lastDay", "active", "deactivatedAt"])
			.where("deleted", "=", false)
			.execute();
		const employedOn = (day: Day): number => workers.filter((worker) => isEmployedOn(worker, day, timeZone)).length;
		const open = (await countsOf(db, working)).filter((day) => looksOpen(day, employedOn(day.date)));
		const idle = await idleDayRepository.among(
			db,
			open.flatMap(({ date, logs }) => (logs === 0 ? date : [])),
		);
		return open.flatMap(({ date }) => (idle.includes(date) ? [] : date));
	},
};
