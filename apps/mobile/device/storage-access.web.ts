export const environmentProblem = (): string | null =>
	window.isSecureContext
		? null
		: "A browser keeps books only for a secure address. Open Digbook through HTTPS, or on the server itself through localhost.";

/** A page that is being reloaded holds its lock for a moment longer. */
const LOCK_WAIT_MS = 1500;

let isClaimed = false;

/** SQLite's files open in one tab at a time. The lock is held until this tab closes. */
export const claimStorage = async (): Promise<void> => {
	if (isClaimed) return;
	await new Promise<void>((claimed, refused) => {
		navigator.locks
			.request("digbook-storage", { signal: AbortSignal.timeout(LOCK_WAIT_MS) }, () => new Promise(() => claimed()))
			.catch(() => refused(new Error("Digbook is open in another tab. Close that tab, then try again.")));
	});
	isClaimed = true;
};

/** Asks the browser to keep the books. Most agree only for an installed app, so installing asks again. */
export const watchEviction = (onAnswer: (mayBeCleared: boolean) => void): (() => void) => {
	const watch = new AbortController();
	const answer = (isPersistent: boolean): void => void (watch.signal.aborted || onAnswer(!isPersistent));
	const ask = async (): Promise<void> => {
		// Firefox puts the question to the person, who may never answer it.
		answer(await navigator.storage.persisted().catch(() => false));
		answer(await navigator.storage.persist().catch(() => false));
	};
	void ask();
	window.addEventListener("appinstalled", ask, { signal: watch.signal });
	return () => watch.abort();
};

/** A browser has no shared memory for the write-ahead log, which then needs the file to itself. */
export const LOCKING_MODE: "normal" | "exclusive" = "exclusive";
