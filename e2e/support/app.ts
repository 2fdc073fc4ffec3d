import { expect, type Locator, type Page } from "@playwright/test";

export const PASSWORD = "correct horse";

const startingWith = (text: string) => new RegExp(`^${text.replace(/[^\w\s]/g, "\\$&")}`);

/** The app as a person handles it. Covered screens stay in the page, so everything here looks only at what is in sight. */
export class App {
	constructor(
		readonly page: Page,
		private readonly root: Page | Locator = page,
	) {}

	within(testId: string) {
		return new App(this.page, this.root.getByTestId(testId).filter({ visible: true }));
	}

	get dialog() {
		return this.within("dialog");
	}

	text(text: string | RegExp) {
		return this.root.getByText(text).filter({ visible: true });
	}

	button(name: string | RegExp) {
		return this.root.getByRole("button", { name, exact: true });
	}

	field(label: string) {
		return this.root.getByRole("textbox", { name: new RegExp(`^${label}( \\(optional\\))?$`) });
	}

	figure(caption: string) {
		return this.root.getByTestId(`figure ${caption}`).filter({ visible: true });
	}

	running(caption: string) {
		return this.root.getByTestId(`running ${caption}`).filter({ visible: true });
	}

	rows(text: string | RegExp = "") {
		return this.root.getByTestId("row").filter({ visible: true, hasText: text });
	}

	picker(label: string) {
		return this.button(new RegExp(`^${label}( \\(optional\\))?: `));
	}

	heading(name: string) {
		return this.page.getByRole("heading", { name, exact: true, level: 1 });
	}

	tap(name: string | RegExp) {
		return this.button(name).first().click();
	}

	menuItem(name: string | RegExp) {
		return this.page.getByRole("menuitem", { name, exact: true });
	}

	/** Chooses from the app bar's menu. */
	async tapMenu(name: string | RegExp) {
		await this.tap("More actions");
		await this.menuItem(name).click();
	}

	/** A line or a card whose text begins with the caption. */
	tapLine(caption: string) {
		return this.tap(startingWith(caption));
	}

	openRow(text: string | RegExp) {
		return this.rows(text).first().getByRole("button").first().click();
	}

	choose(name: string) {
		return this.root.getByRole("radio", { name, exact: true }).click();
	}

	async fill(fields: Record<string, string>) {
		for (const [label, value] of Object.entries(fields)) await this.field(label).fill(value);
	}

	async pick(label: string, option: string | RegExp) {
		await this.picker(label).click();
		await this.menuItem(option).click();
		await expect(this.page.getByRole("menuitem")).toHaveCount(0);
	}

	async pickDate(label: string, day: string) {
		await this.picker(label).click();
		await this.tapCalendarDay(day);
	}

	async tapCalendarDay(day: string) {
		const [year = 0, month = 0, date] = day.split("-").map(Number);
		const shown = await this.page
			.getByTestId(/^react-native-paper-dates-day-/)
			.first()
			.getAttribute("data-testid");
		const [shownYear = 0, shownMonth = 0] = String(shown).split("-").slice(-3).map(Number);
		const months = (year - shownYear) * 12 + month - 1 - shownMonth;
		for (let step = 0; step < Math.abs(months); step++) await this.tap(months < 0 ? "Previous" : "Next");
		await this.page.getByTestId(`react-native-paper-dates-day-${year}-${month - 1}-${date}`).click();
	}

	async pickPeriod(from: string, to: string) {
		await this.pick("Period", "Choose dates");
		await this.fill({ "First day": from, "Last day": to });
		await this.tap("Done");
	}

	/** Saves the form in sight and waits for it to close. */
	async save() {
		const button = await this.button("Save").elementHandle();
		await button.click();
		await button.waitForElementState("hidden");
	}

	back() {
		return this.tap("Back");
	}

	async tab(name: string) {
		const tab = this.page.getByRole("tab", { name });
		await expect(tab.or(this.button("Back"))).toBeVisible();
		while (!(await tab.isVisible())) await this.back();
		await tab.click();
	}

	async more(tile: string) {
		await this.tab("More");
		await this.within("more").tap(tile);
	}

	async signIn(email: string, password = PASSWORD) {
		await this.fill({ Email: email, Password: password });
		await this.tap("Sign in");
	}
}
