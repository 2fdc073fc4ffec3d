import {
	type Cents,
	compareText,
	type Day,
	type FieldsOf,
	groupBy,
	isAfterGap,
	type Pay,
	payOn,
	PERIOD_PRESETS,
} from "@digbook/core";
import { sql } from "kysely";
import type { Change } from "@/database/change";
import { findReferrers } from "@/database/local-books";
import { byName, isWithin, type Page, total } from "@/database/sql";
import type { Db, Stored } from "@/database/tables";
import { standingBalance } from "./accounts";
import { businessRepository } from "./business";
import { isListed, type NamedFields, type NamedFilter, recordRepository } from "./records";

export type WorkerRow = Stored<"worker"> & { pay: Pay | undefined; due: Cents; earnedThisMonth: Cents };

export const workerRepository = {
	/** Each with the pay in force on `today`. A leaver stays listed while they have a balance. */
	async list(db: Db, filter: NamedFilter, today: Day, page: Page): Promise<WorkerRow[]> {
		const balance = standingBalance("worker");
		const workers = await db
			.selectFrom("worker")
			.selectAll()
			.select(balance.as("due"))
			.where(isListed("worker", filter, { alsoSearch: [sql.ref("role")], balance }))
			.orderBy(byName("worker"))
			.orderBy("id")
			.limit(page.limit)
			.offset(page.offset)
			.execute();
		const rates = groupBy(
			await findReferrers(
				db,
				"payRate",
				"workerId",
				workers.map(({ id }) => id),
			),
			(rate) => rate.workerId,
		);
		const wages = await db
			.selectFrom("wageDay")
			.select(["workerId", total("amount").as("amount")])
			.where(isWithin("date", PERIOD_PRESETS.thisMonth.on(today)))
			.groupBy("workerId")
			.execute();
		const earned = new Map(wages.map(({ workerId, amount }) => [workerId, amount]));
		return workers.map((worker) => ({
			...worker,
			pay: payOn(rates.get(worker.id) ?? [], today),
			earnedThisMonth: earned.get(worker.id) ?? 0,
		}));
	},

	/** Newest first. */
	async payHistory(db: Db, workerId: string): Promise<Stored<"payRate">[]> {
		return (await findReferrers(db, "payRate", "workerId", [workerId])).sort((a, b) => compareText(b.from, a.from));
	},

	hire(change: Change, fields: NamedFields<"worker">, pay: Omit<FieldsOf<"payRate">, "workerId">, id?: string): string {
		const workerId = recordRepository.writeNamed(change, "worker", null, fields, id);
		change.create("payRate", { ...pay, workerId });
		return workerId;
	},

	deactivate(change: Change, worker: Stored<"worker">, lastDay: Day): void {
		change.update("worker", worker, { active: false, deactivatedAt: change.now, lastDay });
	},

	/** After a gap their employment starts anew, so that no bulk action marks the days in between. */
	async reactivate(change: Change, worker: Stored<"worker">, rejoinedOn: Day): Promise<void> {
		const { timeZone } = await businessRepository.get(change.db);
		const joinedOn = isAfterGap(worker, rejoinedOn, timeZone) ? rejoinedOn : worker.joinedOn;
		change.update("worker", worker, { active: true, deactivatedAt: null, lastDay: null, joinedOn });
	},

	/** A new rate with the start of an old one corrects that one. A form gives the history that it opened with. */
	async writePay(
		change: Change,
		existing: Stored<"payRate"> | null,
		pay: FieldsOf<"payRate">,
		seen?: Stored<"payRate">[],
	): Promise<void> {
		if (existing) return void change.update("payRate", existing, pay);
		const history = seen ?? (await workerRepository.payHistory(change.db, pay.workerId));
		const sameStart = history.find(({ from }) => from === pay.from);
		change.fill("payRate", sameStart, pay);
	},
};
