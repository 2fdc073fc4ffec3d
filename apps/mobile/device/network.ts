import { addNetworkStateListener } from "expo-network";

/** Tells when the device gains, loses or swaps its network. Returns the function that stops listening. */
export const onNetworkChange = (handle: (isConnected: boolean) => void): (() => void) => {
	let last = "";
	const subscription = addNetworkStateListener(({ type, isConnected = false, isInternetReachable }) => {
		// Android also reports each change of the signal's strength.
		const state = [type, isConnected, isInternetReachable].join();
		if (state !== last) handle(isConnected);
		last = state;
	});
	return () => subscription.remove();
};
