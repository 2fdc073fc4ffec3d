import { useNavigation } from "@react-navigation/native";
import {
	hashKey,
	keepPreviousData,
	type Query,
	QueryClient,
	type QueryKey,
	type RefetchOptions,
	useInfiniteQuery,
	type UseInfiniteQueryResult,
	useQuery,
	useQueryClient,
	type UseQueryResult,
} from "@tanstack/react-query";
import { useEffect, useEffectEvent } from "react";
import type { Page } from "@/database/sql";
import { trackTables } from "@/database/table-tracker";
import type { Db, TableName } from "@/database/tables";
import { useBooks } from "./books";

const PAGE_SIZE = 40;

/** Joins a read that is under way. */
const JOIN = { cancelRefetch: false };

const tablesRead = new WeakMap<object, Set<string>>();

/** Local reads never go stale by themselves, and must not pause when there is no signal. */
export const createQueryClient = (): QueryClient =>
	new QueryClient({
		defaultOptions: {
			queries: { networkMode: "always", staleTime: Infinity, gcTime: 60_000, retry: false },
			mutations: { networkMode: "always" },
		},
	});

/** A save may be waiting for a server or an answer, also after its form has been left. */
const LONGEST_HOLD_MS = 2000;

let formSave: Promise<unknown> = Promise.resolve();

/** A form's save can go on after its commit, and the form must not read everything again just before it closes. */
export const holdingRefresh = <Result>(save: Promise<Result>): Promise<Result> => {
	formSave = save.catch(() => {});
	return save;
};

const untilFormSaved = (): Promise<void> =>
	new Promise((resolve) => {
		const timer = setTimeout(resolve, LONGEST_HOLD_MS);
		void formSave.then(() => {
			clearTimeout(timer);
			resolve();
		});
	});

/** Refreshes the queries that read one of the tables. */
export const invalidateTables = async (client: QueryClient, tables: ReadonlySet<TableName>): Promise<void> => {
	const predicate = (query: Query): boolean => [...tables].some((table) => tablesRead.get(query)?.has(table));
	// An old result must never fill a form that opens later.
	client.removeQueries({ predicate: (query) => query.getObserversCount() === 0 && predicate(query) });
	// Both at once, so that the screen behind a closing form already knows that it must read again.
	await Promise.all([
		// A first read that is under way would otherwise finish and pass for fresh.
		client.cancelQueries({ predicate }),
		client.invalidateQueries({ predicate, refetchType: "none" }),
	]);
	// A form that has just saved closes first, and then has nothing to read again.
	await untilFormSaved();
	await new Promise((resolve) => requestAnimationFrame(() => setTimeout(resolve)));
	await client.refetchQueries({ predicate: (query) => query.state.isInvalidated, type: "active" }, JOIN);
};

const tracked = (db: Db, { client, queryKey }: { client: QueryClient; queryKey: QueryKey }): Db => {
	const query = client.getQueryCache().get(hashKey(queryKey)) ?? {};
	const tables = tablesRead.get(query) ?? new Set<string>();
	tablesRead.set(query, tables);
	return db.withPlugin(trackTables(tables));
};

const isOutdated = (client: QueryClient, queryKey: QueryKey): boolean => {
	const state = client.getQueryState(queryKey);
	return state?.data === undefined || state.isInvalidated;
};

/** A covered screen catches up when it is shown again. `useIsFocused` would also draw it anew at each coming and going. */
const useCatchUp = (queryKey: QueryKey, refetch: (options: RefetchOptions) => Promise<unknown>): void => {
	const navigation = useNavigation();
	const client = useQueryClient();
	const catchUp = useEffectEvent(() => void (isOutdated(client, queryKey) && refetch(JOIN)));
	useEffect(() => navigation.addListener("focus", () => catchUp()), [navigation]);
};

let definedQueries = 0;

/** Turns a repository's read into a hook, which reads only while its screen is in sight. */
export const defineQuery = <Args extends unknown[], Data>(
	read: (db: Db, ...args: Args) => Promise<Data>,
): ((...args: Args) => UseQueryResult<Data>) => {
	const key = definedQueries++;
	return function useBooksQuery(...args) {
		const { db } = useBooks().store;
		const navigation = useNavigation();
		const queryKey = [key, ...args];
		const query = useQuery<Data>({
			queryKey,
			queryFn: (context) => read(tracked(db, context), ...args),
			enabled: () => navigation.isFocused(),
			placeholderData: keepPreviousData,
		});
		useCatchUp(queryKey, query.refetch);
		return query;
	};
};

export interface PagedRows<Row> extends Pick<
	UseInfiniteQueryResult<Row[]>,
	"data" | "error" | "refetch" | "isPlaceholderData" | "hasNextPage"
> {
	fetchNextPage: () => Promise<void>;
}

const joinPages = <Row>({ pages }: { pages: Row[][] }): Row[] => pages.flat();

/** The same for a read whose last argument is a page. */
export const definePagedQuery = <Args extends unknown[], Row>(
	read: (db: Db, ...args: [...Args, Page]) => Promise<Row[]>,
): ((...args: Args) => PagedRows<Row>) => {
	const key = definedQueries++;
	return function usePagedQuery(...args) {
		const { db } = useBooks().store;
		const navigation = useNavigation();
		const client = useQueryClient();
		const queryKey = [key, ...args];
		const { data, error, refetch, isPlaceholderData, hasNextPage, fetchNextPage } = useInfiniteQuery({
			queryKey,
			queryFn: (context) => read(tracked(db, context), ...args, { offset: context.pageParam, limit: PAGE_SIZE }),
			initialPageParam: 0,
			getNextPageParam: (page: Row[], _pages: Row[][], offset: number) =>
				page.length < PAGE_SIZE ? null : offset + PAGE_SIZE,
			select: joinPages<Row>,
			enabled: () => navigation.isFocused(),
			placeholderData: keepPreviousData,
		});
		useCatchUp(queryKey, refetch);
		// A page added to outdated ones would make them all pass for fresh.
		const addPage = async (): Promise<void> => {
			if (isOutdated(client, queryKey)) await refetch(JOIN);
			if (!isOutdated(client, queryKey)) await fetchNextPage(JOIN);
		};
		return { data, error, refetch, isPlaceholderData, hasNextPage, fetchNextPage: addPage };
	};
};
