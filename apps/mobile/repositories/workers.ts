import { type Cents, compareText, type Day, type FieldsOf, groupBy, type Pay, payOn } from "@digbook/core";
import type { Change } from "@/database/change";
import { findReferrers } from "@/database/local-books";
import { byName, type Page } from "@/database/sql";
import type { Db, Stored } from "@/database/tables";
import { accountRepository } from "./accounts";
import { isListed, type NamedFields, type NamedFilter, recordRepository } from "./records";

export type WorkerRow = Stored<"worker"> & { pay: Pay | undefined; due: Cents };

export const workerRepository = {
	/** Each with the pay in force on `today`. */
	async list(db: Db, filter: NamedFilter, today: Day, page: Page): Promise<WorkerRow[]> {
		const workers = await db
			.selectFrom("worker")
			.selectAll()
			.where(isListed("worker", filter, "role", "phone"))
			.orderBy(byName())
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
		const dues = await accountRepository.balances(db, "worker");
		return workers.map((worker) => ({
			...worker,
			pay: payOn(rates.get(worker.id) ?? [], today),
			due: dues.get(worker.id) ?? 0,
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
