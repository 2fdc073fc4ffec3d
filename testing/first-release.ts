import { execFileSync } from "node:child_process";
import { mkdtemp, realpath, rm, symlink } from "node:fs/promises";
import { createRequire } from "node:module";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { build } from "esbuild";
import { ROOT } from "../tools/server-process";

/** The release of format 1. */
const COMMIT = "7b77bf7d3f9a1811b05ecb93015c5adfab85c276";

const APP_MODULES = [
	"@/database/save",
	"@/repositories/drafts",
	"@/repositories/expenses",
	"@/repositories/records",
	"@/repositories/unsent",
	"@/repositories/work-logs",
	"./tools/figures/case-file",
	"./tools/figures/load-books",
	"./tools/figures/read-figures",
	"./tools/node-device",
	"./tools/node-store",
	"./tools/sample/accounts",
];

const bundle = async (folder: string, outfile: string, entry: object) => {
	const { metafile } = await build({
		...entry,
		outfile,
		absWorkingDir: folder,
		tsconfig: "tsconfig.json",
		alias: { "@digbook/core": "./packages/core/src/index.ts" },
		bundle: true,
		packages: "external",
		platform: "node",
		metafile: true,
	});
	// The installed packages link to today's workspaces, and none of today's code may get in.
	const paths = [...Object.keys(metafile.inputs), ...metafile.outputs[outfile].imports.map(({ path }) => path)];
	expect(paths.filter((path) => /^(\.\.|@\/|@digbook)/.test(path))).toEqual([]);
	return join(folder, outfile);
};

/** The first release's own code, out of git's history: the app's modules, and the command that runs its server. */
export const openFirstRelease = async () => {
	const folder = await realpath(await mkdtemp(join(tmpdir(), "digbook-release-")));
	const sources = ["apps", "packages", "tools", "package.json", "tsconfig.json"];
	execFileSync("git", ["archive", "--output", join(folder, "source.tar"), COMMIT, ...sources], { cwd: ROOT });
	execFileSync("tar", ["-xf", "source.tar"], { cwd: folder });
	for (const packages of ["node_modules", "apps/server/node_modules"])
		await symlink(join(ROOT, packages), join(folder, packages));

	const contents = APP_MODULES.map((path) => `export * from "${path}";`).join("");
	// Jest leaves a file under node_modules as it is.
	const app = await bundle(folder, "tools/node_modules/app.js", { stdin: { contents, resolveDir: folder } });
	const server = await bundle(folder, "apps/server/dist/digbook.js", { entryPoints: ["apps/server/src/main.ts"] });
	return {
		app: createRequire(app)(app),
		command: [process.execPath, server],
		close: () => rm(folder, { recursive: true }),
	};
};
