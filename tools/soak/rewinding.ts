import { mkdtemp, rm } from "node:fs/promises";
import { tmpdir } from "node:os";
import { join as joinPath } from "node:path";
import { membersReply, type RoleAssignment } from "@digbook/core";
import { ApiError } from "@/sync/http";
import { backUp } from "../../apps/server/src/backup/back-up";
import { restore } from "../../apps/server/src/backup/restore";
import { takeSnapshot } from "../snapshot";
import { checkRecovery, heldVersions } from "./checks/recovery";
import { openDevice } from "./device";
import { rejoin } from "./members";
import { PEOPLE, type Person } from "./server";
import { sync } from "./syncing";
import type { World } from "./world";

const MANAGER: RoleAssignment = { role: "manager", workerId: null };

/** A backup or a snapshot, with the members that it holds. */
interface Copy {
	event: "restores" | "rollbacks";
	roles: World["roles"];
	putBack(): Promise<unknown>;
}

const makeCopy = async ({ server, random, clock, ...world }: World, path: string): Promise<Copy> => {
	const roles = new Map(world.roles);
	if (random.chance(0.4)) {
		await server.withDatabase((db) => backUp(db, path));
		const putBack = (): Promise<unknown> =>
			server.withDatabase((db) => restore(db, path, { overwrite: true, now: clock.now }));
		return { event: "restores", roles, putBack };
	}
	const rollBack = await server.withDatabase(takeSnapshot);
	return { event: "rollbacks", roles, putBack: () => server.withDatabase(rollBack) };
};

/** A restore ends the sign-ins at once, and a rollback when it is reported, which any request can do. */
const keepSigningIn = ({ server }: World): void => {
	const { call } = server;
	server.call = (...request) =>
		call(...request).catch(async (error: unknown) => {
			if (!(error instanceof ApiError && error.status === 401)) throw error;
			for (const person of PEOPLE) await call(person, "GET", "/account").catch(() => server.signIn(person));
			return call(...request);
		});
};

const rewind = async (world: World, copy: Copy): Promise<void> => {
	const { server } = world;
	const held = await heldVersions(world);
	world.clock.now += 60_000;
	await copy.putBack();
	world.rewinds.push({ held, rows: server.rows(), versionsBefore: server.history().length });
	world.roles = new Map(copy.roles);
	// A change whose verdict the server has forgotten is judged anew.
	for (const write of world.writes) delete write.judgement;
	world.tally[copy.event]++;
};

/** The owner confirms the members, and lets in whoever holds books that the old copy does not give them. */
const mendMembers = async (world: World): Promise<void> => {
	const { server, roles } = world;
	const setRole = async (person: Person): Promise<void> => {
		const { members } = membersReply.parse(await server.call("owner", "GET", "/members"));
		await server.call("owner", "PUT", `/members/${members.find(({ email }) => email.startsWith(person))?.id}`, MANAGER);
		roles.set(person, MANAGER);
	};

	await server.call("owner", "POST", "/members/confirm");
	world.note("owner confirms the members");
	for (const person of world.shutOut) {
		await (roles.has(person) ? setRole(person) : rejoin(world, person, MANAGER));
		world.roleChanges[person]++;
		world.note(`${person} is let in as a manager`);
	}
	world.shutOut.clear();
};

/** A device that was shut out can be the one to report a rollback, which takes a second confirmation. */
const recover = async (world: World): Promise<void> => {
	world.hasFaults = false;
	for (let pass = 0; pass < 5; pass++) {
		if (pass < 4) await mendMembers(world);
		for (const device of [...world.devices.values()]) await sync(world, device);
	}

	const fresh = await openDevice(world, "owner");
	try {
		await sync(world, fresh);
		await checkRecovery(world, fresh);
	} finally {
		await fresh.file.close();
	}
};

/**
 * Work goes on while the server is copied, put back and brought up to date again. A second time it can be put back to
 * the first copy, which knows nothing of the recovery in between.
 */
export const rewindAndRecover = async (world: World, step: (world: World) => Promise<void>): Promise<void> => {
	const { random } = world;
	const work = async (least: number, most: number): Promise<void> => {
		world.hasFaults = true;
		for (let left = random.between(least, most); left > 0; left--) await step(world);
	};

	keepSigningIn(world);
	const folder = await mkdtemp(joinPath(tmpdir(), "digbook-soak-"));
	const copies: Copy[] = [];
	try {
		for (let left = random.chance(0.3) ? 2 : 1; left > 0; left--) {
			await work(0, 6);
			copies.push(await makeCopy(world, joinPath(folder, `${left}.backup`)));
			world.note(`copy ${copies.length} is made`);
			await work(5, 20);
			const copy = random.pick(copies);
			world.note(`copy ${copies.indexOf(copy) + 1} is put back (${copy.event})`);
			await rewind(world, copy);
			await work(0, 12);
			await mendMembers(world);
			await work(0, 8);
			await recover(world);
		}
	} finally {
		await rm(folder, { recursive: true });
	}
};
