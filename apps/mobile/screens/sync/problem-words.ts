import { OUTDATED, type Outdated } from "@digbook/core";
import type { SyncStatus } from "@/sync/engine";

type Problem = NonNullable<SyncStatus["problem"]>;

export const UPDATE_ADVICE: Record<Outdated, string> = {
	app: "The server has a newer version of Digbook than this device.",
	server: "Ask whoever runs the server to update Digbook there.",
};

/** A few words, for a banner or a row. */
export const problemLabel = ({ isOffline, outdated }: Problem): string =>
	outdated ? OUTDATED[outdated].message : isOffline ? "no connection" : "sync has a problem";

export const problemSentence = ({ isOffline, outdated, message }: Problem): string =>
	outdated
		? `${OUTDATED[outdated].message}. ${UPDATE_ADVICE[outdated]}`
		: isOffline
			? "No connection to the server."
			: message;
