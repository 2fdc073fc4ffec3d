import { spawnSync } from "node:child_process";
import { join } from "node:path";
import ts from "typescript";
import { MOBILE, ROOT } from "../scripts/expo";

const NAMED = [
	"[2, 1].toSorted();",
	"Object.groupBy([1], String);",
	"Map.groupBy([1], String);",
	"Array.fromAsync([1]);",
	"Iterator.from([1]);",
	'Intl.supportedValuesOf("timeZone");',
	'new Intl.PluralRules("en");',
	'new Intl.ListFormat("en");',
	'new Intl.RelativeTimeFormat("en");',
	"export const { PluralRules } = Intl;",
];

/** These have the names of an array's methods, so only their type tells them apart. */
const ITERATOR_HELPERS = [
	...["map", "filter", "flatMap", "forEach", "some", "every", "find", "reduce", "take", "drop", "toArray"].map(
		(helper) => `new Map<string, number>().values().${helper};`,
	),
	'"ab".matchAll(/./g).toArray();',
	"(function* () {})().toArray();",
];

const ALLOWED = [
	"[...new Set([1]).values()].map(String).sort();",
	"Object.values({}).map(String);",
	'new Intl.NumberFormat("en");',
];

test.each(["apps/mobile/hooks/sample.ts", "packages/core/src/sample.ts"])(
	"the linter rejects what Hermes lacks in %s",
	(path) => {
		const lines = [...NAMED, ...ALLOWED];
		const { stdout } = spawnSync(
			process.execPath,
			["node_modules/eslint/bin/eslint.js", "--format=json", "--stdin", `--stdin-filename=${path}`],
			{ cwd: ROOT, input: lines.join("\n") },
		);
		const faults = JSON.parse(String(stdout))[0].messages.filter(({ message }) => message.includes("Hermes"));
		expect(faults.map(({ line }) => lines[line - 1])).toEqual(NAMED);
	},
);

// With all of the app's files, since the types of any library that they import can bring a newer `lib` back in.
test("the app's type check, which takes in core, rejects iterator helpers", () => {
	const lines = [...ITERATOR_HELPERS, ...ALLOWED];
	const sample = join(ROOT, "packages/core/src/sample.ts");
	const { options, fileNames } = ts.getParsedCommandLineOfConfigFile(join(MOBILE, "tsconfig.json"), {}, ts.sys);
	const host = ts.createCompilerHost(options);
	host.readFile = (path) => (path === sample ? lines.join("\n") : ts.sys.readFile(path));
	const program = ts.createProgram([...fileNames, sample], options, host);

	expect(program.getSourceFile(join(ROOT, "packages/core/src/index.ts"))).toBeDefined();
	const faults = program.getSemanticDiagnostics(program.getSourceFile(sample));
	expect(faults.map(({ file, start }) => lines[file.getLineAndCharacterOfPosition(start).line])).toEqual(
		ITERATOR_HELPERS,
	);
});
