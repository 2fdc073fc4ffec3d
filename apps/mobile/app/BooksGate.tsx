import type { ReactElement, ReactNode } from "react";
import { AppBar } from "@/components/AppBar";
import { Failure, Loading } from "@/components/States";
import { useSync } from "@/hooks/sync";
import { useHasLasted } from "@/hooks/timing";
import { FaultPage, SignOutButton } from "@/screens/faults/FaultPage";
import { FirstPullScreen } from "@/screens/sync/FirstPullScreen";
import { BooksProvider } from "./BooksProvider";
import type { Opening } from "./useOpenBooks";

/** A browser that cannot fetch SQLite's worker never answers at all. */
const STUCK_AFTER_MS = 15_000;

const Waiting = (): ReactElement => {
	const isStuck = useHasLasted(true, STUCK_AFTER_MS);
	return (
		<>
			<AppBar title="Digbook" />
			<Loading />
			{isStuck && <SignOutButton />}
		</>
	);
};

export const BooksGate = ({ outcome, reopen, children }: Opening & { children: ReactNode }): ReactElement => {
	const complete = useSync((state) => state.complete);
	if (outcome && "error" in outcome) {
		return (
			<FaultPage error={outcome.error}>
				<Failure error={outcome.error} retry={reopen} />
			</FaultPage>
		);
	}
	if (!outcome) return <Waiting />;
	// Half a first pull would show wrong figures, so the screens wait for all of it.
	return (
		<BooksProvider store={outcome.store} initialBusiness={outcome.business}>
			{complete === null ? <Waiting /> : complete ? children : <FirstPullScreen />}
		</BooksProvider>
	);
};
