import { readFileSync } from "node:fs";
import { join } from "node:path";
import { chromium } from "@playwright/test";
import { findChromium } from "./chromium";
import { MOBILE } from "./expo";

const square = readFileSync(join(MOBILE, "assets/icon.svg"), "utf8");

/** The mark alone. An Android launcher may cut away all but a centred circle 66/108 as wide as the picture. */
const foreground = square.replace(/viewBox=".*?"/, 'viewBox="-15 -13 94 94"').replace(/<rect id="ground".*?>/, "");

/** A launcher keeps a circle 80% as wide of a web app's icon, and the ground must reach the edges. */
const maskable = square
	.replace(/viewBox=".*?"/, 'viewBox="-6 -4 76 76"')
	.replace(/id="ground" width=".*?" height=".*?"/, 'x="-6" y="-4" width="76" height="76"');

const ICONS = [
	{ path: "assets/icon.png", svg: square, side: 1024 },
	{ path: "assets/icon-foreground.png", svg: foreground, side: 1024 },
	{ path: "public/icon-192.png", svg: square, side: 192 },
	{ path: "public/icon-512.png", svg: square, side: 512 },
	{ path: "public/icon-maskable.png", svg: maskable, side: 512 },
];

const main = async (): Promise<void> => {
	const browser = await chromium.launch({ executablePath: findChromium() });
	try {
		const page = await browser.newPage();
		for (const { path, svg, side } of ICONS) {
			await page.setViewportSize({ width: side, height: side });
			await page.setContent(`<body style="margin: 0; line-height: 0">${svg}`);
			await page.screenshot({ path: join(MOBILE, path), omitBackground: true });
		}
	} finally {
		await browser.close();
	}
};

void main();
