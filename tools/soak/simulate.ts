import { DAY_MS, type Entry, isOffice, keysOf, NAMED_KINDS } from "@digbook/core";
import { stockMoveRepository } from "@/repositories/stock-moves";
import { checkOfficeBooks } from "./checks/books";
import { checkRefusals } from "./checks/refusals";
import { checkFieldDevice } from "./checks/scope";
import { checkUnits } from "./checks/units";
import { checkWrites } from "./checks/writes";
import { PROFILE } from "./desk";
import { openDevice, restartDevice } from "./device";
import { dawdle, dealWithRefusal, editAnything, editAtOnce, fillIn, submit } from "./editing";
import { changeMember, join } from "./members";
import { openMemoryServer } from "./memory-server";
import { sampleFormWeights } from "./form-weights";
import { addNamed, addPlain, type OpenForm } from "./office-forms";
import { seededRandom } from "./random";
import { rewindAndRecover } from "./rewinding";
import { PLAIN_SAMPLES } from "./sample-fields";
import { type OpenSoakServer, PEOPLE } from "./server";
import { echo, sync } from "./syncing";
import type { Tally } from "./tally";
import type { Device, World } from "./world";

/** A run lasts about three days, across a month's end. */
const START = Date.UTC(2026, 1, 27, 3);
const STEPS = 60;
const LONGEST_PAUSE_MS = 2 * 60 * 60_000;

const openingStock: OpenForm = async (desk) => {
	const fields = { itemId: await desk.idOf("item"), qty: 100_000, amount: desk.amount(), note: "", vendorBillId: null };
	return (change) => stockMoveRepository.writePurchase(change, null, { ...fields, date: "2026-02-20" });
};

const startBooks = async (world: World, device: Device): Promise<void> => {
	const enter = async (open: OpenForm): Promise<boolean> => submit(world, device, await fillIn(world, device, open));
	await sync(world, device);
	for (const kind of NAMED_KINDS) await enter((desk) => addNamed(desk, kind));
	await enter(openingStock);
	if (device.person === "owner") for (let more = 0; more < 2; more++) await enter((desk) => addNamed(desk, "worker"));
	await sync(world, device);
};

const setUp = async (world: World): Promise<void> => {
	await world.server.call("owner", "POST", "/business", PROFILE);
	const owner = await openDevice(world, "owner");
	world.devices.set("owner", owner);
	world.roles.set("owner", owner.access);
	await startBooks(world, owner);
	world.crew = world.writes.flatMap(({ kind, record }) => (kind === "worker" ? record.id : []));
	for (const person of PEOPLE.slice(1)) {
		const workerId = person.startsWith("field") ? world.crew[Number(person.slice(-1))] : undefined;
		await join(world, person, workerId ? { role: "field", workerId } : { role: "manager", workerId: null });
	}
	for (const device of [...world.devices.values()].slice(1)) {
		await (world.isCalm && device.access.role === "manager" ? startBooks : sync)(world, device);
	}
};

const ACTIONS = {
	async edit(world, device) {
		await editAnything(world, device);
		if (device.isOnline && world.random.chance(0.3)) await sync(world, device);
	},
	async sync(world, device) {
		if (device.isOnline) await sync(world, device);
	},
	async editAtOnce(world) {
		const office = (): Device[] => [...world.devices.values()].filter((device) => isOffice(device.access.role));
		for (const device of office()) if (device.isOnline && office().includes(device)) await sync(world, device);
		await editAtOnce(world, office());
	},
	dawdle,
	dealWithRefusal,
	echo,
	async toggleSignal({ tally }, device) {
		device.isOnline = !device.isOnline;
		if (!device.isOnline) tally["spells offline"]++;
	},
	async upsetClock({ random, tally, note }, device) {
		device.clockError = random.pick([-1, 1]) * random.between(DAY_MS, 5 * DAY_MS);
		note(`${device.person}'s clock is out by ${device.clockError} ms`);
		tally["wrong clocks"]++;
	},
	async changeMember(world) {
		const removed = PEOPLE.filter((person) => !world.roles.has(person));
		if (!world.isCalm) await changeMember(world, world.random.pick([...PEOPLE.slice(1), ...removed, ...removed]));
	},
	async restartDevice({ tally }, device) {
		await restartDevice(device);
		tally["device restarts"]++;
	},
	async restartServer({ server, tally }) {
		await server.restart();
		tally["server restarts"]++;
	},
} satisfies Record<string, (world: World, device: Device) => Promise<void>>;

const ACTION_WEIGHTS: Record<keyof typeof ACTIONS, number> = {
	edit: 100,
	sync: 30,
	editAtOnce: 8,
	dawdle: 24,
	dealWithRefusal: 10,
	echo: 6,
	toggleSignal: 14,
	upsetClock: 6,
	changeMember: 5,
	restartDevice: 4,
	restartServer: 1,
};

const step = async (world: World): Promise<void> => {
	const { random, devices, clock } = world;
	clock.now += random.chance(0.2) ? 0 : random.between(1, LONGEST_PAUSE_MS);
	// The office has more to enter than the field.
	const device = random.pick([...devices.values()].flatMap((each) => (each.access.workerId ? [each] : [each, each])));
	await ACTIONS[random.weighted(ACTION_WEIGHTS)](world, device);
};

/** One round each to push, and one to hear of the others. More would hide an engine that stalls. */
const settle = async (world: World): Promise<void> => {
	world.hasFaults = false;
	for (let pass = 0; pass < 2; pass++) for (const device of [...world.devices.values()]) await sync(world, device);
};

/** Most refusals are heard of only on settling, so people get a turn at them then. */
const mend = async (world: World): Promise<void> => {
	for (const device of world.devices.values()) {
		for (let turns = world.random.between(0, 3); turns > 0; turns--) await dealWithRefusal(world, device);
	}
};

/** Chance leaves most runs without some of these kinds, and the checks of figures and shares need them all. */
const enterOneOfEach = async (world: World): Promise<void> => {
	const owner = world.devices.get("owner");
	if (!owner) return;
	for (const kind of keysOf(PLAIN_SAMPLES))
		await submit(world, owner, await fillIn(world, owner, (desk) => addPlain(desk, kind)));
};

const check = async (world: World): Promise<void> => {
	const fresh = await openDevice(world, "owner");
	try {
		await sync(world, fresh);
		await checkOfficeBooks(world, fresh);
		for (const device of world.devices.values()) await checkFieldDevice(world, device, fresh);
		await checkWrites(world);
		checkUnits(world);
		checkRefusals(world);
	} finally {
		await fresh.file.close();
	}
};

/**
 * One run, which adds to the tally and throws on the first breach. Every third seed is calm, and in every second the
 * server then goes back in time. Returns every version that the server stored.
 */
export const simulate = async (
	seed: number,
	tally: Tally,
	note: World["note"] = () => {},
	openServer: OpenSoakServer = openMemoryServer,
): Promise<Entry[]> => {
	const clock = { now: START };
	const random = seededRandom(seed);
	const world: World = {
		random,
		formWeights: sampleFormWeights(random),
		isCalm: seed % 3 === 0,
		hasFaults: false,
		clock,
		server: await openServer(clock),
		devices: new Map(),
		roles: new Map(),
		roleChanges: { owner: 0, manager1: 0, manager2: 0, field1: 0, field2: 0 },
		crew: [],
		writes: [],
		echoes: [],
		rewinds: [],
		shutOut: new Set(),
		tally,
		note,
	};
	tally[world.isCalm ? "calm runs" : "contested runs"]++;
	try {
		await setUp(world);
		world.hasFaults = true;
		for (let count = 0; count < STEPS; count++) await step(world);
		await settle(world);
		await mend(world);
		await enterOneOfEach(world);
		await settle(world);
		await check(world);
		if (seed % 2 === 1) await rewindAndRecover(world, step);
		return world.server.history();
	} finally {
		for (const { file } of world.devices.values()) await file.close();
		await world.server.close();
	}
};
