import type { z } from "zod";
import { ADJUSTMENT_TYPES, type AdjustmentType } from "./choices";
import { field } from "./fields";
import { chargedTo, checkFields, dated, oneOf } from "./shapes";

/** The kinds that have a balance with the business. */
export const ACCOUNT_KINDS = ["worker", "client", "vendor"] as const;
export type AccountKind = (typeof ACCOUNT_KINDS)[number];

export const PAYMENT_KINDS = { worker: "wagePayment", client: "clientPayment", vendor: "vendorPayment" } as const;

/** What people call each adjustment. What adds to a vendor's balance is a bill. */
export const ADJUSTMENT_NAMES: Record<AccountKind, Partial<Record<AdjustmentType, string>>> = {
	worker: { add: "Extra pay", less: "Deduction" },
	client: { add: "Charge", less: "Discount" },
	vendor: { less: "Discount" },
};

const adjustmentFields = dated.extend({
	type: oneOf(ADJUSTMENT_TYPES),
	amount: field.amount,
	description: field.label.min(1, "Say what this is for"),
	workerId: field.id.nullable(),
	clientId: field.id.nullable(),
	vendorId: field.id.nullable(),
	...chargedTo,
});

type Parties = Record<`${AccountKind}Id`, string | null>;

const accountsNamedBy = (parties: Parties): AccountKind[] =>
	ACCOUNT_KINDS.filter((account) => parties[`${account}Id`] !== null);

/** Whose balance a valid adjustment changes. */
export const accountOf = (adjustment: Parties): AccountKind => accountsNamedBy(adjustment)[0] ?? "client";

const checkAdjustment = checkFields<z.infer<typeof adjustmentFields>>((fields, refuse) => {
	if (accountsNamedBy(fields).length !== 1) refuse("clientId", "Choose one client, vendor or worker");
	else if (!ADJUSTMENT_NAMES[accountOf(fields)][fields.type]) refuse("type", "Enter what a vendor charges as a bill");
});

export const adjustment = adjustmentFields.superRefine(checkAdjustment);
