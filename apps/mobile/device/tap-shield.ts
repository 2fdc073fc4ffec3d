import type { ViewProps } from "react-native";
import { isRecent, SHIELD_MS, SPOT_RADIUS, type Tap } from "./tap-spot";

let lastTap: Tap | null = null;
let shield: Tap | null = null;

/** Swallows taps around the last one for a moment, so that a double tap cannot press what has just appeared there. */
export const shieldLastTap = (): void => {
	if (isRecent(lastTap)) shield = { ...lastTap, at: performance.now() };
};

/** For the app's root view, which is offered each touch before any control. */
export const TAP_SHIELD_PROPS: ViewProps = {
	onStartShouldSetResponderCapture: ({ nativeEvent: { pageX: x, pageY: y } }) => {
		lastTap = { x, y, at: performance.now() };
		return (
			shield !== null && lastTap.at - shield.at < SHIELD_MS && Math.hypot(x - shield.x, y - shield.y) < SPOT_RADIUS
		);
	},
};
