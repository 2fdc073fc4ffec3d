import {
	type AttendanceStatus,
	type Day,
	DAY_MS,
	dayIn,
	daysEnding,
	flagsOf,
	groupBy,
	isReviewed,
	mayCheckIn,
	measureCheckIn,
	measureCheckOut,
	type Measurement,
	NO_LONGER_WORKING,
	openCheckIn,
	type Period,
	type Position,
	type ReadPosition,
	reasonsOf,
} from "@digbook/core";
import { sql } from "kysely";
import type { Change } from "@/database/change";
import { localBooks } from "@/database/local-books";
import { allOf, isWithin } from "@/database/sql";
import type { Db, Stored } from "@/database/tables";
import { businessRepository } from "./business";
import { nameOf, recordRepository } from "./records";

export type CheckInRow = Stored<"checkIn"> & {
	/** The site that it was measured against, or the base. */
	place: string;
	flags: string[];
	/** Whether it has flags that the office has not reviewed. */
	needsReview: boolean;
};

export interface AttendedDayRow {
	date: Day;
	status: AttendanceStatus;
	hasMark: boolean;
	/** Why the office changed the status, the latest last. */
	reasons: string[];
	checkIns: CheckInRow[];
}

const RECENT_DAYS = 14;
const FLAG_DAYS = 31;

export const checkInRepository = {
	/** In order of time. */
	async list(db: Db, period: Period, workerId?: string): Promise<CheckInRow[]> {
		const rows = await db
			.selectFrom("checkIn")
			.leftJoin("attendance as mark", (join) =>
				join
					.onRef("mark.workerId", "=", "checkIn.workerId")
					.onRef("mark.date", "=", "checkIn.date")
					.on("mark.deleted", "=", false),
			)
			.selectAll("checkIn")
			.select(["mark.status", "mark.reviewedAt", nameOf<string | null>("site", "checkIn.siteId").as("siteName")])
			.where(
				allOf([
					isWithin("checkIn.date", period),
					sql`not checkIn.deleted`,
					workerId !== undefined && sql`checkIn.workerId = ${workerId}`,
				]),
			)
			.orderBy("checkInAt")
			.execute();
		return rows.map(({ status, reviewedAt, siteName, ...checkIn }) => {
			const mark = status && { status, reviewedAt };
			const place = checkIn.siteId ? (siteName ?? "the site") : "the base";
			const flags = flagsOf(checkIn, mark, place);
			return { ...checkIn, place, flags, needsReview: flags.length > 0 && !isReviewed(checkIn, mark) };
		});
	},

	/** The days of the last month that have check-ins to review, newest first. */
	async daysToReview(db: Db, today: Day): Promise<{ date: Day; checkIns: number }[]> {
		const flagged = (await checkInRepository.list(db, daysEnding(today, FLAG_DAYS))).filter(
			({ needsReview }) => needsReview,
		);
		return [...groupBy(flagged.reverse(), ({ date }) => date)].map(([date, { length }]) => ({
			date,
			checkIns: length,
		}));
	},

	/** A worker's last two weeks, newest first. */
	async recentDays(db: Db, workerId: string, today: Day): Promise<AttendedDayRow[]> {
		const period = daysEnding(today, RECENT_DAYS);
		const checkIns = groupBy(await checkInRepository.list(db, period, workerId), ({ date }) => date);
		const days = await db
			.selectFrom("wageDay as day")
			.leftJoin("attendance as mark", (join) =>
				join
					.onRef("mark.workerId", "=", "day.workerId")
					.onRef("mark.date", "=", "day.date")
					.on("mark.deleted", "=", false),
			)
			.select(["day.date", "day.status", "mark.overrideReason"])
			.where(isWithin("day.date", period))
			.where("day.workerId", "=", workerId)
			.orderBy("day.date", "desc")
			.execute();
		return days.map(({ overrideReason, ...day }) => ({
			...day,
			hasMark: overrideReason !== null,
			reasons: reasonsOf(overrideReason),
			checkIns: checkIns.get(day.date) ?? [],
		}));
	},

	measure: async (db: Db, workerId: string, at: number, position: ReadPosition): Promise<Measurement & { date: Day }> =>
		measureCheckIn(localBooks(db), await businessRepository.get(db), workerId, at, position),

	/** The server measures it again when it arrives. */
	async checkIn(
		change: Change,
		workerId: string,
		{ mocked, ...position }: ReadPosition & { mocked: boolean },
	): Promise<void> {
		const { db, now } = change;
		if (!mayCheckIn((await recordRepository.get(db, "worker", workerId)) ?? undefined, now))
			throw new Error(NO_LONGER_WORKING);
		const measured = await checkInRepository.measure(db, workerId, now, position);
		const open = { checkOutAt: null, checkOutLat: null, checkOutLng: null };
		change.create("checkIn", {
			...measured,
			...open,
			workerId,
			checkInAt: now,
			checkInLat: position.lat,
			checkInLng: position.lng,
			accuracyM: position.accuracyM,
			mocked,
			late: false,
		});
	},

	/** A night shift stays on the day that it started. */
	async checkOut(change: Change, workerId: string, { lat, lng }: Position): Promise<void> {
		const { db, now } = change;
		const business = await businessRepository.get(db);
		const { timeZone } = business;
		const open = openCheckIn(
			await checkInRepository.list(db, { from: dayIn(timeZone, now - DAY_MS), to: dayIn(timeZone, now) }, workerId),
			now,
		);
		if (!open) throw new Error("There is no open check-in from the last 24 hours");
		const closed = { ...open, checkOutAt: Math.max(now, open.checkInAt), checkOutLat: lat, checkOutLng: lng };
		change.update("checkIn", open, await measureCheckOut(localBooks(db), business, closed));
	},
};
