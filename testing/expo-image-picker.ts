import { Platform } from "react-native";

/** Stands in for expo-image-picker, after its ImagePickerModule.kt. */
let answer = null;
let pending = null;

const resultOf = (asset) => (asset ? { canceled: false, assets: [asset] } : { canceled: true, assets: null });

export const phonePicker = {
	isOpen: () => answer !== null,
	/** The person comes back with this picture, or with none. */
	close(asset) {
		answer(resultOf(asset));
		answer = null;
	},
	/** The app was closed meanwhile, so the call that opened the picker never ends. Only Android keeps the result. */
	closeAfterKill(assetOrError) {
		answer = null;
		pending = Platform.OS === "android" ? assetOrError : null;
	},
};

const launch = () => (answer ? Promise.resolve(resultOf(null)) : new Promise((resolve) => (answer = resolve)));

export const launchCameraAsync = launch;
export const launchImageLibraryAsync = launch;
export const requestCameraPermissionsAsync = async () => ({ granted: true });

/** Gives a result once, and rejects if its file cannot be read. */
export const getPendingResultAsync = async () => {
	const kept = pending;
	pending = null;
	if (kept instanceof Error) throw kept;
	return kept && resultOf(kept);
};
