import { sql } from "kysely";
import type { Db } from "../database/tables";
import { GB } from "../disk";
import { HttpError } from "../errors";
import type { Services } from "../services";

export const DEFAULT_RECEIPTS_GB = 5;

const inGigabytes = (bytes: number): string => `${Number((bytes / GB).toPrecision(6))} GB`;

/** Call it under the business's lock. A device shows a 413 as a refusal, and keeps the photo queued after a 507. */
export const requireRoom = async (
	{ disk, receiptQuotaBytes = DEFAULT_RECEIPTS_GB * GB }: Services,
	transaction: Db,
	businessId: string,
	bytes: number,
): Promise<void> => {
	const { used } = await transaction
		.selectFrom("file")
		.select(sql<number>`coalesce(sum(length(content)), 0)`.as("used"))
		.where("businessId", "=", businessId)
		.executeTakeFirstOrThrow();
	if (used + bytes > receiptQuotaBytes)
		throw new HttpError(
			413,
			`The business's receipts have reached the limit of ${inGigabytes(receiptQuotaBytes)}. Ask the person who runs the server to raise it.`,
		);
	if (disk && (await disk.freeBytes()) < disk.minFreeBytes)
		throw new HttpError(
			507,
			`The server takes no photos while its disk has under ${inGigabytes(disk.minFreeBytes)} free. Tell the person who runs the server.`,
		);
};
