import { daysInMonth, formatDay, formatMoney, monthOf, shiftDay } from "@digbook/core";
import { save } from "@/database/save";
import { assignmentRepository } from "@/repositories/assignments";
import { recordRepository } from "@/repositories/records";
import { audit } from "./support/audit";
import { putBooks, smallBusiness } from "./support/books";
import { lastMonth, TODAY } from "./support/steps";
import { expect, test as base } from "./support/test";

const SIX = [1, 2, 3, 4, 5, 6];

const daysAgo = (days) => shiftDay(TODAY, -days);
/** 31,000 a month, for one day of this one. */
const CLERKS_DAY = Math.round(31000_00 / daysInMonth(monthOf(TODAY)));

/**
 * Machines at 1,000 an hour, last read at 100, 200 and so on; operators at 800 a day, helpers at 500, and a clerk; 500 L
 * of diesel at 90.
 */
const fleetOf = (numbers, date) => {
	const crew = numbers.flatMap((number) => [
		{ id: `w${number}`, name: `Operator ${number}`, role: "operator", payType: "daily", rate: "800" },
		{ id: `h${number}`, name: `Helper ${number}`, role: "helper", payType: "daily", rate: "500" },
	]);
	const staff = [...crew, { id: "clerk", name: "Clerk 1", role: "office", payType: "monthly", rate: "31000" }];
	return {
		...smallBusiness(),
		machines: numbers.map((number) => ({ id: `m${number}`, name: `Machine ${number}`, hourlyRate: "1000" })),
		workers: staff.map(({ id, name, role }) => ({ id, name, role })),
		payRates: staff.map(({ id, payType, rate }) => ({ id, workerId: id, from: date, payType, rate })),
		workLogs: numbers.map((number) => ({
			...{ id: `l${number}`, date, machineId: `m${number}`, workerId: `w${number}`, siteId: "s1", jobType: "loading" },
			...{ startMeter: `${number * 100 - 5}`, endMeter: `${number * 100}` },
		})),
		stockMoves: [{ id: "k1", itemId: "diesel", type: "in", qty: "500", unitCost: "90", date }],
	};
};

const test = base.extend({
	/** Signs in to a fleet that was last logged, and given its helpers, on a date. */
	openFleet: ({ server, owner, visitor }, provide) =>
		provide(async (numbers, date) => {
			const { store, sync, idOf } = await putBooks(server, owner, fleetOf(numbers, date));
			await save(store, async (change) => {
				for (const number of numbers) {
					await assignmentRepository.write(change, {
						...{ date, machineId: idOf("machine", `m${number}`), siteId: idOf("site", "s1") },
						...{ operatorId: idOf("worker", `w${number}`), helperId: idOf("worker", `h${number}`) },
					});
				}
				const clerk = await recordRepository.get(change.db, "worker", idOf("worker", "clerk"));
				change.update("worker", clerk, { joinedOn: date });
			});
			await sync();
			await visitor.signIn(owner.email);
			return visitor;
		}),

	app: async ({ openFleet }, provide) => provide(await openFleet(SIX, lastMonth(10))),
});

const mark = (app, name, status) =>
	app.page.getByRole("radiogroup", { name }).getByRole("radio", { name: status }).click();

const saveAnyway = async (app) => {
	await app.tap("Save the day");
	await app.dialog.tap("Save anyway");
};

const machine = (app, number) => app.within(`machine Machine ${number}`);

test("close the day records six machines with fuel, their crews and a clerk in at most 16 taps", async ({
	app,
	page,
}) => {
	await expect(app.button("Close the day")).toBeVisible();
	await page.evaluate(() => {
		window.presses = 0;
		addEventListener("pointerdown", () => window.presses++, true);
		addEventListener("keydown", ({ key }) => /^[\d.]$/.test(key) || window.presses++, true);
	});

	await app.tap("Close the day");
	await expect(machine(app, 1).field("End meter")).toBeFocused();
	await expect(machine(app, 1).field("End meter")).toHaveValue("");
	await page.keyboard.type(SIX.flatMap((number) => [`${number * 100 + 7}.5`, "40"]).join("\n"));
	await expect(app.figure("Revenue")).toHaveText("45,000.00");
	await expect(app.figure("Job cost")).toHaveText("21,600.00");
	await expect(app.figure("Crew wages")).toHaveText("7,800.00");
	await expect(app.running("Margin")).toHaveText("15,600.00");
	await app.tap("Save the day");

	await expect(page.getByTestId("hero figure")).toHaveText(`₹${formatMoney(15600_00 - CLERKS_DAY, "INR")}`);
	const presses = await page.evaluate(() => window.presses);
	expect(presses).toBeGreaterThan(SIX.length);
	expect(presses).toBeLessThanOrEqual(16);
	await expect(app.figure("Wages due")).toHaveText(`₹${formatMoney(7800_00 + CLERKS_DAY, "INR")}`);
	await expect(app.figure("At work today")).toHaveText("13 of 13");
	await expect(app.text("Finish closing")).toHaveCount(0);
	await app.tapLine("Work today");
	await expect(app.picker("Period")).toHaveAccessibleName(/Today/);
});

test("close the day checks stock across its rows, saves all or nothing, and leaves blank rows idle", async ({
	app,
}) => {
	await app.tap("Close the day");
	await machine(app, 1).fill({ "End meter": "108", Fuel: "300" });
	await machine(app, 2).fill({ "End meter": "208", Fuel: "250" });
	await machine(app, 3).fill({ "End meter": "330" });
	await expect(machine(app, 2).text("Only 200 L available")).toBeVisible();
	await expect(machine(app, 3).text("Hours must be above 0 and at most 24")).toBeVisible();
	await machine(app, 3).fill({ "End meter": "" });
	await saveAnyway(app);
	await expect(app.text("Not saved yet. Check Machine 2.")).toBeVisible();

	await machine(app, 2).fill({ Fuel: "200" });
	await mark(app, "Helper 1", "Absent");
	await mark(app, "Clerk 1", "Leave");
	await app.tap("Save the day");
	await expect(app.dialog.text(/^Helper 3, .*Operator 6 will earn nothing/)).toBeVisible();
	await app.dialog.tap("Mark absent");
	await expect(app.figure("Work today")).toHaveText("₹16,000.00");
	await expect(app.figure("Wages due")).toHaveText("₹2,100.00");

	await app.tap("Close the day");
	await expect(app.rows("Done")).toHaveText([/Machine 1.*8 h/, /Machine 2.*8 h/]);
	await expect(machine(app, 3).field("End meter")).toBeFocused();
});

test("close the day keeps an unfinished sheet of an earlier date through closing the app", async ({ app, page }) => {
	await app.tap("Close the day");
	await app.tap("Previous day");
	await expect(app.button(/^Today, /)).toHaveCount(0);
	await machine(app, 4).tapLine("Machine 4");
	await machine(app, 4).pick("Operator", "Operator 5");
	await machine(app, 4).tap("Use hours");
	await machine(app, 4).fill({ Hours: "3", Fuel: "12.5" });
	await app.back();
	await expect(app.rows("Finish closing")).toHaveCount(1);

	await page.reload();
	await app.openRow("Finish closing");
	await expect(machine(app, 4).field("Hours")).toHaveValue("3");
	await expect(machine(app, 4).field("Fuel")).toHaveValue("12.5");
	await saveAnyway(app);
	await expect(app.text("Day closed: 1 work log, 3 marked present")).toBeVisible();
	await app.more("Work logs");
	await app.pickPeriod(shiftDay(TODAY, -1), shiftDay(TODAY, -1));
	await expect(app.rows()).toHaveText([/Machine 4.*Operator 5.*3,000\.00/]);
});

test("late day: a skipped day is named, and closing it on two devices bills each hour once", async ({
	openFleet,
	openDevice,
	owner,
	page,
}) => {
	const app = await openFleet([1], daysAgo(3));
	const other = await openDevice();
	await other.signIn(owner.email);
	const [first, skipped] = [2, 1].map((days) => formatDay(daysAgo(days), "EEE d MMM"));
	await app.within("not closed").tapLine(first);
	await app.fill({ "End meter": "114.5", Fuel: "40" });
	await app.tap("Save the day");

	await app.tap("Close the day");
	await expect(app.text(`Not closed yet: ${skipped}`)).toBeVisible();
	await app.fill({ "End meter": "130", Fuel: "40" });
	await app.tap("Save the day");
	await expect(other.figure("Work today")).toHaveText("₹15,500.00");

	await other.page.context().setOffline(true);
	for (const device of [app, other]) {
		await device.within("not closed").tapLine(skipped);
		await device.fill({ "End meter": "122", Fuel: "40" });
		await expect(device.page.getByRole("checkbox", { name: "becomes 8 h, 8,000.00" })).toBeChecked();
		await device.tap("Save the day");
		await expect(device.figure("Work today")).toHaveText("₹8,000.00");
		await expect(device.text("Not closed yet")).toHaveCount(0);
	}
	await other.page.context().setOffline(false);

	await app.tap("Close the day");
	await app.tap("Add a job");
	await app.fill({ "End meter": "132", Fuel: "10" });
	await app.tap(/Store$/);
	await app.choose("Bought");
	await app.tap("Save the day");
	await expect(app.text("Enter the amount or the price")).toBeVisible();
	await app.choose("Paid");
	await app.fill({ Amount: "950" });
	await expect(app.figure("Job cost")).toHaveText("4,550.00");
	await audit(page, "a second job");
	await app.tap("Save the day");
	await expect(other.figure("Work today")).toHaveText("₹10,000.00");

	await other.more("Work logs");
	await other.pickPeriod(daysAgo(2), TODAY);
	await expect(other.rows()).toHaveText([/2,000\.00/, /8,000\.00/, /7,500\.00/, /14,500\.00/]);
	await other.more("Stock");
	await expect(other.rows("380 L")).toHaveCount(1);
});

test("close the day mounts only the rows near the screen, and goes to one that stops the save", async ({
	openFleet,
	page,
}) => {
	const numbers = Array.from({ length: 30 }, (_, position) => position + 10);
	const app = await openFleet(numbers, daysAgo(1));
	await app.tap("Close the day");
	for (const number of numbers) {
		await expect(machine(app, number).field("End meter")).toBeFocused();
		await page.keyboard.type(number === 39 ? "1" : "\n\n");
	}
	await app.back();
	await app.openRow("Finish closing");
	await expect(machine(app, 10).field("End meter")).toBeVisible();
	await expect(machine(app, 39).field("End meter")).toHaveCount(0);
	await app.tap("Save the day");
	await expect(machine(app, 39).text("The end meter must be above the start meter")).toBeInViewport();
});
