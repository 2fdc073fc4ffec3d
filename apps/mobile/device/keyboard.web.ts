// A browser makes room for its keyboard itself. The library would do nothing there, but load Reanimated at the start.
export { Fragment as KeyboardProvider } from "react";
export {
	View as KeyboardAvoidingView,
	ScrollView as KeyboardAwareScrollView,
	View as KeyboardStickyView,
} from "react-native";

export const useKeyboardHeight = (): number => 0;
