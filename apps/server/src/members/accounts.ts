import { type Account, FORMAT, redact } from "@digbook/core";
import type { Caller } from "../auth/callers";
import { passwordOf } from "../auth/passwords";
import type { Db } from "../database/tables";

export const describeAccount = async (db: Db, caller: Caller): Promise<Account> => {
	const { userId, email } = caller;
	const passwordState = (await passwordOf(db, caller)).state;
	const found = await db
		.selectFrom("member")
		.innerJoin("record", (join) =>
			join
				.onRef("record.businessId", "=", "member.businessId")
				.on("record.kind", "=", "business")
				.onRef("record.id", "=", "member.businessId"),
		)
		.select(["member.role", "member.workerId", "record.version", "record.data"])
		.where("userId", "=", userId)
		.executeTakeFirst();
	if (!found) return { userId, email, passwordState, membership: null, format: FORMAT };
	const { data, ...member } = found;
	return {
		userId,
		email,
		passwordState,
		membership: { ...member, business: redact(member.role, { kind: "business", record: JSON.parse(data) }).record },
		format: FORMAT,
	};
};
