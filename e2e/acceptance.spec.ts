import { PASSWORD } from "./support/app";
import { addCrew, addItem, addLog, addMachine, addWorker, openItem, purchase, startLog } from "./support/steps";
import { expect, newEmail, test } from "./support/test";

test("acceptance 1: a first business has an empty Today and Fleet with Add prompts", async ({
	visitor: app,
	context,
}) => {
	await context.grantPermissions(["geolocation"]);
	await context.setGeolocation({ latitude: 18.52, longitude: 73.85 });
	await app.choose("I am new here");
	await app.fill({ Email: newEmail(), Password: PASSWORD });
	await app.tap("Sign up");
	await app.fill({ "Business name": "Deccan Earthworks", Currency: "inr" });
	await app.tap("Use my location");
	await expect(app.field("Base position")).toHaveValue("18.52, 73.85");
	await app.tap("Create business");

	await expect(app.heading("Today")).toBeVisible();
	await expect(app.text("Nothing is logged yet")).toBeVisible();
	await expect(app.button("Add machine")).toBeVisible();
	await app.tab("Fleet");
	await expect(app.text("No machines yet")).toBeVisible();
	await expect(app.button("Add machine")).toBeVisible();
});

test("acceptance 2: meters 100.0 to 106.5 at rate 50 give 6.5 hours and 325.00", async ({ app }) => {
	await addCrew(app);
	await startLog(app);
	await app.fill({ "Start meter": "100.0", "End meter": "106.5" });
	await expect(app.field("Hours")).toHaveValue("6.5");
	await expect(app.running("Amount")).toHaveText("325.00");
	await app.save();

	await expect(app.heading("Work logs")).toBeVisible();
	await expect(app.rows()).toHaveText([/M.*S · Excavation.*325\.00.*6\.5 h/]);
	await app.page.reload();
	await expect(app.figure("Total hours")).toHaveText("6.5");
	await expect(app.figure("Total amount")).toHaveText("₹325.00");
});

test("acceptance 3: a log of 26 hours is blocked with an hours error", async ({ app }) => {
	await addCrew(app);
	await startLog(app);
	await app.fill({ Hours: "26" });
	await app.tap("Save");
	await expect(app.text("Not saved yet")).toBeVisible();
	await expect(app.text("Hours must be above 0 and at most 24")).toBeVisible();
	await expect(app.field("Hours")).toHaveValue("26");

	await app.back();
	await app.dialog.tap("Discard");
	await expect(app.text("No work logs here")).toBeVisible();
});

test("acceptance 7: five days and a half at 40, less an advance of 60, leave 160.00 due", async ({ app }) => {
	await addWorker(app);
	await app.tap("Mark attendance");
	for (const status of ["Half day", "Present", "Present", "Present", "Present", "Present"]) {
		await expect(app.figure("Marked")).toHaveText("0 of 1");
		await app.choose(status);
		await expect(app.figure("Marked")).toHaveText("1 of 1");
		await app.tap("Previous day");
	}
	await app.back();
	await app.openRow("Operator 1");
	await app.tap("Advance");
	await app.fill({ Amount: "60" });
	await app.save();

	await app.pick("Period", "Last 7 days");
	await expect(app.figure("Due")).toHaveText("₹160.00");
	await expect(app.figure("Earned")).toHaveText("220.00");
	await expect(app.rows("Advance")).toContainText("due 160.00");
});

test("acceptance 8: 120 L of 100 L is refused, and 30 L adds its cost to the job", async ({ app }) => {
	await addCrew(app);
	await addItem(app);
	await openItem(app);
	await purchase(app, "100", "1.50");
	await startLog(app);
	await app.fill({ Hours: "6.5" });
	await app.tap("Issue fuel or parts");
	await app.fill({ Quantity: "120" });
	await app.tap("Save");
	await expect(app.text("Not saved yet")).toBeVisible();
	await expect(app.text("Only 100 L available")).toBeVisible();

	await app.fill({ Quantity: "30" });
	await expect(app.text("100 L available · costs 45.00")).toBeVisible();
	await app.save();
	await expect(app.rows()).toHaveCount(1);
	await app.openRow("M");
	await expect(app.figure("Job cost")).toHaveText("45.00");
	await expect(app.figure("Crew wage")).toHaveText("40.00");
	await expect(app.figure("Margin")).toHaveText("240.00");
});

test("acceptance 9: a deactivated machine leaves the picker and keeps its logs and profit", async ({ app }) => {
	await addCrew(app);
	await addLog(app, { hours: "6.5" });
	await addMachine(app, "Spare");
	await app.more("Profit and loss");
	await expect(app.figure("Profit")).toHaveText("285.00");

	await app.tab("Fleet");
	await app.openRow("6.5 h");
	await app.tap("More actions");
	await expect(app.menuItem(/./)).toHaveText([/History/, /Deactivate/]);
	await app.menuItem("Deactivate").click();
	await expect(app.text(/^Inactive$/)).toBeVisible();

	await app.more("Profit and loss");
	await expect(app.figure("Profit")).toHaveText("285.00");
	await app.more("Work logs");
	await expect(app.rows()).toHaveText([/M.*325\.00/]);
	await app.tap("Add work log");
	await app.picker("Machine").click();
	await expect(app.page.getByRole("menuitem")).toHaveText([/^Spare/, /^Add new machine/]);
});
