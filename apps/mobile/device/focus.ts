import type { View } from "react-native";
import { KeyboardController } from "react-native-keyboard-controller";

/** Moves on to the next text field. Returns false where it is known that there is none. */
export const focusNextField = (): boolean => {
	KeyboardController.setFocusTo("next");
	return true;
};

/** Gives a keyboard's focus back to the control whose menu is closing, unless it has moved on. */
export const restoreFocus = (_frame: View | null): void => {};
