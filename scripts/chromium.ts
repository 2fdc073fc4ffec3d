import { existsSync } from "node:fs";
import { chromium } from "@playwright/test";
import which from "which";

/** CHROMIUM_PATH, a Chromium on the PATH, or Playwright's own. Only the whole browser judges whether an app installs. */
export const findWholeChromium = (): string | undefined =>
	[
		process.env.CHROMIUM_PATH,
		...["chromium", "chromium-browser"].map((name) => which.sync(name, { nothrow: true })),
		chromium.executablePath(),
	].find((path): path is string => !!path && !/headless[-_]shell/.test(path) && existsSync(path));

/** For everything else. The headless shell opens a device with far less work. */
export const findChromium = (): string | undefined =>
	process.env.CHROMIUM_PATH || which.sync("chromium-headless-shell", { nothrow: true }) || findWholeChromium();
