import { exec } from "node:child_process";
import { mkdtemp, readFile, rm } from "node:fs/promises";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { pathToFileURL } from "node:url";
import { promisify } from "node:util";
import { isolatedEnvironment, ROOT } from "../../tools/server-process";

/** As in a user's shell: without what `npm run` adds, the checkout's programs included. */
const shellEnvironment = () => ({
	...Object.fromEntries(
		Object.entries(isolatedEnvironment()).filter(
			([name]) => !/^npm_(package|lifecycle|config_local_prefix)/.test(name),
		),
	),
	PATH: process.env.PATH.replace(/[^:;]*node_modules[/\\]\.bin[:;]/g, ""),
});

export const inShell = async (commands: string, { cwd = tmpdir(), env = {} } = {}) =>
	(await promisify(exec)(`set -e\n${commands}`, { cwd, env: { ...shellEnvironment(), ...env } })).stdout.trim();

/** The commands that follow "From a tarball" or "From a git URL" on the hosting page. */
export const documentedInstall = async (source: string) => {
	const page = await readFile(join(ROOT, "docs/hosting.md"), "utf8");
	return /```sh\n(.*?)```/s.exec(page.split(`From a ${source}`)[1])[1];
};

/** Installs as documented, but into a temporary folder. The git URL gives the last commit, not the work tree. */
export const withInstalled = async (source: string, work: (digbook: string) => Promise<void>) => {
	const prefix = await mkdtemp(join(tmpdir(), "digbook-installed-"));
	try {
		const commands = (await documentedInstall(source)).replace("file:///path/to/digbook", `"${pathToFileURL(ROOT)}"`);
		await inShell(commands, { cwd: ROOT, env: { npm_config_prefix: prefix } });
		await work(join(prefix, "bin/digbook"));
	} finally {
		await rm(prefix, { recursive: true });
	}
};
