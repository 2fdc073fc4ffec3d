import { z } from "zod";
import { MEMBER_ROLES } from "../records/choices";
import { field, storableText } from "../records/fields";
import { recordSchemas } from "../records/schemas";
import { oneOf } from "../records/shapes";
import { serverFormat } from "./formats";

export const email = z
	.string()
	.trim()
	.toLowerCase()
	.max(254, "Use at most 254 characters")
	.pipe(z.email("Enter an email address, such as name@example.com"));

export const password = storableText.max(200, "Use at most 200 characters");
export const newPassword = password.min(8, "Use at least 8 characters");

export const signUpRequest = z.object({ email, password: newPassword });
export const signInRequest = z.object({ email, password: password.min(1, "Enter your password") });
/** `current` is needed only while the account's password state is "set". */
export const passwordRequest = z.object({ current: password.optional(), password: newPassword });
export const tokenReply = z.object({ token: z.string() });

export const membership = z.object({
	role: oneOf(MEMBER_ROLES),
	workerId: field.id.nullable(),
	// A field member gets 0 for the hours a day.
	business: recordSchemas.business.extend({ hoursPerDay: z.number() }),
	/** The version of the business record. */
	version: z.string(),
});

/** "resettable" follows a sign-in with a code: that device may set a new password without the old one. */
const passwordState = z.enum(["missing", "resettable", "set"]);

export const accountReply = z.object({
	userId: field.id,
	email: z.string(),
	passwordState,
	membership: membership.nullable(),
	format: serverFormat,
	/** Set when the token is from before a removal. Anything but a hand-over needs a new sign-in. */
	handOverOnly: z.boolean().optional(),
});

export const BUSINESS_ID_PREFIX = 18;

/** Gives only the first half of a business's id, so that a server which says yes to everything proves nothing. */
export const proofRequest = z.object({ idPrefix: storableText.length(BUSINESS_ID_PREFIX) });

/** The SHA-256 of the whole id, in hex; null from a server that does not hold the business. */
export const proofReply = z.object({ idDigest: z.string().nullable() });

/** The refusals that a device acts on. */
export type RefusalCode =
	"signed-out" | "member-removed" | "role-changed" | "restored" | "not-a-member" | "members-unconfirmed";

export const errorReply = z.object({
	message: z.string(),
	/** The request's field that caused it. */
	field: z.string().optional(),
	/** A `RefusalCode`. On any other, a device only shows the message. */
	code: z.string().optional(),
	/** With "restored" or a loss of access: the epoch that the books now have. */
	epoch: z.string().optional(),
	/** With a loss of access: the server has forgotten something that this device saw. */
	rolledBack: z.boolean().optional(),
});

export type Credentials = z.infer<typeof signInRequest>;
export type PasswordChange = z.infer<typeof passwordRequest>;
export type PasswordState = z.infer<typeof passwordState>;
export type Membership = z.infer<typeof membership>;
export type Account = z.infer<typeof accountReply>;
export type ErrorReply = z.infer<typeof errorReply>;
