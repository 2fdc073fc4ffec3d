import { accountReply, type Membership } from "@digbook/core";
import type { SqliteFile, SqlRow } from "@/database/connection";
import type { Store } from "@/database/store";
import { openStore } from "@/sync/open-store";
import { asSqliteFile } from "../node-store";
import type { Person } from "./server";
import { openSqlite } from "./sqlite";
import type { Device, World } from "./world";

export class PowerCut extends Error {}

/** They name their maker, and sort after any UUID, so that the server's own random ids decide no tie. */
const newId = ({ random }: World, device: Device): string =>
	(device.lastId = `x${random.between(36 ** 5, 36 ** 6 - 1).toString(36)}-${device.person}`);

const accountOf = async (world: World, person: Person): Promise<{ userId: string; membership: Membership }> => {
	const { userId, membership } = accountReply.parse(await world.server.call(person, "GET", "/account"));
	if (!membership) throw new Error(`${person} has no business`);
	return { userId, membership };
};

/** A member's new device, before its first pull. */
export const openDevice = async (world: World, person: Person): Promise<Device> => {
	const { userId, membership } = await accountOf(world, person);
	const disk = asSqliteFile(openSqlite());
	const file: SqliteFile = {
		...disk,
		async run(sql, parameters): Promise<SqlRow[]> {
			if (device.statementsLeft-- === 0) throw new PowerCut();
			return disk.run(sql, parameters);
		},
	};
	const launch = (): Promise<Store> =>
		openStore(file, membership, {
			userId,
			newId: () => newId(world, device),
			now: () => world.clock.now + device.clockError,
		});
	const unlaunched: Omit<Device, "store"> = {
		person,
		file,
		launch,
		access: { role: membership.role, workerId: membership.workerId },
		roleChangesKnown: world.roleChanges[person],
		isOnline: true,
		isSyncing: false,
		clockError: 0,
		statementsLeft: Infinity,
		openForm: null,
		lastId: "",
	};
	const device = unlaunched as Device;
	device.store = await launch();
	return device;
};

/** Only what is on its disk survives. */
export const restartDevice = async (device: Device): Promise<void> => {
	device.openForm = null;
	device.statementsLeft = Infinity;
	device.store = await device.launch();
};
