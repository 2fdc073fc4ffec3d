import { deepStrictEqual } from "node:assert";
import {
	accountReply,
	isOffice,
	type PullReply,
	pullReply,
	type PushReply,
	pushReply,
	type PushRequest,
	type ResendReply,
	resendReply,
} from "@digbook/core";
import { ApiError, queryString } from "@/sync/http";
import type { SyncApi } from "@/sync/sync-api";
import { checkServerStock } from "./checks/books";
import type { Person } from "./server";
import { type Device, keyOf, type World } from "./world";

/** A failure that the simulation made. Any other is a breach. */
export class NetworkFault extends ApiError {
	constructor(status = 0) {
		super(status, { message: "The network failed" });
	}
}

/** Notes each verdict as the server gives it, whether or not the device hears. */
const deliverPush = async (
	world: World,
	person: Person,
	request: PushRequest,
	watermark: string,
): Promise<PushReply> => {
	const { server } = world;
	const from = server.lastCursor();
	const reply = pushReply.parse(await server.call(person, "POST", `/sync/push?watermark=${watermark}`, request));
	const circumstances = { now: world.clock.now, from, to: server.lastCursor(), roleChanges: world.roleChanges[person] };
	request.changes.forEach(({ id, records }, changeIndex) =>
		records.forEach((sent, recordIndex) => {
			const verdict = reply.verdicts[changeIndex]?.[recordIndex];
			const write = world.writes.find((each) => each.version === id && keyOf(each) === keyOf(sent));
			if (!write || !verdict) throw new Error(`${keyOf(sent)} of ${id} was never saved, or got no verdict`);
			if (!write.judgement) world.note(`  ${keyOf(sent)} of ${id}: ${Object.values(verdict).join(" ")}`);
			write.judgement ??= { verdict, ...circumstances };
			deepStrictEqual(verdict, write.judgement.verdict, `A repeat of ${id} got another verdict on ${keyOf(sent)}`);
		}),
	);
	// Issues that come back after a rewind can meet later ones.
	if (circumstances.to > from && world.rewinds.length === 0) checkServerStock(server.rows());
	return reply;
};

/** The page that the server would give if its pages were small; no run writes enough to fill a real one. */
const shorten = ({ server, random, tally }: World, page: PullReply): PullReply => {
	const records = page.records.slice(0, random.between(1, page.records.length - 1));
	const kept = new Set(records.map(keyOf));
	const cursor = Math.max(...server.rows().flatMap((row) => (kept.has(keyOf(row)) ? row.cursor : [])));
	tally["short pages"]++;
	return { ...page, records, cursor, remaining: page.records.length - records.length };
};

/** The real server behind a bad network. `meanwhile` runs while a reply is on its way. */
export const networkFor = (
	world: World,
	{ person }: Device,
	meanwhile: (during: "push" | "pull" | "other") => Promise<void>,
): SyncApi => {
	const { server, random, tally } = world;
	const happens = (probability: number): boolean => world.hasFaults && random.chance(probability);

	const carry = async <Reply>(during: "push" | "pull" | "other", deliver: () => Promise<Reply>): Promise<Reply> => {
		// A push can also arrive long after its sender gave up.
		if (during === "push" && happens(0.3)) world.echoes.push(deliver);
		if (happens(0.07)) {
			tally["lost requests"]++;
			throw new NetworkFault(random.pick([0, 408, 429, 503]));
		}
		world.clock.now += 50;
		const reply = await deliver();
		if (happens(0.25)) await meanwhile(during);
		if (happens(during === "pull" ? 0.07 : 0.18)) {
			tally["lost replies"]++;
			world.note(`  ${person} loses the reply (${during})`);
			throw new NetworkFault(random.pick([0, 502]));
		}
		return reply;
	};

	return {
		async push(request, watermark = ""): Promise<PushReply> {
			if (request.changes.length > 1 && happens(0.1)) {
				tally["split pushes"]++;
				throw new NetworkFault(413);
			}
			return carry("push", () => deliverPush(world, person, request, watermark));
		},
		pull: (query) =>
			carry("pull", async () => {
				const page = pullReply.parse(await server.call(person, "GET", `/sync/pull?${queryString(query)}`));
				if (isOffice(page.role)) return page.records.length > 1 && happens(0.25) ? shorten(world, page) : page;
				if (page.digest === null) tally["changes to a share"] += page.records.length;
				tally["gone from a share"] += page.gone?.length ?? 0;
				return page;
			}),
		wait: () => Promise.reject(new Error("The soak starts each round itself")),
		handOver: (request) => carry("other", () => server.call(person, "POST", "/sync/hand-over", request)),
		upload: () => Promise.reject(new Error("The soak takes no photos")),
		resend: (request, watermark = "") => {
			const deliver = async (): Promise<ResendReply> =>
				resendReply.parse(await server.call(person, "POST", `/sync/offer-again?watermark=${watermark}`, request));
			// A resend takes a request for each kind, and would never end at the usual rate of faults.
			return happens(0.15) ? carry("other", deliver) : deliver();
		},
		account: () => carry("other", async () => accountReply.parse(await server.call(person, "GET", "/account"))),
	};
};
