import { DefaultQueryExecutor } from "kysely";
import { save } from "@/database/save";
import { commit } from "@/database/store";
import { unsentRepository } from "@/repositories/unsent";
import { dieselLine, march, openBooks } from "../../../testing/books";
import { created } from "../../../testing/pushed-records";
import { createStandInServer } from "../../../testing/stand-in-server";
import { REST_MS, startEngine } from "./engine";
import { ApiError, TimeoutError } from "./http";

let books, server, engine, listener;

const pass = (ms = 0) => jest.advanceTimersByTimeAsync(ms);
const start = () => {
	engine = startEngine({ store: books.store, api: server, ...listener });
	return pass();
};
const requestsTo = (route) => server.requests.filter((request) => request.route === route);
const counts = () => unsentRepository.counts(books.db);
const status = () => listener.onStatus.mock.lastCall[0];
const setRate = (hourlyRate) => books.update("machine", "machine1", { hourlyRate });
const machine = () => books.get("machine", "machine1");
const colleagueAdds = (id) => server.push({ changes: [{ id, records: [created("client", id)] }] });
const NOTHING_UNSENT = { pending: 0, failed: 0 };

beforeEach(async () => {
	jest.useFakeTimers();
	books = await openBooks();
	server = createStandInServer();
	listener = Object.fromEntries(
		["onStatus", "onRole", "onAccount", "onSignedOut", "onRemoved"].map((name) => [name, jest.fn()]),
	);
	await start();
	server.requests = [];
});
afterEach(() => {
	engine.stop();
	jest.restoreAllMocks();
	jest.useRealTimers();
});

describe("a round", () => {
	test("follows each save without waiting for the poll", async () => {
		for (const rate of [60_00, 70_00]) {
			await setRate(rate);
			await pass();
			expect(server.recordOf("machine", "machine1").hourlyRate).toBe(rate);
			expect(await counts()).toEqual(NOTHING_UNSENT);
		}
	});

	test("brings what others wrote within seconds, whenever they write it", async () => {
		for (const after of [0, 1000, 20_000, 49_000, 200_000]) {
			await pass(after);
			await colleagueAdds(`client${after}`);
			await pass(4000);
			expect(await books.get("client", `client${after}`)).toMatchObject({ syncState: "synced" });
		}
	});

	test("brings a busy office's saves in batches", async () => {
		for (let tenth = 0; tenth < 300; tenth++) await colleagueAdds(`new${tenth}`).then(() => pass(100));
		expect(requestsTo("pull")).toHaveLength(10);
	});

	test("waits in the background, and runs at once on returning", async () => {
		engine.setPolling(false);
		await pass(60_000);
		expect(server.requests).toEqual([]);
		engine.setPolling(true);
		await pass();
		expect(requestsTo("pull")).toHaveLength(1);
	});

	test("never overlaps another, and an edit made during a push is not lost", async () => {
		server.delayMs = 4 * REST_MS;
		await setRate(60_00);
		await pass(100);
		await setRate(70_00);
		void engine.syncNow();
		await pass(server.delayMs);
		expect(await machine()).toMatchObject({ hourlyRate: 70_00, syncState: "pending" });
		await pass(5 * server.delayMs);
		expect(server.mostInFlight).toBe(1);
		expect(server.recordOf("machine", "machine1").hourlyRate).toBe(70_00);
		expect(await machine()).toMatchObject({ hourlyRate: 70_00, syncState: "synced" });
	});

	test("does not run once the engine has stopped", async () => {
		engine.stop();
		await setRate(60_00);
		await pass(60_000);
		expect(server.requests).toEqual([]);
	});
});

describe("an idle app", () => {
	const routes = () => server.requests.map(({ route }) => route);
	const failWait = (error) => server.held.forEach((release) => release(Promise.reject(error)));

	beforeEach(async () => {
		await pass(REST_MS);
		expect(server.held.size).toBe(1);
		server.requests = [];
		listener.onStatus.mockClear();
	});

	test("only waits: it touches neither its database nor its screen", async () => {
		const statements = jest.spyOn(DefaultQueryExecutor.prototype, "executeQuery");
		await pass(60 * 60_000);
		expect(routes()).toEqual(Array(72).fill("wait"));
		expect([statements.mock.calls, listener.onStatus.mock.calls]).toEqual([[], []]);
	});

	test("sends a save at once, with one push and one pull", async () => {
		const account = jest.spyOn(server, "account");
		await setRate(60_00);
		await pass();
		expect([routes(), account.mock.calls, server.held.size]).toEqual([["push", "pull"], [], 0]);
	});

	test.each([
		["in the background", () => engine.setPolling(false)],
		["once stopped", () => engine.stop()],
	])("hangs up %s", async (_name, leave) => {
		leave();
		expect(server.held.size).toBe(0);
		await pass(10 * 60_000);
		expect(routes()).toEqual([]);
	});

	test("shows a dead link as soon as its wait times out", async () => {
		server.delayMs = 60_000;
		failWait(new TimeoutError());
		await pass();
		expect(status().problem).toMatchObject({ isOffline: true });
	});

	test.each([429, 504])("whose waits get %d goes on by pulling, and shows no problem", async (code) => {
		const refusal = new ApiError(code, { message: "No" });
		server.wait = () => Promise.reject(refusal);
		failWait(refusal);
		await pass(4 * REST_MS);
		expect(routes()).toEqual(Array(5).fill("pull"));
		expect(listener.onStatus.mock.calls.filter(([{ problem }]) => problem)).toEqual([]);
	});

	test("asks for the server's time once its own clock has been set", async () => {
		jest.setSystemTime(Date.now() - 60 * 60_000);
		await pass(50_000);
		expect(routes()).toEqual(["pull"]);
	});
});

describe("a failed request", () => {
	test.each([0, 408, 413, 429, 500, 503])("with status %d leaves the record pending until a retry", async (code) => {
		server.failWith = code;
		await setRate(60_00);
		await pass(10_000);
		expect(await counts()).toEqual({ pending: 1, failed: 0 });
		expect(await machine()).toMatchObject({ hourlyRate: 60_00, syncState: "pending" });
		expect(status().problem.isOffline).toBe(code === 0);
		expect(listener.onSignedOut).not.toHaveBeenCalled();

		server.failWith = null;
		await pass(60_000);
		expect([await counts(), status().problem]).toEqual([NOTHING_UNSENT, null]);
		expect(server.recordOf("machine", "machine1").hourlyRate).toBe(60_00);
		expect(new Set(requestsTo("push").map(({ changes }) => changes[0].id)).size).toBe(1);
	});

	const waitsWhileFailing = async (chance) => {
		jest.spyOn(Math, "random").mockReturnValue(chance);
		Object.assign(server, { failWith: 503, requests: [] });
		await engine.syncNow();
		await pass(10 * 60_000);
		const times = server.requests.slice(0, 10).map(({ at }) => at);
		server.failWith = null;
		await engine.syncNow();
		return times.slice(1).map((at, index) => at - times[index]);
	};

	test("is retried after waits that double up to a ceiling, and start short again after a success", async () => {
		const waits = await waitsWhileFailing(0.5);
		expect(waits.slice(1, 4)).toEqual([2, 4, 8].map((times) => times * waits[0]));
		expect(waits[8]).toBe(waits[7]);
		expect(await waitsWhileFailing(0.5)).toEqual(waits);
	});

	test("is retried at other moments by a device with other luck", async () => {
		const [early, late] = [await waitsWhileFailing(0), await waitsWhileFailing(0.9)];
		expect(early.map((wait, index) => wait > 0 && wait < late[index])).toEqual(Array(9).fill(true));
	});

	test("with 401 signs out and keeps everything for the next sign-in", async () => {
		engine.stop();
		await setRate(60_00);
		const before = await books.everyRow();
		server.failWith = 401;
		await start();
		expect(listener.onSignedOut).toHaveBeenCalledTimes(1);
		expect(listener.onRemoved).not.toHaveBeenCalled();
		expect(await books.everyRow()).toEqual(before);

		engine.stop();
		server.failWith = null;
		await server.signIn();
		await start();
		expect(server.recordOf("machine", "machine1").hourlyRate).toBe(60_00);
	});

	test("with 403 but no word of removal clears nothing", async () => {
		const before = await books.everyRow();
		server.failWith = 403;
		await engine.syncNow();
		expect(status().problem).toEqual({ isOffline: false, message: "Status 403" });
		expect(await books.everyRow()).toEqual(before);
	});
});

describe("batches", () => {
	const batchShapes = () => requestsTo("push").map(({ changes }) => changes.map(({ records }) => records.length));
	const saveExpenses = (count) =>
		save(books.store, (change) => {
			for (let index = 0; index < count; index++) change.create("expense", created("expense", "").record);
		});

	test("hold whole changes in order, and 2,000 records at most", async () => {
		engine.stop();
		for (const count of [1200, 800, 1, 2000]) await saveExpenses(count);
		await start();
		expect(batchShapes()).toEqual([[1200, 800], [1], [2000]]);
		expect(await counts()).toEqual(NOTHING_UNSENT);
	});

	test("are halved on a 413, between changes", async () => {
		engine.stop();
		for (const count of [3, 3, 3, 3]) await saveExpenses(count);
		server.mostRecords = 4;
		await start();
		expect(batchShapes()).toEqual([[3, 3, 3, 3], [3, 3], [3], [3], [3], [3]]);
		expect(await counts()).toEqual(NOTHING_UNSENT);
	});
});

describe("a refused record", () => {
	const unsent = () => unsentRepository.list(books.db, { limit: 10, offset: 0 });

	beforeEach(async () => {
		server.refuse = ({ record }) => record.hourlyRate > 90_00 && "This rate is too high";
		await setRate(99_00);
		await pass();
	});

	test("is failed with its reason, gives way to the accepted version and is not sent again", async () => {
		await pass(60_000);
		expect(await unsent()).toMatchObject([{ recordId: "machine1", failure: "This rate is too high" }]);
		expect(await machine()).toMatchObject({ hourlyRate: 50_00, syncState: "failed" });
		expect(requestsTo("push")).toHaveLength(1);
	});

	test("blocks neither the rest of its change nor later ones, and counts in no figure", async () => {
		server.refuse = ({ record }) => record.type === "out" && "Only 30 L available";
		await books.buy(march(1), 100_000, 150_00);
		const logId = await books.log({}, [dieselLine(60_000)]);
		await pass();
		expect(server.recordOf("workLog", logId)).toMatchObject({ amount: 400_00 });
		expect(await counts()).toEqual({ pending: 0, failed: 2 });
		expect((await books.everyRow()).stockLedger).toMatchObject([{ qty: 100_000, value: 150_00 }]);
	});

	test("goes again on Retry", async () => {
		server.refuse = () => false;
		const [row] = await unsent();
		await save(books.store, (change) => unsentRepository.retry(change, row));
		await pass();
		expect(server.recordOf("machine", "machine1").hourlyRate).toBe(99_00);
		expect([await unsent(), await machine()]).toMatchObject([[], { hourlyRate: 99_00, syncState: "synced" }]);
	});

	test("is listed once when Retry is refused too", async () => {
		const [row] = await unsent();
		await save(books.store, (change) => unsentRepository.retry(change, row));
		await pass();
		expect(requestsTo("push")).toHaveLength(2);
		expect([await counts(), (await machine()).hourlyRate]).toEqual([{ pending: 0, failed: 1 }, 50_00]);
	});

	test("is replaced by its correction", async () => {
		const version = await unsentRepository.refusedVersion(books.db, "machine", "machine1");
		expect(version.hourlyRate).toBe(99_00);
		await save(books.store, (change) => change.update("machine", version, { hourlyRate: 80_00 }));
		await pass();
		expect(server.recordOf("machine", "machine1").hourlyRate).toBe(80_00);
		expect(await unsent()).toEqual([]);
	});

	test("is forgotten on Discard", async () => {
		const [row] = await unsent();
		await commit(books.store, (db) => unsentRepository.discard(db, row));
		await pass();
		expect([await unsent(), await machine()]).toMatchObject([[], { hourlyRate: 50_00, syncState: "synced" }]);
		expect(server.recordOf("machine", "machine1").hourlyRate).toBe(50_00);
	});
});

describe("a pull of several pages", () => {
	beforeEach(async () => {
		const records = [1, 2, 3, 4, 5].map((number) => created("expense", `expense${number}`));
		await server.push({ changes: [{ id: "change1", records }] });
		Object.assign(server, { pageSize: 2, requests: [] });
		listener.onStatus.mockClear();
	});

	test("reports its progress", async () => {
		await engine.syncNow();
		expect(listener.onStatus.mock.calls.map(([{ progress }]) => progress)).toEqual([
			{ received: 2, total: 5 },
			{ received: 4, total: 5 },
			null,
		]);
	});

	test("goes on from the last stored page after a failure", async () => {
		listener.onStatus.mockImplementationOnce(() => (server.failWith = 0));
		await engine.syncNow();
		expect((await books.everyRow()).expense).toHaveLength(2);
		server.failWith = null;
		await engine.syncNow();
		const [first, ...later] = requestsTo("pull").map(({ since }) => since);
		expect(later).toEqual([first + 2, first + 2, first + 4]);
		expect((await books.everyRow()).expense).toHaveLength(5);
	});
});
