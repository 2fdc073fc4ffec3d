import {
	Accuracy,
	getCurrentPositionAsync,
	getForegroundPermissionsAsync,
	hasServicesEnabledAsync,
	type LocationObject,
	requestForegroundPermissionsAsync,
} from "expo-location";
import { accuracyOf, FIX_TIMEOUT_MS, NO_FIX_IN_TIME, type ReadLocation } from "./fix";

/** What an approximate location is good to, where the phone does not say. */
const APPROXIMATE_M = 2000;

/** The native modules' messages are written for programmers. */
const explain = (cause: unknown): never => {
	throw new Error("The phone could not find your position. Check that Location is on, go outside and try again.", {
		cause,
	});
};

/** expo-location has no timeout of its own. */
const positionInTime = (): Promise<LocationObject> =>
	new Promise((resolve, reject) => {
		const timer = setTimeout(() => reject(new Error(NO_FIX_IN_TIME)), FIX_TIMEOUT_MS);
		getCurrentPositionAsync({ accuracy: Accuracy.High })
			.catch(explain)
			.then(resolve, reject)
			.finally(() => clearTimeout(timer));
	});

export const readLocation: ReadLocation = async (options) => {
	if (!(await hasServicesEnabledAsync().catch(explain)))
		throw new Error("Location is switched off. Switch it on in the phone's settings and try again.");
	const held = await getForegroundPermissionsAsync().catch(explain);
	// Asked again, Android offers to change an approximate location to a precise one.
	const { granted, android, ios } =
		held.granted && !options?.asksForPrecise ? held : await requestForegroundPermissionsAsync().catch(explain);
	if (!granted) {
		throw new Error(
			"Digbook has no permission to use your location. Allow it in the phone's Settings, under Digbook, then try again.",
		);
	}
	const isApproximate = android?.accuracy === "coarse" || ios?.accuracy === "reduced";
	const { coords, mocked = false } = await positionInTime();
	const accuracyM = accuracyOf(coords.accuracy) ?? (isApproximate ? APPROXIMATE_M : null);
	return { lat: coords.latitude, lng: coords.longitude, accuracyM, isApproximate, mocked };
};
