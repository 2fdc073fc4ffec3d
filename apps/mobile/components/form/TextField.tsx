import { type ReactElement, type ReactNode, useContext, useState } from "react";
import { type FieldValues, useController } from "react-hook-form";
import { StyleSheet, TextInput, type TextInputProps, View } from "react-native";
import { focusNextField } from "@/device/focus";
import { asKeystroke } from "@/hooks/typing";
import { FONT, inkOf, SPACE, TOUCH_TARGET, useColors } from "@/theme";
import { Text } from "../Text";
import { FieldFrame, type FieldProps, fullLabel } from "./FieldFrame";
import { SubmitContext } from "./FormPage";
import { FIELD_PADDING, Outline } from "./Outline";

type InputOptions = Pick<
	TextInputProps,
	| "aria-label"
	| "inputMode"
	| "autoCapitalize"
	| "autoComplete"
	| "autoCorrect"
	| "autoFocus"
	| "multiline"
	| "secureTextEntry"
	| "selectTextOnFocus"
	| "readOnly"
	| "value"
>;

export interface TextFieldProps<Typed extends FieldValues> extends FieldProps<Typed>, InputOptions {
	/** Shown after the text: L, h, m. */
	unit?: string;
	/** A control at the end of the field. */
	trailing?: ReactNode;
	/** An error that follows the typing. It replaces the form's own, and null means that there is none. */
	problem?: string | null;
	/** The keyboard's action key saves the form. */
	isLast?: boolean;
}

export const TextField = <Typed extends FieldValues>(props: TextFieldProps<Typed>): ReactElement => {
	const { form, name, label, optional, hint, unit, trailing, problem, isLast, ...options } = props;
	const colors = useColors();
	const submit = useContext(SubmitContext);
	const {
		field: { ref, value, onChange, onBlur },
		fieldState,
	} = useController({ control: form.control, name });
	const error = problem === undefined ? fieldState.error?.message : (problem ?? undefined);
	const { multiline } = options;
	const [isFocused, setFocused] = useState(false);
	const isRaised = isFocused || Boolean(options.value ?? value);
	return (
		<FieldFrame error={error} hint={hint}>
			<Outline
				label={fullLabel({ label, optional })}
				isRaised={isRaised}
				isFocused={isFocused}
				hasError={error !== undefined}
			>
				<TextInput
					ref={ref}
					aria-label={fullLabel({ label, optional })}
					value={value}
					onChangeText={(text) => asKeystroke(() => onChange(text))}
					onFocus={() => setFocused(true)}
					onBlur={() => {
						setFocused(false);
						onBlur();
					}}
					{...(!multiline && {
						enterKeyHint: isLast ? "done" : "next",
						blurOnSubmit: false,
						onSubmitEditing: () => (isLast || !focusNextField()) && submit(),
					})}
					cursorColor={colors.primary}
					style={[
						styles.input,
						styles.overBorder,
						multiline && styles.multiline,
						Boolean(unit || trailing) && styles.followed,
						inkOf(colors.onSurface),
					]}
					{...options}
				/>
				{unit && isRaised ? (
					<Text variant="bodyLarge" color={colors.onSurfaceVariant} numberOfLines={1} style={styles.unit}>
						{unit}
					</Text>
				) : (
					trailing && <View style={styles.overBorder}>{trailing}</View>
				)}
			</Outline>
		</FieldFrame>
	);
};

const styles = StyleSheet.create({
	input: {
		flex: 1,
		minWidth: 0,
		minHeight: TOUCH_TARGET,
		paddingHorizontal: FIELD_PADDING,
		fontFamily: FONT.text,
		fontSize: 16,
		// The box shows the focus.
		outlineStyle: "solid",
		outlineWidth: 0,
	},
	// A full-sized target would otherwise make the box taller than its neighbour.
	overBorder: { marginVertical: -1 },
	multiline: { minHeight: TOUCH_TARGET * 1.5, paddingVertical: SPACE.md, textAlignVertical: "top" },
	followed: { paddingRight: SPACE.xs },
	unit: { maxWidth: "40%", marginRight: SPACE.md },
});
