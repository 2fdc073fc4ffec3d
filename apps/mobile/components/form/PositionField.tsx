import { DEFAULT_RADIUS_M, formatPosition } from "@digbook/core";
import { type ReactElement, useState } from "react";
import { type FieldValues, useController } from "react-hook-form";
import { readBestFix } from "@/device/best-fix";
import { describeCoarse, type Fix } from "@/device/fix";
import { messageOf } from "@/hooks/feedback";
import { Button } from "../Buttons";
import { Note } from "../Note";
import type { FieldProps } from "./FieldFrame";
import { TextField } from "./TextField";

/** Every later check-in is measured from this position, so its error must leave most of the radius. */
const isCoarse = ({ accuracyM }: Fix): boolean => (accuracyM ?? 0) > DEFAULT_RADIUS_M / 2;

/** Coordinates, pasted or read from the device. */
export const PositionField = <Typed extends FieldValues>(props: FieldProps<Typed>): ReactElement => {
	const { field } = useController({ control: props.form.control, name: props.name });
	const [isLocating, setLocating] = useState(false);
	const [problem, setProblem] = useState<string>();
	const [coarseFix, setCoarseFix] = useState<Fix>();
	const [lastText, setLastText] = useState(field.value);
	// Once a position is typed, what went wrong with the device's own no longer matters.
	if (field.value !== lastText) {
		setLastText(field.value);
		setProblem(undefined);
		setCoarseFix(undefined);
	}
	const fill = (fix: Fix): void => {
		setCoarseFix(undefined);
		field.onChange(formatPosition(fix));
	};
	const locate = (): void => {
		setLocating(true);
		setProblem(undefined);
		setCoarseFix(undefined);
		readBestFix(isCoarse)
			.then((fix) => (isCoarse(fix) ? setCoarseFix(fix) : fill(fix)))
			.catch((error) => setProblem(messageOf(error)))
			.finally(() => setLocating(false));
	};
	return (
		<>
			<TextField
				{...props}
				hint="Paste coordinates from a map app, such as 18.5204, 73.8567"
				autoCapitalize="none"
				autoCorrect={false}
			/>
			<Button label="Use my location" icon="crosshairs-gps" busy={isLocating} onPress={locate} />
			{coarseFix && (
				<Note kind="warning" action={{ label: "Use it anyway", onPress: () => fill(coarseFix) }}>
					{describeCoarse(coarseFix)}
				</Note>
			)}
			{problem && <Note kind="warning">{problem}</Note>}
		</>
	);
};
