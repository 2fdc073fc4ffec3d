import { type Account, isOffice } from "@digbook/core";
import { AppState } from "react-native";
import type { Store } from "@/database/store";
import { onNetworkChange } from "@/device/network";
import { watchEviction } from "@/device/storage-access";
import { removeBooksOnClose } from "@/hooks/books-file";
import { ask, attempt } from "@/hooks/feedback";
import { adoptAccount, forgetHeldBooks, noteRole, refreshAccount, type Session } from "@/hooks/session";
import { useSync } from "@/hooks/sync";
import { unsentRepository } from "@/repositories/unsent";
import { startEngine } from "@/sync/engine";
import { syncApi } from "@/sync/sync-api";
import { onUnauthorized } from "./on-unauthorized";

const PAUSE_AFTER_SAVE_MS = 400;

const WHERE_WORK_WENT =
	"any work that you had not sent has gone to the office. They can add it to the books from the conflict log.";

const leaveBusiness = async (session: Session): Promise<void> => {
	await removeBooksOnClose(session);
	await adoptAccount(session.server, { ...session.account, membership: null });
	void ask({
		title: "You can no longer open this business",
		message: `You were removed from the business, or it was deleted. Its records have been cleared from this device.\n\nIf you were removed, ${WHERE_WORK_WENT}`,
		answers: [],
		dismissLabel: "OK",
	});
	// They may have joined another business meanwhile.
	await refreshAccount(session).catch(() => {});
};

const changeRole = async ({ server }: Session, account: Account): Promise<void> => {
	await adoptAccount(server, account);
	if (account.membership && !isOffice(account.membership.role))
		void ask({
			title: "Your role has changed",
			message: `You now see only your own check-ins and balance, and ${WHERE_WORK_WENT}`,
			answers: [],
			dismissLabel: "OK",
		});
};

/** The books stay on the device, and open again once the person has joined the same business. */
const offerToRejoin = async (session: Session): Promise<void> => {
	const hasCode = await ask({
		title: "Join this business again",
		message:
			"The server was restored from a backup that does not list you. Your records are safe on this device. They are sent after you join with a new invite code from the owner.",
		answers: [{ label: "I have a code", value: true }],
		dismissLabel: "Later",
	});
	if (hasCode) await attempt("Not joined", () => forgetHeldBooks(session).then(() => refreshAccount(session)));
};

/** Runs the sync engine on open books and keeps the app told of it. Returns the function that stops it. */
export const connectSync = (store: Store, session: Session): (() => void) => {
	let isConnected = true;
	const publish = async (): Promise<void> => {
		const summary = await unsentRepository.summary(store.db);
		if (isConnected) useSync.setState(summary);
	};
	const engine = startEngine({
		store,
		api: syncApi(session.server),
		pauseAfterSaveMs: PAUSE_AFTER_SAVE_MS,
		onStatus(status) {
			const isNew = status.problem?.code !== useSync.getState().problem?.code;
			if (isNew && status.problem?.code === "not-a-member") void offerToRejoin(session);
			useSync.setState(status);
		},
		onRole(role) {
			useSync.setState({ hasSynced: true });
			void noteRole(role);
		},
		onAccount: (account) => changeRole(session, account),
		onRemoved: () => leaveBusiness(session),
		onSignedOut: () => onUnauthorized(session),
	});
	useSync.setState({ syncNow: engine.syncNow });
	void publish();

	if (AppState.currentState === "background") engine.setPolling(false);
	const appState = AppState.addEventListener("change", (state) => engine.setPolling(state === "active"));
	const stops = [
		store.onCommit(() => void (isConnected && publish())),
		// A held request may outlast its network, so a round is what shows the loss.
		onNetworkChange((isOnline) => void ((isOnline || AppState.currentState === "active") && engine.syncNow())),
		watchEviction((mayBeCleared) => useSync.setState({ mayBeCleared })),
		() => appState.remove(),
		engine.stop,
	];
	return () => {
		isConnected = false;
		stops.forEach((stop) => stop());
		useSync.setState(useSync.getInitialState());
	};
};
