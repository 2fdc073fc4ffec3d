import { useKeyboardState } from "react-native-keyboard-controller";

export {
	KeyboardAvoidingView,
	KeyboardAwareScrollView,
	KeyboardProvider,
	KeyboardStickyView,
} from "react-native-keyboard-controller";

/** How much of the window the keyboard covers. */
export const useKeyboardHeight = (): number => useKeyboardState(({ isVisible, height }) => (isVisible ? height : 0));
