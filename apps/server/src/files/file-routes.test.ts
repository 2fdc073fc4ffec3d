import { randomUUID } from "node:crypto";
import { FORMAT, RECEIPT_LIMIT_BYTES } from "@digbook/core";
import { BUSINESS } from "../../../../testing/books";
import { jpegOf } from "../../../../testing/photos";
import { OWNER, openServer } from "../../../../testing/server";
import { noteLostAccess } from "../members/membership";

let server: Awaited<ReturnType<typeof openServer>>;
let owner: Awaited<ReturnType<typeof startBusiness>>;

const startBusiness = async (email: string) => {
	const token = await server.signUp({ ...OWNER, email });
	const { userId, membership } = (await server.post("/business", BUSINESS, token)).json();
	return { token, userId, businessId: membership.business.id, scope: `${membership.business.id}:office` };
};

const join = async (role: "manager" | "field") => {
	const token = await server.signUp({ ...OWNER, email: `${role}@example.com` });
	const { userId } = (await server.account(token)).json();
	const workerId = role === "field" ? "operator1" : null;
	await server.db
		.insertInto("member")
		.values({ id: randomUUID(), businessId: owner.businessId, userId, role, workerId, joinedAt: 0 })
		.execute();
	return { token, userId, scope: `${owner.businessId}:${workerId ?? "office"}` };
};

const upload = (
	payload?: Buffer | string,
	{ token = owner.token, scope = owner.scope, id = "r1", headers = {} } = {},
) =>
	server.app.inject({
		method: "POST",
		url: "/files",
		query: { id, scope, format: FORMAT },
		payload,
		headers: { authorization: `Bearer ${token}`, ...headers },
	});

const download = (token = owner.token) =>
	server.app.inject({ url: "/files/r1", headers: { authorization: `Bearer ${token}` } });

const storedFiles = () => server.db.selectFrom("file").select("id").execute();

const PHOTO = jpegOf("diesel");

beforeEach(async () => {
	server = await openServer();
	owner = await startBusiness(OWNER.email);
});
afterEach(() => server.close());

test.each([
	["image/jpeg", PHOTO],
	["image/png", Buffer.from("89504e470d0a1a0a0000000d49484452", "hex")],
	["image/webp", Buffer.from("RIFF\x10\0\0\0WEBPVP8 ")],
])("serves %s to a manager as what its content is", async (type, content) => {
	expect((await upload(content, { headers: { "content-type": "application/json" } })).statusCode).toBe(204);
	const reply = await download((await join("manager")).token);
	expect(reply.headers).toMatchObject({ "content-type": type, "cache-control": "no-store" });
	expect(reply.rawPayload).toEqual(content);
});

test("takes a repeat, but never other content under the same id", async () => {
	await upload(PHOTO);
	expect((await upload(PHOTO)).statusCode).toBe(204);
	expect((await upload(jpegOf("other"))).statusCode).toBe(409);
	expect((await download()).rawPayload).toEqual(PHOTO);
});

test("takes a photo of exactly 10 MB", async () => {
	expect((await upload(jpegOf(Buffer.alloc(RECEIPT_LIMIT_BYTES - jpegOf("").length)))).statusCode).toBe(204);
});

test("keeps files from field members and from anyone signed out", async () => {
	const field = await join("field");
	expect((await upload(PHOTO, field)).statusCode).toBe(403);
	expect((await upload(PHOTO, { token: "ended" })).statusCode).toBe(401);
	expect(await storedFiles()).toEqual([]);
	await upload(PHOTO);
	expect((await download(field.token)).statusCode).toBe(403);
	expect((await download("ended")).statusCode).toBe(401);
});

test("keeps each business's files apart", async () => {
	const other = await startBusiness("other@example.com");
	await upload(PHOTO);
	expect((await download(other.token)).statusCode).toBe(404);
	expect((await upload(PHOTO, { token: other.token, id: "r2" })).statusCode).toBe(403);
	expect((await upload(jpegOf("theirs"), other)).statusCode).toBe(204);
	expect((await download()).rawPayload).toEqual(PHOTO);
});

test("a removed member's photo does not reach their next business", async () => {
	const manager = await join("manager");
	await server.db.deleteFrom("member").where("userId", "=", manager.userId).execute();
	await noteLostAccess(server.db, owner.businessId, [manager.userId]);
	await server.post("/business", BUSINESS, manager.token);
	expect((await upload(PHOTO, manager)).json()).toMatchObject({ code: "member-removed" });
	expect(await storedFiles()).toEqual([]);
});

test("files go with their business", async () => {
	await upload(PHOTO);
	await server.db.deleteFrom("business").execute();
	expect(await storedFiles()).toEqual([]);
});

const typed = (type: string) => ({ headers: { "content-type": type } });

test.each([
	["one byte too many", Buffer.alloc(RECEIPT_LIMIT_BYTES + 1), typed("image/jpeg"), 413, /10 MB/],
	["a PDF called a JPEG", "%PDF-1.7", typed("image/jpeg"), 415, /JPEG, PNG or WebP/],
	["an SVG", "<svg></svg>", typed("image/svg+xml"), 415, /JPEG, PNG or WebP/],
	["no body", undefined, {}, 415, /JPEG, PNG or WebP/],
	["a cut-off form", "--x\r\nContent-Dispo", typed("multipart/form-data; boundary=x"), 415, /JPEG, PNG or WebP/],
	["a form with no boundary", "--x", typed("multipart/form-data"), 415, /JPEG, PNG or WebP/],
	["broken gzip", PHOTO, { headers: { "content-encoding": "gzip" } }, 400, /decompress/],
	["a bad id", PHOTO, { id: "a b" }, 400, /^id: /],
])("refuses %s and says why", async (_case, payload, options, status, reason) => {
	const reply = await upload(payload, options);
	expect([reply.statusCode, reply.json().message]).toEqual([status, expect.stringMatching(reason)]);
	expect(await storedFiles()).toEqual([]);
});
