import {
	FORMAT,
	LONGEST_WAIT_SECONDS,
	type PullQuery,
	type PushedRecord,
	type PushRequest,
	type Verdict,
} from "@digbook/core";
import { ApiError } from "@/sync/http";
import { NOW } from "./pushed-records";

/** A server in memory, without rules or roles, that a test can set to delay, fail or refuse. */
export const createStandInServer = () => {
	const stored = new Map();
	const judged = new Map<string, Verdict[]>();
	let [cursor, inFlight] = [0, 0];

	const answer = async <Reply>(route: string, body: object, reply: () => Reply): Promise<Reply> => {
		standIn.requests.push({ route, at: Date.now(), ...body });
		standIn.mostInFlight = Math.max(standIn.mostInFlight, ++inFlight);
		if (standIn.delayMs > 0) await new Promise((resolve) => setTimeout(resolve, standIn.delayMs));
		inFlight -= 1;
		if (standIn.failWith !== null) throw new ApiError(standIn.failWith, { message: `Status ${standIn.failWith}` });
		return reply();
	};

	const judge = (pushed: PushedRecord, version: string): Verdict => {
		const reason = standIn.refuse(pushed);
		if (reason) return { outcome: "refused", status: 422, reason };
		const { kind, base, record } = pushed;
		const held = stored.get(`${kind} ${record.id}`);
		if (held && held.version !== base && held.record.updatedAt > record.updatedAt) return { outcome: "superseded" };
		stored.set(`${kind} ${record.id}`, { kind, version, record, cursor: ++cursor });
		standIn.held.forEach((release) => release({ news: true }));
		return { outcome: "accepted" };
	};

	const hold = (signal: AbortSignal) =>
		new Promise((resolve) => {
			const release = (reply: unknown) => {
				clearTimeout(timer);
				standIn.held.delete(release);
				resolve(reply);
			};
			const timer = setTimeout(release, LONGEST_WAIT_SECONDS * 1000, { news: false });
			signal.onabort = () => release({ news: false });
			standIn.held.add(release);
		});

	const standIn = {
		delayMs: 0,
		/** The status that every request fails with; 0 is no network. */
		failWith: null as number | null,
		/** The reason to refuse a record, if any. */
		refuse: (_pushed: PushedRecord): string | false => false,
		/** A larger push gets a 413, as from a proxy. */
		mostRecords: Infinity,
		pageSize: 5000,

		requests: [],
		mostInFlight: 0,
		/** Each ends a wait, with a reply or a rejected promise. */
		held: new Set<(reply: unknown) => void>(),
		recordOf: (kind: string, id: string) => stored.get(`${kind} ${id}`)?.record,

		signIn: () => answer("signIn", {}, () => ({ token: "token1" })),

		push: ({ changes }: PushRequest) =>
			answer("push", { changes }, () => {
				if (changes.flatMap(({ records }) => records).length > standIn.mostRecords)
					throw new ApiError(413, { message: "Too large" });
				for (const { id, records } of changes.filter(({ id }) => !judged.has(id)))
					judged.set(
						id,
						records.map((record) => judge(record, id)),
					);
				return { verdicts: changes.map(({ id }) => judged.get(id)) };
			}),

		pull: ({ since }: PullQuery) =>
			answer("pull", { since }, () => {
				const newer = [...stored.values()].filter((row) => row.cursor > since).sort((a, b) => a.cursor - b.cursor);
				const records = newer.slice(0, standIn.pageSize);
				return {
					...{
						format: FORMAT,
						now: NOW,
						role: "admin" as const,
						unreadConflicts: 0,
						epoch: "",
						membersUnconfirmed: false,
						digest: null,
					},
					...{ records, cursor: records.at(-1)?.cursor ?? since, remaining: newer.length - records.length },
				};
			}),

		wait: ({ since }: PullQuery, signal: AbortSignal) =>
			answer("wait", { since }, () => (cursor > since ? { news: true } : hold(signal))),

		handOver: () => Promise.reject(new Error("The stand-in removes nobody")),
		account: async () => ({ format: FORMAT }),
	};
	return standIn;
};
