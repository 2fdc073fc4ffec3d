import { resolve } from "node:path";
import { readSettings } from "./settings";

test("with nothing set it stays on this machine and trusts no proxy", () => {
	expect(readSettings({ PORT: "", HOST: "0.0.0.0" })).toEqual({
		port: 4600,
		host: "127.0.0.1",
		dataFolder: resolve("data"),
		backupFolder: resolve("data/backups"),
		receiptQuotaBytes: 5 * 1024 ** 3,
		minFreeBytes: 1024 ** 3,
		logLevel: "info",
	});
});

test("a flag overrides its variable, even a bad one", () => {
	expect(
		readSettings({ PORT: "x", DIGBOOK_HOST: "::1", DIGBOOK_DATA: "a" }, { port: "0", host: "localhost", data: "b" }),
	).toMatchObject({ port: 0, host: "localhost", dataFolder: resolve("b") });
});

test.each([
	[{ PORT: "65536" }, {}, /^PORT must be a whole number from 0 to 65535$/],
	[{}, { port: "" }, /^--port must be/],
	[{}, { host: "" }, /^--host must not be empty$/],
	[{}, { data: " " }, /^--data must not be empty$/],
	[{ DATABASE_URL: "mysql://me:hunter2@example.com/books" }, {}, /^DATABASE_URL must look like \S+host\/database$/],
	[{ DIGBOOK_RECEIPTS_GB: "5GB" }, {}, /^DIGBOOK_RECEIPTS_GB must be a number of gigabytes/],
	[{ DIGBOOK_BACKUPS: "b", DATABASE_URL: "postgres://127.0.0.1/books" }, {}, /^DIGBOOK_BACKUPS works only on SQLite/],
	[{ TRUST_PROXY: "true" }, {}, /^TRUST_PROXY must list the proxy's addresses/],
	[{ LOG_LEVEL: "loud" }, {}, /^LOG_LEVEL must be one of debug/],
])("%j with the flags %j is refused", (variables, flags, cause) =>
	expect(() => readSettings(variables, flags)).toThrow(cause),
);
