import { chunks, groupBy, mayWrite, type ResendReply, type ResendRequest } from "@digbook/core";
import type { Db } from "../database/tables";
import { HttpError } from "../errors";
import type { Services } from "../services";
import { logLosses, unsentLosses } from "./conflict-log";
import { logUnsettled } from "./hand-over";
import { loadStored, type IncomingRecord, type PushContext, tryTogether } from "./judge";
import { withPushContext } from "./push";
import { restoreMeasures } from "./restored-measures";
import { isRecovering, lockFormerScope } from "./scope";
import { keyOf } from "./server-books";

type ResentRecord = ResendRequest["records"][number];

/** One that is no number is before nothing, so its record goes on to be refused. */
const stampOf = ({ record: { updatedAt } }: ResentRecord): number => (typeof updatedAt === "number" ? updatedAt : NaN);

/** What the server does not know yet, each as an edit of the stored record, or as its rival if that was edited since. */
const unknownToServer = async (db: Db, businessId: string, records: ResentRecord[]): Promise<IncomingRecord[]> => {
	const rows = await loadStored(db, businessId, records);
	return records.flatMap((offered) => {
		const row = rows.get(keyOf(offered));
		if (!row) return { ...offered, base: null };
		if (row.version === offered.version || stampOf(offered) <= (row.priorStamp ?? -1)) return [];
		return { ...offered, base: JSON.parse(row.data).updatedAt === row.priorStamp ? row.version : null };
	});
};

const notePriorStamps = async ({ transaction, member, now }: PushContext, offers: IncomingRecord[]): Promise<void> => {
	for (const offer of offers) {
		await transaction
			.updateTable("record")
			.set({ priorStamp: Math.min(stampOf(offer), now) })
			.where((where) => where.and({ businessId: member.businessId, kind: offer.kind, id: offer.record.id }))
			.execute();
	}
};

/** What the backup lacks cannot have arrived before the backup's last write. */
const earliestArrival = async ({ transaction, member, now }: PushContext): Promise<number> => {
	if (!isRecovering(member, now)) return now;
	const last = await transaction
		.selectFrom("record")
		.select("cursor")
		.where("businessId", "=", member.businessId)
		.where("cursor", "<", member.restoredAt)
		.orderBy("cursor", "desc")
		.limit(1)
		.executeTakeFirst();
	return last?.cursor ?? 0;
};

/** Halves the offers until each fault stands alone. Returns the refused ones. */
const applyResent = async (context: PushContext, offers: IncomingRecord[]): Promise<IncomingRecord[]> => {
	if (Array.isArray(await tryTogether(context, offers))) {
		await notePriorStamps(context, offers);
		return [];
	}
	if (offers.length === 1) return offers;
	const refused: IncomingRecord[] = [];
	for (const half of chunks(offers, Math.ceil(offers.length / 2))) refused.push(...(await applyResent(context, half)));
	return refused;
};

/** Takes back what the server had accepted before a restore. Whatever loses or is refused goes to the conflict log. */
export const offerAgain = (
	services: Services,
	userId: string,
	{ records, ...held }: ResendRequest,
): Promise<ResendReply> =>
	withPushContext(services, userId, held, async (context) => {
		const { transaction, member, now } = context;
		if (member.epoch === "") throw new HttpError(409, "These books have not been restored");
		const allowed = records.filter(({ kind, record }) => mayWrite(member, kind, record));
		const offers = await unknownToServer(transaction, member.businessId, allowed);
		const refused: IncomingRecord[] = [];
		const accepted = { from: await earliestArrival(context), by: member.restoredAt };
		// What is stamped after the restore cannot have been accepted before it, and gets no allowance.
		for (const [isPrior, alike] of groupBy(offers, (offer) => stampOf(offer) <= member.restoredAt))
			refused.push(
				...(await applyResent({ ...context, isPiecemeal: true, accepted: isPrior ? accepted : undefined }, alike)),
			);
		await restoreMeasures(context, allowed);
		await logLosses(transaction, member.businessId, now, unsentLosses(refused, userId));
		return { refused: refused.map(({ kind, record: { id } }) => ({ kind, id })) };
	});

/** For a member who has lost access since: the news goes to the conflict log, and only once. */
export const handOverResent = (
	{ db, now }: Services,
	userId: string,
	{ scope, records }: ResendRequest,
): Promise<ResendReply> =>
	db.transaction().execute(async (transaction) => {
		const businessId = await lockFormerScope(transaction, userId, scope, now());
		if (businessId) {
			const news = await unknownToServer(transaction, businessId, records);
			const changes = news.map((offer) => ({ id: `${offer.version} ${keyOf(offer)}`, records: [offer] }));
			await logUnsettled(transaction, { businessId, userId }, changes, now());
		}
		return { refused: [] };
	});
