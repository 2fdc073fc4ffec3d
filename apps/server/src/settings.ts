import { join, resolve } from "node:path";
import { z } from "zod";
import type { DatabasePlace } from "./database/connection";
import { GB } from "./disk";
import { DEFAULT_RECEIPTS_GB } from "./files/limits";
import { LOG_LEVELS, type LogLevel } from "./logging";
import type { MailSettings } from "./mail";

const PORT_RANGE = "must be a whole number from 0 to 65535";
const PROXY_LIST = "must list the proxy's addresses, such as 127.0.0.1 or 10.0.0.0/8";
const filled = z.string().trim().min(1, "must not be empty");
const gigabytes = z
	.string()
	.regex(/^\d+(\.\d+)?$/, "must be a number of gigabytes, such as 5 or 0.5")
	.transform(Number);

const environment = z.object({
	PORT: z
		.string()
		.regex(/^\d+$/, PORT_RANGE)
		.transform(Number)
		.pipe(z.number(PORT_RANGE).max(65535, PORT_RANGE))
		.default(4600),
	// Not HOST: some shells set that to the machine's name, which would open the server to the network.
	DIGBOOK_HOST: filled.default("127.0.0.1"),
	DIGBOOK_DATA: filled.default("data"),
	DIGBOOK_BACKUPS: filled.optional(),
	DIGBOOK_RECEIPTS_GB: gigabytes.default(DEFAULT_RECEIPTS_GB),
	DIGBOOK_MIN_FREE_GB: gigabytes.default(1),
	DATABASE_URL: z
		.url({ protocol: /^postgres(ql)?$/, error: "must look like postgres://user:password@host/database" })
		.optional(),
	TRUST_PROXY: z
		.string()
		.transform((list) => list.split(",").map((address) => address.trim()))
		.pipe(z.array(z.union([z.ipv4(), z.ipv6(), z.cidrv4(), z.cidrv6()], PROXY_LIST)))
		.optional(),
	DIGBOOK_NEW_BUSINESSES: z.enum(["on", "off"], "must be on or off").optional(),
	LOG_LEVEL: z.enum(LOG_LEVELS, `must be one of ${LOG_LEVELS.join(", ")}`).default("info"),
	SMTP_URL: z
		.url({ protocol: /^smtps?$/, hostname: /./, error: "must look like smtps://user:password@mail.example.com" })
		.optional(),
	MAIL_FROM: z
		.string()
		.regex(/^.+@.+$/, "must be an email address")
		.optional(),
});

export const SETTING_NAMES = environment.keyof().options;

/** The variable that each flag overrides. What can hold a password has no flag, since any user can list those. */
const VARIABLE_OF = { port: "PORT", host: "DIGBOOK_HOST", data: "DIGBOOK_DATA" } as const;

export type Flags = Partial<Record<keyof typeof VARIABLE_OF, string>>;

export interface Settings extends DatabasePlace {
	port: number;
	host: string;
	backupFolder: string;
	receiptQuotaBytes: number;
	/** What receipts and backups leave free for the records. */
	minFreeBytes: number;
	trustedProxies?: string[];
	newBusinesses?: "on" | "off";
	logLevel: LogLevel;
	mail?: MailSettings;
}

export const readSettings = (variables: NodeJS.ProcessEnv, flags: Flags = {}): Settings => {
	const given = Object.fromEntries(Object.entries(variables).filter(([, value]) => value !== ""));
	const typedAs = new Map<PropertyKey | undefined, string>();
	for (const flag of Object.keys(VARIABLE_OF) as (keyof Flags)[]) {
		if (flags[flag] === undefined) continue;
		given[VARIABLE_OF[flag]] = flags[flag];
		typedAs.set(VARIABLE_OF[flag], `--${flag}`);
	}
	const { data, error } = environment.safeParse(given);
	if (error) {
		const faults = error.issues.map(({ path: [name], message }) => `${typedAs.get(name) ?? String(name)} ${message}`);
		throw new Error([...new Set(faults)].join("; "));
	}
	if (data.SMTP_URL && !data.MAIL_FROM) throw new Error("MAIL_FROM must be set along with SMTP_URL");
	if (data.DIGBOOK_BACKUPS && data.DATABASE_URL)
		throw new Error("DIGBOOK_BACKUPS works only on SQLite. With DATABASE_URL, schedule digbook backup yourself.");
	return {
		port: data.PORT,
		host: data.DIGBOOK_HOST,
		dataFolder: resolve(data.DIGBOOK_DATA),
		backupFolder: resolve(data.DIGBOOK_BACKUPS ?? join(data.DIGBOOK_DATA, "backups")),
		receiptQuotaBytes: data.DIGBOOK_RECEIPTS_GB * GB,
		minFreeBytes: data.DIGBOOK_MIN_FREE_GB * GB,
		databaseUrl: data.DATABASE_URL,
		trustedProxies: data.TRUST_PROXY,
		newBusinesses: data.DIGBOOK_NEW_BUSINESSES,
		logLevel: data.LOG_LEVEL,
		mail: data.SMTP_URL && data.MAIL_FROM ? { smtpUrl: data.SMTP_URL, from: data.MAIL_FROM } : undefined,
	};
};
