import { byId, distinct } from "../collections";
import type { Day } from "../dates";
import { isNamedKind, type Kind, type RecordOf } from "../records/kinds";
import { isTimeZone, UNKNOWN_ZONE } from "../time-zones";
import { BILL_RULES } from "./bill-rules";
import { type Books, ifLive, type Transition, transitionsOf } from "./books";
import { hasHistory } from "./references";
import { Refusal } from "./refusal";
import { isOverride } from "./wages";

export interface RuleContext {
	/** The last day that a record may carry. */
	today: Day;
	now: number;
	currency: string;
}

/** Each rule runs on the books as the change has left them, and throws a Refusal. */
export type Rule = (books: Books, transitions: readonly Transition[], context: RuleContext) => Promise<void>;

const isReferredTo = async (books: Books, kind: Kind, field: string, id: string): Promise<boolean> =>
	(await books.referrers(kind, field, [id], { limit: 1 })).length > 0;

const noFutureDates: Rule = async (_books, transitions, { today }) => {
	for (const { kind, before, after } of transitions) {
		const field = kind === "payRate" ? "from" : "date";
		const [oldDay, day] = [before, ifLive(after)].map(
			(record) => (record as Record<string, Day | null> | undefined)?.[field],
		);
		if (after && day && day > today && day !== oldDay) {
			throw new Refusal("The date cannot be in the future", { kind, id: after.id, field });
		}
	}
};

const profileIsKept: Rule = async (_books, transitions) => {
	for (const { kind, after } of transitionsOf(transitions, "business"))
		if (after?.deleted) throw new Refusal("The business profile cannot be deleted", { kind, id: after.id });
};

const newZoneIsKnown: Rule = async (_books, transitions) => {
	for (const { kind, before, after } of transitionsOf(transitions, "business")) {
		if (after && after.timeZone !== before?.timeZone && !isTimeZone(after.timeZone))
			throw new Refusal(UNKNOWN_ZONE, { kind, id: after.id, field: "timeZone" });
	}
};

const historyIsKept: Rule = async (books, transitions) => {
	for (const { kind, after } of transitions) {
		if (!after?.deleted) continue;
		if (isNamedKind(kind) && (await hasHistory(books, kind, after.id))) {
			throw new Refusal(`This ${kind} has history, so it can only be deactivated`, { kind, id: after.id });
		}
	}
};

const siteKeepsItsClient: Rule = async (books, transitions) => {
	for (const { kind, before, after } of transitionsOf(transitions, "site")) {
		if (!before || !after || before.clientId === after.clientId) continue;
		// Neither of these carries money.
		if (await hasHistory(books, kind, after.id, ["assignment", "checkIn"])) {
			throw new Refusal("The client cannot change after a site has entries", {
				kind,
				id: after.id,
				field: "clientId",
			});
		}
	}
};

const siteIsTheClientsOwn: Rule = async (books, transitions) => {
	for (const kind of ["clientPayment", "adjustment"] as const) {
		const entries = transitionsOf(transitions, kind).flatMap(({ after }) => (after?.clientId && ifLive(after)) || []);
		const sites = byId(await books.find("site", distinct(entries.map(({ siteId }) => siteId))));
		const stray = entries.find(({ siteId, clientId }) => (sites.get(siteId ?? "")?.clientId ?? clientId) !== clientId);
		if (stray) throw new Refusal("This site belongs to another client", { kind, id: stray.id, field: "siteId" });
	}
};

const itemKeepsItsUnit: Rule = async (books, transitions) => {
	for (const { kind, before, after } of transitionsOf(transitions, "item")) {
		if (before && after && before.unit !== after.unit && (await isReferredTo(books, "stockMove", "itemId", after.id))) {
			throw new Refusal("The unit cannot change after an item has entries", { kind, id: after.id, field: "unit" });
		}
	}
};

const workerKeepsAPayRate: Rule = async (books, transitions) => {
	for (const { kind, after } of transitionsOf(transitions, "payRate")) {
		if (after?.deleted && !(await isReferredTo(books, kind, "workerId", after.workerId))) {
			throw new Refusal("A worker needs at least one pay rate", { kind, id: after.id });
		}
	}
};

const leftBeforeJoining = ({ active, joinedOn, lastDay }: RecordOf<"worker">): boolean =>
	!active && joinedOn !== null && lastDay !== null && lastDay < joinedOn;

const lastDayFollowsJoining: Rule = async (_books, transitions) => {
	for (const { kind, before, after } of transitionsOf(transitions, "worker")) {
		if (!after || !leftBeforeJoining(after) || (before && leftBeforeJoining(before))) continue;
		const field = before?.joinedOn === after.joinedOn ? "lastDay" : "joinedOn";
		throw new Refusal("The last day cannot be before the joining date", { kind, id: after.id, field });
	}
};

const overridesHaveAReason: Rule = async (_books, transitions) => {
	for (const { kind, before, after } of transitionsOf(transitions, "attendance")) {
		if (
			after &&
			!after.deleted &&
			after.overrideReason === "" &&
			isOverride(ifLive(before)?.status ?? null, after.status)
		) {
			throw new Refusal("Give a reason for changing the status", { kind, id: after.id, field: "overrideReason" });
		}
	}
};

/** These hold in whatever order records arrive. */
export const RULES_OF_ONE_RECORD: Rule[] = [noFutureDates, profileIsKept];

export const RECORD_RULES: Rule[] = [
	...RULES_OF_ONE_RECORD,
	newZoneIsKnown,
	historyIsKept,
	siteKeepsItsClient,
	siteIsTheClientsOwn,
	itemKeepsItsUnit,
	workerKeepsAPayRate,
	lastDayFollowsJoining,
	overridesHaveAReason,
	...BILL_RULES,
];
