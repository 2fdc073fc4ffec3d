import { z } from "zod";
import { field } from "../records/fields";
import { email, password, tokenReply } from "./accounts";
import { typedCode } from "./members";

export const SIGN_IN_CODE = { digits: 8, minutes: 10, tries: 5 } as const;

export const signInCode = typedCode.regex(
	new RegExp(`^\\d{${SIGN_IN_CODE.digits}}$`),
	`Enter the code's ${SIGN_IN_CODE.digits} digits`,
);

/** Without a code it asks for one; with a code it signs in. */
export const codeRequest = z.object({
	email,
	code: signInCode.optional(),
	/** Random. A repeat that has the same one may use the code again, since the first reply may have been lost. */
	requestId: z.uuid().optional(),
});

/** False when the server has no way to send mail. */
export const codeSentReply = z.object({ sent: z.boolean() });
export const codeReply = z.union([tokenReply, codeSentReply]);

/** Needs the password, or else a one-time code. */
export const deleteBusinessRequest = z.object({
	name: field.name,
	password: password.optional(),
	code: signInCode.optional(),
});

export type BusinessDeletion = z.infer<typeof deleteBusinessRequest>;
