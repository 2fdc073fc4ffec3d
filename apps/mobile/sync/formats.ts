import {
	FORMAT,
	isKind,
	keysOf,
	OUTDATED,
	type Outdated,
	outdatedOf,
	type PullReply,
	type PushReply,
} from "@digbook/core";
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
 * The API for one round, which asks for the server's format before it first sends anything. Where that is known, a push
 * goes without asking: a server that has been replaced since refuses it, one of the first format for its content type.
 */
export const checkingFormat = (api: SyncApi, isFormatKnown = false): CheckedApi => {
	let checked: Promise<void> | undefined;
	const checkFormat = (): Promise<void> => (checked ??= api.account().then(requireSameFormat));
	return {
		...api,
		checkFormat,
		async push(changes, watermark): Promise<PushReply> {
			if (!isFormatKnown) await checkFormat();
			return api.push(changes, watermark).catch(async (error: unknown) => {
				if (error instanceof ApiError && error.status === 415) await checkFormat();
				throw error;
			});
		},
		handOver: (changes) => checkFormat().then(() => api.handOver(changes)),
		resend: (records, watermark) => checkFormat().then(() => api.resend(records, watermark)),
		upload: (query, photo) => checkFormat().then(() => api.upload(query, photo)),
	};
};
