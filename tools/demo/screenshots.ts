import { join } from "node:path";
import { chromium, type Locator, type Page } from "@playwright/test";
import { findChromium } from "../../scripts/chromium";
import { SAMPLE_PROFILE } from "../sample/cast";
import { type Demo, startDemo } from "./start-demo";

const FOLDER = join(__dirname, "../../docs/screenshots");
/** Long enough for the last query to be drawn. */
const SETTLE_MS = 3000;

const inSight = (locator: Locator): Locator => locator.filter({ visible: true }).first();
const tap = (page: Page, name: string | RegExp): Promise<void> => inSight(page.getByRole("button", { name })).click();

const shoot = async (page: Page, name: string): Promise<void> => {
	await page.mouse.move(0, 0);
	await page.waitForTimeout(SETTLE_MS);
	await page.screenshot({ path: join(FOLDER, `${name}.png`) });
	console.log(`docs/screenshots/${name}.png`);
};

/** Types a day of 7.5 hours on the first open row. */
const typeFirstRow = async (page: Page): Promise<void> => {
	const start = Number((await inSight(page.getByText(/^From [\d,.]+$/)).innerText()).replace(/[^\d.]/g, ""));
	await inSight(page.getByRole("textbox", { name: "End meter" })).fill((start + 7.5).toFixed(1));
	await page.keyboard.type("\n42\n");
	await inSight(page.getByText(/^7\.5 h/)).waitFor();
};

const chooseLastMonth = async (page: Page): Promise<void> => {
	await tap(page, /^Period: /);
	await page.getByRole("menuitem", { name: "Last month" }).click();
};

const shootAll = async (page: Page, { url, accounts }: Demo): Promise<void> => {
	await page.goto(url);
	await page.getByRole("textbox", { name: "Email" }).fill(accounts.Owner.email);
	await page.getByRole("textbox", { name: "Password" }).fill(accounts.Owner.password);
	await tap(page, /^Sign in$/);
	await page.getByTestId("figure Wages due").waitFor();
	await shoot(page, "today");

	await tap(page, "Close the day");
	await typeFirstRow(page);
	await shoot(page, "close-the-day");

	await page.goto(`${url}/ProfitLoss`);
	await inSight(page.getByTestId("figure Wages")).waitFor();
	await chooseLastMonth(page);
	await page.emulateMedia({ colorScheme: "dark" });
	await shoot(page, "profit-and-loss");

	await page.emulateMedia({ colorScheme: "light" });
	await page.goto(`${url}/Items`);
	await tap(page, /^Diesel/);
	await chooseLastMonth(page);
	await page.getByRole("checkbox", { name: "Chart" }).click();
	await shoot(page, "item-ledger");
};

const main = async (): Promise<void> => {
	const demo = await startDemo();
	try {
		const browser = await chromium.launch({ executablePath: findChromium() });
		const phone = { viewport: { width: 360, height: 740 }, locale: "en-IN", timezoneId: SAMPLE_PROFILE.timeZone };
		await shootAll(await browser.newPage(phone), demo).finally(() => browser.close());
	} finally {
		await demo.stop();
	}
};

main().catch((error: Error) => {
	console.error(`The screenshots could not be made: ${error.message}`);
	process.exitCode = 1;
});
