import { RECEIPT_WRONG_TYPE, receiptTypeOf, type UploadQuery } from "@digbook/core";
import type { Db, FileRow } from "../database/tables";
import { HttpError } from "../errors";
import { requireMember } from "../members/membership";
import type { Services } from "../services";
import { hasLostAccess, lockFormerScope, lockScope } from "../sync/scope";
import { requireRoom } from "./limits";
import { namedReceipts } from "./named-receipts";
import { UNNAMED_KEPT_MS } from "./sweep";

type StoredFile = Pick<FileRow, "type" | "content">;

const findFile = (db: Db, businessId: string, id: string): Promise<StoredFile | undefined> =>
	db
		.selectFrom("file")
		.select(["type", "content"])
		.where("businessId", "=", businessId)
		.where("id", "=", id)
		.executeTakeFirst();

const lockForFiles = async (transaction: Db, userId: string, scope: string | undefined): Promise<string> => {
	await lockScope(transaction, userId, scope);
	return (await requireMember(transaction, userId, "files")).businessId;
};

/** A repeat changes nothing, and an id keeps its first content. */
export const storeFile = (
	services: Services,
	userId: string,
	{ id, scope, handOver }: UploadQuery,
	content: Buffer,
): Promise<void> =>
	services.db.transaction().execute(async (transaction) => {
		const now = services.now();
		const businessId = await (handOver ? lockFormerScope : lockForFiles)(transaction, userId, scope, now);
		if (!businessId) return;

		const type = receiptTypeOf(content);
		if (!type) throw new HttpError(415, RECEIPT_WRONG_TYPE);
		const earlier = await findFile(transaction, businessId, id);
		if (earlier?.content.equals(content)) return;
		if (earlier) throw new HttpError(409, "Another photo already has this id");
		// Someone who may never have had the office's books adds nothing that the office cannot see.
		if (
			handOver &&
			!(await hasLostAccess(transaction, userId, businessId)) &&
			!(await namedReceipts(transaction, businessId)).has(id)
		)
			throw new HttpError(409, "No expense has this photo");
		await requireRoom(services, transaction, businessId, content.length);
		await transaction
			.insertInto("file")
			.values({ businessId, id, type, content, createdAt: now, sweepAt: now + UNNAMED_KEPT_MS })
			.execute();
	});

export const readFile = async (db: Db, userId: string, id: string): Promise<StoredFile> => {
	const file = await findFile(db, (await requireMember(db, userId, "files")).businessId, id);
	if (!file) throw new HttpError(404, "There is no such file");
	return file;
};
