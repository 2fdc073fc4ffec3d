import { countOf } from "@digbook/core";
import { useRef } from "react";
import { draftRepository } from "@/repositories/drafts";
import { unsentRepository } from "@/repositories/unsent";
import { type ServerCopy, serverCopyOf } from "@/sync/server-copy";
import { useBooks } from "./books";
import { removeBooksOnClose } from "./books-file";
import { ask } from "./feedback";
import { signOut, useSignedIn } from "./session";
import { useSync } from "./sync";

const LONGEST_CHECK_MS = 4000;

const WARNINGS: Record<ServerCopy, string | false> = {
	whole: false,
	behind: "The server was restored from an older copy. This device may hold the only copy of all work since then.",
	unchecked:
		"Digbook cannot check just now that the server still has what was sent before. This device may hold the only copy.",
};

/** Asks the server once more, since it may have gone back in time after the last round. */
const checkServerCopy = async (): Promise<ServerCopy> => {
	const { problem, syncNow } = useSync.getState();
	const isAnswered =
		!problem &&
		(await Promise.race([
			syncNow().then(() => true),
			new Promise<boolean>((resolve) => setTimeout(resolve, LONGEST_CHECK_MS, false)),
		]));
	const status = useSync.getState();
	return serverCopyOf({ ...status, hasSynced: status.hasSynced && isAnswered });
};

/** Signing out takes the books off the device, unless they may hold something that the server does not. */
export const useSignOut = (): (() => Promise<void>) => {
	const session = useSignedIn();
	const { store } = useBooks();
	const isUnderWay = useRef(false);

	const checkAndSignOut = async (): Promise<void> => {
		const { syncNow } = useSync.getState();
		// A 401 closes the books and keeps them, and can come during the check or the question.
		const areClosed = (): boolean => useSync.getState().syncNow !== syncNow;
		const hasPulled = (await unsentRepository.progress(store.db)).epoch !== null;
		const serverCopy = hasPulled ? await checkServerCopy() : "whole";
		if (areClosed()) return;

		const { pending, failed } = await unsentRepository.counts(store.db);
		const sheets = (await draftRepository.days(store.db)).length;
		const unsent = [
			pending + failed > 0 && `The server does not have ${countOf(pending + failed, "change")} yet.`,
			sheets > 0 && `Closing ${countOf(sheets, "day")} is not finished.`,
			WARNINGS[serverCopy],
		].filter(Boolean);
		const risk = useSync.getState().mayBeCleared ? ", unless the browser clears them first" : "";
		const choice =
			unsent.length === 0
				? "remove"
				: await ask({
						title: "Keep your records on this device?",
						message: `${unsent.join(" ")} If you keep the records, they stay on this device until you sign in again${risk}.`,
						answers: [
							{ label: "Discard them", value: "remove", destructive: true },
							{ label: "Keep them", value: "keep" },
						],
					});
		if (!choice || areClosed()) return;
		if (choice === "remove") await removeBooksOnClose(session);
		await signOut(session);
	};

	return async () => {
		if (isUnderWay.current) return;
		isUnderWay.current = true;
		await checkAndSignOut().finally(() => (isUnderWay.current = false));
	};
};
