import { FORMAT } from "@digbook/core";
import { save } from "@/database/save";
import { expenseRepository } from "@/repositories/expenses";
import { recordRepository } from "@/repositories/records";
import { unsentRepository } from "@/repositories/unsent";
import { openBackedUpTeam } from "../../../testing/backed-up-team";
import { jpegOf } from "../../../testing/photos";
import { created, SAMPLE_FIELDS } from "../../../testing/pushed-records";
import { startEngine } from "./engine";
import { syncRound } from "./round";
import { conflictApi } from "./sync-api";

let team, signInAgain, restoreAndConfirm, device;

beforeEach(async () => {
	({ team, signInAgain, restoreAndConfirm } = await openBackedUpTeam());
	device = await team.owner.openDevice();
});
afterEach(async () => {
	jest.restoreAllMocks();
	await team.close();
});

const everyRow = async ({ db } = device) =>
	Promise.all((await db.introspection.getTables()).map(({ name }) => db.selectFrom(name).selectAll().execute()));
const addExpense = () => save(device.store, (change) => change.create("expense", SAMPLE_FIELDS.expense));
const addReceipt = () =>
	save(device.store, (change) =>
		expenseRepository.write(
			change,
			null,
			{ ...SAMPLE_FIELDS.expense, receiptId: "receipt2" },
			jpegOf("hose").toString("base64"),
		),
	);

/** Rewrites the real server's replies on a route. */
const answer = (route, rewrite, status = 200) => {
	const realFetch = fetch;
	return jest.spyOn(globalThis, "fetch").mockImplementation(async (url, options) => {
		const response = await realFetch(url, options);
		if (new URL(url).pathname !== route) return response;
		return Response.json(rewrite(await response.json().catch(() => null)), { status });
	});
};
const routesOf = (requests) => requests.mock.calls.map(([url]) => new URL(url).pathname);

const problemOfARound = () =>
	new Promise((resolve) => {
		const engine = startEngine({
			...device,
			onRole() {},
			onStatus({ problem }) {
				engine.stop();
				resolve(problem);
			},
		});
	});

test("an idle round is one request, and one that sends asks for the format once, as do its photos", async () => {
	const requests = jest.spyOn(globalThis, "fetch");
	await device.sync();
	await addReceipt();
	await device.sync();
	expect(routesOf(requests)).toEqual(["/sync/pull", "/account", "/sync/push", "/sync/pull", "/account", "/files"]);
});

test.each([
	[undefined, "server", "The server needs updating"],
	[FORMAT + 1, "app", "Update Digbook to sync"],
])("a server whose format becomes %s while the app is open is sent nothing", async (format, outdated, message) => {
	await addExpense();
	await device.sync();
	await addReceipt();
	const requests = answer("/account", (account) => ({ ...account, format }));
	expect(await problemOfARound()).toEqual({ isOffline: false, outdated, message });
	expect(routesOf(requests)).toEqual(["/account"]);
	expect(await unsentRepository.counts(device.db)).toEqual({ pending: 2, failed: 0 });
});

describe("a reply that the device does not understand", () => {
	const hire = { kind: "hire", version: "version1", record: { id: "hire1" } };

	test.each(["owner", "field"])("an unknown kind in a pull by the %s passes nothing over", async (who) => {
		device = await team[who].openDevice();
		await team.owner.put(created("advance", "advance1"));
		const before = await everyRow();
		const requests = answer("/sync/pull", (page) => ({ ...page, records: [hire] }));
		await expect(device.sync()).rejects.toThrow("Update Digbook to sync");
		expect(await everyRow()).toEqual(before);
		requests.mockRestore();
		await device.sync();
		expect(await recordRepository.get(device.db, "advance", "advance1")).toMatchObject({ amount: 10_00 });
	});

	test("an unknown kind in the conflict log is listed with the rest", async () => {
		answer("/sync/conflicts", ({ conflicts }) => ({ conflicts: [{ ...conflicts[0], kind: "hire" }, ...conflicts] }));
		const listed = await conflictApi.list({ url: team.server.app.listeningOrigin, token: team.owner.token });
		expect(listed.map(({ kind }) => kind)).toEqual(["hire", "client"]);
	});

	test.each([403, 409])("an unknown code with status %d shows its message and changes nothing", async (status) => {
		await addExpense();
		const before = await everyRow();
		const requests = answer("/sync/push", () => ({ message: "These books are paused", code: "paused" }), status);
		await expect(device.sync()).rejects.toThrow("These books are paused");
		expect(await everyRow()).toEqual(before);
		expect(routesOf(requests)).toEqual(["/account", "/sync/push"]);
	});

	test("an unknown code leaves a photo queued", async () => {
		await addReceipt();
		answer("/files", () => ({ message: "These books are paused", code: "paused" }), 409);
		await expect(device.sync()).rejects.toThrow("These books are paused");
		expect(await unsentRepository.counts(device.db)).toEqual({ pending: 1, failed: 0 });
	});

	test("an unknown verdict leaves its record pending", async () => {
		await addExpense();
		const before = await everyRow();
		answer("/sync/push", () => ({ verdicts: [[{ outcome: "postponed" }]] }));
		await expect(device.sync()).rejects.toThrow("did not understand");
		expect(await everyRow()).toEqual(before);
	});
});

describe("after a restore", () => {
	test("a record that breaks its schema leaves the device only for the conflict log", async () => {
		await team.owner.put(created("workLog", "log1"));
		await device.sync();
		await device.db.updateTable("workLog").set({ jobType: "blasting", amount: 300_00 }).execute();
		const owner = await restoreAndConfirm(device);
		await owner.sync();
		expect(await recordRepository.get(device.db, "workLog", "log1")).toBeNull();
		expect(await owner.conflicts()).toMatchObject([
			{
				kind: "workLog",
				kept: null,
				lost: { record: { id: "log1", jobType: "blasting", amount: 300_00, hours: 8_00 } },
			},
		]);
	});

	test("a device whose first pull has not ended brings back its machines too", async () => {
		await team.owner.put(created("machine", "machine2"), created("workLog", "log1", { machineId: "machine2" }));
		await device.sync();
		await device.db.updateTable("progress").set({ complete: false }).execute();
		const owner = await restoreAndConfirm(device);
		await owner.sync();
		expect(await recordRepository.get(device.db, "machine", "machine2")).toMatchObject({ hourlyRate: 50_00 });
		expect([(await owner.find("log1")).record.amount, await owner.conflicts()]).toEqual([400_00, []]);
	});

	test("a promoted member's blanked copy of a machine is logged, and never gets into the books", async () => {
		await team.owner.put(created("machine", "machine2"), created("assignment", "", { machineId: "machine2" }));
		const promoted = await team.field.openDevice();
		const promote = ({ call }) => call("PUT", `/members/${team.field.memberId}`, { role: "manager" });
		await promote(team.owner);
		const pull = (query) => (query.since > 0 ? promoted.api.pull(query) : Promise.reject(new Error("No signal")));
		await expect(syncRound(promoted.store, { ...promoted.api, pull })).rejects.toThrow("No signal");
		const owner = await restoreAndConfirm();
		await promote(owner);
		expect(await (await signInAgain(team.field, promoted)).sync()).toBe("manager");
		expect(await owner.find("machine2")).toBeUndefined();
		expect((await owner.conflicts()).map(({ kind }) => kind)).toEqual(["assignment", "machine"]);
		const held = await promoted.db.selectFrom("machine").selectAll().execute();
		expect(held).toMatchObject([(await owner.find("machine1")).record]);
	});
});
