import type { ViewProps } from "react-native";
import { isRecent, SHIELD_MS, SPOT_RADIUS, type Tap } from "./tap-spot";

let lastTap: Tap | null = null;
let timer: ReturnType<typeof setTimeout> | undefined;

// A browser's click reaches a control whichever view took the touch, so here the shield is an element over the spot.
const shield = document.createElement("div");
shield.style.cssText = `position: fixed; z-index: 10000; padding: ${SPOT_RADIUS}px; margin: -${SPOT_RADIUS}px; border-radius: 50%`;
// Keeps the focus where it is, and selects no text.
shield.addEventListener("mousedown", (event) => event.preventDefault());

// A press that has begun must not have a shield put under it. A click from the keyboard has no count and no spot.
window.addEventListener("mousedown", () => (lastTap = null), true);
window.addEventListener(
	"click",
	({ clientX: x, clientY: y, detail }) => (lastTap = detail > 0 ? { x, y, at: performance.now() } : null),
	true,
);

export const shieldLastTap = (): void => {
	if (!isRecent(lastTap)) return;
	Object.assign(shield.style, { left: `${lastTap.x}px`, top: `${lastTap.y}px` });
	if (!shield.isConnected) document.body.append(shield);
	clearTimeout(timer);
	timer = setTimeout(() => shield.remove(), SHIELD_MS);
};

export const TAP_SHIELD_PROPS: ViewProps = {};
