import { waitReply } from "@digbook/core";
import { unsentRepository } from "@/repositories/unsent";
import { ApiError, queryString } from "@/sync/http";
import type { Device, World } from "../world";
import { ensureSame } from "./expect";
import { heldRows, rowsByKey } from "./held";
import { shareOf } from "./scope";

const checkRows = async ({ server }: World, device: Device, when: string): Promise<void> => {
	const { person, access, store } = device;
	if ((await unsentRepository.counts(store.db)).pending > 0) return;
	const rows = access.workerId ? shareOf(server.rows(), access.workerId) : server.rows();
	ensureSame(`${person}'s rows ${when}`, await heldRows(device), rowsByKey(rows));
};

/** A device that has sent and heard everything holds the server's rows there and then: a later write could hide a fault. */
export const checkCaughtUp = async (world: World, device: Device): Promise<void> => {
	const { cursor } = await unsentRepository.progress(device.store.db);
	if (cursor >= world.server.lastCursor()) await checkRows(world, device, "after a round");
};

/** A device that is told of no news runs no round, so it must lack nothing. Any refusal starts one. */
export const checkWait = async (world: World, device: Device): Promise<void> => {
	const { person, access, lastPull } = device;
	if (!lastPull) return;
	const reply = await world.server
		.call(person, "GET", `/sync/wait?${queryString({ ...lastPull, seconds: 0 })}`)
		.catch((error: unknown) =>
			error instanceof ApiError && error.status < 500 ? { news: true } : Promise.reject(error),
		);
	if (waitReply.parse(reply).news) return;
	world.tally["waits with no news"]++;
	ensureSame(`${person}'s access with no news`, { ...access }, { ...world.roles.get(person) });
	await checkRows(world, device, "with no news");
};
