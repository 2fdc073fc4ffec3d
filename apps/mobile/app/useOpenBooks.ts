import { useEffect, useEffectEvent, useState } from "react";
import type { Store } from "@/database/store";
import { type BooksFile, openBooksFile } from "@/hooks/books-file";
import { resetFilters } from "@/hooks/filters";
import type { Session } from "@/hooks/session";
import { connectSync } from "./connect-sync";

type Outcome = BooksFile | { error: unknown };

export interface Opening {
	/** Missing until the books have opened or failed to. */
	outcome?: Outcome;
	reopen: () => void;
}

/** Keeps a session's books open and syncing. It draws nothing, so it can stand outside the error boundary. */
export const useOpenBooks = (session: Session | null): Opening => {
	const [attempt, setAttempt] = useState(0);
	const [settled, setSettled] = useState<{ key: string; outcome: Outcome }>();
	const membership = session?.account.membership;
	const key = [session?.server.url, membership?.business.id, attempt].join(" ");

	const open = useEffectEvent(() => membership && openBooksFile(session, membership));
	useEffect(() => {
		const opening = open();
		if (!opening) return;
		let isWanted = true;
		const settle = (outcome: Outcome): void => void (isWanted && setSettled({ key, outcome }));
		opening.then(settle, (error: unknown) => settle({ error }));
		return () => {
			isWanted = false;
			setSettled(undefined);
			resetFilters();
			opening.then(({ close }) => close()).catch(() => {});
		};
	}, [key]);

	const outcome = settled?.key === key ? settled.outcome : undefined;
	const store = outcome && "store" in outcome ? outcome.store : undefined;
	const connect = useEffectEvent((opened: Store) => (session ? connectSync(opened, session) : undefined));
	useEffect(() => store && connect(store), [store]);

	return { outcome, reopen: () => setAttempt(attempt + 1) };
};
