import { eachDayOf, isWeeklyOff, likelyPayPeriod, payPeriodOf } from "@digbook/core";
import { save } from "@/database/save";
import { EVERY_ROW } from "@/database/sql";
import { MARCH, march, openBooks, TODAY } from "../../../testing/books";
import { readReport } from "../../../testing/reports";
import { attendanceRepository } from "./attendance";
import { businessRepository } from "./business";
import { paydayRepository } from "./payday";
import { workerLedgerRepository } from "./worker-ledger";
import { workerRepository } from "./workers";

const APRIL = payPeriodOf("month", TODAY);
const april = (day) => `2026-04-${String(day).padStart(2, "0")}`;
const weekdaysOf = (period) => eachDayOf(period).filter((day) => !isWeeklyOff("sun", day));

let books;
beforeEach(async () => {
	books = await openBooks();
	await books.update("business", (await businessRepository.get(books.db)).id, { weeklyOff: "sun" });
	await books.hire("monthly", "Monthly 1", { payType: "monthly", rate: 30_000_00 });
});

const write = (build) => save(books.store, build);
const mark = (workerId, days, status = "present") =>
	write((change) => days.map((date) => attendanceRepository.markNew(change, { workerId, date, status })));
const prepare = (period) => paydayRepository.prepare(books.db, period, TODAY);
const rowOf = async (id, period) => (await prepare(period)).rows.find(({ worker }) => worker.id === id);
const unmarkedOf = async (name, period) =>
	(await prepare(period)).unmarked.filter(({ names }) => names.includes(name)).map(({ date }) => date);
const payOffs = () => write((change) => paydayRepository.payWeeklyOffs(change, APRIL, TODAY));
const proposal = async (period) => ({
	...{ period, date: TODAY, method: "Cash" },
	lines: (await prepare(period)).rows.map(({ worker, toPay }) => ({ workerId: worker.id, amount: toPay, toPay })),
});
const pay = (payout) => write((change) => paydayRepository.pay(change, payout));
const advance = (date, amount) => books.create("advance", { workerId: "operator1", date, amount, note: "" });
const payment = (date, amount, refund = false) =>
	books.create("wagePayment", { workerId: "operator1", date, amount, method: "", refund });
const employ = async (step, id, day) => {
	const worker = await books.get("worker", id);
	await write((change) => workerRepository[step](change, worker, day));
};

test("monthly 30,000 in April, present on all but four Sundays, is 26,000.00, and 30,000.00 with those paid", async () => {
	await mark("monthly", weekdaysOf(APRIL));
	await mark("operator1", weekdaysOf(APRIL));
	expect(await rowOf("monthly", APRIL)).toMatchObject({ halves: 52, toPay: 26_000_00 });
	expect((await prepare(APRIL)).unmarked).toEqual([]);

	expect((await Promise.all([payOffs(), payOffs()])).flat()).toHaveLength(4);
	expect(await rowOf("monthly", APRIL)).toMatchObject({ halves: 60, toPay: 30_000_00 });
	expect(await rowOf("operator1", APRIL)).toMatchObject({ toPay: 26 * 40_00 });
});

test("no weekly off is paid for a week with no day at work, over a mark, or after the last day", async () => {
	await mark("monthly", [march(31), april(13), april(20)]);
	await mark("monthly", [april(6), april(19)], "absent");
	await employ("deactivate", "monthly", april(25));
	expect(await payOffs()).toEqual([`monthly:${april(5)}`]);
});

test("a worker who rejoins keeps the weekly offs earned before leaving, and gets none for the gap", async () => {
	await mark("monthly", weekdaysOf({ from: april(1), to: april(11) }));
	await employ("deactivate", "monthly", april(11));
	await employ("reactivate", "monthly", april(20));
	await mark("monthly", weekdaysOf({ from: april(20), to: april(30) }));
	expect(await payOffs()).toEqual([5, 26].map((day) => `monthly:${april(day)}`));
	expect(await rowOf("monthly", APRIL)).toMatchObject({ toPay: 22_000_00 });
	expect(await unmarkedOf("Monthly 1", APRIL)).toEqual([]);
});

test("unmarked days are those of the employment, which with no joining date starts at the first mark", async () => {
	await books.update("worker", "monthly", { joinedOn: april(8) });
	await employ("deactivate", "monthly", april(10));
	await mark("monthly", [april(9)]);
	await mark("operator1", [april(25), april(28), april(29)]);
	expect(await unmarkedOf("Monthly 1", APRIL)).toEqual([april(8), april(10)]);
	expect(await unmarkedOf("Operator 1", APRIL)).toEqual([april(27), april(30)]);
	expect(await unmarkedOf("Operator 1", payPeriodOf("week", TODAY))).toEqual([april(27), april(30)]);
});

test("the amount is the due at the period's end, less what was handed over since and kept", async () => {
	await mark("operator1", [...weekdaysOf(MARCH), april(1)]);
	await advance(march(5), 100_00);
	await advance(april(2), 300_00);
	await payment(april(3), 50_00, true);
	await payment(april(4), 200_00);
	expect(await rowOf("operator1", MARCH)).toMatchObject({ earned: 1040_00, closing: 940_00, toPay: 490_00 });
	expect(await workerLedgerRepository.dueOn(books.db, "operator1", march(31))).toMatchObject({ unpaid: 740_00 });
	await advance(april(5), 5000_00);
	expect(await rowOf("operator1", MARCH)).toMatchObject({ closing: 940_00, toPay: 0 });
});

test("nobody is paid twice by a double tap, by opening it again, or through a period that overlaps", async () => {
	await mark("operator1", [march(10), march(30), march(31), april(1)]);
	const payout = await proposal(MARCH);
	const outcomes = await Promise.allSettled([pay(payout), pay(payout)]);
	expect(outcomes.map(({ status }) => status)).toEqual(["fulfilled", "rejected"]);
	expect(await rowOf("operator1", MARCH)).toMatchObject({ closing: 120_00, toPay: 0 });
	expect(await rowOf("operator1", payPeriodOf("week", march(10)))).toMatchObject({ toPay: 0 });
	expect(await rowOf("operator1", payPeriodOf("week", april(1)))).toMatchObject({ earned: 120_00, toPay: 40_00 });

	await mark("operator1", [march(11)]);
	await pay(await proposal(MARCH));
	expect(await rowOf("operator1", APRIL)).toMatchObject({ payments: 160_00, closing: 40_00 });
});

test("a payment that arrives after the amounts were read stops the whole save", async () => {
	await mark("monthly", [march(10)]);
	await mark("operator1", [march(10)]);
	const payout = await proposal(MARCH);
	await payment(april(1), 10_00);
	await expect(pay(payout)).rejects.toThrow("The amount due to Operator 1 has just changed");
	expect(await rowOf("monthly", APRIL)).toMatchObject({ payments: 0 });
});

test("a leaver is on Payday and in the list until they are paid", async () => {
	await mark("operator1", [march(2)]);
	await employ("deactivate", "operator1", march(2));
	const listed = async () =>
		(await workerRepository.list(books.db, { search: "", showInactive: false }, TODAY, EVERY_ROW)).map(({ id }) => id);
	expect(await rowOf("operator1", APRIL)).toMatchObject({ opening: 40_00, toPay: 40_00 });
	expect(await listed()).toEqual(["monthly", "operator1"]);
	await payment(march(3), 40_00);
	expect(await rowOf("operator1", APRIL)).toBeUndefined();
	expect(await listed()).toEqual(["monthly"]);
});

test("a last day cannot come before the joining date, and only a gap moves that date", async () => {
	await books.update("worker", "operator1", { joinedOn: march(5) });
	await expect(employ("deactivate", "operator1", march(4))).rejects.toThrow("before the joining date");
	await employ("deactivate", "operator1", march(10));
	await expect(books.update("worker", "operator1", { joinedOn: march(11) })).rejects.toThrow("before the joining date");
	await employ("reactivate", "operator1", march(11));
	expect(await books.get("worker", "operator1")).toMatchObject({ active: true, joinedOn: march(5), lastDay: null });
	await employ("deactivate", "operator1", march(10));
	await employ("reactivate", "operator1", march(12));
	expect(await books.get("worker", "operator1")).toMatchObject({ active: true, joinedOn: march(12), lastDay: null });
});

test("the wage sheet does not net one worker's advance against another's due", async () => {
	await mark("monthly", [april(1), april(2)]);
	await mark("operator1", [march(31), april(1)], "half");
	await advance(april(2), 100_00);
	const { columns, rows, totals } = await readReport(books.db, { name: "wages", period: APRIL });
	expect([columns.map(({ heading }) => heading), ...rows, totals]).toEqual([
		["Worker", "Days", "Brought forward", "Earned", "Advances", "Due"],
		["Monthly 1", "2", "", "2,000.00", "", "2,000.00"],
		["Operator 1", "0.5", "20.00", "20.00", "100.00", "60.00 advance outstanding"],
		["Total", "2.5", "20.00", "2,020.00", "100.00", "2,000.00"],
	]);
});

test("Payday opens on the period before until the 20th, or Wednesday", () => {
	expect([20, 21].map((day) => likelyPayPeriod("month", april(day)))).toEqual([MARCH, APRIL]);
	expect([8, 9].map((day) => likelyPayPeriod("week", april(day)).from)).toEqual([march(30), april(6)]);
});
