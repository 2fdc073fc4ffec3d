import { audit } from "./support/audit";
import { attach, drawReceipt, expectPhoto, openExpenses, startExpense } from "./support/receipts";
import { expect, test } from "./support/test";

test("a photo taken offline is uploaded later and seen on a second device", async ({
	app,
	page,
	context,
	owner,
	openDevice,
}) => {
	await page.waitForFunction(() => navigator.serviceWorker.controller);
	await context.setOffline(true);
	await startExpense(app);
	await attach(app, "Take photo", await drawReceipt(app));
	await expectPhoto(app, [1200, 2000]);
	await app.save();
	await page.reload();
	await expect(app.rows("Repair")).toContainText("Receipt");
	await app.text(/2 pending/).click();
	await expect(app.rows()).toHaveText([/Receipt photo/, /Expense/]);
	await audit(page, "a pending record and photo");

	await page.route("**/files?*", (route) => route.abort());
	await context.setOffline(false);
	await expect(app.rows()).toHaveText([/Receipt photo/]);
	await expect(app.text("Everything is on the server")).toHaveCount(0);
	await app.back();
	await expect(app.text(/1 pending/)).toBeVisible();

	const office = await openDevice();
	await office.signIn(owner.email);
	await expect(office.heading("Today")).toBeVisible();
	await openExpenses(office);
	await office.openRow("Repair");
	await expect(office.text(/The photo has not arrived yet/)).toBeVisible();
	await office.page.context().setOffline(true);
	await expect(office.text(/It will show once there is a signal/)).toBeVisible();
	await office.page.context().setOffline(false);

	await page.unrouteAll();
	await page.reload();
	await expectPhoto(office, [1200, 2000]);
	await expect(app.rows("Repair")).toBeVisible();
	await expect(app.text(/pending/i)).toHaveCount(0);

	await office.page.waitForFunction(() => navigator.serviceWorker.controller);
	await office.page.context().setOffline(true);
	await office.page.reload();
	await expectPhoto(office, [1200, 2000]);
});

test("a photo is enlarged, replaced and removed", async ({ app, page }) => {
	await startExpense(app);
	await attach(app, "Choose photo", { name: "cut.jpg", mimeType: "image/jpeg", buffer: Buffer.from("not a photo") });
	await expect(app.text(/cannot be read as a photo/)).toBeVisible();
	await attach(app, "Choose photo", await drawReceipt(app, 600, 1000));
	await expectPhoto(app, [600, 1000]);
	await app.save();

	await app.openRow("Repair");
	await app.tap("Enlarge receipt");
	await expect.poll(async () => (await page.getByAltText("Receipt").boundingBox())?.height).toBe(600);
	await app.within("full photo").back();
	await attach(app, "Choose another", await drawReceipt(app, 800, 500));
	await expectPhoto(app, [800, 500]);
	await app.back();
	await app.dialog.tap("Keep editing");
	await app.save();

	await app.openRow("Repair");
	await expectPhoto(app, [800, 500]);
	await app.tap("Remove photo");
	await app.save();
	await expect(app.rows("Repair")).not.toContainText("Receipt");
});

test("a refused photo shows its reason on the expense, and can be retried", async ({ app, page }) => {
	await page.route("**/files?*", (route) =>
		route.fulfill({ status: 413, json: { message: "Over the proxy's limit" } }),
	);
	await startExpense(app);
	await attach(app, "Choose photo", await drawReceipt(app, 600, 1000));
	await expectPhoto(app, [600, 1000]);
	await app.save();

	await app.text(/1 .*refused/i).click();
	await app.openRow("Receipt photo");
	await expect(app.text("The server refused this photo: Over the proxy's limit")).toBeVisible();
	await page.unrouteAll();
	const [reply] = await Promise.all([page.waitForResponse("**/files?*"), app.tap("Retry")]);
	expect(reply.status()).toBe(204);
	await expect(app.text(/refused/i)).toHaveCount(0);
});
