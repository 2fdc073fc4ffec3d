import { type ChildProcess, spawn } from "node:child_process";
import { once } from "node:events";
import { join } from "node:path";
import { createInterface } from "node:readline";
import { SETTING_NAMES } from "../apps/server/src/settings";
import { freshSqlite } from "./fresh-database";

export interface ServerProcess {
	url: string;
	dataFolder: string;
	child: ChildProcess;
	/** Also removes the data folder, unless the settings named one. */
	stop(signal?: NodeJS.Signals): Promise<void>;
}

export const ROOT = join(__dirname, "..");

/** A program and its first arguments. */
export type CommandLine = [string, ...string[]];

export const DIGBOOK_FROM_SOURCE: CommandLine = [process.execPath, "--import", "tsx", "apps/server/src/main.ts"];

/** Whatever the shell has set must not lead a server to real books, real mail or the network. */
export const isolatedEnvironment = (settings: NodeJS.ProcessEnv = {}): NodeJS.ProcessEnv => ({
	...process.env,
	...Object.fromEntries(SETTING_NAMES.map((name) => [name, ""])),
	PORT: "0",
	LOG_LEVEL: "warn",
	// Nor may a result hang on how much disk this machine has free.
	DIGBOOK_MIN_FREE_GB: "0",
	...settings,
});

/** The real server in a process of its own, by default on a free loopback port and an empty data folder. */
export const startServer = async (
	settings: NodeJS.ProcessEnv = {},
	{ command: [program, ...args] = DIGBOOK_FROM_SOURCE, log = "inherit" as "inherit" | "pipe" } = {},
): Promise<ServerProcess> => {
	const { dataFolder, remove } = await freshSqlite();
	const child = spawn(program, [...args, "serve"], {
		cwd: ROOT,
		env: isolatedEnvironment({ DIGBOOK_DATA: dataFolder, ...settings }),
		stdio: ["ignore", "pipe", log],
	});
	const exited = once(child, "exit");
	const stop = async (signal?: NodeJS.Signals): Promise<void> => {
		child.kill(signal);
		await exited;
		await remove();
	};
	const [line] = await Promise.race([once(createInterface({ input: child.stdout! }), "line"), exited]);
	const url = /http:\S+/.exec(String(line))?.[0];
	if (url) return { url, dataFolder: settings.DIGBOOK_DATA ?? dataFolder, child, stop };
	await stop();
	throw new Error("The server did not start");
};
