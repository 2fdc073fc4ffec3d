import { useQueryClient } from "@tanstack/react-query";
import { useEffect } from "react";

const FIRST_AFTER_MS = 700;
const BETWEEN_MS = 10;

/** Runs the screens' code one at a time, while no screen is waiting for a read, so that none is slow to open the first time. */
export const usePreload = (loaders: readonly (() => unknown)[]): void => {
	const client = useQueryClient();
	useEffect(() => {
		const waiting = [...loaders];
		const loadNext = (): void => {
			if (client.isFetching() === 0) waiting.shift()?.();
			if (waiting.length > 0) timer = setTimeout(loadNext, BETWEEN_MS);
		};
		let timer = setTimeout(loadNext, FIRST_AFTER_MS);
		return () => clearTimeout(timer);
	}, [client, loaders]);
};
