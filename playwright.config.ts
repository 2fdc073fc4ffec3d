import { defineConfig } from "@playwright/test";
import { findChromium } from "./scripts/chromium";

export default defineConfig({
	testDir: "e2e",
	testIgnore: "e2e/package/**",
	fullyParallel: true,
	forbidOnly: Boolean(process.env.CI),
	reporter: "list",
	timeout: 300_000,
	expect: { timeout: 30_000 },
	use: {
		viewport: { width: 360, height: 740 },
		locale: "en-IN",
		timezoneId: "Asia/Kolkata",
		actionTimeout: 30_000,
		screenshot: "only-on-failure",
		launchOptions: { executablePath: findChromium(), args: ["--disable-background-networking", "--disable-quic"] },
	},
});
