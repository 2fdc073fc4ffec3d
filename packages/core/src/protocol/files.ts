import { filetypemime } from "magic-bytes.js";
import { z } from "zod";
import { field } from "../records/fields";
import { formatInQuery } from "./formats";
import { scopeName } from "./sync";

export const RECEIPT_LIMIT_BYTES = 10 * 1024 * 1024;
export const RECEIPT_TOO_LARGE = "The photo is over the limit of 10 MB";
export const RECEIPT_WRONG_TYPE = "A receipt must be a JPEG, PNG or WebP photo";

const RECEIPT_TYPES = ["image/jpeg", "image/png", "image/webp"];

/** Judged by content, since a name or a header can say anything. Undefined for what a receipt may not be. */
export const receiptTypeOf = (content: Uint8Array): string | undefined =>
	filetypemime(content).find((type) => RECEIPT_TYPES.includes(type));

/** On the reply to an upload or a download: the checksum of the photo that the server holds. */
export const CHECKSUM_HEADER = "digbook-checksum";

/** A photo's length and its CRC-32, which each platform has its own quick way to work out. */
export const checksumOf = (content: Uint8Array, crc32: (content: Uint8Array) => number): string =>
	`${content.length}-${crc32(content).toString(16).padStart(8, "0")}`;

export const fileAddress = z.object({ id: field.id });

export const uploadQuery = fileAddress.extend({
	/** The scope that the device holds, so that its photos never reach other books. */
	scope: scopeName.optional(),
	format: formatInQuery,
	checksum: z
		.string()
		.regex(/^\d{1,9}-[0-9a-f]{8}$/, "Give the length, a hyphen and the CRC-32 in 8 hex digits")
		.optional(),
	/** From a member who has lost office access, and is about to clear their device. */
	handOver: z.literal("yes").optional(),
});

export type UploadQuery = z.infer<typeof uploadQuery>;
