import { type AccountKind, type Cents, field } from "@digbook/core";
import type { ReactElement } from "react";
import { type Control, useWatch } from "react-hook-form";
import { z } from "zod";
import { OPENING_WORDS } from "../balances";
import { ChoiceField } from "./ChoiceFields";
import { NumberField } from "./NumberField";
import { toText, typed, typedValue } from "./typed";

interface Opening<Amount> {
	openingBalance: Amount;
	direction: "owed" | "ahead";
}

export const openingShape = {
	openingBalance: typed.numberOrZero("money", field.amount),
	direction: z.enum(["owed", "ahead"]),
};

export const openingText = (opening: Cents = 0): Opening<string> => ({
	openingBalance: toText(Math.abs(opening) || null, "money"),
	direction: opening < 0 ? "ahead" : "owed",
});

/** Turns the direction that was chosen in words into the balance's sign. */
export const withSignedOpening = <Fields extends Opening<Cents>>({
	direction,
	...fields
}: Fields): Omit<Fields, "direction"> => ({
	...fields,
	openingBalance: direction === "ahead" ? 0 - fields.openingBalance : fields.openingBalance,
});

/** The opening balance of any form that has `openingShape`. */
export const OpeningFields = ({
	form,
	account,
}: {
	form: { control: unknown };
	account: AccountKind;
}): ReactElement => {
	const control = form.control as Control<Opening<string>, unknown, unknown>;
	const hasOpening = Boolean(typedValue(useWatch({ control, name: "openingBalance" }), "money"));
	return (
		<>
			<NumberField
				form={{ control }}
				name="openingBalance"
				label="Opening balance"
				optional
				measure="money"
				hint="Their balance before you started using Digbook"
				isLast
			/>
			{hasOpening && (
				<ChoiceField form={{ control }} name="direction" label="This amount was" choices={OPENING_WORDS[account]} />
			)}
		</>
	);
};
