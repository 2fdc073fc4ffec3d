import { save } from "@/database/save";
import { dailyLabor } from "@/documents/daily-labor";
import { agreedPriceRepository } from "@/repositories/agreed-prices";
import { assignmentRepository } from "@/repositories/assignments";
import { daySheetRepository } from "@/repositories/day-sheet";
import { dieselLine, march, openBooks } from "../../../../testing/books";
import { closeDay, openDaySheet } from "../../../../testing/day-sheet";
import { openNodeFile } from "../../../../tools/node-store";
import { switchedTime } from "./row-text";

jest.mock("expo-localization", () => ({ getLocales: () => [{ languageTag: "en-IN", decimalSeparator: "." }] }));

/** A Tuesday. */
const DAY = march(10);

let books, file;
beforeEach(async () => {
	file = openNodeFile();
	books = await openBooks(file);
	await books.buy(march(1), 5000_000, 450000_00);
	await books.log({ date: march(9), startMeter: 92_00, endMeter: 100_00 });
});

const open = (draft = null, date = DAY) => openDaySheet(books, date, draft);
const live = (kind) =>
	books.db.selectFrom(kind).selectAll().where("deleted", "=", false).orderBy("createdAt").execute();
const logsOn = async (date = DAY) => (await live("workLog")).filter((log) => log.date === date);
const uses = async () => (await live("stockMove")).filter(({ type }) => type !== "in");
const agree = (price) =>
	save(books.store, (change) =>
		agreedPriceRepository.agree(change, { machineId: "machine1", siteId: "site1", minimumSeconds: null, ...price }),
	);
const assign = (date, crew = {}) =>
	save(books.store, (change) =>
		assignmentRepository.write(change, {
			...{ date, machineId: "machine1", siteId: "site1", operatorId: "operator1", helperId: null },
			...crew,
		}),
	);
const hire = async (id, fields = {}, pay = {}) => {
	await books.hire(id, id, pay);
	await books.update("worker", id, { joinedOn: march(1), ...fields });
};
const setWeeklyOff = async (weeklyOff) => books.update("business", (await live("business"))[0].id, { weeklyOff });
const MONTHLY = { payType: "monthly", rate: 20000_00 };
const DAY_RATE = { per: "day", rate: 9000_00 };

describe("a row", () => {
	test.each([[{}], [{ endMeter: "100.0" }]])("with fuel and %j is idle, and its machine is charged", async (typed) => {
		await closeDay(books, DAY, { ...typed, fuel: "40" });
		expect([await logsOn(), await live("attendance")]).toEqual([[], []]);
		expect(await uses()).toMatchObject([{ date: DAY, machineId: "machine1", siteId: null, qty: 40_000 }]);
	});

	test("bills a day only once Worked is ticked, and a lump sum's later day at 0", async () => {
		await agree(DAY_RATE);
		await closeDay(books, DAY, { fuel: "40" });
		const sheet = await open();
		sheet.type({ hours: "8" });
		expect(sheet.read().faults).toMatchObject([{ field: "worked", message: "Tick this, or clear the row" }]);
		await closeDay(books, DAY, { worked: true });
		expect(await logsOn()).toMatchObject([{ per: "day", qty: 1_000, amount: 9000_00, startMeter: null }]);

		await books.log({ date: march(11), per: "job", rate: 5000_00 });
		await closeDay(books, march(12), { worked: true });
		expect(await logsOn(march(12))).toMatchObject([{ per: "job", amount: 0 }]);
	});

	test("with no earlier reading can use the meter, and asks for its start", async () => {
		await assign(march(2));
		const sheet = await open(null, march(2));
		sheet.type({ ...switchedTime(sheet.row()), endMeter: "58" });
		expect(sheet.read().faults).toMatchObject([{ field: "startMeter" }]);
		sheet.type({ startMeter: "50" });
		await sheet.save();
		expect(await logsOn(march(2))).toMatchObject([{ startMeter: 50_00, hours: 8_00 }]);
	});

	test("keeps its machine's own fuel when another machine takes a second one", async () => {
		await books.log({ date: march(8) }, [dieselLine(10_000)]);
		await books.addNamed("item", "petrol", "A petrol");
		await books.addNamed("machine", "machine2", "Machine 2");
		const bought = { id: "slip", itemId: "petrol", qty: 5_000, type: "direct", unitCost: 100_0000 };
		await books.log({ date: march(9), machineId: "machine2" }, [bought]);
		const sheet = await open();
		sheet.type({ endMeter: "108", fuel: "40" });
		sheet.type({ hours: "3", fuel: "6" }, "machine2");
		await sheet.save();
		expect((await uses()).slice(2)).toMatchObject([
			{ itemId: "diesel", type: "out", qty: 40_000 },
			{ itemId: "petrol", type: "direct", amount: 600_00 },
		]);
	});

	test("that is done takes a second job within the day's minimum, and more fuel", async () => {
		await agree({ per: "hour", rate: 100_00, minimumSeconds: 4 * 3600 });
		await closeDay(books, DAY, { endMeter: "103", fuel: "40" });
		const sheet = await open();
		sheet.type({ adds: "job", endMeter: "105" });
		expect(sheet.totals().revenue).toBe(500_00);
		await sheet.save();
		await closeDay(books, DAY, { adds: "fuel", fuel: "40" });
		const [first, second] = await logsOn();
		expect(second).toMatchObject({ startMeter: 103_00, hours: 2_00 });
		expect(await uses()).toMatchObject([{ workLogId: first.id }, { workLogId: second.id }]);
	});

	test("never overwrites a log that was moved to another date", async () => {
		await closeDay(books, DAY, { hours: "5", fuel: "40" });
		await books.update("workLog", (await logsOn())[0].id, { date: march(11) });
		await closeDay(books, DAY, { hours: "7", fuel: "30" });
		expect([...(await logsOn()), ...(await logsOn(march(11)))]).toMatchObject([{ hours: 7_00 }, { hours: 5_00 }]);
		expect(await uses()).toMatchObject([{ qty: 40_000 }, { qty: 30_000 }]);
	});
});

describe("who came", () => {
	test("crews and monthly office staff start as present, and nobody outside their employment", async () => {
		await hire("helper");
		await hire("spare", {}, MONTHLY);
		await hire("clerk", { role: "office" }, MONTHLY);
		await hire("dailyClerk", { role: "office" });
		await hire("newClerk", { role: "office", joinedOn: null }, MONTHLY);
		await hire("laterClerk", { role: "office", joinedOn: march(11) }, MONTHLY);
		await assign(march(9), { helperId: "helper" });
		const sheet = await open();
		const others = { dailyClerk: null, newClerk: null };
		expect(sheet.statuses()).toEqual({ ...others, operator1: null, helper: null, spare: null, clerk: "present" });
		sheet.type({ endMeter: "108" });
		sheet.mark("helper", "half");
		expect(sheet.totals()).toMatchObject({ revenue: 400_00, crewWages: 60_00, margin: 340_00, otherWages: 645_16 });
		expect(sheet.read().unmarked.map(({ name }) => name)).toEqual(["dailyClerk", "newClerk", "spare"]);

		await setWeeklyOff("tue");
		const off = { spare: "paidOff", clerk: "paidOff" };
		expect((await open(sheet.draft())).statuses()).toEqual({ ...others, ...off, operator1: "present", helper: "half" });
	});

	test("an absent helper is not on the log, and is back the next day", async () => {
		await hire("helper");
		await assign(march(9), { helperId: "helper" });
		await closeDay(books, DAY, { endMeter: "108" }, { helper: "absent" });
		await closeDay(books, march(11), { endMeter: "116" });
		await closeDay(books, march(12), { endMeter: "120", helperId: "" });
		expect((await live("workLog")).slice(1).map(({ helperId }) => helperId)).toEqual([null, "helper", null]);
		expect((await open(null, march(13))).row().helperId).toBe("");
	});
});

describe("the standing site", () => {
	beforeEach(() => books.addNamed("site", "site2", "Site 2"));

	test.each([
		["an idle day", march(11)],
		["the evening of a closed day", DAY],
	])("follows an assignment made on %s", async (_, date) => {
		await closeDay(books, DAY, { endMeter: "108" });
		await assign(date, { siteId: "site2" });
		await books.update("workLog", (await logsOn())[0].id, { notes: "Rock" });
		expect((await open(null, march(12))).row().siteId).toBe("site2");
	});

	test("follows a corrected log, and so does the labor report for the whole crew", async () => {
		await hire("helper");
		await assign(DAY, { helperId: "helper" });
		await closeDay(books, DAY, { endMeter: "108" });
		// As in format 1, whose logs name no helper.
		await books.update("workLog", (await logsOn())[0].id, { siteId: "site2", helperId: null });
		expect((await open(null, march(11))).row()).toMatchObject({ siteId: "site2", helperId: "helper" });
		const { rows } = await dailyLabor(books.db, DAY, "UTC", String);
		expect(rows.map((row) => JSON.stringify(row).match(/Site \d/g))).toEqual([["Site 2"], ["Site 2"]]);
	});
});

describe("a kept sheet", () => {
	test("of format 1 means what it meant", async () => {
		await agree(DAY_RATE);
		await hire("clerk");
		await books.addNamed("item", "petrol", "Petrol");
		await books.log({ date: march(8) }, [{ id: "slip", itemId: "petrol", qty: 5_000, type: "direct", amount: 1 }]);
		const rows = { machine1: { rate: "1300", endMeter: "108", fuel: "40" }, gone: {} };
		await (await open({ rows, fuelItemId: "diesel", notPresent: ["operator1"], alsoPresent: ["clerk"] })).save();
		expect(await logsOn()).toMatchObject([{ per: "hour", hours: 8_00, amount: 10400_00 }]);
		expect((await uses()).at(-1)).toMatchObject({ itemId: "diesel", type: "out", qty: 40_000 });
		expect(await live("attendance")).toMatchObject([{ workerId: "clerk", status: "present" }]);
		expect(await live("agreedPrice")).toMatchObject([DAY_RATE]);
	});

	test("takes a price agreed since, and its trips never become days", async () => {
		await agree({ per: "trip", rate: 150_00 });
		const sheet = await open();
		expect(sheet.draft()).toBeNull();
		sheet.type({ qty: "40" });
		await agree({ per: "trip", rate: 160_00 });
		expect((await open(sheet.draft())).read().rows).toMatchObject([{ log: { qty: 40_000, rate: 160_00 } }]);
		await agree(DAY_RATE);
		expect((await open(sheet.draft())).read().rows).toEqual([]);
	});

	test("keeps the figures of a machine that was deactivated since", async () => {
		const sheet = await open();
		sheet.type({ endMeter: "108", fuel: "40" });
		await books.update("machine", "machine1", { active: false });
		expect((await open()).row()).toBeUndefined();
		await (await open(sheet.draft())).save();
		expect([await logsOn(), await uses()]).toMatchObject([[{ hours: 8_00 }], [{ qty: 40_000 }]]);
	});

	test.each([[{ endMeter: "108", fuel: "40" }], [{ fuel: "40" }]])(
		"adds %j once if it was entered meanwhile",
		async (typed) => {
			const [same, other] = [await open(), await open()];
			same.type(typed);
			other.type({ ...typed, fuel: "45" });
			await closeDay(books, DAY, typed);
			const before = [await logsOn(), await uses()];
			await (await open(same.draft())).save();
			await same.save();
			await expect(other.save()).rejects.toThrow("arrived while the sheet was open");
			expect([await logsOn(), await uses()]).toEqual(before);
		},
	);
});

test("a crew that has left is still on its machine, and paid, up to its last day", async () => {
	await hire("helper");
	await assign(DAY, { helperId: "helper" });
	for (const id of ["operator1", "helper"]) await books.update("worker", id, { active: false, lastDay: DAY });
	await closeDay(books, DAY, { endMeter: "108" });
	expect(await logsOn()).toMatchObject([{ workerId: "operator1", helperId: "helper" }]);
	expect((await open()).statuses()).toEqual({ operator1: "present", helper: "present" });
	expect((await open(null, march(11))).row()).toMatchObject({ workerId: "", helperId: "" });
});

test("the working days that were not closed are named", async () => {
	const unclosed = () => daySheetRepository.unclosedDays(books.db, march(16));
	await setWeeklyOff("sun");
	expect(await unclosed()).toEqual([9, 10, 11, 12, 13, 14].map(march));
	await hire("spare");
	await closeDay(books, march(9), {});
	await closeDay(books, march(11), { endMeter: "108" });
	await closeDay(books, march(12), {}, { operator1: "absent" });
	await books.mark(march(13), "present");
	await books.log({ date: march(15) });
	expect(await unclosed()).toEqual([10, 13, 14].map(march));
});

test("a day with everyone present and no log is not closed, until its sheet is saved as idle", async () => {
	const unclosed = () => daySheetRepository.unclosedDays(books.db, march(11));
	await books.mark(DAY, "present");
	expect(await unclosed()).toContain(DAY);
	await Promise.all([closeDay(books, DAY, {}), closeDay(books, DAY, {})]);
	expect(await unclosed()).not.toContain(DAY);
});

test("saving thirty machines takes as many statements as saving two", async () => {
	const ids = Array.from({ length: 30 }, (_, number) => `m${number}`);
	for (const id of ids) {
		await books.addNamed("machine", id, id);
		await books.hire(id, id);
		await books.log({ date: march(9), machineId: id, workerId: id, startMeter: 92_00, endMeter: 100_00 });
	}
	const statementsFor = async (date, machineIds, endMeter) => {
		const sheet = await open(null, date);
		for (const id of machineIds) sheet.type({ endMeter, fuel: "10" }, id);
		const run = jest.spyOn(file, "run").mockClear();
		await sheet.save();
		return run.mock.calls.length;
	};
	const few = await statementsFor(DAY, ids.slice(0, 2), "108");
	expect(few).toBeGreaterThan(0);
	expect(await statementsFor(march(11), ids, "116")).toBe(few);
});
