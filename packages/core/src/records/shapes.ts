import { z } from "zod";
import { keysOf } from "./choices";
import { field } from "./fields";

export const oneOf = <Key extends string>(choices: Record<Key, string>): z.ZodEnum<{ [K in Key]: K }> =>
	z.enum(keysOf(choices), `Choose one of: ${Object.values(choices).join(", ")}`);

export const stamped = z.object({
	id: field.id,
	createdAt: field.instant,
	updatedAt: field.instant,
	deleted: z.boolean(),
});

export const dated = stamped.extend({ date: field.day });

/**
 * For a kind whose id derives from its fields. Changing those fields deletes the record and creates it under a new
 * id. The deleted one names that in `replacedBy`, and the new one names the id that it began with in `firstId`.
 */
export const derivedId = { replacedBy: field.id.nullable().default(null), firstId: field.id.nullable().default(null) };
export const chargedTo = { machineId: field.id.nullable(), siteId: field.id.nullable() };

/** A check across a record's fields, which blames one of them for each fault. */
export const checkFields =
	<Fields>(check: (fields: Fields, refuse: (name: keyof Fields & string, message: string) => void) => void) =>
	(fields: Fields, context: z.RefinementCtx): void => {
		// Arithmetic on a field that failed its own rule could throw.
		if (context.issues.length === 0)
			check(fields, (name, message) => context.addIssue({ code: "custom", path: [name], message }));
	};
