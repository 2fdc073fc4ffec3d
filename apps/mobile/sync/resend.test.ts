import { save } from "@/database/save";
import { recordRepository } from "@/repositories/records";
import { backUp } from "../../server/src/backup/back-up";
import { openBackedUpTeam } from "../../../testing/backed-up-team";
import { created, edited, HOUR, SAMPLE_FIELDS } from "../../../testing/pushed-records";
import { TimeoutError } from "./http";
import { syncRound } from "./round";

let team, path, signInAgain, restoreAndConfirm;
beforeEach(async () => {
	({ team, path, signInAgain, restoreAndConfirm } = await openBackedUpTeam());
});
afterEach(() => team.close());

describe("an edit from a fast clock, by a device that has not pulled since, gives way to the next edit", () => {
	let stale, current;
	const noSignal = () => Promise.reject(new Error("No signal"));
	const setAmount = async ({ db, store }, amount) => {
		const advance = await recordRepository.get(db, "advance", "advance1");
		await save(store, (change) => change.update("advance", advance, { amount }));
	};
	beforeEach(async () => {
		await team.owner.put(created("advance", "advance1", { amount: 100_00 }));
		[stale, current] = [await team.manager.openDevice(), await team.manager.openDevice()];
		stale.clock.error = 24 * HOUR;
		await setAmount(stale, 200_00);
		const { api, store } = stale;
		for (const fault of [{ push: (request) => api.push(request).then(noSignal) }, { pull: noSignal }])
			await expect(syncRound(store, { ...api, ...fault })).rejects.toThrow("No signal");
		team.server.clock.now += HOUR;
		await current.sync();
		await setAmount(current, 300_00);
		await current.sync();
	});

	test.each([
		["in the backup", true, () => [stale]],
		["resent before it", false, () => [current, stale]],
		["resent after it", false, () => [stale, current]],
	])("that is %s", async (_name, isBackedUp, devices) => {
		if (isBackedUp) await backUp(team.server.db, path);
		const owner = await restoreAndConfirm();
		for (const device of devices()) await (await signInAgain(team.manager, device)).sync();
		expect([(await owner.find("advance1")).record.amount, await owner.conflicts()]).toEqual([300_00, []]);
	});
});

describe("a write from a slow clock comes back", () => {
	const mark = created("attendance", "");
	const { id } = mark.record;
	const half = { status: "half", overrideReason: "Left at noon" };

	test.each([
		[
			"over a deleted record",
			{ deleted: true },
			(change) => change.create("attendance", { ...SAMPLE_FIELDS.attendance, ...half }),
		],
		[
			"from a form that was open during an edit",
			{ reviewedAt: 1 },
			(change, seen) => change.update("attendance", seen, half),
		],
	])("%s", async (_name, edit, write) => {
		await team.owner.put(mark);
		const device = await team.manager.openDevice();
		const seen = await recordRepository.get(device.db, "attendance", id);
		await team.owner.put(
			edited(await team.owner.find("attendance", id), { ...edit, updatedAt: team.server.clock.now }),
		);
		await device.sync();
		await backUp(team.server.db, path);
		team.server.clock.now += HOUR;
		device.clock.error = -24 * HOUR;
		await save(device.store, (change) => write(change, seen));
		await device.sync();

		const owner = await restoreAndConfirm();
		await (await signInAgain(team.manager, device)).sync();
		expect((await owner.find(id)).record).toMatchObject({ ...half, deleted: false });
	});
});

test("a resend that times out is halved", async () => {
	await team.owner.put(...[1, 2, 3, 4].map((number) => created("expense", `expense${number}`)));
	const device = await team.owner.openDevice();
	const owner = await restoreAndConfirm();
	const api = owner.api();
	const resend = (request) => (request.records.length > 2 ? Promise.reject(new TimeoutError()) : api.resend(request));
	await syncRound(device.store, { ...api, resend });
	expect((await owner.records()).filter(({ kind }) => kind === "expense")).toHaveLength(4);
});
