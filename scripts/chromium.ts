import { existsSync } from "node:fs";
import { chromium } from "@playwright/test";
import which from "which";

/** CHROMIUM_PATH, a Chromium on the PATH, or Playwright's own. The headless shell opens a device with far less work. */
export const findChromium = (): string | undefined =>
	process.env.CHROMIUM_PATH ||
	[
		...["chromium-headless-shell", "chromium", "chromium-browser"].map((name) => which.sync(name, { nothrow: true })),
		chromium.executablePath(),
	].find((path): path is string => path !== null && existsSync(path));
