import type { Day } from "../dates";
import { shortHash } from "../hash";
import { scale } from "../numbers/arithmetic";
import { type Cents, LIMITS } from "../numbers/units";
import type { AttendanceStatus, FindingType } from "../records/choices";
import type { Kind } from "../records/kinds";
import type { StockState } from "./stock-replay";
import { type Pay, wagesFor } from "./wages";

/** Each way in which the books can look wrong, and the heading that it has in To check. */
export const FINDING_REASONS = {
	overlap: "billedTwice",
	excess: "billedTwice",
	sameLog: "billedTwice",
	gap: "notBilled",
	unpaid: "notPaid",
	sameEntry: "enteredTwice",
	sameFuel: "enteredTwice",
	samePayday: "enteredTwice",
	belowZero: "belowZero",
} as const satisfies Record<string, FindingType>;
export type FindingReason = keyof typeof FINDING_REASONS;

/** An entry of To check. */
export interface Finding {
	reason: FindingReason;
	/** The machine, worker, client, vendor or item that it is about. */
	subjectId: string;
	/** Its first day, and its last. */
	since: Day;
	date: Day;
	/** The money at stake. */
	amount: Cents;
	/** The hours at stake in hundredths, or the stock in thousandths; 0 where it is money alone. */
	size: number;
	records: { kind: Kind; id: string }[];
	/** Changes with its records and figures, so that an entry that was marked as right then comes back. */
	fingerprint: string;
}

type Facts = Omit<Finding, "fingerprint" | "since" | "size"> & Partial<Pick<Finding, "since" | "size">>;

export const findingOf = (
	{ reason, subjectId, date, since = date, amount, size = 0, records }: Facts,
	figures: unknown[] = [amount, size, ...records.map(({ id }) => id).sort()],
): Finding => ({
	reason,
	subjectId,
	since,
	date,
	size,
	records,
	amount: Math.min(amount, LIMITS.amount),
	fingerprint: shortHash(reason, subjectId, ...figures),
});

/** A day on which a worker is on a log, and has no paid attendance. */
export interface UnpaidDay {
	status: AttendanceStatus | null;
	logIds: string[];
}

export const unpaidFindings = (
	workerId: string,
	rates: readonly (Pay & { from: Day })[],
	days: ReadonlyMap<Day, UnpaidDay>,
): Finding[] => {
	const ifPresent = [...days.keys()].map((date) => ({ date, status: "present" as const }));
	return wagesFor(rates, ifPresent).flatMap(({ date, payType, rate, amount }) => {
		const day = days.get(date);
		if (!day || rate === 0) return [];
		const records = day.logIds.map((id) => ({ kind: "workLog" as const, id }));
		// Not the amount, which rounding moves by a cent as the month's other days are mended.
		return findingOf({ reason: "unpaid", subjectId: workerId, date, amount, records }, [day.status, payType, rate]);
	});
};

/** Given an item's balance after its last move. What is missing is valued at the last purchase's price. */
export const stockFindings = (last: Omit<StockState, "value"> & { itemId: string; date: Day }): Finding[] => {
	const { itemId, date, qty, lastAmount, lastQty } = last;
	if (qty >= 0) return [];
	const amount = lastQty > 0 ? scale(-qty, lastAmount, lastQty) : 0;
	const records = [{ kind: "item" as const, id: itemId }];
	return [findingOf({ reason: "belowZero", subjectId: itemId, date, amount, size: -qty, records })];
};

export interface Lookalike {
	/** A log's meter reading and slip number, if it has them. */
	reading?: number | null;
	slipNo?: string;
}

/** Where both have readings, the meter shows whether they are the same work. */
const areToldApart = (a: Lookalike, b: Lookalike): boolean =>
	(typeof a.reading === "number" && typeof b.reading === "number") ||
	Boolean(a.slipNo && b.slipNo && a.slipNo !== b.slipNo);

/** Of records that agree in their figures, those that nothing tells apart from another. */
export const indistinguishable = <Each extends Lookalike>(alike: readonly Each[]): Each[] =>
	alike.filter((one) => alike.some((other) => other !== one && !areToldApart(one, other)));
