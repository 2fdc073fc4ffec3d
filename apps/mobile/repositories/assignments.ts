import { type Day, groupBy, type Seat } from "@digbook/core";
import { type RawBuilder, sql, type SqlBool } from "kysely";
import type { Change } from "@/database/change";
import type { Db, Stored } from "@/database/tables";
import { recordRepository } from "./records";

export type SeatRow = Stored<"assignment"> & {
	machineName: string;
	workerName: string;
	siteName: string;
	allActive: SqlBool;
};

/** A machine's day. Each seat is a record of its own, so that two devices filling different seats never meet. */
export interface Crew {
	machineId: string;
	machineName: string;
	operator?: SeatRow;
	helper?: SeatRow;
	/** Also those that an inactive worker or site keeps off the board. */
	seats: Stored<"assignment">[];
}

export interface CrewFields {
	date: Day;
	machineId: string;
	siteId: string;
	operatorId: string;
	helperId: string | null;
}

const ALL_ACTIVE: RawBuilder<SqlBool> = sql`machine.active and worker.active and site.active`;

const seatsOn = (db: Db, date: Day, condition: RawBuilder<SqlBool>): Promise<SeatRow[]> =>
	db
		.selectFrom("assignment")
		.innerJoin("machine", "machine.id", "assignment.machineId")
		.innerJoin("worker", "worker.id", "assignment.workerId")
		.innerJoin("site", "site.id", "assignment.siteId")
		.selectAll("assignment")
		.select(["machine.name as machineName", "worker.name as workerName", "site.name as siteName"])
		.select(ALL_ACTIVE.as("allActive"))
		.where("assignment.date", "=", date)
		.where("assignment.deleted", "=", false)
		.where(condition)
		.execute();

const seatsOf = (db: Db, date: Day, machineId: string): Promise<SeatRow[]> =>
	seatsOn(db, date, sql`assignment.machineId = ${machineId}`);

export const assignmentRepository = {
	/** Every active machine, with its crew if it has one. An inactive worker or site leaves the board. */
	async board(db: Db, date: Day): Promise<Crew[]> {
		const byMachine = groupBy(await assignmentRepository.ofDay(db, date), ({ machineId }) => machineId);
		return (await recordRepository.choices(db, "machine"))
			.filter(({ active }) => active)
			.map(({ id, name }) => {
				const seats = byMachine.get(id) ?? [];
				const inSeat = (seat: Seat): SeatRow | undefined => seats.find((row) => row.seat === seat && row.allActive);
				return { machineId: id, machineName: name, operator: inSeat("operator"), helper: inSeat("helper"), seats };
			});
	},

	/** Inactive records too, for reports. */
	ofDay: (db: Db, date: Day): Promise<SeatRow[]> => seatsOn(db, date, sql`1`),

	ofWorker: (db: Db, workerId: string, date: Day): Promise<SeatRow[]> =>
		seatsOn(db, date, sql`assignment.workerId = ${workerId}`),

	/** The last earlier day with assignments, which after a day off is not yesterday. */
	async previousDay(db: Db, date: Day): Promise<Day | null> {
		const last = await db
			.selectFrom("assignment")
			.select("date")
			.where("date", "<", date)
			.where("deleted", "=", false)
			.orderBy("date", "desc")
			.limit(1)
			.executeTakeFirst();
		return last?.date ?? null;
	},

	/** Saving again updates the machine's assignment for that date. A form gives the seats that it opened with. */
	async write(change: Change, { operatorId, helperId, ...place }: CrewFields, seen?: Crew["seats"]): Promise<void> {
		const seats = seen ?? (await seatsOf(change.db, place.date, place.machineId));
		const writeSeat = (seat: Seat, workerId: string | null): void => {
			const existing = seats.find((row) => row.seat === seat);
			if (workerId) change.fill("assignment", existing, { ...place, seat, workerId });
			else if (existing) change.remove("assignment", existing);
		};
		writeSeat("operator", operatorId);
		writeSeat("helper", helperId);
	},

	clear: (change: Change, seats: Crew["seats"]): void => seats.forEach((seat) => change.remove("assignment", seat)),

	/** Fills only the machines that have no operator yet, and keeps a helper who is there. Returns how many. */
	async copyPreviousDay(change: Change, date: Day): Promise<number> {
		const previous = await assignmentRepository.previousDay(change.db, date);
		if (!previous) return 0;
		const board = await assignmentRepository.board(change.db, date);
		let copied = 0;
		for (const { machineId, operator, helper } of await assignmentRepository.board(change.db, previous)) {
			const standing = board.find((crew) => crew.machineId === machineId);
			if (!operator || standing?.operator || standing?.helper?.workerId === operator.workerId) continue;
			await assignmentRepository.write(change.separate(), {
				date,
				machineId,
				siteId: operator.siteId,
				operatorId: operator.workerId,
				helperId: (standing?.helper ?? helper)?.workerId ?? null,
			});
			copied += 1;
		}
		return copied;
	},
};
