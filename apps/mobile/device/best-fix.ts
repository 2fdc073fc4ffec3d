import type { Fix } from "./fix";
import { readLocation } from "./location";

/** Tries a second time, asking for precise location, if the first fix is too coarse. Returns the better of the two. */
export const readBestFix = async (isCoarse: (fix: Fix) => boolean | Promise<boolean>): Promise<Fix> => {
	const first = await readLocation();
	if (!(await isCoarse(first))) return first;
	const second = await readLocation({ asksForPrecise: true }).catch(() => first);
	return (second.accuracyM ?? 0) <= (first.accuracyM ?? 0) ? second : first;
};
