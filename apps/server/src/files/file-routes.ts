import { crc32 } from "node:zlib";
import { CHECKSUM_HEADER, checksumOf, fileAddress, RECEIPT_LIMIT_BYTES, uploadQuery } from "@digbook/core";
import { HttpError } from "../errors";
import type { Routes } from "../services";
import { requireFormat } from "../sync/format";
import { readFile, storeFile } from "./files";

export const fileRoutes: Routes = async (app, services) => {
	// The body is the photo itself, whatever its header claims.
	app.removeAllContentTypeParsers();
	app.addContentTypeParser("*", { parseAs: "buffer" }, (_request, body, done) => done(null, body));

	app.post(
		"/files",
		{
			bodyLimit: RECEIPT_LIMIT_BYTES,
			schema: {
				description: "The body is the bytes of a JPEG, PNG or WebP photo, of 10 MB at most.",
				querystring: uploadQuery,
			},
		},
		async ({ caller, query, body }, reply) => {
			requireFormat(query);
			const content = Buffer.isBuffer(body) ? body : Buffer.alloc(0);
			const checksum = checksumOf(content, crc32);
			if (query.checksum && query.checksum !== checksum) throw new HttpError(422, "The photo did not arrive whole.");
			await storeFile(services, caller.userId, query, content);
			return reply.status(204).header(CHECKSUM_HEADER, checksum).send();
		},
	);

	app.get("/files/:id", { schema: { params: fileAddress } }, async ({ caller, params }, reply) => {
		const { type, content } = await readFile(services.db, caller.userId, params.id);
		return reply.type(type).header(CHECKSUM_HEADER, checksumOf(content, crc32)).send(content);
	});
};
