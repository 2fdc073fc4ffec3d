import {
	type Day,
	type Hundredths,
	type JobType,
	LIMITS,
	type Price,
	type Seconds,
	SECONDS_IN,
	toHundredths,
} from "@digbook/core";
import { type RawBuilder, sql, type SqlBool } from "kysely";
import { IS_READ } from "@/database/meter-logs";
import { LOG_SECONDS } from "@/database/postings";
import { byName, isAmong } from "@/database/sql";
import type { Db } from "@/database/tables";

export interface MeterProposal {
	/** Null if the meter was never read, or a log without hours came after the reading. */
	startMeter: Hundredths | null;
	/** The start counts hours that were logged without an end reading, so nobody read it off the meter. */
	isEstimate: boolean;
	readOn: Day | null;
}

/** What a machine's work at a site costs, unless a log says otherwise. */
export interface PriceTerms extends Price {
	machineId: string;
	/** Empty while no site is chosen. */
	siteId: string;
	/** If not, the price is the machine's hourly rate. */
	isAgreed: boolean;
	/** The date of the machine's last log there, if a sum for the job covers that log. */
	lumpSumOn: Day | null;
}

export interface LogProposal extends MeterProposal {
	workerId: string | null;
	helperId: string | null;
	siteId: string | null;
	jobType: JobType | null;
	terms: PriceTerms;
}

export type MachineProposal = LogProposal & { machineId: string; name: string };

export type WorkPlace = Pick<PriceTerms, "machineId" | "siteId">;

/**
 * Where a machine's meter stood at the end of a date, as JSON for `readMeter`. Hours logged without an end reading are
 * added to the last one, or the next log would bill them again. A day's logs may be entered in any order, so its highest
 * reading counts, unless that is more than a day above the last one entered: then the meter was replaced. It
 * must agree with `proposedStart`, and is SQL so that years of hours without readings are summed, not loaded.
 */
const meterOn = (machineId: RawBuilder<unknown>, date: Day, counts: RawBuilder<SqlBool>): RawBuilder<string | null> => {
	const step = sql.lit(SECONDS_IN.hundredth);
	const logs = (
		which: RawBuilder<unknown>,
	): RawBuilder<unknown> => sql`(select date, createdAt, ${LOG_SECONDS} as seconds,
			coalesce(endMeter * ${step}, startMeter * ${step} + nullif(${LOG_SECONDS}, 0)) as reading
		from ${sql.table("workLog")} where machineId = ${machineId} and date <= ${date} and ${which} and ${counts})`;
	return sql`(select
			(select json_object('readOn', latest.date, 'untimedLogs', coalesce(sum(seconds = 0), 0), 'seconds', coalesce(sum(seconds), 0)
					+ (select max(reading) from ${logs(IS_READ)} where date = latest.date and reading <= latest.reading + ${LIMITS.dayHours} * ${step}))
				from ${logs(sql`not deleted`)} where reading is null and date >= latest.date and (date > latest.date or createdAt > latest.createdAt))
		from (select * from ${logs(IS_READ)} order by date desc, createdAt desc limit 1) as latest)`;
};

type LastReading = { reading: Hundredths; readOn: Day; isKnown: boolean };

const readMeter = (json: string | null): LastReading | null => {
	if (json === null) return null;
	const { seconds, readOn, untimedLogs }: { seconds: Seconds; readOn: Day; untimedLogs: number } = JSON.parse(json);
	return { reading: toHundredths(seconds), readOn, isKnown: untimedLogs === 0 };
};

/** The last job at `site` shows two of the three signs of a client who came once: a lump sum, no position, paid that day. */
const wasOneOff = (date: Day): RawBuilder<SqlBool> => sql`coalesce((
	select (job.per = 'job' and job.rate > 0) + (site.lat is null) + exists (
		select 1 from ${sql.table("clientPayment")} as paid
		where paid.clientId = site.clientId and paid.date = job.date and +paid.siteId = site.id and not paid.deleted)
	from workLog as job where job.siteId = site.id and job.date <= ${date} and not job.deleted
	order by job.date desc, job.createdAt desc limit 1), 0) >= 2`;

/**
 * Whether the machine's latest assignment, `seat`, is later than its latest log, `last`. Within a day a corrected log
 * outranks the assignment that closing copied from it, but never one that somebody changed after the log was made.
 */
const SEAT_IS_LATER = sql`(seat.date > coalesce(last.date, '') or (seat.date = last.date and exists (
	select 1 from assignment as own where own.machineId = machine.id and own.date = last.date
		and own.updatedAt > iif(own.updatedAt > own.createdAt, last.createdAt, last.updatedAt))))`;

export const logProposalRepository = {
	/** The least that the meter stood at, going by the logs that `counts` lets through. */
	async lastReading(db: Db, machineId: string, date: Day, counts: RawBuilder<SqlBool>): Promise<LastReading | null> {
		const { meter } = await db
			.selectNoFrom(meterOn(sql`${machineId}`, date, counts).as("meter"))
			.executeTakeFirstOrThrow();
		return readMeter(meter);
	},

	/** In the order of the places. A price that was agreed after a lump sum was entered ends that job. */
	async terms(db: Db, places: WorkPlace[], date: Day, exceptLogId = ""): Promise<PriceTerms[]> {
		const { rows } = await sql<Omit<PriceTerms, "isAgreed"> & { agreedId: string | null }>`
			select machine.id as machineId, given.value ->> 'siteId' as siteId, agreed.id as agreedId, coalesce(agreed.per, 'hour') as per,
				coalesce(agreed.rate, machine.hourlyRate) as rate, agreed.minimumSeconds,
				iif(last.per = 'job' and last.createdAt > coalesce(agreed.updatedAt, 0), last.date, null) as lumpSumOn
			from json_each(${JSON.stringify(places)}) as given
			cross join ${sql.table("machine")} on machine.id = given.value ->> 'machineId'
			left join ${sql.table("agreedPrice")} as agreed
				on agreed.siteId = given.value ->> 'siteId' and +agreed.machineId = machine.id and not agreed.deleted
			left join ${sql.table("workLog")} as last on last.id = (
				select id from workLog
				where siteId = given.value ->> 'siteId' and +machineId = machine.id and date <= ${date} and id != ${exceptLogId} and not deleted
				order by date desc, createdAt desc limit 1)
			order by given.key`.execute(db);
		return rows.map(({ agreedId, ...row }) => ({ ...row, isAgreed: agreedId !== null }));
	},

	/**
	 * What a new log of each machine starts from: its last reading, its standing crew and site if they are still
	 * active, and its price there. A log with no helper keeps the one assigned that day, who may only have been away.
	 * `withLeavers` also keeps an inactive worker, up to their last day.
	 */
	async forMachines(
		db: Db,
		machineIds: string[],
		date: Day,
		exceptLogId = "",
		{ withLeavers = false } = {},
	): Promise<MachineProposal[]> {
		const isOnStaff = (worker: string): RawBuilder<SqlBool> =>
			sql`(${sql.ref(`${worker}.active`)} or (${withLeavers} and ${sql.ref(`${worker}.lastDay`)} >= ${date}))
				and coalesce(${sql.ref(`${worker}.joinedOn`)}, '') <= ${date}`;
		type Row = Omit<MachineProposal, keyof MeterProposal | "terms"> & Record<"meter" | "lastEnds", string | null>;
		const { rows } = await sql<Row>`
			select machine.id as machineId, machine.name, ${meterOn(sql`machine.id`, date, sql`id != ${exceptLogId}`)} as meter,
				worker.id as workerId, helper.id as helperId, site.id as siteId, last.jobType,
				(select group_concat(endMeter) from workLog where machineId = machine.id and date = last.date and not deleted) as lastEnds
			from ${sql.table("machine")}
			left join ${sql.table("workLog")} as last on last.id = (
				select id from workLog where machineId = machine.id and date <= ${date} and id != ${exceptLogId} and not deleted
				order by date desc, createdAt desc limit 1)
			left join ${sql.table("assignment")} as seat on seat.id = (
				select id from assignment where machineId = machine.id and date <= ${date} and seat = 'operator' and not deleted
				order by date desc limit 1)
			left join assignment as beside
				on beside.machineId = machine.id and beside.date = seat.date and beside.seat = 'helper' and not beside.deleted
			left join ${sql.table("worker")} on worker.id = iif(${SEAT_IS_LATER}, seat.workerId, last.workerId)
				and ${isOnStaff("worker")}
			left join worker as helper on helper.id = iif(${SEAT_IS_LATER}, beside.workerId,
					coalesce(last.helperId, iif(seat.date = last.date, beside.workerId, null)))
				and ${isOnStaff("helper")} and helper.id is not worker.id
			left join ${sql.table("site")} on site.id = coalesce(iif(${SEAT_IS_LATER}, seat.siteId, last.siteId),
					(select iif(count(*) = 1, min(id), null) from site where active and not deleted))
				and site.active and (seat.date > coalesce(last.date, '') or not ${wasOneOff(date)})
			where ${isAmong("machine.id", machineIds)}
			order by ${byName("machine")}`.execute(db);
		const places = rows.map(({ machineId, siteId }) => ({ machineId, siteId: siteId ?? "" }));
		const terms = await logProposalRepository.terms(db, places, date, exceptLogId);
		return rows.map(({ meter: json, lastEnds, ...row }, position) => {
			const meter = readMeter(json);
			const startMeter = meter?.isKnown ? meter.reading : null;
			return {
				...row,
				startMeter,
				isEstimate: startMeter !== null && !lastEnds?.split(",").map(Number).includes(startMeter),
				readOn: meter?.readOn ?? null,
				terms: terms[position] as PriceTerms,
			};
		});
	},
};
