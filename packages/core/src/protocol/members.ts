import { z } from "zod";
import { MEMBER_ROLES } from "../records/choices";
import { field, storableText } from "../records/fields";
import { oneOf } from "../records/shapes";

/** The alphabet leaves out what is misread: 0 and O, 1 and I and L, 2 and Z, 5 and S, 8 and B, U beside V. */
export const INVITE = { alphabet: "34679ACDEFGHJKMNPQRTVWXY", length: 6, days: 7 } as const;

/** A code as people copy it: in any case, grouped by spaces or a dash. */
export const typedCode = storableText.overwrite((text) => text.replace(/[\s\u2010-\u2015-]/g, "").toUpperCase());

export const joinRequest = z.object({
	code: typedCode.length(INVITE.length, `An invite code has ${INVITE.length} letters and digits`),
});

const role = oneOf(MEMBER_ROLES);

/** What an invite fixes, and what a change of role sets. Only a field member is a worker. */
export const roleRequest = z
	.object({ role, workerId: field.id.nullable().default(null) })
	.refine((access) => access.role !== "field" || access.workerId !== null, {
		path: ["workerId"],
		message: "Choose the worker that this person is",
	})
	.refine((access) => access.role === "field" || access.workerId === null, {
		path: ["workerId"],
		message: "Only a field member is linked to a worker",
	});

const listed = z.object({ id: field.id, role, workerId: field.id.nullable() });

export const idParams = z.object({ id: field.id });
export const inviteReply = listed.extend({ code: z.string(), expiresAt: z.number() });
export const invitesReply = z.object({ invites: z.array(inviteReply) });
export const membersReply = z.object({
	members: z.array(listed.extend({ userId: field.id, email: z.string(), joinedAt: z.number() })),
});

/** Nobody can see, or type, how a name's spaces and accents were stored. */
export const isSameName = (typed: string, name: string): boolean => {
	const plain = (text: string): string => text.normalize("NFC").replace(/\s+/g, " ").trim();
	return plain(typed) === plain(name);
};

export type Invite = z.infer<typeof inviteReply>;
export type ListedMember = z.infer<typeof membersReply>["members"][number];
