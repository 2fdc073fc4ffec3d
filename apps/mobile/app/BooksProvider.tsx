import { dayIn } from "@digbook/core";
import { QueryClientProvider } from "@tanstack/react-query";
import { type ReactElement, type ReactNode, useEffect, useLayoutEffect, useMemo, useState } from "react";
import { setOwnCurrency } from "@/components/form/typed";
import type { Store } from "@/database/store";
import type { Stored } from "@/database/tables";
import { BooksContext } from "@/hooks/books";
import { useFromClock } from "@/hooks/clock";
import { createQueryClient, invalidateTables } from "@/hooks/queries";
import { businessRepository } from "@/repositories/business";

interface BooksProviderProps {
	store: Store;
	initialBusiness: Stored<"business">;
	children: ReactNode;
}

/** Gives the screens an open store, and refreshes what they show after each commit. */
export const BooksProvider = ({ store, initialBusiness, children }: BooksProviderProps): ReactElement => {
	const [client] = useState(createQueryClient);
	const [business, setBusiness] = useState(initialBusiness);
	const today = useFromClock(store, (now) => dayIn(business.timeZone, now));
	useLayoutEffect(() => setOwnCurrency(business.currency), [business.currency]);

	useEffect(() => {
		const stopListening = store.onCommit((tables) => {
			void invalidateTables(client, tables);
			if (tables.has("business")) void businessRepository.get(store.db).then(setBusiness);
		});
		return () => {
			stopListening();
			client.clear();
		};
	}, [store, client]);
	const books = useMemo(() => ({ store, business, today }), [store, business, today]);
	return (
		<QueryClientProvider client={client}>
			<BooksContext value={books}>{children}</BooksContext>
		</QueryClientProvider>
	);
};
