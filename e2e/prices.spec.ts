import { addMachine, addSite, addWorker, lastMonth, startLog } from "./support/steps";
import { expect, test } from "./support/test";

const working = (app) => app.page.getByTestId("working").filter({ visible: true });
const checkbox = (app, name) => app.page.getByRole("checkbox", { name });

test("real prices: a metered job, a day rate, 40 trips and a cash lump sum reach the profit and the statements", async ({
	app,
	page,
}) => {
	await addMachine(app, "Excavator", "1200");
	await addWorker(app, "Operator 1", "800");
	await addSite(app, "Quarry", "Stone works");

	await startLog(app);
	await app.fill({ "Start meter": "100", "End meter": "106.5" });
	await expect(working(app)).toHaveText("6.5 h × 1,200.00");
	await app.save();

	await startLog(app);
	await app.pick("Priced", "Per day");
	await expect(app.field("Days")).toHaveValue("1");
	await expect(app.field("End meter")).toHaveCount(0);
	await app.fill({ Rate: "9000" });
	await app.choose("Only this log");
	await app.save();

	await startLog(app);
	await expect(app.text("A log after the last reading has no hours")).toBeVisible();
	await app.pick("Priced", "Per trip");
	await app.fill({ Trips: "0", Rate: "150" });
	await app.tap("Save");
	await expect(app.text("The quantity must be above 0")).toBeVisible();
	await expect(app.text("Choose one of these")).toBeVisible();
	await app.fill({ Trips: "40" });
	await app.choose("This site from now on");
	await expect(working(app)).toHaveText("40 trips × 150.00");
	await app.save();

	await page.evaluate(() => {
		window.taps = 0;
		addEventListener("pointerdown", () => window.taps++, true);
	});
	const tapAndType = async (label, text) => {
		await app.field(label).click();
		await page.keyboard.type(text);
	};
	await app.tap("Add work log");
	await app.picker("Site").click();
	await expect(page.getByRole("menuitem").first()).toHaveText(/Quarry.*Stone works/);
	await tapAndType("Search or type a new name", "Farm pond");
	await page.getByRole("menuitem", { name: "Add “Farm pond”" }).click();
	await expect(page.getByRole("menuitem")).toHaveCount(0);
	await app.choose("Per job");
	await tapAndType("Sum agreed", "5000");
	await checkbox(app, "Received now").click();
	await expect(app.field("Amount received")).toHaveValue("5000");
	await app.save();
	expect(await page.evaluate(() => window.taps)).toBe(8);
	await expect(app.rows()).toHaveText([/5,000\.00Lump sum/, /40 trips × 150\.00/, /1 day × 9,000\.00/, /7,800\.00/]);

	await startLog(app);
	await expect(app.picker("Site")).toHaveAccessibleName("Site: none");
	await expect(app.field("Rate")).toHaveValue("1200");

	await app.more("Profit and loss");
	await expect(app.figure("Profit").first()).toContainText("27,000.00");
	await app.more("Reports");
	await app.openRow("Client statement");
	await app.pick("Client", "Stone works");
	await expect(app.figure("Closing balance")).toHaveText("22,800.00");
	await app.pick("Client", "Farm pond");
	await expect(app.figure("Closing balance")).toHaveText("0.00");
	await expect(app.text("Lump sum").first()).toBeVisible();
});

test("an agreed price and its minimum reach the next log and the day's sheet, with exact minutes", async ({ app }) => {
	await addMachine(app, "Excavator", "2400");
	await addWorker(app);
	await addSite(app, "Quarry");
	await addSite(app, "Canal");

	await startLog(app);
	await app.pickDate("Date", lastMonth(9));
	await app.pick("Site", /^Canal/);
	await app.pick("Priced", "Per day");
	await app.fill({ Rate: "9000" });
	await app.choose("This site from now on");
	await app.save();

	await startLog(app);
	await app.pickDate("Date", lastMonth(10));
	await app.pick("Site", /^Quarry/);
	await expect(app.text("The price changed from 9,000.00/day to 2,400.00/h")).toBeVisible();
	await app.fill({ Hours: "6:75", Rate: "3000" });
	await app.tap("Save");
	await expect(app.text("Minutes must be below 60")).toBeVisible();
	await app.fill({ Hours: "2.40" });
	await expect(app.text("2.40 is 2 h 24 min")).toBeVisible();
	await app.tap("I mean 2 h 40 min");
	await expect(app.running("Amount")).toHaveText("8,000.00");
	await app.tap(/^Add helper/);
	await app.fill({ "Minimum hours": "4", "Slip number": "S-17" });
	await app.choose("This site from now on");
	await expect(working(app)).toHaveText("2:40 worked, 4 h minimum billed at 3,000.00/h");
	await app.save();

	await startLog(app);
	await app.pickDate("Date", lastMonth(10));
	await expect(app.text("Agreed for this site")).toBeVisible();
	await app.fill({ Hours: "20 min" });
	await expect(working(app)).toContainText("billed 11,000.00, not 12,000.00");
	await app.save();
	await expect(app.figure("Total amount")).toHaveText("₹21,000.00");
	await app.openRow("minimum billed");
	await expect(app.figure("Slip number")).toHaveText("S-17");

	await app.tab("Today");
	await app.tap("Close the day");
	await expect(app.text("Agreed 3,000.00/h, 4 h minimum")).toBeVisible();
	await app.tapLine("Excavator");
	await app.pick("Site", /^Canal/);
	await checkbox(app, "Worked").click();
	await app.tap("Save the day");
	await expect(app.figure("Work today")).toHaveText("₹9,000.00");
});

test("the next start follows a corrected reading, and a log that moves to another machine", async ({ app }) => {
	await addMachine(app, "Dozer", "1500");
	await addMachine(app, "Excavator", "1200");
	await addWorker(app);
	await addSite(app);
	const open = async (machine, start) => {
		await app.tap("Add work log");
		await app.pick("Machine", machine);
		await expect(app.field("Rate")).not.toHaveValue("");
		await expect(app.field("Start meter")).toHaveValue(start);
	};
	const log = async (machine, start, typed) => {
		await open(machine, start);
		await app.fill(typed);
		await app.save();
	};
	await app.more("Work logs");
	await log("Excavator", "", { "Start meter": "120", "End meter": "122" });
	await log("Dozer", "", { "Start meter": "510", "End meter": "518" });
	await log("Dozer", "518", { Hours: "4" });

	await app.openRow("12,000.00");
	await app.tap("Edit");
	await app.fill({ "End meter": "515" });
	await app.save();
	await log("Dozer", "519", { "End meter": "523" });

	await app.openRow("6,000.00");
	await app.tap("Edit");
	await app.pick("Machine", "Excavator");
	await expect(app.field("End meter")).toHaveValue("");
	await app.pick("Machine", "Dozer");
	await expect(app.field("End meter")).toHaveValue("523");
	await app.pick("Machine", "Excavator");
	await expect(app.text(/from 1,500.00\/h to 1,200.00\/h.*from 519 to 122/)).toBeVisible();
	await expect(app.running("Amount")).toHaveText("4,800.00");
	await app.save();
	await expect(app.rows("4,800.00")).toContainText("Excavator");
	await open("Excavator", "126");
});
