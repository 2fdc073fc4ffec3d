import { countOf } from "@digbook/core";
import { backUp } from "../backup/back-up";
import { restore } from "../backup/restore";
import { openAsStored } from "../database/connection";
import type { Settings } from "../settings";
import { openBooks } from "./open-books";

export const saveBackup = async (settings: Settings, path: string): Promise<void> => {
	const db = await openAsStored(settings);
	const { business = 0, user = 0, record = 0, file = 0 } = await backUp(db, path).finally(() => db.destroy());
	const held = [countOf(business, "business", "businesses"), countOf(user, "account"), countOf(record, "record")];
	console.log(`The backup is in ${path}`);
	console.log(`It holds ${held.join(", ")} and ${countOf(file, "receipt")}.`);
};

export const restoreBackup = async (
	settings: Settings,
	path: string,
	options: { overwrite?: boolean },
): Promise<void> => {
	const db = await openBooks(settings);
	await restore(db, path, options).finally(() => db.destroy());
	console.log("Restored. Everyone signs in again, and an owner confirms the members in Settings.");
	console.log("Serve it at the same address as before: devices bring back their work only to that address.");
};
