import { useEffect } from "react";
import { AppState } from "react-native";
import { notify } from "@/hooks/feedback";
import { adoptAccount, endSession, type Session } from "@/hooks/session";
import { accountApi } from "@/sync/account-api";
import { ApiError, POLL_MS } from "@/sync/http";

/**
 * For a session whose books are not open, where no sync would notice a lost reply, a join on another device or an
 * ended sign-in.
 */
export const useFreshAccount = (session: Session | null): void =>
	useEffect(() => {
		if (!session) return;
		let isWatching = true;
		const check = async (): Promise<void> => {
			try {
				const account = await accountApi.account(session.server);
				if (isWatching && JSON.stringify(account) !== JSON.stringify(session.account))
					await adoptAccount(session.server, account);
			} catch (error) {
				if (!isWatching || !(error instanceof ApiError) || error.status !== 401) return;
				await endSession(session);
				notify("Sign in again.");
			}
		};
		// With books of a business that was left, the account always differs, and asking at once would never stop.
		if (!session.account.membership) void check();
		const timer = setInterval(() => AppState.currentState !== "background" && void check(), POLL_MS);
		return () => {
			isWatching = false;
			clearInterval(timer);
		};
	}, [session]);
