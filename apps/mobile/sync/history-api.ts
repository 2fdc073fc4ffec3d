import { historyReply, type RecentHistoryQuery, type RecordKey, type Revision } from "@digbook/core";
import { queryString, request, type Server } from "./http";
import { read } from "./sync-api";

const get = async (server: Server, path: string): Promise<Revision[]> =>
	(await read(historyReply, request(server, "GET", path))).revisions;

export const historyApi = {
	recent: (server: Server, query: RecentHistoryQuery = {}): Promise<Revision[]> =>
		get(server, `/history?${queryString(query)}`),

	ofRecord: (server: Server, { kind, id }: RecordKey, before?: number): Promise<Revision[]> =>
		get(server, `/history/records/${kind}/${encodeURIComponent(id)}?${queryString({ before })}`),

	ofChange: (server: Server, changeId: string): Promise<Revision[]> =>
		get(server, `/history/changes/${encodeURIComponent(changeId)}`),
};
