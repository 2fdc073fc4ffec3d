import {
	FORMAT,
	RECEIPT_LIMIT_BYTES,
	RECEIPT_TOO_LARGE,
	RECEIPT_WRONG_TYPE,
	receiptTypeOf,
	type UploadQuery,
} from "@digbook/core";
import { util } from "zod";
import { commit, type Store } from "@/database/store";
import type { Db, TableName } from "@/database/tables";
import { type Receipt, receiptRepository } from "@/repositories/receipts";
import { fileApi } from "./file-api";
import { ApiError, type Server } from "./http";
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

/** A code is about the member, and the round deals with it. */
const isRefusal = (error: unknown): boolean =>
	error instanceof ApiError && !error.reply.code && REFUSALS.includes(error.status);

/** Sends one photo. A failure that is no refusal is thrown, once the photo has gone to the back of the queue. */
export const uploadReceipt = async (
	store: Store,
	api: SyncApi,
	{ id, photo }: Receipt,
	query: Pick<UploadQuery, "scope" | "handOver">,
): Promise<void> => {
	try {
		await api.upload({ ...query, id, format: FORMAT }, util.base64ToUint8Array(photo));
	} catch (error) {
		const failure = error instanceof Error ? error.message : String(error);
		if (isRefusal(error))
			return commitReceipt(store, (db) => receiptRepository.mark(db, id, { syncState: "failed", failure }));
		await commitReceipt(store, (db) => receiptRepository.postpone(db, id, failure));
		throw error;
	}
	await commitReceipt(store, (db) => receiptRepository.mark(db, id, { syncState: "synced", failure: null }));
};

/** For a caller that cannot go on until every photo is on the server or refused. */
export const uploadReceipts = async (store: Store, api: SyncApi, scope: string, handOver?: "yes"): Promise<void> => {
	for (;;) {
		const receipt = await receiptRepository.nextToSend(store.db);
		if (!receipt) return;
		await uploadReceipt(store, api, receipt, { scope, handOver });
	}
};

export const retryReceipt = (store: Store, id: string): Promise<void> =>
	commitReceipt(store, (db) => receiptRepository.mark(db, id, { syncState: "pending", failure: null }));

/** Fetches a photo that another device took, and keeps it. */
export const downloadReceipt = async (store: Store, server: Server, id: string): Promise<void> => {
	const photo = util.uint8ArrayToBase64(await fileApi.download(server, id));
	await commitReceipt(store, (db) => receiptRepository.keep(db, { id, photo }));
};
