import { accuracyOf, FIX_TIMEOUT_MS, NO_FIX_IN_TIME, type ReadLocation } from "./fix";

const explain = (error: GeolocationPositionError): string => {
	if (error.code === error.PERMISSION_DENIED) {
		return "Digbook has no permission to use your location. Allow it in the site settings, beside the browser's address bar, then try again.";
	}
	return error.code === error.TIMEOUT
		? NO_FIX_IN_TIME
		: "Location is switched off. Switch it on in the device's settings and try again.";
};

export const readLocation: ReadLocation = () =>
	new Promise((resolve, reject) => {
		navigator.geolocation.getCurrentPosition(
			({ coords }) =>
				resolve({
					lat: coords.latitude,
					lng: coords.longitude,
					accuracyM: accuracyOf(coords.accuracy),
					isApproximate: false,
					mocked: false,
				}),
			(error) => reject(new Error(explain(error))),
			{ enableHighAccuracy: true, maximumAge: 0, timeout: FIX_TIMEOUT_MS },
		);
	});
