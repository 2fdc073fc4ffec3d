import { type Day, formatDay, monthOf, monthPeriod, PERIOD_PRESETS } from "@digbook/core";
import { useRoute } from "@react-navigation/native";
import { useEffect, useEffectEvent } from "react";
import { useBooks } from "./books";
import { notify } from "./feedback";
import {
	chooseLogSubjects,
	choosePeriod,
	type LogSubjects,
	type PeriodChoice,
	type PeriodScope,
	turnScreen,
	useLogSubjects,
	usePeriod,
	usePeriodChoice,
} from "./filters";

// A saved record never vanishes: the open list that would hide it changes its filter, and the notice says so.

/** A record just saved: the list that it belongs in, and the values that the list can be filtered by. */
export interface Saved {
	list: "expenses" | "bills" | "clientPayments" | "vendorPayments" | "ledger" | "moves" | "items";
	date?: Day;
	/** Its category, party or kind. */
	subject?: string;
}

/** Returns what it changed, in words. */
type Reveal = (saved: Saved) => string | undefined;

const openFilters = new Set<Reveal>();

const FILTER_CLEARED = "The filter is cleared to show it.";

const notifyWith = (message: string, changes: (string | undefined)[]): void => {
	const said = [...new Set(changes)].filter(Boolean).join(" ");
	notify(said ? `${message}. ${said}` : message);
};

export const notifySaved = (message: string, saved: Saved): void =>
	notifyWith(
		message,
		[...openFilters].map((reveal) => reveal(saved)),
	);

const useOnSaved = (list: Saved["list"] | undefined, reveal: Reveal): void => {
	const onSaved = useEffectEvent(reveal);
	useEffect(() => {
		const listener: Reveal = (saved) => (saved.list === list ? onSaved(saved) : undefined);
		openFilters.add(listener);
		return () => void openFilters.delete(listener);
	}, [list]);
};

/** Returns the function that turns a period to a day's month, unless it holds that day already. */
const useTurnTo = (scope: PeriodScope, turn: (choice: PeriodChoice) => void): ((day?: Day) => string | undefined) => {
	const { from, to } = usePeriod(scope);
	const isAllTime = usePeriodChoice(scope) === "allTime";
	const { today } = useBooks();
	return (day) => {
		if (!day || isAllTime || (day >= from && day <= to)) return undefined;
		const preset = (["thisMonth", "lastMonth"] as const).find(
			(name) => monthOf(PERIOD_PRESETS[name].on(today).from) === monthOf(day),
		);
		turn(preset ?? monthPeriod(monthOf(day)));
		return `The list now shows ${formatDay(day, "MMMM yyyy")}.`;
	};
};

export const useRevealByPeriod = (list: Saved["list"] | undefined, scope: PeriodScope): void => {
	const { key } = useRoute();
	const turnTo = useTurnTo(scope, (choice) => turnScreen(scope, key, choice));
	useOnSaved(list, ({ date }) => turnTo(date));
};

export const useRevealBySubject = (
	list: Saved["list"] | undefined,
	value: string | undefined,
	clear: () => void,
): void =>
	useOnSaved(list, ({ subject }) => {
		if (value === undefined || subject === value) return undefined;
		clear();
		return FILTER_CLEARED;
	});

/** `notifySaved` for the log list, which opens only after the save and shares its filters with no other screen. */
export const useNotifyLogSaved = (): ((message: string, log: Required<LogSubjects> & { date: Day }) => void) => {
	const subjects = useLogSubjects();
	const turnTo = useTurnTo("logs", (choice) => choosePeriod("logs", choice));
	return (message, log) => {
		const { machineId = log.machineId, siteId = log.siteId } = subjects;
		const isHidden = machineId !== log.machineId || siteId !== log.siteId;
		if (isHidden) chooseLogSubjects({});
		notifyWith(message, [turnTo(log.date), isHidden ? FILTER_CLEARED : undefined]);
	};
};
