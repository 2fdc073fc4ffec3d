import { putBooks, smallBusiness } from "./support/books";
import { expect, test } from "./support/test";

test("yesterday's assignment is copied, shows on Today, and fills in the work log", async ({
	server,
	owner,
	visitor: app,
}) => {
	const books = smallBusiness();
	books.workers.push(
		{ id: "w2", name: "Worker w2", role: "operator" },
		{ id: "w3", name: "Worker gone", role: "helper", active: false },
	);
	books.sites.push({ ...books.sites[0], id: "s2", name: "Site s2" });
	await putBooks(server, owner, books);
	await app.signIn(owner.email);
	await app.more("Assignments");
	await app.tap("Previous day");
	await app.openRow("M1");
	await app.picker("Operator").click();
	await expect(app.page.getByRole("menuitem")).toHaveText([/Worker w1/, /Worker w2/, /Add new worker/]);
	await app.page.getByRole("menuitem", { name: "Worker w2" }).click();
	await expect(app.page.getByRole("menuitem")).toHaveCount(0);
	await app.pick("Helper", "Worker w1");
	await app.pick("Site", "Site s2");
	await app.save();
	await app.tap("Next day");
	await expect(app.rows()).toHaveText([/Not assigned/]);
	await app.tap("Copy the previous day");
	await expect(app.rows()).toHaveText([/Site s2 · Worker w2 · Worker w1/]);

	await app.tab("Today");
	await app.within("assignments").tapLine("M1");
	await expect(app.button("Operator: Worker w2")).toBeVisible();
	await expect(app.button("Site: Site s2")).toBeVisible();
	await expect(app.field("Rate")).toHaveValue("50");
});

test("payments are added, edited and deleted, and what one paid ahead is not netted against another", async ({
	server,
	owner,
	visitor: app,
}) => {
	const parties = [
		{ id: "a", name: "Party A", openingBalance: "1000" },
		{ id: "b", name: "Party B", openingBalance: "500" },
	];
	await putBooks(server, owner, { clients: parties, vendors: parties });
	await app.signIn(owner.email);
	for (const [party, figure] of [
		["Client", "Clients owe you"],
		["Vendor", "You owe vendors"],
	]) {
		await app.tab("Money");
		await app.openRow(`${party} payments`);
		await app.tap("Add payment");
		await app.pick(party, "Party B");
		await app.fill({ Amount: "200", Method: "Bank" });
		await app.save();
		await app.openRow("200.00");
		await app.fill({ Amount: "800" });
		await app.save();
		await app.back();
		await expect(app.figure(figure)).toHaveText("₹1,000.00");
		await app.tapLine(figure);
		await expect(app.rows("Party B")).toContainText("300.00paid ahead");

		await app.openRow("Party B");
		await app.tapMenu("Payments");
		await app.openRow("800.00");
		await app.tap(/^Delete .* payment$/);
		await app.dialog.tap("Delete");
		await expect(app.text("No payments here")).toBeVisible();
		await app.tab("Money");
		await expect(app.figure(figure)).toHaveText("₹1,500.00");
	}
});
