import { type QueryKey, useInfiniteQuery, type UseInfiniteQueryResult } from "@tanstack/react-query";
import type { Server } from "@/sync/http";
import { useSignedIn } from "./session";

/** Pages through a list that lives on the server, newest first. It is read anew each time that it opens. */
export const useServerLog = <Item extends { position: number }>(
	queryKey: QueryKey,
	readPage: (server: Server, before?: number) => Promise<Item[]>,
): UseInfiniteQueryResult<Item[]> => {
	const { server } = useSignedIn();
	return useInfiniteQuery({
		queryKey,
		queryFn: ({ pageParam }) => readPage(server, pageParam),
		initialPageParam: undefined as number | undefined,
		getNextPageParam: (page) => page[page.length - 1]?.position,
		select: ({ pages }) => pages.flat(),
		gcTime: 0,
	});
};
