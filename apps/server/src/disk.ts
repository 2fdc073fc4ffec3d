import { statfs } from "node:fs/promises";

export const GB = 1024 ** 3;

export const DISK_FULL =
	"The server cannot save, because its disk is full or failing. Tell the person who runs the server.";

export const freeBytesIn = async (folder: string): Promise<number> => {
	const { bavail, bsize } = await statfs(folder);
	return bavail * bsize;
};

/** SQLite reports a used-up quota as a failed write. The number is PostgreSQL's. */
const FULL_CODES = ["SQLITE_FULL", "SQLITE_IOERR_WRITE", "SQLITE_IOERR_SHMSIZE", "53100"];

export const isDiskFull = ({ code = "" }: { code?: string }): boolean => FULL_CODES.includes(code);
