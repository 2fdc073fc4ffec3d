import { FORMAT, isKind, keysOf, OUTDATED, type Outdated, outdatedOf, type PullReply } from "@digbook/core";
import { ApiError } from "./http";
import type { SyncApi } from "./sync-api";

const refusalOf = (outdated: Outdated): ApiError =>
	new ApiError(OUTDATED[outdated].status, { message: OUTDATED[outdated].message });

/** The side that needs updating, if a request failed for that. */
export const outdatedBy = (status: number | undefined): Outdated | undefined =>
	keysOf(OUTDATED).find((side) => OUTDATED[side].status === status);

const requireSameFormat = ({ format }: { format: number }): void => {
	const outdated = outdatedOf({ app: FORMAT, server: format });
	if (outdated) throw refusalOf(outdated);
};

/** No part of a page is stored unless all of it is understood: the cursor would pass the rest for ever. */
export const requireUnderstood = (page: PullReply): void => {
	requireSameFormat(page);
	if (!page.records.every(({ kind }) => isKind(kind))) throw refusalOf("app");
};

export interface CheckedApi extends SyncApi {
	checkFormat(): Promise<void>;
}

/**
 * The API for one round. A server of the first format would accept newer records without their new fields, so the
 * round asks for the format before it first sends anything. No answer outlives it, since a server can be put back.
 */
export const checkingFormat = (api: SyncApi): CheckedApi => {
	let checked: Promise<void> | undefined;
	const checkFormat = (): Promise<void> => (checked ??= api.account().then(requireSameFormat));
	return {
		...api,
		checkFormat,
		push: (changes, watermark) => checkFormat().then(() => api.push(changes, watermark)),
		handOver: (changes) => checkFormat().then(() => api.handOver(changes)),
		resend: (records, watermark) => checkFormat().then(() => api.resend(records, watermark)),
		upload: (query, photo) => checkFormat().then(() => api.upload(query, photo)),
	};
};
