import type { Cents, ExpenseCategory, FieldsOf, Period } from "@digbook/core";
import { type RawBuilder, sql, type SqlBool } from "kysely";
import type { Change } from "@/database/change";
import { allOf, isWithin, latestFirst, type Page, total } from "@/database/sql";
import type { Db, Stored } from "@/database/tables";
import { expenseDraftRepository } from "./expense-drafts";
import { receiptRepository } from "./receipts";
import { nameOf } from "./records";

export interface ExpenseFilter {
	period: Period;
	category?: ExpenseCategory;
}

export type ExpenseRow = Stored<"expense"> & { machineName: string | null; siteName: string | null };

const isInFilter = ({ period, category }: ExpenseFilter): RawBuilder<SqlBool> =>
	allOf([sql`not deleted`, isWithin("date", period), category && sql`category = ${category}`]);

export const expenseRepository = {
	list: (db: Db, filter: ExpenseFilter, page: Page): Promise<ExpenseRow[]> =>
		db
			.selectFrom("expense")
			.selectAll()
			.select([
				nameOf<string | null>("machine", "expense.machineId").as("machineName"),
				nameOf<string | null>("site", "expense.siteId").as("siteName"),
			])
			.where(isInFilter(filter))
			.$call(latestFirst(page))
			.execute(),

	totals: (db: Db, filter: ExpenseFilter): Promise<{ expenses: number; amount: Cents }> =>
		db
			.selectFrom("expense")
			.select([sql<number>`count(*)`.as("expenses"), total("amount").as("amount")])
			.where(isInFilter(filter))
			.executeTakeFirstOrThrow(),

	/**
	 * A new photo is stored under the expense's `receiptId`, in the same transaction. The one that it replaces is kept
	 * and still sent, since the version that names it comes back if this one is refused or loses a conflict.
	 */
	async write(
		change: Change,
		existing: Stored<"expense"> | null,
		fields: FieldsOf<"expense">,
		newPhoto?: string,
	): Promise<string> {
		const { receiptId } = fields;
		if (receiptId && newPhoto) await receiptRepository.queue(change, { id: receiptId, photo: newPhoto });
		// With the save, or an app that is closed just now would offer the same expense again.
		await expenseDraftRepository.keep(change.db, null);
		return change.put("expense", existing, fields);
	},
};
