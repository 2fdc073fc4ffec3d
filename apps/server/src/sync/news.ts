import { FORMAT, isOffice, type WaitQuery } from "@digbook/core";
import { digestOf } from "../auth/secrets";
import type { Db } from "../database/tables";
import type { Member } from "../members/membership";
import { shareChanges } from "./field-share";
import { hasForgotten } from "./rollback";

/** Changes with all that a pull tells a member, but for a field member's records. Every write moves the watermark. */
export const etagOf = (member: Member): string => {
	const { businessId, role, workerId, epoch, membersUnconfirmed, watermark, conflictsRead } = member;
	const ofOffice = isOffice(role) && [watermark, conflictsRead];
	return digestOf(JSON.stringify([FORMAT, businessId, role, workerId, epoch, membersUnconfirmed, ofOffice])).slice(
		0,
		16,
	);
};

/** Whether a pull would tell the member something that their last one did not. */
export const hasNews = async (db: Db, member: Member, { etag, since, watermark }: WaitQuery): Promise<boolean> => {
	if (etag !== etagOf(member)) return true;
	if (isOffice(member.role)) return false;
	if (await hasForgotten(db, member, watermark)) return true;
	const { records, gone } = await shareChanges(db, member, since);
	return records.length + gone.length > 0;
};
