import { useQueryClient } from "@tanstack/react-query";
import { useEffect } from "react";

const QUIET_MS = 500;
const BETWEEN_MS = 10;

/** Runs the screens' code one at a time, once no screen is reading, so that none is slow to open the first time. */
export const usePreload = (loaders: readonly (() => unknown)[]): void => {
	const client = useQueryClient();
	useEffect(() => {
		const waiting = [...loaders];
		let timer: ReturnType<typeof setTimeout> | undefined;
		const loadAfter = (ms: number): void => {
			if (waiting.length === 0) return;
			clearTimeout(timer);
			timer = setTimeout(loadNext, ms);
		};
		const loadNext = (): void => {
			waiting.shift()?.();
			loadAfter(BETWEEN_MS);
		};
		loadAfter(QUIET_MS);
		const unsubscribe = client.getQueryCache().subscribe(({ type }) => type === "updated" && loadAfter(QUIET_MS));
		return () => {
			unsubscribe();
			clearTimeout(timer);
		};
	}, [client, loaders]);
};
