import type { EnteredFields } from "@digbook/core";
import type { ReactElement } from "react";
import { type EntryForm, TextField } from "@/components/form";
import type { BusinessText } from "../auth/BusinessFields";

interface StatementFieldsProps {
	form: EntryForm<BusinessText, EnteredFields<"business">>;
}

/** What a statement says about the business beside its name. */
export const StatementFields = ({ form }: StatementFieldsProps): ReactElement => (
	<>
		<TextField form={form} name="address" label="Address" optional multiline autoCapitalize="words" />
		<TextField form={form} name="phone" label="Phone" optional inputMode="tel" />
		<TextField
			form={form}
			name="taxNo"
			label="Tax number"
			optional
			hint="Such as your GST or VAT number"
			autoCapitalize="characters"
			autoCorrect={false}
		/>
		<TextField
			form={form}
			name="howToPay"
			label="How to pay"
			optional
			multiline
			hint="Your bank account or UPI ID. Clients see it at the end of their statement"
			autoCorrect={false}
		/>
	</>
);
