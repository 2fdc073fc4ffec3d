import type { SqliteFile } from "@/database/connection";
import type { Store } from "@/database/store";
import { unsentRepository } from "@/repositories/unsent";
import { accountApi } from "@/sync/account-api";
import { checkingFormat } from "@/sync/formats";
import type { Server } from "@/sync/http";
import { openStore } from "@/sync/open-store";
import { uploadReceipts } from "@/sync/receipts";
import { type RoundResult, syncRound } from "@/sync/round";
import { type SyncApi, syncApi } from "@/sync/sync-api";
import { newId, openNodeFile } from "./node-store";

export interface NodeDevice {
	store: Store;
	sync(): Promise<RoundResult>;
}

/** A round and then the photos, which the app leaves to its uploader. */
export const syncWithPhotos = async (store: Store, api: SyncApi): Promise<RoundResult> => {
	const result = await syncRound(store, api);
	await uploadReceipts(store, checkingFormat(api), (await unsentRepository.progress(store.db)).scope);
	return result;
};

export const openMemberStore = async (server: Server, file: SqliteFile): Promise<Store> => {
	const { userId, membership } = await accountApi.account(server);
	if (!membership) throw new Error("This account has no business");
	return openStore(file, membership, { userId, newId, now: Date.now });
};

/** A signed-in member's device under Node, with its first pull done. */
export const openNodeDevice = async (server: Server, file = openNodeFile()): Promise<NodeDevice> => {
	const store = await openMemberStore(server, file);
	const sync = (): Promise<RoundResult> => syncWithPhotos(store, syncApi(server));
	await sync();
	return { store, sync };
};
