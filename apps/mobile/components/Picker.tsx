import { type ReactElement, useRef, useState } from "react";
import { StyleSheet, View } from "react-native";
import { restoreFocus } from "@/device/focus";
import { RADIUS } from "@/theme";
import { PickerMenu, type PickerMenuProps } from "./PickerMenu";
import { Tappable } from "./Tappable";

export { ADD_NEW, chosenLabelOf, type NewName, type Option, optionOf } from "./picker-options";

interface PickerProps extends Omit<PickerMenuProps, "title" | "faceWidth" | "onClose"> {
	/** What is picked, a colon, and what is chosen. */
	label: string;
	face: ReactElement;
}

/** A menu of options under any face. While it is closed, there is only the face. */
export const Picker = ({ label, face, ...menu }: PickerProps): ReactElement => {
	const frame = useRef<View>(null);
	const [opened, setOpened] = useState<{ faceWidth: number }>();
	const open = (): void => setOpened({ faceWidth: frame.current?.offsetWidth ?? 0 });
	const close = (): void => {
		setOpened(undefined);
		restoreFocus(frame.current);
	};
	return (
		<View ref={frame} collapsable={false}>
			<Tappable aria-label={label} onPress={open} style={styles.anchor}>
				<View aria-hidden style={styles.face}>
					{face}
				</View>
			</Tappable>
			{opened && <PickerMenu {...menu} {...opened} title={label.replace(/: .*/, "")} onClose={close} />}
		</View>
	);
};

const styles = StyleSheet.create({
	anchor: { justifyContent: "center", borderRadius: RADIUS.row },
	face: { pointerEvents: "none" },
});
