import { useLayoutEffect } from "react";
import { shieldLastTap } from "@/device/tap-shield";

/** For what opens over a screen: a double tap reaches neither it, nor its next `content`, nor what it uncovers. */
export const useTapShield = (content?: unknown): void =>
	useLayoutEffect(() => {
		shieldLastTap();
		return shieldLastTap;
	}, [content]);
