import { type BusinessDeletion, deleteBusinessRequest, isSameName } from "@digbook/core";
import type { Caller } from "../auth/callers";
import { spendSignInCode } from "../auth/codes";
import { confirmPassword, passwordOf } from "../auth/passwords";
import type { Db } from "../database/tables";
import { HttpError } from "../errors";
import type { Routes, Services } from "../services";
import { describeAccount } from "./accounts";
import { administer } from "./administer";
import { noteLostAccess, requireMember } from "./membership";
import { keepPurging } from "./purge";

const requireName = async (db: Db, caller: Caller, name: string): Promise<void> => {
	const { membership } = await describeAccount(db, caller);
	if (!membership || !isSameName(name, membership.business.name))
		throw new HttpError(400, "This is not the name of the business", { field: "name" });
};

/** Whoever picks up an owner's phone has their token. */
const requireSecret = async (
	services: Services,
	caller: Caller,
	{ password, code }: BusinessDeletion,
	address: string,
): Promise<void> => {
	if (code) return spendSignInCode(services, { email: caller.email, code, address });
	if (!password) throw new HttpError(400, "Deleting the business needs your password", { field: "password" });
	const { hash } = await passwordOf(services.db, caller);
	if (!(await confirmPassword(services, { account: caller.email, address }, password, hash)))
		throw new HttpError(400, "This is not your password", { field: "password" });
};

const endAccess = async (transaction: Db, businessId: string): Promise<void> => {
	const members = await transaction
		.deleteFrom("member")
		.where("businessId", "=", businessId)
		.returning("userId")
		.execute();
	const userIds = members.map(({ userId }) => userId);
	await noteLostAccess(transaction, businessId, userIds);
	await transaction.deleteFrom("invite").where("businessId", "=", businessId).execute();
	await transaction.updateTable("business").set({ deleted: 1 }).where("id", "=", businessId).execute();
};

export const deletionRoutes: Routes = async (app, services) => {
	const { db } = services;
	const purge = keepPurging(app, db);

	app.post("/business/delete", { schema: { body: deleteBusinessRequest } }, async ({ body, caller, ip }, reply) => {
		// These two come first, so that a slip in the name does not use up a code.
		await requireMember(db, caller.userId, "deleteBusiness");
		await requireName(db, caller, body.name);
		await requireSecret(services, caller, body, ip);
		await administer(db, caller.userId, "deleteBusiness", endAccess);
		await purge();
		return reply.status(204).send();
	});
};
