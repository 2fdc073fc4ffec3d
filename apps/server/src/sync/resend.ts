import { chunks, groupBy, isOffice, mayWrite, type ResendReply, type ResendRequest } from "@digbook/core";
import type { Db } from "../database/tables";
import { HttpError } from "../errors";
import type { Services } from "../services";
import { logLosses, unsentLosses } from "./conflict-log";
import { logUnsettled } from "./hand-over";
import { type PushContext, tryTogether } from "./judge";
import type { IncomingRecord } from "./units";
import { withPushContext } from "./push";
import { restoreMeasures } from "./restored-measures";
import { isRecovering, lockFormerScope } from "./scope";
import { findStoredByKey, keyOf, versionsOf } from "./server-books";

type ResentRecord = ResendRequest["records"][number];

/** One that is no number is before nothing, so its record goes on to be refused. */
const stampOf = ({ record: { updatedAt } }: ResentRecord): number => (typeof updatedAt === "number" ? updatedAt : NaN);

/** What the server does not know yet, each as an edit of the stored record, or in conflict with it if that was edited since. */
const unknownToServer = async (
	db: Db,
	businessId: string,
	records: ResentRecord[],
): Promise<(IncomingRecord & ResentRecord)[]> => {
	const rows = await findStoredByKey(db, businessId, records);
	return records.flatMap((resent) => {
		const row = rows.get(keyOf(resent));
		if (!row) return { ...resent, base: null };
		if (resent.partial || versionsOf(row).includes(resent.version) || stampOf(resent) <= (row.priorStamp ?? -1))
			return [];
		const stored = JSON.parse(row.data);
		// A check-out can come back before the rollback is reported, when its check-in has no prior stamp yet.
		const isCheckOut = resent.kind === "checkIn" && !stored.deleted && !stored.checkOutAt && resent.record.checkOutAt;
		return { ...resent, base: stored.updatedAt === row.priorStamp || isCheckOut ? row.version : null };
	});
};

const notePriorStamps = async ({ transaction, member, now }: PushContext, records: IncomingRecord[]): Promise<void> => {
	for (const resent of records) {
		await transaction
			.updateTable("record")
			.set({ priorStamp: Math.min(stampOf(resent), now) })
			.where((where) => where.and({ businessId: member.businessId, kind: resent.kind, id: resent.record.id }))
			.execute();
	}
};

/** Halves the records until each fault stands alone. Returns the refused ones. */
const applyResent = async (context: PushContext, records: IncomingRecord[]): Promise<IncomingRecord[]> => {
	if (Array.isArray(await tryTogether(context, records))) {
		await notePriorStamps(context, records);
		return [];
	}
	if (records.length === 1) return records;
	const refused: IncomingRecord[] = [];
	for (const half of chunks(records, Math.ceil(records.length / 2)))
		refused.push(...(await applyResent(context, half)));
	return refused;
};

/** Accepts again what the server had accepted before a restore. Whatever loses or is refused goes to the conflict log. */
export const resend = (services: Services, userId: string, { records, ...held }: ResendRequest): Promise<ResendReply> =>
	withPushContext(services, userId, held, async (context) => {
		const { transaction, member, now } = context;
		// A field device resends after a rollback that no office device has reported.
		if (member.epoch === "" && isOffice(member.role)) throw new HttpError(409, "These books have not been restored");
		const allowed = records.filter(({ kind, record }) => mayWrite(member, kind, record));
		const lacking = await unknownToServer(transaction, member.businessId, allowed);
		const refused: IncomingRecord[] = lacking.filter(({ partial }) => partial);
		const whole = lacking.filter(({ partial }) => !partial);
		// What the backup lacks cannot have arrived before the backup's last write.
		const accepted = { from: isRecovering(member, now) ? member.restoredTo : now, by: member.restoredAt };
		// What is stamped after the restore cannot have been accepted before it, and gets no allowance.
		for (const [isPrior, alike] of groupBy(whole, (resent) => stampOf(resent) <= member.restoredAt))
			refused.push(...(await applyResent({ ...context, accepted: isPrior ? accepted : undefined }, alike)));
		await restoreMeasures(context, allowed);
		await logLosses(transaction, member.businessId, now, unsentLosses(refused, userId));
		return { refused: refused.map(({ kind, record: { id } }) => ({ kind, id })) };
	});

/** For a member who has lost access since: what the server lacks goes to the conflict log, and only once. */
export const handOverResent = (
	{ db, now }: Services,
	userId: string,
	{ scope, records }: ResendRequest,
): Promise<ResendReply> =>
	db.transaction().execute(async (transaction) => {
		const businessId = await lockFormerScope(transaction, userId, scope, now());
		if (businessId) {
			const lacking = await unknownToServer(transaction, businessId, records);
			const changes = lacking.map((resent) => ({ id: `${resent.version} ${keyOf(resent)}`, records: [resent] }));
			await logUnsettled(transaction, { businessId, userId }, changes, now());
		}
		return { refused: [] };
	});
