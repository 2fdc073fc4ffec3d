import { unsentRepository } from "@/repositories/unsent";
import type { Device, World } from "../world";
import { ensureSame } from "./expect";
import { heldRows, rowsByKey } from "./held";
import { shareOf } from "./scope";

/** A device that has sent and heard everything holds the server's rows there and then: a later write could hide a fault. */
export const checkCaughtUp = async ({ server }: World, device: Device): Promise<void> => {
	const { person, access, store } = device;
	const [{ cursor }, { pending }] = [
		await unsentRepository.progress(store.db),
		await unsentRepository.counts(store.db),
	];
	if (pending > 0 || cursor < server.lastCursor()) return;
	const rows = access.workerId ? shareOf(server.rows(), access.workerId) : server.rows();
	ensureSame(`${person}'s rows after a round`, await heldRows(device), rowsByKey(rows));
};
