import { execFileSync } from "node:child_process";
import { readFileSync } from "node:fs";
import { join } from "node:path";
import { fieldNamesOf } from "@digbook/core";
import { save } from "@/database/save";
import { draftRepository } from "@/repositories/drafts";
import { recordRepository } from "@/repositories/records";
import { unsentRepository } from "@/repositories/unsent";
import { accountApi } from "@/sync/account-api";
import { memberApi } from "@/sync/member-api";
import { openStore } from "@/sync/open-store";
import { syncRound } from "@/sync/round";
import { conflictApi, syncApi } from "@/sync/sync-api";
import { openFirstRelease } from "../../../testing/first-release";
import { ask, openHost, pullFrom } from "../../../testing/hosted";
import { jpegOf } from "../../../testing/photos";
import { readFigures } from "../../../tools/figures/read-figures";
import { openNodeDevice, syncWithPhotos } from "../../../tools/node-device";
import { newId, openNodeFile } from "../../../tools/node-store";
import { DIGBOOK_FROM_SOURCE, isolatedEnvironment } from "../../../tools/server-process";

const CASE = JSON.parse(readFileSync("fixtures/cases/two-months.json", "utf8"));
const PERIOD = { from: CASE.from, to: CASE.to };
const PHOTO = jpegOf("hose");
const EXPENSE = { date: CASE.to, category: "misc", amount: 75_00, note: "", machineId: null, siteId: null };
/** Each server would warn that its web app is not built. */
const QUIET = { LOG_LEVEL: "error" };
const UPDATE_THE_APP = { status: 426, message: "Update Digbook to sync" };
const UPDATE_THE_SERVER = { message: "The server needs updating" };

let release, old;
beforeAll(async () => {
	release = await openFirstRelease();
	old = release.app;
});
afterAll(() => release.close());

let hosts, host, server, owner, manager, account, file, phone, idOf, draft;

const addHost = async () => {
	hosts.push(await openHost());
	return hosts.at(-1);
};

/** At the same address, as a host would. */
const replaceServer = async (command, place = host) => {
	await server.stop();
	server = await place.start({ ...QUIET, PORT: new URL(server.url).port }, { command });
};

const run = ([program, ...first], { settings }, ...args) =>
	execFileSync(program, [...first, ...args], { env: isolatedEnvironment(settings) });

const editWith = async (app, { store }, kind, id, fields) => {
	const record = await app.recordRepository.get(store.db, kind, id);
	await app.save(store, (change) => change.update(kind, record, fields));
};

/** All by the first release: books with a conflict, and a manager's phone with every sort of unsent work. */
beforeEach(async () => {
	hosts = [];
	host = await addHost();
	server = await host.start(QUIET, { command: release.command });
	owner = await old.signUpOwner(server.url);
	const office = await old.openNodeDevice(owner.server);
	({ idOf } = await old.loadBooks(office.store, old.parseCaseFile(CASE).books));
	const machineId = idOf("machine", "m1");
	const log = {
		...{ date: CASE.to, machineId, workerId: idOf("worker", "w1"), siteId: idOf("site", "s1") },
		...{ jobType: "excavation", startMeter: null, endMeter: null, hours: 2_00, rate: 50_00, notes: "" },
	};
	const grease = { name: "Grease", active: true, deactivatedAt: null, kind: "consumable", unit: "kg", reorderLevel: 0 };
	const move = {
		...{ itemId: "grease", date: CASE.to, at: null, unitCost: null, amount: null, note: "" },
		...{ vendorBillId: null, workLogId: null, machineId: null, siteId: null },
	};
	const issue = ({ store }, id, qty) =>
		old.save(store, (change) => change.create("stockMove", { ...move, type: "out", machineId, qty }, id));
	await old.save(office.store, (change) => {
		old.workLogRepository.write(change, null, log, [], "sentLog");
		change.create("item", grease, "grease");
		change.create("stockMove", { ...move, type: "in", qty: 100_000, amount: 200_00 });
	});
	await office.sync();

	manager = await old.signUpMember(owner, "manager", { role: "manager" });
	account = await accountApi.account(manager.server);
	file = old.openNodeFile(join(host.place.dataFolder, "phone.sqlite"));
	phone = await old.openNodeDevice(manager.server, file);
	await editWith(old, office, "workLog", "sentLog", { notes: "Lost" });
	await issue(office, "firstIssue", 70_000);
	await office.sync();
	await editWith(old, phone, "workLog", "sentLog", { notes: "Kept" });
	await issue(phone, "refusedIssue", 60_000);
	await phone.sync();

	await editWith(old, phone, "workLog", "sentLog", { hours: 3_00, amount: 150_00 });
	await old.save(phone.store, async (change) => {
		old.workLogRepository.write(change, null, log, [{ id: "unsentIssue", itemId: "grease", qty: 5_000 }], "unsentLog");
		await old.expenseRepository.write(change, null, { ...EXPENSE, receiptId: "receipt1" }, PHOTO.toString("base64"));
	});
	draft = { rows: { [machineId]: { hours: "6.", fuel: "4" } }, fuelItemId: "grease", notPresent: [], alsoPresent: [] };
	await old.draftRepository.keep(phone.store.db, CASE.to, draft);
	expect(await old.unsentRepository.counts(phone.store.db)).toEqual({ pending: 5, failed: 1 });
});

afterEach(async () => {
	jest.restoreAllMocks();
	await file.close();
	for (const each of hosts) await each.close();
});

/** Today's app on the phone's file. */
const updatePhone = async () => {
	await file.close();
	file = openNodeFile(join(host.place.dataFolder, "phone.sqlite"));
	const store = await openStore(file, account.membership, { userId: account.userId, newId, now: Date.now });
	phone = { store, sync: () => syncWithPhotos(store, syncApi(manager.server)) };
	return store.db;
};

const rowsOnPhone = async () => {
	const tables = await file.run("select name from sqlite_schema where type = 'table'", []);
	return Promise.all(tables.map(({ name }) => file.run(`select * from "${name}"`, [])));
};

const recordsOnServer = async () => (await pullFrom(server, owner.server.token)).records;
const oldFiguresOnServer = async () => old.readFigures((await old.openNodeDevice(owner.server)).store.db, PERIOD);
const figuresOnServer = async () => readFigures((await openNodeDevice(owner.server)).store.db, PERIOD);

const expectEveryField = async () => {
	const conflicts = await conflictApi.list(owner.server);
	expect(conflicts).toMatchObject([{ kept: { record: { notes: "Kept" } }, lost: { record: { notes: "Lost" } } }]);
	const logged = conflicts.flatMap(({ kind, kept, lost }) => [kept, lost].map(({ record }) => ({ kind, record })));
	for (const { kind, record } of [...(await recordsOnServer()), ...logged])
		expect(Object.keys(record).sort()).toEqual([...fieldNamesOf(kind)].sort());
};

const expectUnsentWorkToSync = async (figures) => {
	await phone.sync();
	expect(await unsentRepository.counts(phone.store.db)).toEqual({ pending: 0, failed: 1 });
	expect(await readFigures(phone.store.db, PERIOD)).toEqual(figures);
	expect(await figuresOnServer()).toEqual(figures);
	expect((await ask(server, "GET /files/receipt1", owner.server)).bytes).toEqual(PHOTO);
	await expectEveryField();
};

test("the server and then the phone: every figure stays, and the unsent work syncs", async () => {
	const [onServer, onPhone] = [await oldFiguresOnServer(), await old.readFigures(phone.store.db, PERIOD)];
	expect(onPhone.profitLoss.revenue - onServer.profitLoss.revenue).toBeCloseTo(150);
	await replaceServer(DIGBOOK_FROM_SOURCE);
	expect(await figuresOnServer()).toEqual(onServer);
	await expectEveryField();

	const held = [await rowsOnPhone(), await recordsOnServer()];
	await expect(phone.sync()).rejects.toMatchObject(UPDATE_THE_APP);
	expect([await rowsOnPhone(), await recordsOnServer()]).toEqual(held);

	const db = await updatePhone();
	expect(await readFigures(db, PERIOD)).toEqual(onPhone);
	expect(await unsentRepository.counts(db)).toEqual({ pending: 5, failed: 1 });
	expect(await draftRepository.get(db, CASE.to)).toMatchObject(draft);
	await expectUnsentWorkToSync(onPhone);

	const [refused] = await unsentRepository.list(db, { limit: 1, offset: 0 });
	expect(refused).toMatchObject({ recordId: "refusedIssue", failure: expect.stringMatching(/Only 30 kg/) });
	await editWith({ recordRepository, save }, phone, "stockMove", "firstIssue", { deleted: true });
	await save(phone.store, (change) => unsentRepository.retry(change, refused));
	await phone.sync();
	expect((await figuresOnServer()).items.grease).toEqual({ qty: "35.000", value: "70.00" });
});

test("the phone first: it sends nothing until the server is updated", async () => {
	const onPhone = await old.readFigures(phone.store.db, PERIOD);
	await updatePhone();
	const held = [await rowsOnPhone(), await recordsOnServer()];
	const requests = jest.spyOn(globalThis, "fetch");
	await expect(phone.sync()).rejects.toMatchObject(UPDATE_THE_SERVER);
	expect(requests.mock.calls.map(([url]) => url)).toEqual([`${server.url}/account`]);
	// As if the server had been put back while the app was open.
	const unasked = syncRound(phone.store, syncApi(manager.server), { isFormatKnown: true });
	await expect(unasked).rejects.toMatchObject(UPDATE_THE_SERVER);
	expect([await rowsOnPhone(), await recordsOnServer()]).toEqual(held);
	await expect(openNodeDevice(owner.server)).rejects.toMatchObject(UPDATE_THE_SERVER);

	await replaceServer(DIGBOOK_FROM_SOURCE);
	await expectUnsentWorkToSync(onPhone);
});

test("a token from before a removal under the first release only hands over", async () => {
	const { id } = (await memberApi.members(owner.server)).find(({ email }) => email === manager.email);
	await ask(server, `DELETE /members/${id}`, owner.server);
	await replaceServer(DIGBOOK_FROM_SOURCE);
	const accounts = await Promise.all([owner, manager].map((each) => accountApi.account(each.server)));
	expect(accounts.map(({ handOverOnly }) => handOverOnly)).toEqual([undefined, true]);

	await updatePhone();
	expect(await phone.sync()).toBe("removed");
	const logged = (await conflictApi.list(owner.server)).map(({ lost }) => lost.record.id);
	expect(logged).toEqual(expect.arrayContaining(["unsentLog", "unsentIssue", "refusedIssue", CASE.to]));
	expect((await ask(server, "GET /files/receipt1", owner.server)).bytes).toEqual(PHOTO);
});

const signInAgain = async () => {
	for (const { email, password, server } of [owner, manager])
		server.token = await accountApi.signIn({ url: server.url }, { email, password });
	await memberApi.confirm(owner.server);
};

test("a backup restores whole, and the phone keeps all that it has until it is updated", async () => {
	const [onServer, onPhone] = [await oldFiguresOnServer(), await old.readFigures(phone.store.db, PERIOD)];
	const [backup, next] = [join(host.place.dataFolder, "books.backup"), await addHost()];
	run(release.command, host, "backup", backup);
	run(DIGBOOK_FROM_SOURCE, next, "restore", backup);
	await replaceServer(DIGBOOK_FROM_SOURCE, next);
	await signInAgain();
	expect(await figuresOnServer()).toEqual(onServer);
	await expectEveryField();

	const held = await rowsOnPhone();
	await expect(phone.sync()).rejects.toMatchObject(UPDATE_THE_APP);
	expect(await rowsOnPhone()).toEqual(held);
	await updatePhone();
	await expectUnsentWorkToSync(onPhone);
});

test("a server that is put back to the first release gets nothing, and all of it after its next update", async () => {
	const [backup, earlier] = [join(host.place.dataFolder, "books.backup"), await addHost()];
	run(release.command, host, "backup", backup);
	await replaceServer(DIGBOOK_FROM_SOURCE);
	const db = await updatePhone();
	const trips = { per: "trip", qty: 6_000, amount: 300_00 };
	await editWith({ recordRepository, save }, phone, "workLog", "sentLog", trips);
	await phone.sync();
	const onPhone = await readFigures(db, PERIOD);

	run(release.command, earlier, "restore", backup);
	await replaceServer(release.command, earlier);
	await signInAgain();
	const held = [await rowsOnPhone(), await recordsOnServer()];
	await expect(phone.sync()).rejects.toMatchObject(UPDATE_THE_SERVER);
	expect([await rowsOnPhone(), await recordsOnServer()]).toEqual(held);

	await replaceServer(DIGBOOK_FROM_SOURCE, earlier);
	await expectUnsentWorkToSync(onPhone);
	expect((await recordsOnServer()).find(({ record }) => record.id === "sentLog").record).toMatchObject(trips);
});
