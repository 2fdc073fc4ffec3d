import { ApiError } from "@/sync/http";
import { syncRound } from "@/sync/round";
import { checkCaughtUp, checkWait } from "./checks/caught-up";
import { checkCleared } from "./checks/scope";
import { openDevice, PowerCut, restartDevice } from "./device";
import { dealWithRefusal, editAnything } from "./editing";
import { changeMember } from "./members";
import { NetworkFault, networkFor } from "./network";
import type { Person } from "./server";
import type { Device, World } from "./world";

/** Another device hears what was just sent, edits, and pushes, all before the sender's next request. */
const overtake = async (world: World): Promise<void> => {
	const devices = [...world.devices.values()];
	const idle = devices.filter(({ isOnline, isSyncing }) => isOnline && !isSyncing);
	if (idle.length === 0 || devices.filter(({ isSyncing }) => isSyncing).length > 1) return;
	const device = world.random.pick(idle);
	await sync(world, device);
	if (world.devices.get(device.person) !== device) return;
	await editAnything(world, device);
	await sync(world, device);
	world.tally["rounds within a round"]++;
};

/** What people do while a reply is on its way to a device. */
const meanwhile = async (world: World, device: Device, during: "push" | "pull" | "other"): Promise<void> => {
	const { random, tally, isCalm } = world;
	const { statementsLeft } = device;
	device.statementsLeft = Infinity;
	if (!isCalm && random.chance(during === "other" ? 0.4 : 0.03)) await changeMember(world, device.person);
	if (random.chance(0.5)) await overtake(world);
	if (random.chance(0.3)) await dealWithRefusal(world, device);
	if ((await editAnything(world, device)) && during !== "other") tally[`edits during a ${during}`]++;
	device.statementsLeft = statementsLeft;
};

/** A device is told of a new role between two requests, and a second change can overtake the first. */
const isOvertaken = (world: World, device: Device, roleChanges: number, error: unknown): boolean =>
	error instanceof ApiError && !!error.reply.code && world.roleChanges[device.person] > roleChanges;

/** After a rewind a device can have to wait for an owner, and a second new epoch can overtake its resend. */
const isHeldUp = (world: World, person: Person, error: unknown): boolean => {
	if (world.rewinds.length === 0 || !(error instanceof ApiError)) return false;
	world.note(`  ${person} is held up: ${error.message}`);
	if (error.status === 403 && error.reply.code !== "members-unconfirmed") world.shutOut.add(person);
	return error.status === 403 || (error.status === 409 && world.hasFaults);
};

/** One round of the real engine. */
export const sync = async (world: World, device: Device): Promise<void> => {
	const { person, store } = device;
	const roleChanges = world.roleChanges[person];
	world.note(`${person} syncs`);
	await checkWait(world, device);
	[device.isSyncing, device.lastPull] = [true, undefined];
	if (world.hasFaults && world.random.chance(0.08)) device.statementsLeft = world.random.between(0, 40);
	try {
		const result = await syncRound(
			store,
			networkFor(world, device, (during) => meanwhile(world, device, during)),
			{
				onPulled: (lastPull) => (device.lastPull = lastPull),
				onAccount({ membership }): void {
					// The app leaves the screens of the old role.
					device.openForm = null;
					if (membership) device.access = { role: membership.role, workerId: membership.workerId };
				},
			},
		);
		device.statementsLeft = Infinity;
		if (result === "removed") return await leave(world, device);
		device.access = { ...device.access, role: result };
		device.roleChangesKnown = roleChanges;
		if (world.hasFaults) await checkCaughtUp(world, device);
		if (world.hasFaults && world.random.chance(0.3)) await dealWithRefusal(world, device);
	} catch (error) {
		device.statementsLeft = Infinity;
		if (error instanceof PowerCut) {
			world.note(`  ${person} loses power`);
			world.tally["power cuts"]++;
			await restartDevice(device);
		} else if (!(
			error instanceof NetworkFault ||
			isHeldUp(world, person, error) ||
			isOvertaken(world, device, roleChanges, error)
		))
			throw error;
	} finally {
		device.isSyncing = false;
	}
};

/** The app removes the books; someone who was invited back meanwhile starts with new ones. */
const leave = async (world: World, device: Device): Promise<void> => {
	await checkCleared(device);
	await device.file.close();
	world.devices.delete(device.person);
	if (world.roles.has(device.person)) world.devices.set(device.person, await openDevice(world, device.person));
};

/** Delivers an old push again, which nobody is waiting for. */
export const echo = async (world: World): Promise<void> => {
	if (world.echoes.length === 0) return;
	try {
		await world.random.pick(world.echoes)();
		world.tally["repeated pushes"]++;
	} catch (error) {
		if (!(error instanceof ApiError && error.reply.code)) throw error;
	}
};
