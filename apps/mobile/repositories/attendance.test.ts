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
	const markRest = () => save(books.store, (change) => attendanceRepository.markUnmarkedPresent(change, DAY));
	const marked = await markRest();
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
