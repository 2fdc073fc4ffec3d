import { defineConfig } from "@playwright/test";
import base from "../../playwright.config";

export default defineConfig(base, {
	testDir: ".",
	testIgnore: [],
	outputDir: "../../test-results/package",
	// Each project installs once, for all of its tests.
	fullyParallel: false,
	projects: [
		{ name: "tarball", use: { source: "tarball" } },
		{ name: "git", use: { source: "git URL" } },
	],
});
