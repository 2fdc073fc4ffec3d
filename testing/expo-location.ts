import { Platform } from "react-native";

// A stand-in for expo-location, written from its Kotlin and Objective-C sources.

const fresh = () => ({
	isOn: true,
	/** Also "denied", "approximate" or "precise". */
	permission: "undetermined",
	/** What the person chooses when the system asks. */
	answer: "precise",
	latitude: 18.6,
	/** For each reading its accuracy, or the error that it fails with. The last one repeats. */
	accuracies: [10] as unknown[],
});

export const phoneLocation = { ...fresh(), reset: (): void => void Object.assign(phoneLocation, fresh()) };

export const Accuracy = { High: 4 };

export const hasServicesEnabledAsync = async () => phoneLocation.isOn;

/** An approximate location counts as granted. */
export const getForegroundPermissionsAsync = async () => {
	const isPrecise = phoneLocation.permission === "precise";
	const granted = isPrecise || phoneLocation.permission === "approximate";
	return Platform.OS === "android"
		? { granted, android: { accuracy: isPrecise ? "fine" : granted ? "coarse" : "none" } }
		: { granted, ios: { scope: granted ? "whenInUse" : "none", accuracy: isPrecise ? "full" : "reduced" } };
};

/** iOS asks only once. Android asks for as long as the fine permission is missing. */
export const requestForegroundPermissionsAsync = () => {
	const { permission, answer } = phoneLocation;
	if (Platform.OS === "android" ? permission !== "precise" : permission === "undetermined")
		phoneLocation.permission = answer;
	return getForegroundPermissionsAsync();
};

export const getCurrentPositionAsync = async () => {
	if (!(await getForegroundPermissionsAsync()).granted) throw new Error("Not authorized to use location services");
	const { accuracies, latitude } = phoneLocation;
	const accuracy = await (accuracies.length > 1 ? accuracies.shift() : accuracies[0]);
	if (accuracy instanceof Error) throw accuracy;
	return { coords: { latitude, longitude: 73.9, accuracy }, ...(Platform.OS === "android" && { mocked: false }) };
};
