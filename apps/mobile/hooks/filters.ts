import { type Day, LIMITS, type Period, PERIOD_PRESETS, type PeriodPreset } from "@digbook/core";
import { useRoute } from "@react-navigation/native";
import { useEffect } from "react";
import { create } from "zustand";
import { businessRepository } from "@/repositories/business";
import { type OpenBooks, useBooks } from "./books";

/**
 * Lists keep a period each. Profit, machines, sites and items share "figures", so that one leads to the next. "party" is
 * for the payments of one client or vendor.
 */
export type PeriodScope = "figures" | "logs" | "ledger" | "money" | "party";

/** A preset is kept by name, so that it moves on with the calendar. */
export type PeriodChoice = PeriodPreset | Period;

export interface LogSubjects {
	machineId?: string;
	siteId?: string;
}

interface ScopeState {
	choice: PeriodChoice;
	/** The one screen that left the shared choice, to show a record just saved. */
	turned?: { routeKey: string; choice: PeriodChoice };
}

interface FilterState extends Record<PeriodScope, ScopeState> {
	logSubjects: LogSubjects;
	/** Where All time starts. It is read only while that is chosen. */
	firstDay: Day;
}

const THIS_MONTH: ScopeState = { choice: "thisMonth" };

const useFilters = create<FilterState>(() => ({
	figures: THIS_MONTH,
	logs: THIS_MONTH,
	ledger: THIS_MONTH,
	money: THIS_MONTH,
	party: { choice: "allTime" },
	logSubjects: {},
	firstDay: LIMITS.firstDay,
}));

export const resetFilters = (): void => useFilters.setState(useFilters.getInitialState());

export const choosePeriod = (scope: PeriodScope, choice: PeriodChoice): void =>
	useFilters.setState({ [scope]: { choice } });

/** Gives one screen a period of its own, until it closes or a period is chosen. */
export const turnScreen = (scope: PeriodScope, routeKey: string, choice: PeriodChoice): void =>
	useFilters.setState((state) => ({ [scope]: { ...state[scope], turned: { routeKey, choice } } }));

export const readFirstDay = async ({ store, today }: OpenBooks): Promise<void> => {
	// The earliest day allowed gives the same sums, so a failed read hides nothing.
	const firstDay = await businessRepository.firstDay(store.db).catch(() => LIMITS.firstDay);
	useFilters.setState({ firstDay: firstDay ?? today });
};

export const usePeriodChoice = (scope: PeriodScope): PeriodChoice => {
	const { key } = useRoute();
	const { choice, turned } = useFilters((state) => state[scope]);
	return turned?.routeKey === key ? turned.choice : choice;
};

export const usePeriod = (scope: PeriodScope): Period => {
	const choice = usePeriodChoice(scope);
	const books = useBooks();
	const isAllTime = choice === "allTime";
	const firstDay = useFilters((state) => (isAllTime ? state.firstDay : LIMITS.firstDay));
	useEffect(() => {
		if (!isAllTime) return;
		void readFirstDay(books);
		return books.store.onCommit(() => void readFirstDay(books));
	}, [isAllTime, books]);
	const { yearStartMonth } = books.business;
	return typeof choice === "string" ? PERIOD_PRESETS[choice].on(books.today, { yearStartMonth, firstDay }) : choice;
};

export const useLogSubjects = (): LogSubjects => useFilters(({ logSubjects }) => logSubjects);

export const chooseLogSubjects = (logSubjects: LogSubjects): void => useFilters.setState({ logSubjects });

/** Changes one of the log list's filters, and leaves the other. */
export const changeLogSubjects = (changed: LogSubjects): void =>
	useFilters.setState(({ logSubjects }) => ({ logSubjects: { ...logSubjects, ...changed } }));
