import { FORMAT, RECEIPT_LIMIT_BYTES, RECEIPT_TOO_LARGE, RECEIPT_WRONG_TYPE, receiptTypeOf } from "@digbook/core";
import { util } from "zod";
import { commit, type Store } from "@/database/store";
import type { Db, TableName } from "@/database/tables";
import { receiptRepository } from "@/repositories/receipts";
import { ApiError, requestBytes, type Server } from "./http";
import type { SyncApi } from "./sync-api";

/** The statuses that judge the photo itself. Any other failure says nothing about it. */
const REFUSALS = [400, 409, 413, 415];

const commitReceipt = (store: Store, write: (db: Db) => Promise<void>): Promise<void> =>
	commit(store, (db) => write(db).then(() => new Set<TableName>(["receipt"])));

/** Why the server would refuse a photo; null if it would not. */
export const receiptProblem = (photo: string): string | null => {
	const content = util.base64ToUint8Array(photo);
	if (content.length > RECEIPT_LIMIT_BYTES) return RECEIPT_TOO_LARGE;
	return receiptTypeOf(content) ? null : RECEIPT_WRONG_TYPE;
};

const refusalOf = (error: unknown): string => {
	// A code is about the member, and the round deals with it.
	if (error instanceof ApiError && !error.reply.code && REFUSALS.includes(error.status)) return error.message;
	throw error;
};

/** Sends the waiting photos one at a time. Unless they are being handed over, it gives way to a new save, whose own round carries on. */
export const uploadReceipts = async (store: Store, api: SyncApi, scope: string, handOver?: "yes"): Promise<void> => {
	for (;;) {
		const receipt = await receiptRepository.nextToSend(store.db);
		if (!receipt) return;
		const { id, photo } = receipt;
		const failure = await api
			.upload({ id, scope, format: FORMAT, handOver }, util.base64ToUint8Array(photo))
			.then(() => null, refusalOf);
		const syncState = failure === null ? "synced" : "failed";
		await commitReceipt(store, (db) => receiptRepository.mark(db, id, { syncState, failure }));
		if (handOver) continue;
		if (await store.db.selectFrom("outbox").select("seq").where("failure", "is", null).limit(1).executeTakeFirst())
			return;
	}
};

export const retryReceipt = (store: Store, id: string): Promise<void> =>
	commitReceipt(store, (db) => receiptRepository.mark(db, id, { syncState: "pending", failure: null }));

/** Fetches a photo that another device took, and keeps it. */
export const downloadReceipt = async (store: Store, server: Server, id: string): Promise<void> => {
	const photo = util.uint8ArrayToBase64(await requestBytes(server, `/files/${id}`));
	await commitReceipt(store, (db) => receiptRepository.keep(db, { id, photo }));
};
