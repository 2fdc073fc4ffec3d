import { LIMITS } from "../numbers/units";

/** A mark keeps the reason for each change on a line of its own, the latest last. */
export const reasonsOf = (overrideReason: string | null): string[] => overrideReason?.split("\n").filter(Boolean) ?? [];

/** Past a note's length the oldest reasons give way. The mark's history still has them. */
export const addReason = (overrideReason: string, reason: string): string => {
	const reasons = [...reasonsOf(overrideReason), reason.trim().replace(/\s*\n\s*/g, " ")];
	while (reasons.length > 1 && reasons.join("\n").length > LIMITS.note) reasons.shift();
	return reasons.join("\n");
};
