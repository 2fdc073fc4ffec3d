import {
	type Account,
	type Conflict,
	conflictsReply,
	type HandOverRequest,
	type ResendReply,
	resendReply,
	type ResendRequest,
	type PullQuery,
	type PullReply,
	pullReply,
	type PushReply,
	pushReply,
	type PushRequest,
	type UploadQuery,
	type WaitQuery,
	type WaitReply,
	waitReply,
} from "@digbook/core";
import { z } from "zod";
import { accountApi } from "./account-api";
import { fileApi } from "./file-api";
import { encodeAhead, queryString, request, type Server } from "./http";

export type LastPull = Omit<WaitQuery, "seconds">;

export const lastPullOf = ({ cursor, watermark, etag }: PullReply): LastPull => ({ since: cursor, watermark, etag });

/** What the engine needs of a server. */
export interface SyncApi {
	/** Does what it can of a push before its turn. */
	preparePush?(changes: PushRequest): void;
	push(changes: PushRequest, watermark?: string): Promise<PushReply>;
	pull(query: PullQuery): Promise<PullReply>;
	/** The server answers when it has news, or after most of a minute. */
	wait(lastPull: LastPull, signal: AbortSignal): Promise<WaitReply>;
	handOver(work: HandOverRequest): Promise<unknown>;
	resend(records: ResendRequest, watermark?: string): Promise<ResendReply>;
	upload(query: UploadQuery, photo: Uint8Array): Promise<unknown>;
	account(): Promise<Account>;
}

/** The server has judged each record, and copying thousands of them through a schema would slow a first pull. */
const pageReply = pullReply.extend({ records: z.custom<PullReply["records"]>(Array.isArray) });

export const read = async <Reply>(schema: z.ZodType<Reply>, reply: Promise<unknown>): Promise<Reply> => {
	const parsed = schema.safeParse(await reply);
	if (parsed.success) return parsed.data;
	throw new Error("Digbook did not understand the server's answer. Look for an update.", { cause: parsed.error });
};

export const syncApi = (server: Server): SyncApi => ({
	preparePush: encodeAhead,
	push: (changes, watermark) =>
		read(pushReply, request(server, "POST", `/sync/push?${queryString({ watermark })}`, changes)),
	pull: (query) => read(pageReply, request(server, "GET", `/sync/pull?${queryString(query)}`)),
	wait: (lastPull, signal) =>
		read(waitReply, request(server, "GET", `/sync/wait?${queryString(lastPull)}`, undefined, signal)),
	handOver: (changes) => request(server, "POST", "/sync/hand-over", changes),
	resend: (records, watermark) =>
		read(resendReply, request(server, "POST", `/sync/offer-again?${queryString({ watermark })}`, records)),
	upload: (query, photo) => fileApi.upload(server, query, photo),
	account: () => accountApi.account(server),
});

export const conflictApi = {
	list: async (server: Server, before?: number): Promise<Conflict[]> =>
		(await read(conflictsReply, request(server, "GET", `/sync/conflicts?${queryString({ before })}`))).conflicts,

	withCompanions: async (server: Server, along: number): Promise<Conflict[]> =>
		(await read(conflictsReply, request(server, "GET", `/sync/conflicts?${queryString({ along })}`))).conflicts,

	markRead: (server: Server, through: number): Promise<unknown> =>
		request(server, "POST", "/sync/conflicts/read", { through }),
};
