import { type Cents, type Day, differsIn, PAYMENT_KINDS, type Period } from "@digbook/core";
import { type RawBuilder, sql, type SqlBool } from "kysely";
import type { Change } from "@/database/change";
import { allOf, isWithin, latestFirst, type Page, total } from "@/database/sql";
import type { Db, Stored, SyncState } from "@/database/tables";
import { adjustmentRepository } from "./adjustments";
import type { PartyKind } from "./parties";
import { nameOf, recordRepository } from "./records";
import { unsentRepository } from "./unsent";
import { writeOffFor, writeOffId, writeOffRepository } from "./write-offs";

export type PaymentKind = (typeof PAYMENT_KINDS)[PartyKind];

export interface PaymentFields {
	partyId: string;
	date: Day;
	amount: Cents;
	method: string;
	refund: boolean;
	/** Only a client's payment keeps these two. */
	reference: string;
	siteId: string | null;
	/** Write off what the payment leaves, if that is little enough. */
	writeOff: boolean;
}

export interface PaymentTotals {
	payments: number;
	refunds: number;
	/** Less what was refunded. */
	amount: Cents;
}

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

	totals: (db: Db, party: PartyKind, filter: PaymentFilter): Promise<PaymentTotals> =>
		db
			.selectFrom(PAYMENT_KINDS[party])
			.select([
				total(sql`not refund`).as("payments"),
				total("refund").as("refunds"),
				total(sql`iif(refund, -amount, amount)`).as("amount"),
			])
			.where(isInFilter(party, filter))
			.executeTakeFirstOrThrow(),

	/** A payment for its form, with what was written off with it. */
	async editable(
		db: Db,
		party: PartyKind,
		id: string | undefined,
		refused: boolean,
	): Promise<{ payment: Stored<PaymentKind>; writtenOff?: Cents } | null> {
		const payment = id ? await recordRepository.editable(db, PAYMENT_KINDS[party], id, refused) : null;
		if (!payment) return null;
		const refusedWith = refused
			? await unsentRepository.refusedVersion(db, "adjustment", writeOffId(payment.id))
			: null;
		const writeOff = refusedWith ?? (await writeOffRepository.ofPayment(db, id));
		return { payment, writtenOff: writeOff?.deleted ? undefined : writeOff?.amount };
	},

	/** Saves a payment, and with it makes, corrects or takes back its write-off. */
	async write(
		change: Change,
		party: PartyKind,
		existing: Stored<PaymentKind> | null,
		{ partyId, reference, siteId, writeOff, ...fields }: PaymentFields,
	): Promise<string> {
		const { db } = change;
		const { date, amount, refund } = fields;
		const whose = party === "client" ? { clientId: partyId, reference, siteId } : { vendorId: partyId };
		const id = change.put(PAYMENT_KINDS[party], existing, { ...fields, ...whose });

		change.leaveOutRefused("adjustment");
		const saved = await writeOffRepository.ofPayment(db, id);
		const rest =
			writeOff && !refund ? writeOffFor(await writeOffRepository.debt(db, party, partyId, date, id), amount) : 0;
		if (rest === 0) {
			if (saved) change.remove("adjustment", saved);
			return id;
		}
		// What was edited on the write-off itself stays, unless the payment moves.
		const hasMoved = !existing || differsIn(["date", `${party}Id`, "siteId"], existing, { date, ...whose });
		const placed = saved && !hasMoved ? saved : { date, siteId, machineId: null };
		adjustmentRepository.write(
			change,
			saved,
			{
				account: party,
				partyId,
				type: "less",
				amount: rest,
				description: saved?.description ?? "Written off",
				date: placed.date,
				machineId: placed.machineId,
				siteId: placed.siteId,
			},
			writeOffId(id),
		);
		return id;
	},

	/** Its write-off goes with it. */
	async remove(change: Change, party: PartyKind, payment: Stored<PaymentKind>): Promise<void> {
		const writeOff = await writeOffRepository.ofPayment(change.db, payment.id);
		change.remove(PAYMENT_KINDS[party], payment);
		if (writeOff) change.remove("adjustment", writeOff);
	},
};
