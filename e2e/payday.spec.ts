import {
	daysInMonth,
	eachDayOf,
	formatDay,
	formatMoney,
	isWeeklyOff,
	monthOf,
	monthPeriod,
	shiftMonth,
	likelyPayPeriod,
} from "@digbook/core";
import { save } from "@/database/save";
import { PASSWORD } from "./support/app";
import { putBooks } from "./support/books";
import { shareAsPdf } from "./support/pdf";
import { lastMonth, TODAY } from "./support/steps";
import { expect, newEmail, test } from "./support/test";

const MONTH = monthOf(lastMonth(1));
const rupees = (amount) => formatMoney(amount * 100, "INR");
const workingDays = (month) => eachDayOf(monthPeriod(month)).filter((day) => !isWeeklyOff("sun", day));

/** Each worker is a name, a pay type, a rate and the days present. */
const crew = (...workers) => ({
	workers: workers.map(([name]) => ({ id: name, name, role: "operator" })),
	payRates: workers.map(([name, payType, rate]) => ({ id: name, workerId: name, from: "2000-01-01", payType, rate })),
	attendance: workers.flatMap(([name, , , days]) =>
		days.map((date) => ({ id: name + date, workerId: name, date, status: "present" })),
	),
});

const openPayday = async (app, wanted = MONTH) => {
	await app.tab("People");
	await app.tap("Payday");
	for (let month = monthOf(likelyPayPeriod("month", TODAY).from); month >= wanted; month = shiftMonth(month, -1)) {
		await expect(app.text(new RegExp(`^${formatDay(`${month}-01`, "MMMM yyyy")}$`))).toBeVisible();
		if (month > wanted) await app.tap("Previous month");
	}
};

const setSundaysOff = async (app) => {
	await app.tap("Set your weekly off");
	await app.pick("Weekly off", "Sunday");
	await app.save();
};

const addEntry = async (app, action, day, fields) => {
	await app.tapMenu(action);
	await app.fill(fields);
	await app.pickDate("Date", day);
	await app.save();
};

test("payday: a month with a joiner, a leaver, Sundays, overtime and an advance handed back", async ({
	server,
	owner,
	visitor: app,
}) => {
	test.slow();
	const days = workingDays(MONTH);
	const salary = daysInMonth(MONTH) * 1000;
	const forgotten = days[12];
	// A Sunday on the 1st was worked, since these books know nothing of the week before it.
	const present = [...new Set([lastMonth(1), ...days])].filter((day) => day !== forgotten);
	const sundays = daysInMonth(MONTH) - present.length - 1;
	await putBooks(server, owner, {
		...crew(["Operator 1", "monthly", String(salary), present], ["Leaver 1", "daily", "600", days.slice(0, 8)]),
		advances: [{ id: "a1", workerId: "Operator 1", date: lastMonth(5), amount: "2000" }],
	});
	await app.signIn(owner.email);

	await app.tab("People");
	await app.tap("Add worker");
	await app.fill({ Name: "Joiner 1", "Wage a day": "500" });
	await app.tap("Joining date and opening balance");
	await app.pickDate("Joining date", days.at(-2));
	await app.fill({ "Opening balance": "100" });
	await app.choose("Advance held");
	await app.save();
	await app.openRow("Joiner 1");
	await app.tap("Previous month");
	for (const [day, status, letter] of [
		[days.at(-2), "Present", "P"],
		[days.at(-1), "Half day", "H"],
	]) {
		await app.tap(`${formatDay(day, "d MMM")}: Not marked`);
		await app.dialog.choose(status);
		await expect(app.button(`${formatDay(day, "d MMM")}: ${status}`)).toContainText(letter);
	}

	await app.back();
	await app.openRow("Leaver 1");
	await app.tapMenu("Deactivate");
	await app.pickDate("Last day", days[7]);
	await app.tap("Deactivate");
	await expect(app.text(`last day ${formatDay(days[7])}`)).toBeVisible();

	await app.back();
	await app.openRow("Operator 1");
	await addEntry(app, "Add extra pay", lastMonth(20), { Amount: "1800", Description: "Overtime" });
	await addEntry(app, "Add deduction", lastMonth(20), { Amount: "50", Description: "Meals" });
	await addEntry(app, "Advance handed back", lastMonth(25), { Amount: "500" });

	await openPayday(app);
	await setSundaysOff(app);
	await expect(app.text("1 day not marked")).toBeVisible();
	await app.tapLine(formatDay(forgotten, "EEE d MMM"));
	await app.rows("Operator 1").getByRole("radio", { name: "Present" }).click();
	await expect(app.rows("Operator 1").getByRole("radio", { name: "Present" })).toBeChecked();
	await app.back();
	const due = salary + 1800 - 50 - 2000 + 500;
	await expect(app.field("Pay Operator 1")).toHaveValue(String(due - sundays * 1000));
	await app.tap(`Pay ${sundays} weekly offs`);
	await expect(app.field("Pay Operator 1")).toHaveValue(String(due));
	await expect(app.text("not marked")).toHaveCount(0);
	await expect(app.rows()).toHaveText([
		/Joiner 1.*1\.5 days.*earned 750\.00.*advance outstanding before 100\.00.*650\.00/,
		/Leaver 1.*8 days.*earned 4,800\.00.*Inactive/,
		/Operator 1.*extra pay 1,800\.00.*deductions 50\.00.*advances 2,000\.00.*handed back 500\.00/,
	]);
	await app.fill({ "Pay Joiner 1": "600" });
	await expect(app.running("To pay")).toHaveText(`₹${rupees(due + 4800 + 600)}`);
	await app.tap("Save payments");
	await expect(app.figure("Wages due")).toHaveText("₹50.00");

	await openPayday(app);
	await expect(app.running("To pay")).toHaveText("₹50.00");
	await app.tap("Wage sheet");
	await expect(app.figure("Left to pay")).toHaveText("50.00");
	expect((await shareAsPdf(app, "sheet")).text).toContain(
		`Operator 1 ${daysInMonth(MONTH)} ${rupees(salary)} 1,800.00 50.00 2,000.00 500.00 ${rupees(due)}`,
	);
	await app.back();
	await app.openRow("Operator 1");
	await app.tap("Wage slip");
	const figures = Object.entries({
		Earned: salary,
		"Extra pay": 1800,
		Deductions: 50,
		Advances: 2000,
		"Handed back": 500,
		"Due at the end": due,
		"Paid since": due,
		"Left to pay": 0,
	});
	for (const [caption, amount] of figures) await expect(app.figure(caption)).toHaveText(rupees(amount));
	const slip = await shareAsPdf(app, "slip");
	expect(slip.fileName).toBe(`Wage slip - Operator 1 - ${MONTH}`);
	expect(slip.text).toContain(figures.map(([caption, amount]) => `${caption} ${rupees(amount)}`).join(" "));
	expect(slip.text).toContain("Overtime");
});

test("payday: monthly 30,000 in April is 26,000.00 without its four Sundays, and 30,000.00 with them", async ({
	server,
	owner,
	visitor: app,
}) => {
	let april = MONTH;
	while (!april.endsWith("-04") || workingDays(april).length !== 26) april = shiftMonth(april, -1);
	await putBooks(server, owner, crew(["Operator 1", "monthly", "30000", workingDays(april)]));
	await app.signIn(owner.email);
	await openPayday(app, april);
	await expect(app.figure("Due at the end")).toHaveText("26,000.00");
	await setSundaysOff(app);
	await app.tap("Pay 4 weekly offs");
	await expect(app.figure("Due at the end")).toHaveText("30,000.00");
	await app.tap("Undo");
	await expect(app.figure("Due at the end")).toHaveText("26,000.00");
});

test("payday: ten workers are paid in at most 5 taps, less what a colleague pays meanwhile", async ({
	server,
	owner,
	visitor: app,
	page,
}) => {
	const workers = [..."ABCDEFGHIJ"].map((letter) => [`Helper ${letter}`, "daily", "500", [lastMonth(10)]]);
	const { store, sync, idOf } = await putBooks(server, owner, crew(...workers));
	await app.signIn(owner.email);
	await expect(app.heading("Today")).toBeVisible();
	await page.evaluate(() => {
		window.taps = 0;
		addEventListener("pointerdown", () => window.taps++, true);
	});
	await openPayday(app);
	await expect(app.running("To pay")).toHaveText("₹5,000.00");
	const payment = { workerId: idOf("worker", "Helper A"), date: TODAY, amount: 200_00, method: "" };
	await save(store, (change) => change.create("wagePayment", payment));
	await sync();
	await expect(app.running("To pay")).toHaveText("₹4,800.00", { timeout: 30_000 });
	await app.tap("Save payments");
	await expect(app.text("₹4,800.00 paid to 10 workers")).toBeVisible();
	await expect(app.figure("Wages due")).toHaveText("₹0.00");
	await expect(app.figure("Advances outstanding")).toHaveText("₹0.00");
	await expect(app.rows("Helper B")).toContainText(/a day0\.00due/);
	expect([3, 4, 5]).toContain(await page.evaluate(() => window.taps));

	await openPayday(app);
	await expect(app.running("To pay")).toHaveText("₹0.00");
	await app.tap("Save payments");
	await expect(app.text("There is nothing to pay")).toBeVisible();
	await app.fill({ "Pay Helper B": "5oo" });
	await app.tap("Save payments");
	await expect(app.rows("Helper B").getByRole("alert")).toBeVisible();
	await app.fill({ "Pay Helper B": "500" });
	await app.tap("Save payments");
	await expect(app.dialog.text("You owe Helper B 0.00")).toBeVisible();
	await app.dialog.tap("Cancel");
	await app.choose("Week");
	await app.dialog.tap("Discard");
	await expect(app.button("Previous week")).toBeVisible();
});

test("payday: one worker is paid the due of the payment's date, and reads their own slip", async ({
	server,
	owner,
	request,
	visitor: app,
	openDevice,
}) => {
	const { idOf } = await putBooks(
		server,
		owner,
		crew(["Operator 1", "daily", "500", [lastMonth(10), lastMonth(11), TODAY]], ["Helper 1", "daily", "300", []]),
	);
	const post = async (path, data, token = "") =>
		(await request.post(path, { data, headers: { authorization: `Bearer ${token}` } })).json();
	const signUpAs = async (name) => {
		const { code } = await post("/invites", { role: "field", workerId: idOf("worker", name) }, owner.token);
		const email = newEmail();
		await post("/business/join", { code }, (await post("/auth/sign-up", { email, password: PASSWORD })).token);
		return email;
	};
	const [operator, helper] = [await signUpAs("Operator 1"), await signUpAs("Helper 1")];
	await app.signIn(owner.email);
	await app.tab("People");
	await app.openRow("Operator 1");

	await app.tap("Pay wages");
	await app.fill({ Amount: "50000" });
	await app.tap("Save");
	await expect(app.dialog.text("1,500.00, and you are paying 50,000.00")).toBeVisible();
	await app.dialog.tap("Cancel");
	await app.tap("Pay it all");
	await expect(app.field("Amount")).toHaveValue("1500");
	await app.pickDate("Date", lastMonth(28));
	await expect(app.field("Amount")).toHaveValue("1000");
	await app.save();

	await app.tap("Advance");
	await app.fill({ Amount: "0" });
	await app.tap("Save");
	await expect(app.text("Enter an amount above 0")).toBeVisible();
	await app.fill({ Amount: "800" });
	await app.save();
	await app.back();
	await expect(app.rows("Operator 1")).toContainText(/500\.00 this month.*300\.00advance outstanding/);

	await app.openRow("Helper 1");
	await app.tapMenu("Delete");
	await expect(app.dialog.text(`signs in as ${helper}`).or(app.dialog.text("If they have a sign-in"))).toBeVisible();

	const field = await openDevice();
	await field.signIn(operator);
	await field.tab("Balance");
	await field.tap("Wage slip");
	await expect(field.figure("Advance outstanding")).toHaveText("300.00");
	expect((await shareAsPdf(field, "own slip")).text).toContain("Present 1 day Earned 500.00 Advances 800.00");
});
