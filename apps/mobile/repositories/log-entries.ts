import { type Cents, isNamesake, sumOf } from "@digbook/core";
import type { Change } from "@/database/change";
import type { Db, Stored } from "@/database/tables";
import { agreedPriceRepository } from "./agreed-prices";
import { attendanceRepository } from "./attendance";
import { type Follower, followerRepository } from "./followers";
import { type JobLine, jobLineRepository } from "./job-lines";
import { logPaymentRepository, type PaymentCorrection, type Received } from "./log-payments";
import { recordRepository } from "./records";
import { siteRepository } from "./sites";
import { type Rebilled, vendorBillRepository } from "./vendor-bills";
import { type EditableLog, type LogFields, workedOut, workLogRepository } from "./work-logs";

/** All that the log form saves. */
export interface LogEntry {
	id: string;
	fields: LogFields;
	issues: JobLine[];
	rebilled?: Rebilled[];
	/** The later logs that the save moves. Those that follow this log are written with it. */
	followers?: Follower[];
	/** Those of the crew to mark present, if their day has no status. */
	presentIds?: string[];
	/** Take back the marks that the log leaves behind by moving to another day or crew. */
	unmarkOld?: boolean;
	/** The log's price becomes the machine's agreed price at the site. */
	agreesPrice?: boolean;
	/** The log's site does not exist yet, and is made under this name along with its client. */
	newSiteName?: string | null;
	/** What the client paid on the spot. */
	received?: Received | null;
	/** What was received with the log follows its edit. */
	correctsPayment?: boolean;
}

/** What becomes of a deleted log's other records. */
export interface LogRemoval {
	stock: "return" | "keep";
	removesDirect?: boolean;
	removesPayment?: boolean;
	rebilled?: Rebilled[];
	unmark?: boolean;
}

/** What a client supplied on a log, as it leaves one client's bill and reaches another's. */
export type MovedSupply = Record<"from" | "to", { name: string; amount: Cents }>;

const clientAt = async (db: Db, siteId: string): Promise<Stored<"client"> | null> => {
	const site = await recordRepository.get(db, "site", siteId);
	return site && recordRepository.get(db, "client", site.clientId);
};

const deductedOf = (lines: JobLine[]): Cents => sumOf(lines, ({ fromClient, amount }) => (fromClient && amount) || 0);

/** A log with the records that are saved or removed along with it. Its marks, price and payment follow the log. */
export const logEntryRepository = {
	async write(change: Change, existing: EditableLog | null, entry: LogEntry): Promise<void> {
		const { id, fields, issues, presentIds = [], newSiteName, received } = entry;
		const { date, machineId, per = "hour", rate, minimumSeconds = null } = fields;
		const site = newSiteName
			? await siteRepository.findOrAdd(change, newSiteName, fields.siteId)
			: await recordRepository.get(change.db, "site", fields.siteId);
		const siteId = site?.id ?? fields.siteId;

		change.leaveOutRefused("attendance");
		// Looked for again inside the save, since a check-in may have arrived while the person decided.
		const left = entry.unmarkOld ? await attendanceRepository.marksLeftBy(change.db, id, fields) : [];
		await jobLineRepository.addFirstFuel(change, issues);
		await vendorBillRepository.follow(change, entry.rebilled ?? []);
		workLogRepository.write(change, existing, { ...fields, siteId }, issues, id);
		followerRepository.write(change, id, entry.followers ?? []);
		await attendanceRepository.moveMarks(change, left, date, presentIds);
		if (entry.agreesPrice)
			await agreedPriceRepository.agree(change.follower(), { machineId, siteId, per, rate, minimumSeconds });
		// Without its site the log itself is refused.
		if (received && site) logPaymentRepository.add(change.follower(), id, site, { ...received, date });
		const correction =
			existing && entry.correctsPayment && (await logEntryRepository.paymentCorrection(change.db, existing, fields));
		if (correction) await logPaymentRepository.correct(change.follower(), correction, site);
	},

	paymentCorrection: (db: Db, { log }: EditableLog, fields: LogFields): Promise<PaymentCorrection | null> =>
		logPaymentRepository.correction(db, log, workedOut({ ...log, ...fields })),

	/** Null unless the entry takes something that is deducted from one client to another's site. */
	async movedSupply(
		db: Db,
		existing: EditableLog,
		{ fields, issues, newSiteName }: LogEntry,
	): Promise<MovedSupply | null> {
		const [before, after] = [deductedOf(existing.issues), deductedOf(issues)];
		if (before === 0 || after === 0) return null;
		const [from, to] = [await clientAt(db, existing.log.siteId), await clientAt(db, fields.siteId)];
		const name = to?.name ?? newSiteName ?? "";
		if (!from || (to ? to.id === from.id : isNamesake(name, from.name))) return null;
		return { from: { name: from.name, amount: before }, to: { name, amount: after } };
	},

	async remove(change: Change, id: string, removal: LogRemoval): Promise<void> {
		const { stock, removesDirect, removesPayment, rebilled = [], unmark } = removal;
		await vendorBillRepository.follow(change, rebilled);
		const left = unmark ? await attendanceRepository.marksLeftBy(change.db, id, null) : [];
		for (const { mark } of left) change.follower().remove("attendance", mark);
		await workLogRepository.remove(change, id, stock, removesDirect);
		if (removesPayment) await logPaymentRepository.remove(change.follower(), id);
	},
};
