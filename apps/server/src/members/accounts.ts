import { type Account, FORMAT, redact } from "@digbook/core";
import type { Caller } from "../auth/callers";
import { passwordOf } from "../auth/passwords";
import type { Db } from "../database/tables";

export const describeAccount = async (db: Db, caller: Caller): Promise<Account> => {
	const { userId, email } = caller;
	const passwordState = (await passwordOf(db, caller)).state;
	const account = { userId, email, passwordState, membership: null, format: FORMAT };
	if (caller.handOverOnly) return { ...account, handOverOnly: true };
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
	if (!found) return account;
	const { data, ...member } = found;
	return {
		...account,
		membership: { ...member, business: redact(member.role, { kind: "business", record: JSON.parse(data) }).record },
	};
};
