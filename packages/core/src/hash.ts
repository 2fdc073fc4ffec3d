import murmurHash from "imurmurhash";

/**
 * Eight hexadecimal digits, enough to tell apart the few things of one day. They are part of ids that phones of
 * different releases must agree on, so this must never change.
 */
export const shortHash = (...parts: unknown[]): string =>
	murmurHash(parts.join()).result().toString(16).padStart(8, "0");
