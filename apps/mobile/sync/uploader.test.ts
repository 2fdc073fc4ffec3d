import { crc32 } from "node:zlib";
import { CHECKSUM_HEADER, checksumOf } from "@digbook/core";
import { save } from "@/database/save";
import { expenseRepository } from "@/repositories/expenses";
import { receiptRepository } from "@/repositories/receipts";
import { unsentRepository } from "@/repositories/unsent";
import { openBooks } from "../../../testing/books";
import { jpegOf } from "../../../testing/photos";
import { SAMPLE_FIELDS } from "../../../testing/pushed-records";
import { createStandInServer } from "../../../testing/stand-in-server";
import { startEngine } from "./engine";
import { POLL_MS } from "./http";
import { syncApi } from "./sync-api";

const BITS_A_MS = 50;
const MINUTE = 60_000;

let books, server, engine, tried, arrived, faults;

const pass = (ms = 0) => jest.advanceTimersByTimeAsync(ms);
const addPhoto = (receiptId, kilobytes = 1) => {
	const photo = jpegOf(Buffer.alloc(kilobytes * 1000)).toString("base64");
	return save(books.store, (change) =>
		expenseRepository.write(change, null, { ...SAMPLE_FIELDS.expense, receiptId }, photo),
	);
};

const slowLink = (url, { body, signal }) =>
	new Promise((resolve, reject) => {
		const id = new URL(url).searchParams.get("id");
		tried.push(id);
		const answer = () => {
			if (faults[id]) return resolve(faults[id]());
			arrived.push(id);
			resolve(new Response(null, { status: 204, headers: { [CHECKSUM_HEADER]: checksumOf(body, crc32) } }));
		};
		const timer = faults[id] === "stalls" ? undefined : setTimeout(answer, (8 * body.length) / BITS_A_MS);
		signal.addEventListener("abort", () => {
			clearTimeout(timer);
			reject(signal.reason);
		});
	});
const failing = (status, message) => () => ({ ok: false, status, json: async () => ({ message }) });

beforeEach(async () => {
	jest.useFakeTimers();
	jest.spyOn(globalThis, "fetch").mockImplementation(slowLink);
	[tried, arrived, faults] = [[], [], {}];
	books = await openBooks();
	server = createStandInServer();
	const { upload } = syncApi({ url: "http://127.0.0.1" });
	engine = startEngine({ store: books.store, api: { ...server, upload }, onStatus() {}, onRole() {} });
	await pass();
});
afterEach(() => {
	engine.stop();
	jest.restoreAllMocks();
	jest.useRealTimers();
});

test("at 50 kbit/s photos of 450 kB and 50 kB both arrive, and a save meanwhile goes at once", async () => {
	await addPhoto("large", 450);
	await addPhoto("small", 50);
	await pass(10_000);
	await books.update("machine", "machine1", { hourlyRate: 60_00 });
	await pass();
	expect([server.recordOf("machine", "machine1").hourlyRate, tried, arrived]).toEqual([60_00, ["large"], []]);
	await pass(71_000);
	expect(arrived).toEqual(["large", "small"]);
	expect(tried).toEqual(arrived);
	expect(await unsentRepository.counts(books.db)).toMatchObject({ pending: 0, failed: 0 });
});

test.each([
	["stalls", "stalls", "took too long"],
	["fails", failing(502, "Bad gateway"), "Bad gateway"],
])("a photo that %s goes to the back with its reason, and arrives later", async (_name, fault, reason) => {
	faults.first = fault;
	await addPhoto("first");
	await addPhoto("second");
	await pass(MINUTE + 2 * POLL_MS);
	expect([tried.slice(0, 2), arrived]).toEqual([["first", "second"], ["second"]]);
	expect(await receiptRepository.unsent(books.db)).toMatchObject([
		{ syncState: "pending", failure: expect.stringContaining(reason) },
	]);
	faults = {};
	await pass(3 * MINUTE);
	expect(arrived).toEqual(["second", "first"]);
});

test("a photo that keeps failing is tried ever more rarely, and a new one does not wait for it", async () => {
	faults.bad = failing(502, "Bad gateway");
	await addPhoto("bad");
	await pass(10 * MINUTE);
	expect(tried.length).toBeLessThan(12);
	await addPhoto("new");
	await pass(1000);
	expect(arrived).toEqual(["new"]);
});

test("a failed photo goes again within seconds though no round runs, but not in the background", async () => {
	faults.first = failing(502, "Bad gateway");
	await addPhoto("first");
	await pass(3000);
	expect(tried).toEqual(["first", "first"]);
	engine.setPolling(false);
	faults = {};
	await pass(10 * MINUTE);
	expect(arrived).toEqual([]);
	engine.setPolling(true);
	await pass(1000);
	expect(arrived).toEqual(["first"]);
});

test("a full server is offered one photo in five minutes", async () => {
	faults.first = faults.second = failing(507, "No room");
	await addPhoto("first");
	await addPhoto("second");
	await pass(4 * MINUTE);
	expect(tried).toEqual(["first"]);
	faults = {};
	await pass(2 * MINUTE);
	expect(arrived).toEqual(["second", "first"]);
});

test("a refused expense's photo waits for it, since the server deletes one that nothing names", async () => {
	server.refuse = () => "Not yet";
	await addPhoto("first");
	await pass(MINUTE);
	expect([tried, await unsentRepository.counts(books.db)]).toMatchObject([[], { pending: 1, failed: 1 }]);
	server.refuse = () => false;
	const refused = await books.db.selectFrom("outbox").selectAll().executeTakeFirst();
	await save(books.store, (change) => unsentRepository.retry(change, refused));
	await pass(1000);
	expect(arrived).toEqual(["first"]);
});

test("a stopped engine starts no other photo", async () => {
	await addPhoto("first", 50);
	await addPhoto("second");
	await pass(1000);
	engine.stop();
	await pass(MINUTE);
	expect(tried).toEqual(["first"]);
});
