const expo = require("eslint-config-expo/flat");
const { defineConfig, globalIgnores } = require("eslint/config");
const globals = require("globals");

/** The app's folders from the top down. Each may import only from those below it; types may come from anywhere. */
const LAYERS = [
	"app",
	"navigation",
	"screens",
	"components",
	"hooks",
	"documents",
	"sync",
	"repositories",
	"database",
	"device",
	"theme",
];
const RUNS_UNDER_NODE = ["documents", "sync", "repositories", "database"];
const TESTS = ["**/*.test.{ts,tsx}", "e2e/**", "testing/**"];

const layerRules = LAYERS.slice(1).map((layer, index) => ({
	files: [`apps/mobile/${layer}/**`],
	ignores: TESTS,
	rules: {
		"@typescript-eslint/no-restricted-imports": [
			"error",
			{
				patterns: [
					{
						group: LAYERS.slice(0, index + 1).map((above) => `@/${above}/*`),
						allowTypeImports: true,
						message: "Imports point down the layers.",
					},
					...(RUNS_UNDER_NODE.includes(layer)
						? [{ group: ["react*", "expo*", "@/device/*"], message: "This layer also runs under Node." }]
						: []),
				],
			},
		],
	},
}));

/** Node and Chromium have all of these, so no test would miss them. The app's tsconfig.json keeps iterator helpers out. */
const hermesRules = {
	files: ["apps/mobile/**/*.{ts,tsx}", "packages/core/**/*.ts"],
	ignores: TESTS,
	rules: {
		"no-restricted-properties": [
			"error",
			...[
				{ property: "toSorted" },
				{ object: "Object", property: "groupBy" },
				{ object: "Map", property: "groupBy" },
				{ object: "Array", property: "fromAsync" },
				{ object: "Iterator" },
				{ object: "Intl", property: "supportedValuesOf" },
				{ object: "Intl", property: "PluralRules" },
				{ object: "Intl", property: "ListFormat" },
				{ object: "Intl", property: "RelativeTimeFormat" },
			].map((missing) => ({ ...missing, message: "Hermes, which runs the app on phones, lacks it." })),
		],
	},
};

module.exports = defineConfig([
	globalIgnores(["**/dist", "**/.expo", "apps/mobile/{android,ios}", "test-results", "bench/peers"]),
	expo,
	{
		languageOptions: { globals: { ...globals.node, ...globals.jest } },
		settings: { "import/resolver": { typescript: { project: "tsconfig.json" } } },
	},
	{
		files: ["**/*.{ts,tsx}"],
		rules: { "@typescript-eslint/no-explicit-any": "error" },
	},
	{
		files: ["**/*.{ts,tsx}"],
		ignores: TESTS,
		rules: { "@typescript-eslint/explicit-function-return-type": ["error", { allowExpressions: true }] },
	},
	...layerRules,
	hermesRules,
]);
