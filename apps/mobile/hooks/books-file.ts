import { type Membership, timeOrderedId } from "@digbook/core";
import AsyncStorage from "@react-native-async-storage/async-storage";
import { CryptoDigestAlgorithm, digestStringAsync, randomUUID } from "expo-crypto";
import type { SqliteFile } from "@/database/connection";
import type { Store } from "@/database/store";
import type { Stored } from "@/database/tables";
import { deleteSqliteFile, openSqliteFile } from "@/device/sqlite";
import { businessRepository } from "@/repositories/business";
import { openStore } from "@/sync/open-store";
import { forgetHeldBooks, type Session } from "./session";

export interface BooksFile {
	store: Store;
	/** As it was when the books opened. */
	business: Stored<"business">;
	close(): Promise<void>;
}

/** Resolves once the books that were opened last are closed. */
let lastClosing = Promise.resolve();
let shouldRemove = false;

/** The open books are removed from the device when they close, which they do when the session lets go of them. */
export const removeBooksOnClose = (session: Session): Promise<void> => {
	shouldRemove = true;
	return forgetHeldBooks(session);
};

/** One file for each server, email and business, so that the next person on a shared phone sees nothing of the last. */
const ownerOf = ({ server, account }: Session): string =>
	JSON.stringify([server.url, account.email, account.membership?.business.id]);

const fileNameKey = (session: Session): string => `digbook.file ${ownerOf(session)}`;

/** A file is named after its first owner. Only a change of address stores a name. */
const fileNameOf = async (session: Session): Promise<string> =>
	(await AsyncStorage.getItem(fileNameKey(session))) ??
	`${(await digestStringAsync(CryptoDigestAlgorithm.SHA256, ownerOf(session))).slice(0, 24)}.db`;

/** The entries to store when books go to another address. A swap, so that the old address no longer opens them. */
export const swappedFileNames = async (from: Session, to: Session): Promise<[string, string][]> => [
	[fileNameKey(to), await fileNameOf(from)],
	[fileNameKey(from), await fileNameOf(to)],
];

export const openBooksFile = async (session: Session, membership: Membership): Promise<BooksFile> => {
	const earlier = lastClosing;
	let onClosed = (): void => {};
	lastClosing = new Promise((resolve) => (onClosed = resolve));
	await earlier;
	shouldRemove = false;
	let file: SqliteFile | undefined;
	try {
		const name = await fileNameOf(session);
		file = await openSqliteFile(name);
		const store = await openStore(file, membership, {
			userId: session.account.userId,
			newId: () => timeOrderedId(randomUUID(), Date.now()),
			now: Date.now,
		});
		const business = await businessRepository.get(store.db);
		const close = async (): Promise<void> => {
			await store.db.destroy();
			if (shouldRemove) await deleteSqliteFile(name);
		};
		return { store, business, close: () => close().catch(console.error).then(onClosed) };
	} catch (error) {
		// Or the next try would be handed the same connection. A failed migration has closed it already.
		await file?.close().catch(() => {});
		onClosed();
		throw error;
	}
};
