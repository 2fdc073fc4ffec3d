import { randomUUID } from "node:crypto";
import { FORMAT, RECEIPT_LIMIT_BYTES } from "@digbook/core";
import { clearBooks } from "@/database/clear-books";
import { save } from "@/database/save";
import type { Store } from "@/database/store";
import { expenseRepository } from "@/repositories/expenses";
import { receiptRepository } from "@/repositories/receipts";
import { recordRepository } from "@/repositories/records";
import { unsentRepository } from "@/repositories/unsent";
import { noteLostAccess } from "../../server/src/members/membership";
import { BUSINESS } from "../../../testing/books";
import { jpegOf } from "../../../testing/photos";
import { openServer } from "../../../testing/server";
import { syncWithPhotos } from "../../../tools/node-device";
import { openNodeFile } from "../../../tools/node-store";
import { ApiError } from "./http";
import { openStore } from "./open-store";
import { downloadReceipt, receiptProblem, retryReceipt } from "./receipts";
import { type SyncApi, syncApi } from "./sync-api";

const FIELDS = {
	date: "2026-02-10",
	category: "repair",
	amount: 900_00,
	note: "",
	machineId: null,
	siteId: null,
} as const;
const PHOTO = jpegOf("hose").toString("base64");

let server: Awaited<ReturnType<typeof openServer>>;
let address: { url: string; token: string };
let api: SyncApi;
let store: Store;

const openDevice = async () => {
	const { userId, membership } = await api.account();
	return openStore(openNodeFile(), membership, { userId, newId: randomUUID, now: () => server.clock.now });
};

const addExpense = (receiptId: string | null, photo = PHOTO, fields = {}) =>
	save(store, (change) => expenseRepository.write(change, null, { ...FIELDS, receiptId, ...fields }, photo));

const getExpense = (id: string, from = store) => recordRepository.get(from.db, "expense", id);
const counts = () => unsentRepository.counts(store.db);
const uploaded = async () =>
	(await server.db.selectFrom("file").select("id").orderBy("id").execute()).map(({ id }) => id);
const failingWith = (error: ApiError): SyncApi => ({ ...api, upload: () => Promise.reject(error) });

beforeEach(async () => {
	server = await openServer();
	address = { url: await server.app.listen({ host: "127.0.0.1", port: 0 }), token: await server.signUp() };
	await server.post("/business", BUSINESS, address.token);
	api = syncApi(address);
	store = await openDevice();
});
afterEach(() => {
	jest.restoreAllMocks();
	return server.close();
});

test("a photo goes from one device to another, which keeps it", async () => {
	const id = await addExpense("r1");
	expect(await counts()).toEqual({ pending: 2, failed: 0 });
	await syncWithPhotos(store, api);
	expect(await counts()).toEqual({ pending: 0, failed: 0 });

	const second = await openDevice();
	await syncWithPhotos(second, api);
	await downloadReceipt(second, address, (await getExpense(id, second)).receiptId);
	expect(await receiptRepository.get(second.db, "r1")).toMatchObject({ photo: PHOTO, syncState: "synced" });
});

test("a failed save leaves no photo behind", async () => {
	await expect(addExpense("r1", PHOTO, { machineId: "missing" })).rejects.toThrow();
	expect(await receiptRepository.get(store.db, "r1")).toBeNull();
});

test.each([0, 401, 408, 429, 503])("status %i leaves the photo queued, and its expense goes ahead", async (status) => {
	const id = await addExpense("r1");
	await expect(syncWithPhotos(store, failingWith(new ApiError(status, { message: "Not now" })))).rejects.toThrow(
		"Not now",
	);
	expect((await getExpense(id)).syncState).toBe("synced");
	expect(await counts()).toEqual({ pending: 1, failed: 0 });
	await syncWithPhotos(store, api);
	expect(await uploaded()).toEqual(["r1"]);
});

test("a refused photo keeps its reason and blocks no other", async () => {
	const expenseId = await addExpense("r1", Buffer.from("%PDF-1.7").toString("base64"));
	await addExpense("r2");
	await syncWithPhotos(store, api);
	expect(await uploaded()).toEqual(["r2"]);
	expect(await counts()).toEqual({ pending: 0, failed: 1 });
	expect(await receiptRepository.unsent(store.db)).toMatchObject([
		{ expenseId, failure: expect.stringMatching(/JPEG/) },
	]);

	const expense = await getExpense(expenseId);
	await save(store, (change) => change.remove("expense", expense));
	expect((await counts()).failed).toBe(0);
});

test("a refused photo is sent again only on Retry", async () => {
	await addExpense("r1");
	await syncWithPhotos(store, failingWith(new ApiError(413, { message: "Too large for the proxy" })));
	await syncWithPhotos(store, api);
	expect(await uploaded()).toEqual([]);
	await retryReceipt(store, "r1");
	await syncWithPhotos(store, api);
	expect(await uploaded()).toEqual(["r1"]);
});

test("a change of role during an upload is no refusal of the photo", async () => {
	await addExpense("r1");
	const roleChanged = new ApiError(409, { message: "Your role has changed", code: "role-changed" });
	await expect(syncWithPhotos(store, failingWith(roleChanged))).rejects.toBe(roleChanged);
	await syncWithPhotos(store, api);
	expect(await uploaded()).toEqual(["r1"]);
});

test("a photo that was deleted with its expense is never sent", async () => {
	const expense = await getExpense(await addExpense("deleted"));
	await save(store, (change) => change.remove("expense", expense));
	await syncWithPhotos(store, api);
	expect(await uploaded()).toEqual([]);
	expect(await counts()).toEqual({ pending: 0, failed: 0 });
});

test.each([
	["replacement", "new", "upload"],
	["removal", null, "upload"],
	["replacement, made before the expense had its verdict,", "new", "push"],
])("an unsent photo is still there when its %s loses a conflict", async (_name, receiptId, failing) => {
	const id = await addExpense("first");
	const noSignal = () => Promise.reject(new Error("No signal"));
	const faults = { upload: noSignal, push: (request) => api.push(request).then(noSignal) };
	await expect(syncWithPhotos(store, { ...api, [failing]: faults[failing] })).rejects.toThrow("No signal");
	const mine = await getExpense(id);
	await save(store, (change) => expenseRepository.write(change, mine, { ...FIELDS, receiptId }, PHOTO));

	server.clock.now += 60_000;
	const second = await openDevice();
	await syncWithPhotos(second, api);
	const theirs = await getExpense(id, second);
	await save(second, (change) => change.update("expense", theirs, { receiptId: "theirs" }));
	for (const device of [second, store]) await syncWithPhotos(device, api);
	expect((await getExpense(id)).receiptId).toBe("theirs");
	expect(await uploaded()).toContain("first");
	expect(await counts()).toEqual({ pending: 0, failed: 0 });
});

const PORTAL = () => new Response("<html>Sign in to the Wi-Fi</html>");
const realFetch = fetch;
const cutReply = async (...request) => {
	const whole = await realFetch(...request);
	return new Response((await whole.arrayBuffer()).slice(0, -1), { headers: whole.headers });
};
const cutRequest = (url, options) => realFetch(url, { ...options, body: options.body.slice(0, -1) });
const onFilesRoute = (answer) =>
	jest
		.spyOn(globalThis, "fetch")
		.mockImplementation((url, options) => (url.includes("/files") ? answer : realFetch)(url, options));

test.each([
	["a portal answers with its page", PORTAL],
	["something else answers with 204", () => new Response(null, { status: 204 })],
	["is cut short", cutRequest],
])("an upload that %s stays queued", async (_name, answer) => {
	await addExpense("r1");
	const link = onFilesRoute(answer);
	await expect(syncWithPhotos(store, api)).rejects.toThrow(/did not (confirm|arrive whole)/);
	expect([await uploaded(), await counts()]).toEqual([[], { pending: 1, failed: 0 }]);
	link.mockRestore();
	await syncWithPhotos(store, api);
	expect([await uploaded(), await counts()]).toEqual([["r1"], { pending: 0, failed: 0 }]);
});

test.each([
	["a portal's page", PORTAL],
	["a cut body that is reported as complete", cutReply],
])("%s is not kept as the photo", async (_name, answer) => {
	await addExpense("r1");
	await syncWithPhotos(store, api);
	const second = await openDevice();
	const link = onFilesRoute(answer);
	await expect(downloadReceipt(second, address, "r1")).rejects.toThrow("did not arrive whole");
	expect(await receiptRepository.get(second.db, "r1")).toBeNull();
	link.mockRestore();
	await downloadReceipt(second, address, "r1");
	expect((await receiptRepository.get(second.db, "r1")).photo).toBe(PHOTO);
});

test("a removed member's photos are handed over with their expenses before the device is cleared", async () => {
	await addExpense("r1");
	await addExpense("r2");
	const { userId, membership } = await api.account();
	await server.db.deleteFrom("member").execute();
	await noteLostAccess(server.db, membership.business.id, [userId]);
	expect(await syncWithPhotos(store, api)).toBe("removed");
	expect(await uploaded()).toEqual(["r1", "r2"]);
	expect(await receiptRepository.get(store.db, "r1")).toBeNull();
});

test("only someone who lost access to a business can hand a photo over to it", async () => {
	const { scope } = await unsentRepository.progress(store.db);
	const stranger = syncApi({
		...address,
		token: await server.signUp({ email: "other@example.com", password: "a long password" }),
	});
	await expect(
		stranger.upload({ id: "r1", scope, format: FORMAT, handOver: "yes" }, jpegOf("hose")),
	).rejects.toMatchObject({
		status: 403,
	});
	expect(await uploaded()).toEqual([]);
});

test("clearing the books clears their photos", async () => {
	await addExpense("r1");
	await clearBooks(store.db);
	expect(await receiptRepository.get(store.db, "r1")).toBeNull();
});

test("the app knows the server's limits", () => {
	expect(receiptProblem(PHOTO)).toBeNull();
	expect(receiptProblem(Buffer.from("GIF89a").toString("base64"))).toMatch(/JPEG, PNG or WebP/);
	expect(receiptProblem(jpegOf(Buffer.alloc(RECEIPT_LIMIT_BYTES)).toString("base64"))).toMatch(/10 MB/);
});
