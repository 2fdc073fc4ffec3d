import { PASSWORD } from "./support/app";
import { audit } from "./support/audit";
import { putBooks, smallBusiness } from "./support/books";
import { addLog, addMachine } from "./support/steps";
import { BUSINESS, expect, newEmail, test } from "./support/test";

const setOffline = (app, offline) => app.page.context().setOffline(offline);
const banner = (app) => app.page.getByTestId("sync banner").filter({ visible: true });

const addExpense = async (app, amount) => {
	await app.tab("Money");
	await app.openRow("Expenses");
	await app.tap("Add expense");
	await app.fill({ Amount: amount });
	await app.save();
};

const secondDevice = async (openDevice, owner) => {
	const device = await openDevice();
	await device.signIn(owner.email);
	await expect(device.heading("Today")).toBeVisible();
	return device;
};

test("acceptance 10: an expense added offline is pending, then syncs to a second device", async ({
	app,
	owner,
	openDevice,
}) => {
	const other = await secondDevice(openDevice, owner);
	await other.tab("Money");
	await other.openRow("Expenses");

	await setOffline(app, true);
	await addExpense(app, "1250.50");
	await expect(app.rows("1,250.50")).toContainText("Pending");
	await expect(banner(app)).toContainText("1 pending");
	await expect(other.text("No expenses here")).toBeVisible();

	await setOffline(app, false);
	await expect(banner(app)).toHaveCount(0);
	await expect(app.rows("1,250.50")).not.toContainText("Pending");
	await expect(other.rows()).toHaveText([/Repair.*1,250\.50/]);
});

test("a 401 returns to sign-in and keeps the pending records", async ({ app, owner, request, openDevice }) => {
	await setOffline(app, true);
	await addExpense(app, "700");
	const token = await app.page.evaluate(() => localStorage.getItem("digbook.token"));
	expect((await request.post("/auth/sign-out", { headers: { authorization: `Bearer ${token}` } })).ok()).toBe(true);

	await setOffline(app, false);
	await expect(app.button("Sign in")).toBeVisible();
	await app.signIn(owner.email);

	const other = await secondDevice(openDevice, owner);
	await other.tab("Money");
	await other.openRow("Expenses");
	await expect(other.rows()).toHaveText([/700\.00/]);
});

test("a refused issue counts nowhere, and is corrected and sent again", async ({ server, owner, openDevice }) => {
	await putBooks(server, owner, smallBusiness());
	const [first, second] = [await secondDevice(openDevice, owner), await secondDevice(openDevice, owner)];
	await setOffline(second, true);
	await addLog(first, { hours: "7", fuel: "70" });
	await expect(first.rows("7 h")).not.toContainText("Pending");
	await addLog(second, { hours: "6", fuel: "60" });

	await setOffline(second, false);
	await expect(banner(second)).toContainText("1 refused");
	await expect(first.figure("Total hours")).toHaveText("13");
	await second.openRow("6 h");
	await expect(second.figure("Job cost")).toHaveText("0.00");

	const refusal = /\d{4} · M1 · Diesel · 60 L.*Only 30 L available.* If a purchase is missing/s;
	await expect(second.text(/^These figures leave out 1 refused change/)).toContainText(refusal);
	await second.more("Profit and loss");
	await expect(second.text(/^These figures leave out 1 refused change/)).toContainText(refusal);

	await second.tap("Fix it");
	await expect(second.rows("Issue")).toContainText(refusal);
	await audit(second.page, "a refused record");
	await second.tap("Retry");
	await expect(second.dialog.text("Only 30 L available")).toBeVisible();
	await second.dialog.tap("OK");
	await second.tap("Edit");
	await expect(second.field("Quantity")).toHaveValue("60");
	await second.fill({ Quantity: "30" });
	await second.save();
	await expect(second.text("Everything is on the server")).toBeVisible();

	await first.openRow("6 h");
	await expect(first.figure("Job cost")).toHaveText("2,700.00");
});

test("two edits of one record: the later wins, an open form is left alone, and the office reads both", async ({
	app,
	owner,
	openDevice,
}) => {
	await addMachine(app, "Dozer", "50");
	const other = await secondDevice(openDevice, owner);
	for (const [device, rate] of [
		[other, "70"],
		[app, "60"],
	]) {
		await device.tab("Fleet");
		await device.openRow("Dozer");
		await device.tap("Edit");
		await device.fill({ "Hourly rate": rate });
	}
	const pulled = other.page.waitForResponse(
		async (response) => response.url().includes("/sync/pull") && (await response.text()).includes('"hourlyRate":6000'),
	);
	await app.save();
	await pulled;
	await expect(other.field("Hourly rate")).toHaveValue("70");
	await other.save();

	await expect(app.text("70.00/h")).toBeVisible();
	await expect(banner(app)).toContainText("1 conflict to read");
	await banner(app).click();
	await expect(app.page.getByTestId("conflict")).toContainText("Dozer");
	await expect(app.within("version Kept").figure("Hourly rate")).toHaveText("70.00");
	await expect(app.within("version Lost").figure("Hourly rate")).toHaveText("60.00");
	await expect(app.figure("Name")).toHaveCount(0);
	await audit(app.page, "a conflict");
	await app.back();
	await expect(banner(app)).toHaveCount(0);
});

test("a second user on the same device sees nothing of the first, whose unsent work waits", async ({
	app,
	owner,
	request,
}) => {
	const email = newEmail();
	const { token } = await (await request.post("/auth/sign-up", { data: { email, password: PASSWORD } })).json();
	await request.post("/business", {
		data: { ...BUSINESS, name: "Second business" },
		headers: { authorization: `Bearer ${token}` },
	});
	await addMachine(app, "Synced dozer");
	await expect(app.rows("Synced dozer")).not.toContainText("Pending");
	await setOffline(app, true);
	await addMachine(app, "Unsent loader");
	await app.more("Settings");
	await app.tap("Sign out");
	await expect(app.dialog.text("The server does not have 1 change yet")).toBeVisible();
	await app.dialog.tap("Keep them");
	await expect(app.button("Sign in")).toBeVisible();
	await setOffline(app, false);

	await app.signIn(email);
	await expect(app.text("Second business")).toBeVisible();
	await app.tab("Fleet");
	await expect(app.text("No machines yet")).toBeVisible();
	await app.more("Settings");
	await app.tap("Sign out");

	await app.signIn(owner.email);
	await app.tab("Fleet");
	await expect(app.rows()).toHaveText([/Synced dozer/, /Unsent loader/]);
});

test("signing out with everything synced takes the books off the device", async ({ app, owner }) => {
	await addMachine(app, "Dozer");
	await expect(app.rows("Dozer")).not.toContainText("Pending");
	await app.more("Settings");
	await app.tap("Sign out");
	await expect(app.button("Sign in")).toBeVisible();

	// Books that had been kept would open without a pull.
	await app.page.route("**/sync/pull*", (route) => route.abort());
	await app.signIn(owner.email);
	await expect(app.text("Some records have not arrived yet")).toBeVisible();
	await app.page.unroute("**/sync/pull*");
	await app.tab("Fleet");
	await expect(app.rows()).toHaveText([/Dozer/]);
});
