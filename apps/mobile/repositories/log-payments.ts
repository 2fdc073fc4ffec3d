import type { FieldsOf } from "@digbook/core";

import type { Change } from "@/database/change";
import { refusedSeqOf } from "@/database/refusals";
import type { Db, Stored } from "@/database/tables";

import { paymentRepository } from "./payments";
import { recordRepository } from "./records";
import { unsentRepository } from "./unsent";
import { writeOffRepository } from "./write-offs";

type Payment = Stored<"clientPayment">;
type Site = Pick<Stored<"site">, "id" | "clientId">;

const SHARED = ["date", "siteId", "amount"] as const;
type Shared = Pick<Stored<"workLog">, (typeof SHARED)[number]>;

export type Received = Pick<FieldsOf<"clientPayment">, "amount" | "method">;

/** A payment, and what an edit of its log changes of the values that the two had in common. */
export interface PaymentCorrection {
	payment: Payment;
	changes: Partial<Shared>;
}

/** The id ties the payment to its log, so that it can follow a correction. */
const receivedId = (logId: string): string => `${logId}:received`;

/** The payment that was saved with a log as "Received now". */
export const logPaymentRepository = {
	get: (db: Db, logId: string): Promise<Payment | null> => recordRepository.get(db, "clientPayment", receivedId(logId)),

	add(change: Change, logId: string, site: Site, fields: Received & Pick<Shared, "date">): void {
		const whose = { clientId: site.clientId, siteId: site.id, reference: "" };
		change.create("clientPayment", { ...fields, ...whose }, receivedId(logId));
	},

	async correction(db: Db, log: Stored<"workLog">, edited: Shared): Promise<PaymentCorrection | null> {
		const isRefused = refusedSeqOf(log) !== undefined;
		const refused = isRefused ? await unsentRepository.refusedVersion(db, "clientPayment", receivedId(log.id)) : null;
		const payment = refused ?? (await logPaymentRepository.get(db, log.id));
		if (!payment || payment.deleted) return null;
		const names = SHARED.filter((name) => payment[name] === log[name] && edited[name] !== log[name]);
		return names.length > 0
			? { payment, changes: Object.fromEntries(names.map((name) => [name, edited[name]])) }
			: null;
	},

	/** `site` is the log's. A write-off moves with its payment. */
	async correct(change: Change, { payment, changes }: PaymentCorrection, site: Site | null): Promise<void> {
		const { amount = payment.amount, ...moved } = changes;
		const placed = { ...moved, ...(moved.siteId && site && { siteId: site.id, clientId: site.clientId }) };
		change.update("clientPayment", payment, { ...placed, amount });
		const writeOff = await writeOffRepository.ofPayment(change.db, payment.id);
		if (writeOff) change.update("adjustment", writeOff, placed);
	},

	async remove(change: Change, logId: string): Promise<void> {
		const payment = await logPaymentRepository.get(change.db, logId);
		if (payment) await paymentRepository.remove(change, "client", payment);
	},
};
