import type { Cents, Day, Period } from "@digbook/core";
import { type RawBuilder, sql, type SqlBool } from "kysely";
import { allOf, isWithin, latestFirst, type Page, total } from "@/database/sql";
import type { Db, SyncState } from "@/database/tables";
import type { PartyKind } from "./parties";
import { nameOf } from "./records";

export const PAYMENT_KINDS = { client: "clientPayment", vendor: "vendorPayment" } as const;

export interface PaymentFilter {
	period: Period;
	partyId?: string;
}

export interface PaymentRow {
	id: string;
	createdAt: number;
	date: Day;
	amount: Cents;
	method: string;
	refund: boolean;
	/** Only a client's payment has these two. */
	reference: string;
	siteName: string | null;
	partyName: string;
	syncState: SyncState;
}

const isInFilter = (party: PartyKind, { period, partyId }: PaymentFilter): RawBuilder<SqlBool> =>
	allOf([
		sql`not deleted`,
		isWithin("date", period),
		partyId !== undefined && sql`${sql.ref(`${party}Id`)} = ${partyId}`,
	]);

/** Payments from clients and to vendors. */
export const paymentRepository = {
	list: (db: Db, party: PartyKind, filter: PaymentFilter, page: Page): Promise<PaymentRow[]> =>
		db
			.selectFrom(PAYMENT_KINDS[party])
			.select([
				"id",
				"createdAt",
				"date",
				"amount",
				"method",
				"refund",
				"syncState",
				(party === "client" ? sql.ref<string>("reference") : sql.lit<string>("")).as("reference"),
				(party === "client" ? nameOf<string | null>("site", "clientPayment.siteId") : sql.lit<string | null>(null)).as(
					"siteName",
				),
				nameOf(party, `${PAYMENT_KINDS[party]}.${party}Id`).as("partyName"),
			])
			.where(isInFilter(party, filter))
			.$call(latestFirst(page))
			.execute(),

	/** Less what was refunded. */
	totals: (db: Db, party: PartyKind, filter: PaymentFilter): Promise<{ payments: number; amount: Cents }> =>
		db
			.selectFrom(PAYMENT_KINDS[party])
			.select([sql<number>`count(*)`.as("payments"), total(sql`iif(refund, -amount, amount)`).as("amount")])
			.where(isInFilter(party, filter))
			.executeTakeFirstOrThrow(),
};
