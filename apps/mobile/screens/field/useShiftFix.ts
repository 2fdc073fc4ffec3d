import { readBestFix } from "@/device/best-fix";
import { describeCoarse, type Fix } from "@/device/fix";
import { useBooks } from "@/hooks/books";
import { useMeasure } from "@/hooks/check-ins";
import { ask, Cancelled } from "@/hooks/feedback";

/** Reads the position for a check-in or a check-out. */
export const useShiftFix = (workerId: string): (() => Promise<Fix>) => {
	const { store } = useBooks();
	const measure = useMeasure();
	const isCoarse = async (fix: Fix): Promise<boolean> => (await measure(workerId, store.now(), fix)).coarse;

	return async () => {
		for (;;) {
			const fix = await readBestFix(isCoarse);
			if (!fix.isApproximate || !(await isCoarse(fix))) return fix;
			// An iPhone never asks twice, so the request for precise location has to come from the app.
			const answer = await ask({
				title: "Allow precise location",
				message: describeCoarse(fix),
				answers: [
					{ label: "Use it anyway", value: "use" },
					{ label: "Try again", value: "again" },
				],
			});
			if (answer === null) throw new Cancelled();
			if (answer === "use") return fix;
		}
	};
};
