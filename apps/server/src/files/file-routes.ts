import { fileAddress, RECEIPT_LIMIT_BYTES, uploadQuery } from "@digbook/core";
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
			await storeFile(services, caller.userId, query, Buffer.isBuffer(body) ? body : Buffer.alloc(0));
			return reply.status(204).send();
		},
	);

	app.get("/files/:id", { schema: { params: fileAddress } }, async ({ caller, params }, reply) => {
		const { type, content } = await readFile(services.db, caller.userId, params.id);
		return reply.type(type).send(content);
	});
};
