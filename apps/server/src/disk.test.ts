import { sql } from "kysely";
import { BUSINESS } from "../../../testing/books";
import { jpegOf } from "../../../testing/photos";
import { created } from "../../../testing/pushed-records";
import { openServer, OWNER } from "../../../testing/server";
import { changeOf } from "../../../testing/team";
import { GB } from "./disk";

let server, token, free;

const found = async (email) => {
	const owner = await server.signUp({ ...OWNER, email });
	await server.post("/business", BUSINESS, owner);
	return owner;
};

beforeEach(async () => {
	free = 100 * GB;
	const disk = { freeBytes: async () => free, minFreeBytes: GB };
	server = await openServer({ disk, receiptQuotaBytes: 0.001 * GB }, { logLevel: "silent" });
	server.clock.now = Date.UTC(2026, 5, 1);
	token = await found(OWNER.email);
});
afterEach(() => server.close());

const EXPENSES = Array.from({ length: 200 }, (_, index) => created("expense", `expense${index}`));
const outcomeOf = ({ statusCode, body }) => [statusCode, body && JSON.parse(body).message].filter(Boolean).join(" ");
const push = async () => outcomeOf(await server.post("/sync/push", { changes: [changeOf(...EXPENSES)] }, token));
const health = async () => outcomeOf(await server.app.inject("/health"));
const upload = async (id, kilobytes, by = token) =>
	outcomeOf(await server.post(`/files?id=${id}`, jpegOf(Buffer.alloc(kilobytes * 1000)), by));

test("a business's receipts stop at its limit, which neither a repeat nor another business meets", async () => {
	expect(await upload("first", 600)).toBe("204");
	expect(await upload("second", 600)).toMatch(/^413 .*limit of 0.001 GB/);
	expect([await upload("first", 600), await upload("small", 400)]).toEqual(["204", "204"]);
	expect(await upload("second", 600, await found("other@example.com"))).toBe("204");
});

test("with under 1 GB free it takes records and no photos, and with almost none it is unhealthy", async () => {
	free = GB - 1;
	expect(await upload("first", 1)).toMatch(/^507 .*under 1 GB free/);
	expect([await push(), await health()]).toEqual(["200", "200"]);
	free = 4096;
	expect(await health()).toMatch(/^503 .*disk is full/);
	free = GB;
	expect([await upload("first", 1), await health()]).toEqual(["204", "200"]);
});

// A test cannot fill PostgreSQL's disk.
(process.env.TEST_DATABASE_URL ? test.skip : test).each([
	["a push", push, "200"],
	["an upload", () => upload("first", 600), "204"],
])("a database that cannot grow refuses %s in plain words, and is unhealthy until it can", async (_name, send, ok) => {
	await sql`pragma max_page_count = 1`.execute(server.db);
	expect(await send()).toMatch(/^507 .*disk is full/);
	expect((await server.account(token)).statusCode).toBe(200);
	expect(await health()).toMatch(/^503 .*disk is full/);
	await sql`pragma max_page_count = 1000000`.execute(server.db);
	expect([await send(), await health()]).toEqual([ok, "200"]);
});
