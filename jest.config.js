const { createRequire } = require("node:module");
const which = require("which");

const fromApp = createRequire(require.resolve("./apps/mobile/package.json"));

const babel = { configFile: require.resolve("./apps/mobile/babel.config.js") };

const shared = {
	roots: ["<rootDir>/apps", "<rootDir>/packages", "<rootDir>/tools"],
	modulePathIgnorePatterns: ["<rootDir>/apps/mobile/(dist|android|ios)/"],
};
const aliases = { "^@/(.*)$": "<rootDir>/apps/mobile/$1" };

const phone = (platform) => {
	const { watchPlugins, ...preset } = fromApp(`jest-expo/${platform}/jest-preset`);
	const scripts = "\\.[jt]sx?$";
	return {
		...preset,
		...shared,
		displayName: platform,
		testMatch: ["**/*.test.tsx"],
		moduleNameMapper: { ...preset.moduleNameMapper, ...aliases },
		transform: { ...preset.transform, [scripts]: ["babel-jest", { ...preset.transform[scripts][1], ...babel }] },
		// The calendar's colour packages ship only as ES modules.
		transformIgnorePatterns: preset.transformIgnorePatterns.map((pattern) => pattern.replace("(?!(", "(?!(color|")),
		resolver: fromApp.resolve("react-native-worklets/jest/resolver.js"),
		setupFiles: [...preset.setupFiles, fromApp.resolve("react-native-gesture-handler/jestSetup.js")],
		setupFilesAfterEnv: ["<rootDir>/testing/phone-setup.ts"],
	};
};

/** The tests that need a program which npm does not install. */
const skipped = [
	{ name: "the HTTPS proxy", file: "behind-proxy", programs: ["nginx", "openssl"] },
	{ name: "mail over TLS", file: "mail-over-tls", programs: ["openssl"] },
].filter(({ programs }) => !programs.every((program) => which.sync(program, { nothrow: true })));
for (const { name, programs } of skipped)
	console.error(`Skipped the test of ${name}: it needs ${programs.join(" and ")} on the PATH.`);

const node = {
	...shared,
	testPathIgnorePatterns: ["/node_modules/", ...skipped.map(({ file }) => `/${file}.test.ts$`)],
	moduleNameMapper: aliases,
	transform: { "\\.[jt]s$": ["babel-jest", babel] },
};

const postgres = {
	...node,
	displayName: "postgres",
	testMatch: ["<rootDir>/apps/server/**/*.test.ts", "**/*.postgres.test.ts"],
	// As the server's command runs them. The app, and the other projects, leave the schemas uncompiled.
	setupFiles: ["zod/compile"],
};

const hasPostgres = Boolean(process.env.TEST_DATABASE_URL);
if (!hasPostgres) console.error("Skipped the tests on PostgreSQL: TEST_DATABASE_URL names no cluster.");

module.exports = {
	// A first run also compiles React Native.
	testTimeout: 300_000,
	projects: [
		{
			...node,
			displayName: "node",
			testMatch: ["**/*.test.ts", "!**/*.postgres.test.ts"],
			setupFiles: ["<rootDir>/testing/without-postgres.ts"],
		},
		...(hasPostgres ? [postgres] : []),
		phone("android"),
		phone("ios"),
	],
};
