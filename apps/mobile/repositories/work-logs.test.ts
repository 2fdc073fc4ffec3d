import { save } from "@/database/save";
import { dieselLine, logFields, MARCH, march, openBooks, TODAY } from "../../../testing/books";
import { attendanceRepository } from "./attendance";
import { checkInRepository } from "./check-ins";
import { logProposalRepository } from "./log-proposals";
import { workLogRepository } from "./work-logs";

let books;
beforeEach(async () => {
	books = await openBooks();
});

test("a refused line leaves nothing of its log in any table", async () => {
	await books.buy(march(1), 100_000, 9000_00);
	const before = await books.everyRow();
	const saving = save(books.store, async (change) => {
		workLogRepository.write(change, null, logFields(), [dieselLine(60_000), dieselLine(50_000, "second")]);
		await attendanceRepository.markUnmarkedPresent(change, march(10), ["operator1"]);
	});
	await expect(saving).rejects.toMatchObject({
		message: "Only 40 L available",
		culprit: { kind: "stockMove", id: "second", field: "qty" },
	});
	expect(await books.everyRow()).toEqual(before);
});

test("a log keeps its rate when the machine's changes", async () => {
	const id = await books.log({ startMeter: 100_00, endMeter: 106_50 });
	await books.update("machine", "machine1", { hourlyRate: 80_00 });
	expect(await workLogRepository.get(books.db, id)).toMatchObject({ hours: 6_50, amount: 325_00 });
});

test("a log can be dated today but not tomorrow", async () => {
	await books.log({ date: TODAY });
	await expect(books.log({ date: "2026-05-01" })).rejects.toThrow("cannot be in the future");
});

test.each([0, 24_01])("%i hundredths of an hour are refused", async (hours) => {
	await expect(books.log({ hours })).rejects.toThrow("above 0 and at most 24");
});

test("a new log starts from the last reading on or before its date", async () => {
	await books.log({ date: march(12), startMeter: 110_00, endMeter: 118_00 });
	await books.log({ date: march(10), startMeter: 100_00, endMeter: 106_50 });
	await books.log({ date: march(11) });
	const proposed = async (day) =>
		(await logProposalRepository.forMachines(books.db, ["machine1"], march(day)))[0].startMeter;
	expect([await proposed(9), await proposed(11), await proposed(12)]).toEqual([null, 106_50 + 8_00, 118_00]);
});

test("readings that only touch another log's do not overlap it", async () => {
	await books.log({ startMeter: 100_00, endMeter: 106_50 });
	const overlapFrom = async (startMeter) =>
		(await workLogRepository.surroundings(books.db, { ...logFields(), id: "", startMeter, endMeter: 110_00 }))
			.overlapping;
	expect(await overlapFrom(106_50)).toBeNull();
	expect(await overlapFrom(106_49)).toMatchObject({ startMeter: 100_00, endMeter: 106_50 });
});

test("a log's start is held against the readings before it, not the rest of its day", async () => {
	const readingBefore = async (id, startMeter, endMeter) =>
		(await workLogRepository.surroundings(books.db, { ...logFields(), id, startMeter, endMeter })).lastReading;
	await books.log({ date: march(9), startMeter: 92_00, endMeter: 100_00 });
	const afternoon = await books.log({ startMeter: 104_00, endMeter: 108_00 });
	expect(await readingBefore("new", 100_00, 104_00)).toBe(100_00);
	expect(await readingBefore("new", 10_00, 14_00)).toBe(108_00);

	const morning = await books.log({ startMeter: 100_00, endMeter: 104_00 });
	const evening = await books.log({ startMeter: 108_00, endMeter: 110_00 });
	await books.log({ hours: 3_00 });
	expect(await readingBefore(morning, 100_00, 104_00)).toBe(100_00);
	expect(await readingBefore(afternoon, 104_00, 108_00)).toBe(100_00);
	expect(await readingBefore(evening, 108_00, 110_00)).toBe(108_00);
	expect(await readingBefore("new", 110_00, 112_00)).toBe(113_00);
});

test("totals cover the whole filter, not the page", async () => {
	await books.addNamed("site", "site2", "Site 2");
	for (const day of [1, 15, 31]) await books.log({ date: march(day) });
	await books.log({ siteId: "site2" });
	await books.log({ date: "2026-04-01" });
	await books.remove("workLog", await books.log());
	const filter = { period: MARCH, machineId: "machine1", siteId: "site1" };
	const page = await workLogRepository.list(books.db, filter, { offset: 0, limit: 2 });
	expect(page.map(({ date }) => date)).toEqual([march(31), march(15)]);
	expect(await workLogRepository.totals(books.db, filter)).toEqual({ logs: 3, seconds: 24 * 3600, amount: 1200_00 });
});

test("hours logged without an end reading are not proposed for billing again", async () => {
	const books = await openBooks();
	const proposed = async () =>
		(await logProposalRepository.forMachines(books.db, ["machine1"], march(20)))[0].startMeter;
	await books.log({ date: march(1), startMeter: 100_00, endMeter: 108_00 });
	await books.log({ date: march(2), startMeter: 108_00, hours: 8_00 });
	expect(await proposed()).toBe(116_00);
	await books.log({ date: march(3), hours: 5_00 });
	expect(await proposed()).toBe(121_00);
	await books.log({ date: march(4), startMeter: 5000_00, endMeter: 5004_00 });
	await books.log({ date: march(4), startMeter: 0, endMeter: 4_00 });
	expect(await proposed()).toBe(4_00);
});

test("a proposed start is an estimate until the meter is read again", async () => {
	const proposed = async () => (await logProposalRepository.forMachines(books.db, ["machine1"], march(20)))[0];
	expect(await proposed()).toMatchObject({ startMeter: null, isEstimate: false });
	for (const [log, startMeter, isEstimate] of [
		[{ date: march(1), startMeter: 104_00, endMeter: 108_00 }, 108_00, false],
		[{ date: march(1), startMeter: 100_00, endMeter: 104_00 }, 108_00, false],
		[{ date: march(1), hours: 2_00 }, 110_00, true],
		[{ date: march(2), startMeter: 110_00, hours: 5_00 }, 115_00, true],
		[{ date: march(3), startMeter: 115_00, endMeter: 120_00 }, 120_00, false],
	]) {
		await books.log(log);
		expect(await proposed()).toMatchObject({ startMeter, isEstimate });
	}
});

describe("the mark that a log leaves behind", () => {
	const leftBy = async (id, to = null) => (await attendanceRepository.marksLeftBy(books.db, id, to))[0] ?? null;

	test("is found whenever it was made, once the day's last log goes", async () => {
		await books.mark(march(10), "present");
		books.store.setClockOffset(60_000);
		const [first, second] = [await books.log(), await books.log()];
		expect(await leftBy(second)).toBeNull();
		await books.remove("workLog", first);
		for (const to of [null, logFields({ date: march(11) }), logFields({ workerId: "operator2" })])
			expect(await leftBy(second, to)).toMatchObject({ mark: { date: march(10) }, name: "Operator 1", wage: 40_00 });
		expect(await leftBy(second, logFields())).toBeNull();
	});

	test("is the helper's too, unless another log or the other seat keeps them at work", async () => {
		await books.hire("helper1", "Helper 1");
		for (const workerId of ["operator1", "helper1"]) await books.mark(march(10), "present", { workerId });
		const id = await books.log({ helperId: "helper1" });
		const names = async (to) => (await attendanceRepository.marksLeftBy(books.db, id, to)).map(({ name }) => name);

		expect(await names(null)).toEqual(["Operator 1", "Helper 1"]);
		expect(await names(logFields())).toEqual(["Helper 1"]);
		expect(await names(logFields({ workerId: "helper1", helperId: "operator1" }))).toEqual([]);
		await books.log({ workerId: "helper1" });
		expect(await names(null)).toEqual(["Operator 1"]);
	});

	test("may be a half day, but not one that is unpaid, overridden or checked in", async () => {
		await books.mark(march(1), "half");
		expect(await leftBy(await books.log({ date: march(1) }))).toMatchObject({ wage: 20_00 });

		await books.mark(march(2), "absent");
		await books.mark(march(3), "absent");
		await books.mark(march(3), "present", { overrideReason: "Came late" });
		await books.mark(TODAY, "present");
		await save(books.store, (change) =>
			checkInRepository.checkIn(change, "operator1", { lat: 0, lng: 0, mocked: false }),
		);
		for (const date of [march(2), march(3), TODAY]) expect(await leftBy(await books.log({ date }))).toBeNull();
	});
});
