import { count, issue, purchase } from "../../../../testing/moves";
import { describeAvailable } from "./stock-changes";
import { availableOn } from "./stock-floor";

const availableOnThe2nd = (...moves) => describeAvailable(availableOn("2026-03-02", 100_000, moves), "L");

test("a later purchase is not yet available", () => {
	expect(availableOnThe2nd(purchase(3, 50_000))).toBe("Only 100 L available");
});

test("a later day that sets the limit is named", () => {
	expect(availableOnThe2nd(issue(5, 70_000), purchase(6, 500_000))).toBe(
		"Only 30 L available: the rest is issued by 5 Mar 2026",
	);
});

test("issues after the next count set no limit", () => {
	expect(availableOnThe2nd(count(5, "start", 80_000), issue(5, 70_000))).toBe("Only 100 L available");
	expect(availableOnThe2nd(count(2, "end", 80_000), issue(5, 70_000))).toBe("Only 100 L available");
});

test("issues before an end count on their day still do", () => {
	expect(availableOnThe2nd(count(5, "end", 80_000), issue(5, 70_000))).toMatch(/^Only 30 L/);
});

test("the day's start count states what there is", () => {
	expect(availableOnThe2nd(count(2, "start", 12_500))).toBe("Only 12.5 L available");
});

test("an issue after the day's end count draws on what was counted, and one before it does not", () => {
	const moves = [count(2, "end", 80_000), issue(5, 70_000)];
	expect([true, false].map((after) => availableOn("2026-03-02", 100_000, moves, after).qty)).toEqual([10_000, 100_000]);
});
