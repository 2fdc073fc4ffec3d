import { addCrew, addLog, addMachine, addWorker, lastMonth, startLog } from "./support/steps";
import { expect, newEmail, test } from "./support/test";

test("Today leads an empty business to its first log and its profit", async ({ app }) => {
	await app.tap("Add machine");
	await app.fill({ Name: "Excavator 1", "Hourly rate": "1,200" });
	await expect(app.text("Read as 1200, a whole number")).toBeVisible();
	await app.save();
	await app.tap("Add worker");
	await app.fill({ Name: "Operator 1", "Wage a day": "800" });
	await app.save();
	await app.tap("Add site");
	await app.fill({ Name: "Quarry", Position: `18°31'12.0"N 73°51'00.0"E` });
	await app.pick("Client", "Add new client");
	await app.fill({ Name: "Stone & Sons <b>/East" });
	await app.save();
	await expect(app.button("Client: Stone & Sons <b>/East")).toBeVisible();
	await app.save();
	await app.tap("Add work log");
	await app.fill({ Hours: "7,5" });
	await expect(app.page.getByRole("checkbox", { name: "Mark the operator present" })).toBeChecked();
	await app.save();

	await app.tab("Today");
	await expect(app.page.getByTestId("hero figure")).toHaveText("₹8,200.00");
	await expect(app.figure("Wages due")).toHaveText("₹800.00");
	await app.tap("Add work log");
	await expect(app.heading("New work log")).toBeVisible();
});

test("a wrong password, a taken email and a short password each name their cause", async ({ visitor: app, owner }) => {
	await app.signIn(owner.email, "not the password");
	await expect(app.text("The email or the password is wrong")).toBeVisible();
	await app.choose("I am new here");
	await app.tap("Sign up");
	await expect(app.text("This email already has an account")).toBeVisible();
	await app.fill({ Email: newEmail(), Password: "short" });
	await app.tap("Sign up");
	await expect(app.text("Use at least 8 characters")).toBeVisible();
});

test("bad input is explained under its field, and nothing typed is lost", async ({ app }) => {
	await addCrew(app);
	await startLog(app);
	await app.fill({ "Start meter": "100", "End meter": "90", Rate: "12abc" });
	await app.tap("Save");
	await expect(app.text("The end meter must be above the start meter")).toBeVisible();
	await expect(app.text("“a” is not part of a number")).toBeVisible();
	await app.fill({ "End meter": "101.255", Rate: " 1 234,50 " });
	await expect(app.text("Use at most 2 decimals")).toBeVisible();
	await app.back();
	await app.dialog.tap("Keep editing");
	await app.fill({ "End meter": "102" });
	await expect(app.running("Amount")).toHaveText("2,469.00");
	await app.choose("Only this log");

	await app.button("Save").dblclick();
	await expect(app.figure("Total amount")).toHaveText("₹2,469.00");
});

test("a new log starts from the last reading, and odd readings warn but save", async ({ app }) => {
	await addCrew(app);
	await startLog(app);
	await app.fill({ "Start meter": "100", "End meter": "120" });
	await app.save();
	await app.tap("Add work log");
	await expect(app.field("Start meter")).toHaveValue("120");
	await app.fill({ "Start meter": "118", "End meter": "126" });
	await expect(app.text("These readings overlap another log of this machine (100 to 120)")).toBeVisible();
	await expect(app.text("This machine would have 28 hours on this day")).toBeVisible();
	await app.save();
	await expect(app.figure("Total hours")).toHaveText("28");
});

test("a log is edited and deleted, and keeps its rate when the machine's changes", async ({ app }) => {
	await addCrew(app);
	await addLog(app, { hours: "8" });
	await app.tab("Fleet");
	await app.openRow("M");
	await app.tap("Edit");
	await app.fill({ "Hourly rate": "70" });
	await app.save();

	await app.more("Work logs");
	await app.openRow("Excavation");
	await app.tap("Edit");
	await app.fill({ Hours: "9" });
	await app.save();
	await expect(app.figure("Total amount")).toHaveText("₹450.00");
	await app.openRow("Excavation");
	await app.tapMenu("Delete");
	await app.dialog.tap("Delete");
	await app.dialog.tap("Take it back");
	await expect(app.figure("Total amount")).toHaveText("₹0.00");
});

test("machines are searched, deactivated, reactivated, and deleted while they have no history", async ({ app }) => {
	await addMachine(app, "Étoile dozer");
	await addMachine(app, "Loader 100%");
	await app.fill({ "Search machines": "éTOILE" });
	await expect(app.rows()).toHaveText([/Étoile dozer/]);
	await app.openRow("dozer");
	await app.tapMenu("Deactivate");
	await app.back();
	await expect(app.text("No machines match")).toBeVisible();
	await app.page.getByRole("checkbox", { name: "Show inactive" }).click();
	await app.openRow("Inactive");
	await app.tapMenu("Reactivate");
	await expect(app.text(/^Inactive$/)).toHaveCount(0);
	await app.tapMenu("Delete");
	await app.dialog.tap("Delete");
	await app.tap("Clear search");
	await expect(app.rows()).toHaveText([/Loader 100%/]);
});

test("marking all present leaves marked workers alone, and an override needs its reason", async ({ app }) => {
	await addWorker(app, "Helper 1", "30");
	await addWorker(app, "Operator 1", "40");
	await app.tap("Mark attendance");
	await app.rows("Helper 1").getByRole("radio", { name: "Absent" }).click();
	await expect(app.figure("Marked")).toHaveText("1 of 2");
	await app.tap("Mark all present");
	await expect(app.figure("The day's wages")).toHaveText("₹40.00");

	await app.rows("Helper 1").getByRole("radio", { name: "Half day" }).click();
	await app.dialog.tap("Change");
	await expect(app.dialog.text("Give a reason")).toBeVisible();
	await app.dialog.fill({ Reason: "Came at noon" });
	await app.dialog.tap("Change");
	await expect(app.rows("Helper 1")).toContainText("Changed: Came at noon");
	await expect(app.figure("The day's wages")).toHaveText("₹55.00");
});

test("a raise leaves earlier days alone, and paying too much shows as an advance outstanding", async ({ app }) => {
	await addCrew(app);
	await addLog(app, { day: lastMonth(10) });
	await addLog(app, { day: lastMonth(20) });
	await app.tab("People");
	await app.openRow("Operator 1");
	await app.tap("Change pay");
	await app.fill({ "Wage a day": "55" });
	await app.pickDate("Starts on", lastMonth(15));
	await app.save();
	await expect(app.figure("Due")).toHaveText("₹95.00");
	await app.pick("Period", "Last month");
	await expect(app.rows()).toHaveText([/1 day × 55.*due 95\.00/, /1 day × 40.*due 40\.00/]);

	await app.tap("Pay wages");
	await app.fill({ Amount: "100" });
	await app.tap("Save");
	await app.dialog.tap("Pay anyway");
	await expect(app.heading("Operator 1")).toBeVisible();
	await expect(app.figure("Advance outstanding")).toHaveText("₹5.00");
});

test("an expense counts in profit and loss until it is deleted", async ({ app }) => {
	await app.tab("Money");
	await app.openRow("Expenses");
	await app.tap("Add expense");
	await app.choose("Fuel");
	await expect(app.text("in two places counts twice")).toBeVisible();
	await app.fill({ Amount: "1,25,000" });
	await app.save();
	await app.more("Profit and loss");
	await expect(app.figure("Loss")).toHaveText("1,25,000.00");

	await app.tapLine("Expenses");
	await app.openRow("Fuel");
	await app.tap("Delete expense");
	await app.dialog.tap("Delete");
	await expect(app.figure("Total")).toHaveText("₹0.00");
});

test("Enter moves through a form and saves it", async ({ app }) => {
	await app.tap("Add machine");
	await app.field("Name").click();
	await app.page.keyboard.type("Dozer\nCrawler\nEM 1\n900\n");
	await expect(app.button("Add worker")).toBeVisible();
	await app.tab("Fleet");
	await expect(app.rows()).toHaveText([/Dozer.*Crawler · EM 1 · 900\.00\/h/]);
});

test("a second tab says that the books are open elsewhere", async ({ app, context, openApp }) => {
	const second = await openApp(await context.newPage());
	await expect(second.text("Digbook is open in another tab")).toBeVisible();
	await app.page.close();
	await second.tap("Retry");
	await expect(second.heading("Today")).toBeVisible();
});

test("correcting a log's date moves its operator's attendance, so one day is paid", async ({ app }) => {
	await addCrew(app);
	await addLog(app);
	await app.openRow("Excavation");
	await app.tap("Edit");
	await app.pickDate("Date", lastMonth(10));
	await app.tap("Save");
	await expect(app.dialog.text("Operator 1 earns ₹40.00")).toBeVisible();
	await app.dialog.tap("Take it back");
	await expect(app.button("Save")).toHaveCount(0);
	await app.openRow("Excavation");
	await expect(app.figure("Crew wage")).toHaveText("40.00");
	await app.tab("Today");
	await expect(app.figure("Wages due")).toHaveText("₹40.00");
});
