import { z } from "zod";
import { FINDING_TYPES } from "./choices";
import { field } from "./fields";
import { dated, derivedId, oneOf } from "./shapes";

/** The office has looked at an entry of To check, and it is right. It refers to no record, so it stops no deletion. */
export const dismissal = dated.extend({
	finding: oneOf(FINDING_TYPES),
	fingerprint: z.string().regex(/^[0-9a-f]{8}$/, "A fingerprint is 8 hexadecimal digits"),
	amount: field.amount,
	...derivedId,
});
