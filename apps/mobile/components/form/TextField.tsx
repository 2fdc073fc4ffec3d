import { memo, type ReactElement, type ReactNode, useContext } from "react";
import { type FieldValues, useController } from "react-hook-form";
import { StyleSheet, View } from "react-native";
import { TextInput, type TextInputProps } from "react-native-paper";
import { focusNextField } from "@/device/focus";
import { RADIUS, TOUCH_TARGET, useColors } from "@/theme";
import { FieldFrame, type FieldProps, fullLabel } from "./FieldFrame";
import { SubmitContext } from "./FormPage";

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
	| "right"
	| "readOnly"
	| "value"
>;

export interface TextFieldProps<Typed extends FieldValues> extends FieldProps<Typed>, InputOptions {
	/** Shown after the text: L, h, m. */
	unit?: string;
	/** A control that stands in place of the unit, to choose it. */
	unitPicker?: ReactNode;
	/** An error that follows the typing. It replaces the form's own, and null means that there is none. */
	problem?: string | null;
	/** The keyboard's action key saves the form. */
	isLast?: boolean;
}

/** Paper's input is costly to draw, and most renders of a form leave it as it was. */
const Input = memo(TextInput);

export const TextField = <Typed extends FieldValues>(props: TextFieldProps<Typed>): ReactElement => {
	const { form, name, label, optional, hint, unit, unitPicker, problem, isLast, ...options } = props;
	const colors = useColors();
	const submit = useContext(SubmitContext);
	const {
		field: { ref, value, onChange, onBlur },
		fieldState,
	} = useController({ control: form.control, name });
	const error = problem === undefined ? fieldState.error?.message : (problem ?? undefined);
	const { multiline } = options;
	return (
		<FieldFrame error={error} hint={hint}>
			<Input
				ref={ref}
				mode="outlined"
				dense
				label={fullLabel({ label, optional })}
				aria-label={fullLabel({ label, optional })}
				value={value}
				onChangeText={onChange}
				onBlur={onBlur}
				error={error !== undefined}
				{...(!multiline && {
					enterKeyHint: isLast ? "done" : "next",
					blurOnSubmit: false,
					onSubmitEditing: () => (isLast || !focusNextField()) && submit(),
				})}
				right={unit ? <TextInput.Affix text={unit} /> : undefined}
				outlineStyle={styles.outline}
				style={[multiline ? styles.multiline : styles.input, { backgroundColor: colors.surface }]}
				contentStyle={unitPicker ? styles.besidePicker : undefined}
				{...options}
			/>
			{unitPicker && <View style={styles.unitPicker}>{unitPicker}</View>}
		</FieldFrame>
	);
};

const UNIT_PICKER_WIDTH = 60;

const styles = StyleSheet.create({
	outline: { borderRadius: RADIUS.row },
	input: { height: TOUCH_TARGET },
	besidePicker: { paddingRight: UNIT_PICKER_WIDTH },
	unitPicker: { position: "absolute", top: 6, right: 0, minWidth: UNIT_PICKER_WIDTH },
	multiline: { minHeight: TOUCH_TARGET * 1.5 },
});
