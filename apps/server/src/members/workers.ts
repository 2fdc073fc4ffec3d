import type { Entry } from "@digbook/core";
import type { Db } from "../database/tables";
import { HttpError } from "../errors";

const hasMember = async (db: Db, businessId: string, workerId: string): Promise<boolean> => {
	const member = await db
		.selectFrom("member")
		.select("id")
		.where((where) => where.and({ businessId, workerId }))
		.executeTakeFirst();
	return member !== undefined;
};

/** Why a field member cannot be this worker; null if they can. One worker has one member, so that a ledger stays private. */
export const workerObstacle = async (db: Db, businessId: string, workerId: string): Promise<HttpError | null> => {
	const worker = await db
		.selectFrom("record")
		.select("id")
		.where((where) => where.and({ businessId, kind: "worker", id: workerId, deleted: 0 }))
		.executeTakeFirst();
	if (!worker)
		return new HttpError(404, "The server does not have this worker. If they are new, let the app sync first.", {
			field: "workerId",
		});
	return (await hasMember(db, businessId, workerId))
		? new HttpError(409, "This worker is already a member", { field: "workerId" })
		: null;
};

export const requireFreeWorker = async (db: Db, businessId: string, workerId: string | null): Promise<void> => {
	const obstacle = workerId && (await workerObstacle(db, businessId, workerId));
	if (obstacle) throw obstacle;
};

/** A field member whose worker was deleted would have no ledger, and nobody to check in as. */
export const refuseStrandingMembers = async (db: Db, businessId: string, entries: Entry[]): Promise<void> => {
	for (const { kind, record } of entries) {
		if (kind === "worker" && record.deleted && (await hasMember(db, businessId, record.id)))
			throw new HttpError(
				409,
				"This worker has a sign-in. Deactivate them, or have an owner remove that member first.",
			);
	}
};
