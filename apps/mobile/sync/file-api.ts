import { CHECKSUM_HEADER, checksumOf, type UploadQuery } from "@digbook/core";
import { gzipSync } from "fflate";
import { queryString, requestBytes, type Server } from "./http";

/** fflate gives its CRC-32 only as part of a gzip trailer. */
const crc32 = (content: Uint8Array): number =>
	new DataView(gzipSync(content, { level: 0 }).slice(-8).buffer).getUint32(0, true);

/** A status proves nothing: a Wi-Fi portal answers 200 too, and Android reports a cut body as complete. */
export const fileApi = {
	async upload(server: Server, query: UploadQuery, photo: Uint8Array): Promise<void> {
		const checksum = checksumOf(photo, crc32);
		const { headers } = await requestBytes(server, "POST", `/files?${queryString({ ...query, checksum })}`, photo);
		if (headers.get(CHECKSUM_HEADER) !== checksum) throw new Error("The server did not confirm that it has the photo.");
	},

	async download(server: Server, id: string): Promise<Uint8Array> {
		const { headers, content } = await requestBytes(server, "GET", `/files/${id}`);
		if (headers.get(CHECKSUM_HEADER) !== checksumOf(content, crc32))
			throw new Error("The photo did not arrive whole. Trying again.");
		return content;
	},
};
