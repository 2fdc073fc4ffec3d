import { randomUUID } from "node:crypto";
import { createReadStream, createWriteStream } from "node:fs";
import { open, rename, rm } from "node:fs/promises";
import { dirname } from "node:path";
import { createInterface } from "node:readline";
import { pipeline } from "node:stream/promises";
import { createGunzip, createGzip } from "node:zlib";
import { z } from "zod";
import { requireReplaceable } from "./backup-target";
import { BACKUP_FORMAT, type Batch, HELD_TABLE_NAMES } from "./contents";

const END = JSON.stringify({ end: true });
const header = z.object({ digbookBackup: z.number().int().min(1) });
const batchLine = z.object({
	table: z.enum(HELD_TABLE_NAMES),
	rows: z.array(z.record(z.string(), z.unknown())).min(1),
});

class NewerBackup extends Error {}

/** JSON has no bytes, so photos travel in base64. */
const convertPhotos = (batch: Batch, convert: (content: unknown) => unknown): Batch =>
	batch.table === "file"
		? { ...batch, rows: batch.rows.map((row) => ({ ...row, content: convert(row.content) })) }
		: batch;

/** JSON leaves two more line breaks as they are, and newer versions of Node end a line at them. */
const toLine = (value: object): string =>
	`${JSON.stringify(value).replaceAll("\u2028", "\\u2028").replaceAll("\u2029", "\\u2029")}\n`;

async function* toLines(batches: AsyncIterable<Batch>, format: number): AsyncGenerator<string> {
	yield toLine({ digbookBackup: format });
	for await (const batch of batches)
		yield toLine(convertPhotos(batch, (content) => (content as Buffer).toString("base64")));
	yield `${END}\n`;
}

/** Gzipped JSON lines. The file gets its name only once all of it is on the disk. */
export const writeBackupFile = async (
	path: string,
	batches: AsyncIterable<Batch>,
	{ format = BACKUP_FORMAT, signal }: { format?: number; signal?: AbortSignal } = {},
): Promise<void> => {
	await requireReplaceable(path);
	const partial = `${path}.${randomUUID()}.partial`;
	try {
		await pipeline(
			toLines(batches, format),
			createGzip(),
			createWriteStream(partial, { flags: "wx", mode: 0o600, flush: true }),
			{ signal },
		);
		await rename(partial, path);
	} finally {
		await rm(partial, { force: true });
	}
	// The new name is durable once its folder is, which Windows cannot be asked for.
	if (process.platform === "win32") return;
	const folder = await open(dirname(path));
	await folder.sync().finally(() => folder.close());
};

/** Gzip's checksum comes last, so nothing read can be trusted until this has ended without an error. */
export async function* readBackupFile(path: string): AsyncGenerator<Batch> {
	const [file, text] = [createReadStream(path), createGunzip()];
	file.on("error", (error) => text.destroy(error)).pipe(text);
	let part: "header" | "rows" | "end" = "header";
	try {
		for await (const line of createInterface({ input: text, crlfDelay: Infinity })) {
			if (part === "header") {
				if (header.parse(JSON.parse(line)).digbookBackup > BACKUP_FORMAT)
					throw new NewerBackup(`${path} was made by a newer version of Digbook. Update Digbook to restore it.`);
				part = "rows";
			} else if (line === END) part = "end";
			else yield convertPhotos(batchLine.parse(JSON.parse(line)), (content) => Buffer.from(String(content), "base64"));
		}
		if (part !== "end") throw new Error("The last line is missing");
	} catch (error) {
		if (error instanceof NewerBackup || (error as NodeJS.ErrnoException).syscall) throw error;
		throw new Error(`${path} is damaged, cut off or not a Digbook backup`, { cause: error });
	} finally {
		file.destroy();
	}
}
