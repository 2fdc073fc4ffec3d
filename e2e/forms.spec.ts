import { randomUUID } from "node:crypto";
import { save } from "@/database/save";
import { recordRepository } from "@/repositories/records";
import { putBooks, smallBusiness } from "./support/books";
import { lastMonth, openItem, typePurchase } from "./support/steps";
import { expect, test as base } from "./support/test";

/** The dozer has a past and the loader has none. A form picks a lone worker or site by itself, so there are two. */
const twoMachines = () => {
	const books = smallBusiness();
	const date = lastMonth(10);
	return {
		...books,
		machines: [
			{ id: "m1", name: "Dozer", hourlyRate: "1000" },
			{ id: "m2", name: "Loader", hourlyRate: "700" },
		],
		workers: [...books.workers, { id: "w2", name: "Worker w2", role: "operator" }],
		payRates: ["w1", "w2"].map((id) => ({ id, workerId: id, from: date, payType: "daily", rate: "800" })),
		sites: [...books.sites, { ...books.sites[0], id: "s2", name: "Site s2" }],
		vendors: [{ id: "v1", name: "Vendor v1" }],
		workLogs: [
			{
				...{ id: "l1", date, machineId: "m1", workerId: "w1", siteId: "s1", jobType: "loading" },
				...{ startMeter: "95", endMeter: "100" },
			},
		],
	};
};

const test = base.extend({
	/** The owner's other device. */
	office: async ({ server, owner }, provide) => provide(await putBooks(server, owner, twoMachines())),

	async app({ office, owner, visitor }, provide) {
		await visitor.signIn(owner.email);
		await expect(visitor.button("Close the day")).toBeVisible();
		await provide(visitor);
	},
});

const machine = (app, name) => app.within(`machine ${name}`);

const leaveSheet = async (app) => {
	await app.back();
	await expect(app.rows("Finish closing")).toHaveCount(1);
};

const reopenSheet = async (app) => {
	await leaveSheet(app);
	// The sheet opens only after the last keystrokes are stored, which a reload would not wait for.
	await app.openRow("Finish closing");
	await expect(app.button("Save the day")).toBeVisible();
	await leaveSheet(app);
	await app.page.reload();
	await app.openRow("Finish closing");
};

test("choosing another machine for a log clears what was proposed for the first", async ({ app }) => {
	await app.more("Work logs");
	await app.tap("Add work log");
	await app.pick("Machine", "Dozer");
	await expect(app.field("Start meter")).toHaveValue("100");
	await expect(app.picker("Operator")).toHaveAccessibleName("Operator: Worker w1");
	await expect(app.picker("Site")).toHaveAccessibleName(/Site s1/);
	await expect(app.page.getByRole("radio", { name: "Loading" })).toBeChecked();

	await app.pick("Machine", "Loader");
	await expect(app.field("Rate")).toHaveValue("700");
	await expect(app.field("Start meter")).toHaveValue("");
	await expect(app.picker("Operator")).toHaveAccessibleName("Operator: none");
	await expect(app.picker("Site")).toHaveAccessibleName("Site: none");
	await expect(app.page.getByRole("radio", { name: "Excavation" })).toBeChecked();
});

test("a sheet keeps a rate with no work yet, and hours typed before a start meter", async ({ app }) => {
	const dozer = machine(app, "Dozer");
	await app.tap("Close the day");
	await dozer.tapLine("Dozer");
	await dozer.fill({ Rate: "1200" });
	await dozer.choose("Only this log");
	await reopenSheet(app);
	await expect(dozer.text("1,200.00/h")).toBeVisible();

	await dozer.tapLine("Dozer");
	await dozer.fill({ "Start meter": "", Hours: "3" });
	await dozer.fill({ "Start meter": "101" });
	await reopenSheet(app);
	await expect(dozer.field("Hours")).toHaveValue("3");
	await app.tap("Save the day");
	await app.dialog.tap("Save anyway");
	await expect(app.figure("Work today")).toHaveText("₹3,600.00");
});

test("a sheet drops the row of a deleted machine, and can be discarded", async ({ app, office, page }) => {
	await app.tap("Close the day");
	await machine(app, "Dozer").fill({ "End meter": "108" });
	await machine(app, "Loader").fill({ Hours: "2" });
	await expect(app.figure("Revenue")).toHaveText("9,400.00");
	await leaveSheet(app);
	const loader = await recordRepository.get(office.store.db, "machine", office.idOf("machine", "m2"));
	await save(office.store, (change) => change.remove("machine", loader));
	await office.sync();
	await app.tab("Fleet");
	await expect(app.rows()).toHaveText([/Dozer/]);

	await app.tab("Today");
	await app.openRow("Finish closing");
	await expect(app.figure("Revenue")).toHaveText("8,000.00");
	await expect(app.text("Loader")).toHaveCount(0);

	await app.tap("Discard this sheet");
	await app.dialog.tap("Discard");
	await expect(app.heading("Today")).toBeVisible();
	await expect(app.rows("Finish closing")).toHaveCount(0);
	await page.reload();
	await app.tap("Close the day");
	await expect(machine(app, "Dozer").field("End meter")).toHaveValue("");
});

test("signing out asks about an unfinished sheet, and keeps it", async ({ app, owner }) => {
	await app.tap("Close the day");
	await machine(app, "Dozer").fill({ "End meter": "108" });
	await leaveSheet(app);
	await app.more("Settings");
	await app.tap("Sign out");
	await expect(app.dialog.text("Closing 1 day is not finished")).toBeVisible();
	await app.dialog.tap("Keep them");

	await app.signIn(owner.email);
	await app.openRow("Finish closing");
	await expect(machine(app, "Dozer").field("End meter")).toHaveValue("108");
});

test("adding a new client to a payment clears the first client's site", async ({ app, office, page }) => {
	await page.goto("/ClientPaymentForm");
	await app.fill({ Amount: "500" });
	await app.pick("Site", "Site s1");
	await app.pick("Client", "Add new client");
	await app.fill({ Name: "Client c2" });
	await app.save();
	await expect(app.picker("Client")).toHaveAccessibleName("Client: Client c2");
	await app.save();

	// The new client has no sites, so the field is hidden and only the record can tell.
	await expect
		.poll(() => office.sync().then(() => office.store.db.selectFrom("clientPayment").select("siteId").execute()))
		.toEqual([{ siteId: null }]);
});

test("a purchase that was refused with its new bill stays on that bill", async ({ app, office, page }) => {
	const remedy = (title, name) => app.rows(title).getByRole("button", { name }).click();
	// A vendor that the server does not know makes it refuse the bill, and so the purchase.
	await page.route("**/sync/push*", (route) =>
		route.continue({ postData: route.request().postData().replace(office.idOf("vendor", "v1"), randomUUID()) }),
	);
	await openItem(app);
	await typePurchase(app, "10", "90");
	await app.choose("On a new bill");
	await app.pick("Vendor", "Vendor v1");
	await app.fill({ "Bill amount": "2000" });
	await app.save();
	await app.tap(/2 refused/);
	await page.unrouteAll();

	await remedy("Diesel", "Edit");
	await expect(page.getByRole("radio", { name: "On an existing bill" })).toBeChecked();
	await expect(app.text("Save sends both again")).toBeVisible();
	await app.fill({ Quantity: "12" });
	await app.save();
	await expect(app.text("Everything is on the server")).toBeVisible();

	await office.sync();
	const onBills = office.store.db.selectFrom("stockMove").innerJoin("vendorBill", "vendorBill.id", "vendorBillId");
	expect(await onBills.select("qty").execute()).toEqual([{ qty: 12_000 }]);
});
