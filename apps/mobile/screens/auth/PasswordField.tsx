import { type ReactElement, useState } from "react";
import type { FieldValues } from "react-hook-form";
import { IconButton } from "@/components/Buttons";
import { TextField } from "@/components/form";
import type { FieldProps } from "@/components/form/FieldFrame";

interface PasswordFieldProps<Typed extends FieldValues> extends FieldProps<Typed> {
	isNew?: boolean;
	isLast?: boolean;
}

export const PasswordField = <Typed extends FieldValues>({
	isNew,
	...props
}: PasswordFieldProps<Typed>): ReactElement => {
	const [isShown, setShown] = useState(false);
	return (
		<TextField
			{...props}
			hint={isNew ? "At least 8 characters" : props.hint}
			autoCapitalize="none"
			autoCorrect={false}
			autoComplete={isNew ? "new-password" : "current-password"}
			secureTextEntry={!isShown}
			trailing={
				<IconButton
					icon={isShown ? "eye-off-outline" : "eye-outline"}
					label={isShown ? "Hide what is typed" : "Show what is typed"}
					onPress={() => setShown(!isShown)}
				/>
			}
		/>
	);
};
