import {
	ALL_KINDS,
	businessOfScope,
	chunks,
	differsIn,
	type Entry,
	fieldNamesOf,
	FORMAT,
	type Kind,
	type ResendRequest,
	reachOf,
	redact,
	referredId,
	scopeOf,
} from "@digbook/core";
import { sql } from "kysely";
import { adoptAbsent } from "@/database/accepted";
import { serializeRecord } from "@/database/outbox";
import { isAmong } from "@/database/sql";
import { commit, type Store } from "@/database/store";
import type { Db, Stored } from "@/database/tables";
import { unsentRepository } from "@/repositories/unsent";
import { isTimeout, isTooLarge } from "./http";
import type { SyncApi } from "./sync-api";

/** With the longest notes, still under a push's limit in bytes. */
const RECORDS_A_REQUEST = 500;

type Resent = ResendRequest["records"];

/** The accepted versions among the rows after an id. One read, so that a save cannot come between row and shadow. */
const readAccepted = (db: Db, kind: Kind, after: string): Promise<{ records: Resent; last?: string }> =>
	db.transaction().execute(async (transaction) => {
		const page = sql<
			Stored<Kind>
		>`select * from ${sql.table(kind)} where id > ${after} order by id limit ${RECORDS_A_REQUEST}`;
		const { rows } = await page.execute(transaction);
		const pendingIds = rows.flatMap(({ id, syncState }) => (syncState === "pending" ? id : []));
		const shadows = await transaction
			.selectFrom("accepted")
			.select(["version", "data"])
			.where("kind", "=", kind)
			.where(isAmong("recordId", pendingIds))
			.execute();
		const shown = rows
			.filter(({ syncState }) => syncState !== "pending")
			.map((row) => ({ version: row.version, data: serializeRecord(kind, row) }));
		const records = [...shown, ...shadows].map(({ version, data }) => ({ kind, version, record: JSON.parse(data) }));
		return { records, last: rows[rows.length - 1]?.id };
	});

/** Each request names the watermark of the one before it, in case the server goes back again meanwhile. Returns the last. */
const send = async (store: Store, api: SyncApi, request: ResendRequest, watermark: string): Promise<string> => {
	const { records } = request;
	if (records.length === 0) return watermark;

	try {
		const reply = await api.resend(request, watermark);
		// The app cannot be without a profile, and the next pull replaces it.
		const absent = reply.refused.filter(({ kind }) => kind !== "business");
		if (absent.length > 0) await commit(store, (db) => adoptAbsent(db, absent));
		return reply.watermark ?? watermark;
	} catch (error) {
		if (!(isTooLarge(error) || isTimeout(error)) || records.length === 1) throw error;
		for (const half of chunks(records, Math.ceil(records.length / 2)))
			watermark = await send(store, api, { ...request, records: half }, watermark);
		return watermark;
	}
};

/** A field member holds some records with fields blanked, and so does a promoted one until their first pull ends. */
const isBlanked = ({ kind, record }: Resent[number]): boolean =>
	typeof reachOf("field", kind) === "object" &&
	!differsIn(fieldNamesOf(kind), record, redact("field", { kind, record } as Entry).record);

const hasChangedId = ({ record }: Resent[number]): boolean => !record.deleted && referredId(record, "firstId") !== null;

const queuePhotosAgain = (db: Db): Promise<unknown> =>
	db.updateTable("receipt").set({ syncState: "pending" }).where("syncState", "=", "synced").execute();

const kindsToResend = (scope: string): Kind[] =>
	scope === scopeOf(businessOfScope(scope), { role: "admin", workerId: null }) ? ALL_KINDS : ["checkIn"];

/**
 * Sends every version that the server once accepted, each kind after those that it refers to. Returns the watermark
 * that covers them.
 */
export const resendAccepted = async (
	store: Store,
	api: SyncApi,
	request: Pick<ResendRequest, "epoch" | "handOver">,
): Promise<string> => {
	const progress = await unsentRepository.progress(store.db);
	let watermark = "";
	const resend = async (records: Resent): Promise<void> => {
		watermark = await send(store, api, { ...request, scope: progress.scope, format: FORMAT, records }, watermark);
	};
	const resendKind = async (kind: Kind, onlyDeleted = false): Promise<void> => {
		// These go last, or the server would find them under their old ids too and log a conflict.
		const underNewIds: Resent = [];
		for (let after: string | undefined = ""; after !== undefined;) {
			const page = await readAccepted(store.db, kind, after);
			const records = page.records
				.filter(({ record }) => record.deleted || !onlyDeleted)
				.map((resent) => (!progress.complete && isBlanked(resent) ? { ...resent, partial: true } : resent));
			underNewIds.push(...records.filter(hasChangedId));
			await resend(records.filter((resent) => !hasChangedId(resent)));
			after = page.last;
		}
		for (const records of chunks(underNewIds, RECORDS_A_REQUEST)) await resend(records);
	};
	const kinds = kindsToResend(progress.scope);
	// While its issues stand, a deleted log would bring its deleted machine back.
	if (kinds.includes("stockMove")) await resendKind("stockMove", true);
	for (const kind of kinds) await resendKind(kind);
	if (request.handOver) await queuePhotosAgain(store.db);
	return watermark;
};

/** From here the device pulls from the start, and sends its photos again. */
export const storeEpoch = (store: Store, epoch: string, watermark: string): Promise<void> =>
	commit(store, async (db) => {
		await queuePhotosAgain(db);
		await db.updateTable("progress").set({ epoch, watermark, cursor: 0 }).execute();
		return new Set(["receipt", "progress"]);
	});
