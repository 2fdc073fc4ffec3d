import { OUTDATED, type Outdated } from "@digbook/core";
import type { SyncState } from "@/hooks/sync";
import type { SyncStatus } from "@/sync/engine";
import { type ServerCopy, serverCopyOf } from "@/sync/server-copy";

type Problem = NonNullable<SyncStatus["problem"]>;

export const UPDATE_ADVICE: Record<Outdated, string> = {
	app: "The server has a newer version of Digbook than this device.",
	server: "Ask the person who runs the server to update Digbook there.",
};

/** Sending comes first, since on an iPhone the installed app starts with storage of its own. */
export const CLEARING_ADVICE =
	"This browser may clear these changes if it needs space, or after a week without use. Send them soon. After that, choose Install or Add to Home Screen in the browser's menu, and open Digbook from there.";

/** A few words, for a banner or a row. */
export const problemLabel = ({ isOffline, outdated }: Problem): string =>
	outdated ? OUTDATED[outdated].message : isOffline ? "no connection" : "sync has a problem";

export const problemSentence = ({ isOffline, outdated, code, message }: Problem): string =>
	outdated
		? `${OUTDATED[outdated].message}. ${UPDATE_ADVICE[outdated]}`
		: isOffline
			? "No connection to the server."
			: code === "signed-out"
				? "The server at this address does not hold your business. Tell the person who runs it."
				: message;

const SERVER_COPY: Record<ServerCopy, string> = {
	whole: "Everything is on the server",
	behind: "Server restored: some work may be only on this device",
	unchecked: "Not checked with the server just now",
};

/** What the server has of the records that are neither pending nor refused. */
export const serverCopyLabel = (sync: SyncState): string =>
	serverCopyOf(sync) === "whole" && sync.membersUnconfirmed
		? "Work on other devices waits until the members are confirmed"
		: SERVER_COPY[serverCopyOf(sync)];

/** Whether Unsent changes has anything to show: a record, or why the server may lack some. */
export const hasUnsent = ({ pending, failed, isServerBehind, problem }: SyncState): boolean =>
	pending + failed > 0 || isServerBehind || (problem !== null && !problem.isOffline);
