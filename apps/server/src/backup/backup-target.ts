import { createReadStream, statSync } from "node:fs";
import { basename } from "node:path";
import { buffer } from "node:stream/consumers";
import { constants, gunzipSync } from "node:zlib";

/** SQLite's side files can be empty or missing, and it would take a backup of such a name for its own. */
const DATABASE_FILE = /^digbook\.sqlite(-wal|-shm|-journal)?$/i;

const beginsAsBackup = async (path: string): Promise<boolean> => {
	const start = await buffer(createReadStream(path, { end: 1024 }));
	try {
		return String(gunzipSync(start, { finishFlush: constants.Z_SYNC_FLUSH })).startsWith('{"digbookBackup":');
	} catch {
		return false;
	}
};

/** A backup replaces only an earlier backup or an empty file. */
export const requireReplaceable = async (path: string): Promise<void> => {
	if (DATABASE_FILE.test(basename(path))) throw new Error(`${path} is a database's own file. Choose another name.`);
	const existing = statSync(path, { throwIfNoEntry: false });
	if (!existing || (existing.isFile() && (existing.size === 0 || (await beginsAsBackup(path))))) return;
	throw new Error(`${path} exists and is not a Digbook backup. Choose another name.`);
};
