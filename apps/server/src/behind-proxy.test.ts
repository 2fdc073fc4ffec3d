import { spawn } from "node:child_process";
import { randomBytes } from "node:crypto";
import { once } from "node:events";
import { readFileSync, writeFileSync } from "node:fs";
import { request } from "node:https";
import { createServer } from "node:net";
import { join } from "node:path";
import { buffer } from "node:stream/consumers";
import { crc32, gunzipSync, gzipSync } from "node:zlib";
import { CHECKSUM_HEADER, checksumOf, RECEIPT_LIMIT_BYTES } from "@digbook/core";
import { BUSINESS } from "../../../testing/books";
import { makeCertificate } from "../../../testing/certificate";
import { eventually, openHost } from "../../../testing/hosted";
import { jpegOf } from "../../../testing/photos";
import { created } from "../../../testing/pushed-records";
import { OWNER } from "../../../testing/server";
import { changeOf } from "../../../testing/team";
import { openDatabase } from "./database/connection";

const GUIDE = readFileSync("docs/hosting.md", "utf8");

let host, nginx, exited, port, ca, token;

const freePort = async () => {
	const probe = createServer().listen(0, "127.0.0.1");
	await once(probe, "listening");
	const found = probe.address().port;
	await once(probe.close(), "close");
	return found;
};

const call = async (route, body?, { headers = {}, localAddress = "127.0.0.1" } = {}) => {
	const [method, path] = route.split(" ");
	const sent = request({
		...{ host: "127.0.0.1", port, ca, method, path, localAddress, agent: false },
		headers: { authorization: `Bearer ${token}`, ...(body && { "content-type": "application/json" }), ...headers },
	});
	const [reply] = await once(sent.end(Buffer.isBuffer(body) ? body : JSON.stringify(body)), "response");
	return { status: reply.statusCode, headers: reply.headers, bytes: await buffer(reply) };
};

/** The guide's own text, with only its ports and its certificate's folder changed. */
beforeAll(async () => {
	host = await openHost();
	const folder = host.place.dataFolder;
	const server = await host.start({ TRUST_PROXY: /`TRUST_PROXY=(.+?)`/.exec(GUIDE)[1] });
	[port, ca] = [await freePort(), makeCertificate(folder).cert];
	let site = /```nginx\n(.+?)```/s.exec(GUIDE)[1];
	for (const [documented, here] of [
		["listen 443", `listen 127.0.0.1:${port}`],
		["/etc/ssl/books.example.com", folder],
		["http://127.0.0.1:4600", server.url],
	]) {
		expect(site).toContain(documented);
		site = site.replaceAll(documented, here);
	}
	const tempPaths = ["client_body", "proxy", "fastcgi", "uwsgi", "scgi"].map((name) => `${name}_temp_path ${name};`);
	writeFileSync(
		join(folder, "nginx.conf"),
		`daemon off; master_process off; pid nginx.pid; events {} http { access_log off; ${tempPaths.join(" ")} ${site} }`,
	);
	nginx = spawn("nginx", ["-p", folder, "-c", "nginx.conf", "-e", "stderr"], { stdio: "inherit" });
	exited = once(nginx, "exit");
	await eventually(async () => expect((await call("GET /health")).status).toBe(200));
	({ token } = JSON.parse((await call("POST /auth/sign-up", OWNER)).bytes));
	expect((await call("POST /business", BUSINESS)).status).toBe(200);
});
afterAll(async () => {
	nginx?.kill();
	await exited;
	await host.close();
});

test("a zipped push and a zipped pull pass through", async () => {
	const expenses = Array.from({ length: 100 }, (_, index) => created("expense", `expense${index}`));
	const zipped = gzipSync(JSON.stringify({ changes: [changeOf(...expenses)] }));
	expect((await call("POST /sync/push", zipped, { headers: { "content-encoding": "gzip" } })).status).toBe(200);
	const pull = await call("GET /sync/pull?since=0", undefined, { headers: { "accept-encoding": "gzip" } });
	expect(JSON.parse(gunzipSync(pull.bytes)).records.filter(({ kind }) => kind === "expense")).toHaveLength(100);
});

test("a wait is held for its whole time, and another ends with a push", async () => {
	const { etag } = JSON.parse((await call("GET /sync/pull")).bytes);
	const wait = async () => String((await call(`GET /sync/wait?etag=${etag}`)).bytes);
	expect(await wait()).toBe('{"news":false}');
	const answer = wait();
	await call("POST /sync/push", { changes: [changeOf(created("expense", "awaited"))] });
	expect(await answer).toBe('{"news":true}');
}, 120_000);

test("the largest receipt goes up and comes down with its checksum", async () => {
	const photo = jpegOf(randomBytes(RECEIPT_LIMIT_BYTES - jpegOf("").length));
	const checked = { [CHECKSUM_HEADER]: checksumOf(photo, crc32) };
	expect(await call("POST /files?id=receipt1", photo)).toMatchObject({ status: 204, headers: checked });
	const { headers, bytes } = await call("GET /files/receipt1");
	expect(headers).toMatchObject(checked);
	expect(bytes.equals(photo)).toBe(true);
});

test("sign-ins are counted by the caller's own address, whatever the caller claims", async () => {
	const from = { localAddress: "127.0.0.2", headers: { "x-forwarded-for": "192.0.2.1" } };
	expect((await call("POST /auth/sign-in", { ...OWNER, password: "a wrong password" }, from)).status).toBe(401);
	const db = await openDatabase(host.place);
	const counted = JSON.stringify(await db.selectFrom("throttle").select("key").execute());
	await db.destroy();
	expect(counted).toContain("127.0.0.2");
	expect(counted).not.toContain("192.0.2.1");
});
