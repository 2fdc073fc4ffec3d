import type { SyncStatus } from "./engine";

/** What is known of the server's copy of the records that count as synced on this device. */
export type ServerCopy = "whole" | "behind" | "unchecked";

/** A server can lose what it once accepted, so only a round that has just ended well vouches for it. */
export const serverCopyOf = (status: SyncStatus & { hasSynced: boolean }): ServerCopy =>
	status.isServerBehind ? "behind" : status.hasSynced && !status.problem ? "whole" : "unchecked";
