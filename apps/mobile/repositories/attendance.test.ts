import { markId } from "@digbook/core";
import { save } from "@/database/save";
import { march, openBooks } from "../../../testing/books";
import { attendanceRepository } from "./attendance";

let books;
beforeEach(async () => {
	books = await openBooks();
});

const DAY = march(2);
const sheet = async (date = DAY) =>
	(await attendanceRepository.sheet(books.db, date)).map(({ name, status, wage }) => [name, status, wage]);
const checkIn = () =>
	books.create("checkIn", {
		...{ workerId: "operator1", date: DAY, siteId: null, distanceM: 0, verified: true, mocked: false, late: false },
		...{ checkInAt: Date.parse(DAY), checkInLat: 18.52, checkInLng: 73.85 },
		...{ checkOutAt: null, checkOutLat: null, checkOutLng: null },
	});

test.each([
	["a mark", () => books.mark(DAY, "present")],
	["a check-in", checkIn],
])("changing the status that %s gave needs a reason", async (_, attend) => {
	await attend();
	await expect(books.mark(DAY, "half", { overrideReason: " " })).rejects.toThrow("Give a reason");
	expect(await sheet()).toEqual([["Operator 1", "present", 40_00]]);
	await books.mark(DAY, "half", { overrideReason: "Left at noon" });
	expect(await sheet()).toEqual([["Operator 1", "half", 20_00]]);
});

test("a day is paid once, however many check-ins it has", async () => {
	await books.mark(DAY, "present");
	await checkIn();
	await checkIn();
	expect(await sheet()).toEqual([["Operator 1", "present", 40_00]]);
});

test("marking all present takes only the unmarked, and can be undone and done again", async () => {
	await books.hire("operator2", "Operator 2");
	await books.mark(DAY, "absent");
	const markRest = () => save(books.store, (change) => attendanceRepository.markRest(change, DAY));
	const marked = (await markRest()).map(({ workerId }) => markId(workerId, DAY));
	await save(books.store, (change) => attendanceRepository.undoMarks(change, marked));
	expect((await sheet())[1]).toEqual(["Operator 2", null, null]);
	await markRest();
	expect(await sheet()).toEqual([
		["Operator 1", "absent", 0],
		["Operator 2", "present", 40_00],
	]);
});

test("a deactivated worker stays only on the sheets of days attended", async () => {
	await books.mark(DAY, "present");
	await books.update("worker", "operator1", { active: false });
	expect(await sheet()).toEqual([["Operator 1", "present", 40_00]]);
	expect(await sheet(march(3))).toEqual([]);
});

test("a sheet lists those employed or marked on its day", async () => {
	const { db, hire, update, mark } = books;
	await hire("seasonal", "Seasonal");
	await mark(march(2), "present", { workerId: "seasonal" });
	await update("worker", "seasonal", { joinedOn: march(5), lastDay: march(8), active: false, deactivatedAt: 1 });
	const isListed = async (day) =>
		(await attendanceRepository.sheet(db, march(day))).some(({ workerId }) => workerId === "seasonal");
	expect(await Promise.all([2, 4, 5, 8, 9].map(isListed))).toEqual([true, false, true, true, false]);
});

const dayOfOperator = async () => (await attendanceRepository.sheet(books.db, DAY))[0];
const clear = (overrideReason) =>
	save(books.store, (change) =>
		attendanceRepository.clear(change, { workerId: "operator1", date: DAY, overrideReason }),
	);

test("a second override keeps the first reason, until the reasons outgrow a note", async () => {
	await books.mark(DAY, "present");
	await books.mark(DAY, "half", { overrideReason: "Left at noon" });
	await books.mark(DAY, "absent", { overrideReason: " Never came,\nsays the client " });
	expect((await dayOfOperator()).reasons).toEqual(["Left at noon", "Never came, says the client"]);
	await books.mark(DAY, "leave", { overrideReason: "x".repeat(1970) });
	expect((await dayOfOperator()).reasons).toEqual(["Never came, says the client", "x".repeat(1970)]);
});

test("a mark is cleared with a reason, and the day can then be marked without one", async () => {
	await books.mark(DAY, "present");
	await expect(clear(" ")).rejects.toThrow("Give a reason");
	await clear("Wrong worker");
	expect(await dayOfOperator()).toMatchObject({ status: null, wage: null, hasMark: false, reasons: ["Wrong worker"] });
	await books.mark(DAY, "half");
	expect(await dayOfOperator()).toMatchObject({ status: "half", wage: 20_00, hasMark: true, reasons: [] });
});

test("clearing a mark leaves the day to its check-in", async () => {
	await checkIn();
	await books.mark(DAY, "absent", { overrideReason: "Not seen" });
	await clear("Was at the far pit");
	expect(await dayOfOperator()).toMatchObject({ status: "present", wage: 40_00, hasMark: false });
	await books.mark(DAY, "half", { overrideReason: "Until noon" });
	expect((await dayOfOperator()).reasons).toEqual(["Not seen", "Was at the far pit", "Until noon"]);
});

test("marking all passes over those not employed and those left out, who can still be marked by hand", async () => {
	for (const name of ["Joiner", "Leaver", "Left", "Unsure"]) await books.hire(name, name);
	await books.update("worker", "Joiner", { joinedOn: march(3) });
	await books.update("worker", "Leaver", { active: false, deactivatedAt: 1, lastDay: DAY });
	await books.update("worker", "Left", { active: false, deactivatedAt: 1, lastDay: march(1) });
	const marks = await save(books.store, (change) => attendanceRepository.markRest(change, DAY, ["Unsure"]));
	expect(marks.map(({ workerId }) => workerId)).toEqual(["Leaver", "operator1"]);
	await books.mark(DAY, "half", { workerId: "Left" });
	expect(await sheet()).toContainEqual(["Left", "half", 20_00]);
});

test("on the weekly off, marking all gives a paid day off to those paid by the month on that day", async () => {
	const business = await books.db.selectFrom("business").select("id").executeTakeFirstOrThrow();
	await books.update("business", business.id, { weeklyOff: "sun" });
	await books.create("payRate", { workerId: "operator1", from: march(5), payType: "monthly", rate: 31_000_00 });
	const markRest = async (day) => {
		await save(books.store, (change) => attendanceRepository.markRest(change, march(day)));
		return (await sheet(march(day)))[0].slice(1);
	};
	expect(await markRest(1)).toEqual(["present", 40_00]);
	expect(await markRest(8)).toEqual(["paidOff", 1_000_00]);
	expect(await markRest(9)).toEqual(["present", 1_000_00]);
});
