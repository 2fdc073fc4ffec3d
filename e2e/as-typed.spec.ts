import { formatDay, formatPeriod, shiftDay, toTypedDay } from "@digbook/core";
import { audit } from "./support/audit";
import { putBooks, smallBusiness } from "./support/books";
import { attach, drawReceipt, expectPhoto, startExpense } from "./support/receipts";
import { lastMonth, TODAY } from "./support/steps";
import { expect, test } from "./support/test";

const errorsOf = ({ page }) => page.getByRole("alert").filter({ visible: true });

test("as typed: an amount, a date and a period are saved as they were meant, or say what is wrong", async ({
	app,
	page,
}) => {
	await startExpense(app);
	await app.fill({ Amount: "25,00" });
	await expect(app.text("Read as 25.00")).toBeVisible();
	await app.fill({ Amount: "1250,500" });
	await app.tap("Save");
	await expect(errorsOf(app)).toHaveText([/Check the commas/, /Not saved yet/]);
	await app.fill({ Amount: "$1,500" });
	await expect(app.text("“$” is not your currency. Enter the amount in INR")).toBeVisible();
	await app.fill({ Amount: "Rs. 1,500/-" });
	await expect(errorsOf(app)).toHaveCount(0);

	await app.picker("Date").click();
	await app.fill({ "Type a date": "31/11/2025" });
	await app.tap("Done");
	await expect(errorsOf(app)).toHaveText("This date does not exist. November 2025 has 30 days");
	await audit(page, "a date that does not exist");
	await app.fill({ "Type a date": toTypedDay(shiftDay(TODAY, 2)) });
	await expect(errorsOf(app)).toHaveText("This date is in the future");
	await app.field("Type a date").clear();
	await app.field("Type a date").pressSequentially(formatDay(lastMonth(15), "dd/MM/yy"));
	await page.keyboard.press("Enter");
	await expect(app.picker("Date")).toContainText(formatDay(lastMonth(15)));
	await app.save();
	await app.tap("Add expense");
	await app.fill({ Amount: "₹2,250.50" });
	await app.save();

	await app.pick("Period", "Choose dates");
	await app.fill({ "First day": toTypedDay(lastMonth(10)), "Last day": toTypedDay(lastMonth(1)) });
	await app.tap("Done");
	await expect(app.text("This is before the first day")).toBeVisible();
	await app.fill({ "Last day": toTypedDay(shiftDay(TODAY, 80)) });
	await expect(app.text(`Ends today, ${formatDay(TODAY)}`)).toBeVisible();
	await audit(page, "a typed period");
	await app.tap("Done");
	await expect(app.picker("Period")).toContainText(formatPeriod({ from: lastMonth(10), to: TODAY }));
	await expect(app.rows("Repair")).toHaveText([/2,250\.50/, /1,500\.00/]);

	await app.pick("Period", "Choose dates");
	const [year, month, date] = TODAY.split("-").map(Number);
	await page.getByTestId(`react-native-paper-dates-day-${year}-${month - 1}-${date}`).click();
	await expect(app.field("First day")).toHaveValue(toTypedDay(TODAY));
	await app.tap("Done");
	await expect(app.rows("Repair")).toHaveText([/2,250\.50/]);
});

test.describe(() => {
	test.use({ locale: "de-DE" });

	test("as typed: a German browser reads an amount as the app prints it", async ({ app }) => {
		await startExpense(app);
		await app.fill({ Amount: "12,000" });
		await expect(app.text("Read as 12000, a whole number")).toBeVisible();
		await app.save();
		await expect(app.rows("Repair")).toContainText("12,000.00");
	});
});

test("as typed: a receipt outlives a quick Save and a closed app, and stays readable", async ({ app, page }) => {
	await startExpense(app);
	await attach(app, "Choose photo", await drawReceipt(app, 1080, 9000, "transparent"));
	await app.save();
	await app.openRow("Repair");
	await expectPhoto(app, [1080, 9000]);
	const corner = await app
		.button("Enlarge receipt")
		.locator("img")
		.evaluate((image: HTMLImageElement) => {
			const pen = document.createElement("canvas").getContext("2d");
			pen.drawImage(image, 0, 0);
			return [...pen.getImageData(0, 0, 1, 1).data];
		});
	expect(corner).toEqual([255, 255, 255, 255]);
	await app.back();

	await app.tap("Add expense");
	await app.fill({ Amount: "450" });
	const [chooser] = await Promise.all([page.waitForEvent("filechooser"), app.tap("Choose photo")]);
	await app.tap("Save");
	await chooser.setFiles({ name: "cut.jpg", mimeType: "image/jpeg", buffer: Buffer.from("not a photo") });
	await expect(app.text(/^Not saved yet: the photo could not be added/)).toBeVisible();
	await attach(app, "Choose photo", await drawReceipt(app, 600, 1000));
	await expectPhoto(app, [600, 1000]);
	await expect(app.text(/^Not saved yet/)).toHaveCount(0);

	// Opening the picker keeps the draft at once, and a later save ends only after that write.
	await Promise.all([page.waitForEvent("filechooser"), app.tap("Retake")]);
	await app.pick("Machine", "Add new machine");
	await app.fill({ Name: "Loader", "Hourly rate": "700" });
	await app.save();
	page.on("dialog", (leave) => leave.accept());
	await page.goto("/");
	await expect(app.text(/closed before you saved/)).toBeVisible();
	await expectPhoto(app, [600, 1000]);
	await app.save();
	await page.goto("/Expenses");
	await expect(app.rows("Receipt")).toHaveText([/450\.00/, /900\.00/]);
});

test("as typed: an error goes when its cause does, whichever field or row that is in", async ({
	server,
	owner,
	visitor: app,
	page,
}) => {
	const machines = ["Dozer", "Loader"].map((name) => ({ id: name, name, hourlyRate: "1000" }));
	await putBooks(server, owner, { ...smallBusiness(), machines, vendors: [{ id: "v1", name: "Depot" }] });
	await app.signIn(owner.email);
	await app.tap("Close the day");
	const [dozer, loader] = machines.map(({ name }) => app.within(`machine ${name}`));
	await app.tap("Save the day");
	await app.dialog.tap("Save anyway");
	await expect(errorsOf(app)).toHaveText(/nothing to save/);
	await dozer.fill({ Hours: "4", Fuel: "100" });
	await expect(app.text(/nothing to save/)).toHaveCount(0);
	await loader.fill({ Hours: "4", Fuel: "30" });
	await app.tap("Save the day");
	await expect(app.text("Not saved yet. Check Loader.")).toBeVisible();
	await expect(loader.text("Only 0 L available")).toBeVisible();
	await dozer.fill({ Fuel: "50" });
	await expect(app.text(/Not saved yet|available/)).toHaveCount(0);
	await app.tap("Save the day");
	await expect(app.figure("Work today")).toHaveText("₹8,000.00");

	await page.goto("/IssueForm");
	await app.pickDate("Date", lastMonth(10));
	await app.fill({ Quantity: "20" });
	await app.pick("Machine", "Dozer");
	await app.tap("Save");
	await expect(errorsOf(app)).toHaveText([/Only 0 L available/, /Not saved yet/]);
	await app.pickDate("Date", TODAY);
	await expect(errorsOf(app)).toHaveCount(0);
	await app.save();

	await page.goto("/BillForm");
	await app.fill({ Amount: "700" });
	await app.pickDate("Due date", lastMonth(20));
	await expect(app.text(`The due date is before the bill's date, ${formatDay(TODAY)}.`)).toBeVisible();
	await app.pickDate("Date", lastMonth(5));
	await expect(app.text("The due date is before")).toHaveCount(0);
	await app.save();
});

test("as typed: a shared map link gives its pin", async ({ app, page, owner }) => {
	const profile = `/BusinessForm?id=${owner.account.membership.business.id}`;
	const link = "https://maps.example.com/place/@18.1,73.1,17z/data=!8m2!3d19.07!4d72.87!3m5!8m2!3d18.61!4d73.92";
	await page.goto(profile);
	await app.fill({ "Base position": `Our yard, gate 2 ${link}` });
	await app.save();
	await page.goto(profile);
	await expect(app.field("Base position")).toHaveValue("18.61, 73.92");
});
