import { dayPeriod } from "@digbook/core";
import { save } from "@/database/save";
import { openBooks, TODAY } from "../../../testing/books";
import { accountRepository } from "./accounts";
import { assignmentRepository } from "./assignments";
import { attendanceRepository } from "./attendance";
import { checkInRepository } from "./check-ins";

const METRES_A_DEGREE = (6_371_008.8 * Math.PI) / 180;
const northOfSite = (metres) => ({ lat: 18.6 + metres / METRES_A_DEGREE, lng: 73.9, mocked: false });

const openField = async () => {
	const books = await openBooks();
	const { store, db } = books;
	const assign = (machineId, siteId) =>
		save(store, (change) =>
			assignmentRepository.write(change, { date: TODAY, machineId, siteId, operatorId: "operator1", helperId: null }),
		);
	await assign("machine1", "site1");
	return {
		...books,
		assign,
		setClock: (localTime) => store.setClockOffset(Date.parse(`${localTime}+05:30`) - store.deviceNow()),
		checkIn: (fix = northOfSite(0)) => save(store, (change) => checkInRepository.checkIn(change, "operator1", fix)),
		checkOut: (fix = northOfSite(0)) => save(store, (change) => checkInRepository.checkOut(change, "operator1", fix)),
		today: () => checkInRepository.list(db, dayPeriod(TODAY)),
		due: () => accountRepository.balance(db, "worker", "operator1"),
	};
};

test.each([
	[200, true],
	[201, false],
])("at %i m from a site with a radius of 200 m, verified is %s", async (distanceM, verified) => {
	const field = await openField();
	await field.checkIn(northOfSite(distanceM));
	expect(await field.today()).toMatchObject([{ distanceM, verified, needsReview: !verified, place: "Site 1" }]);
	expect(await field.due()).toBe(40_00);
});

test("the nearest assigned site counts, and the base without an assignment", async () => {
	const field = await openField();
	await field.addNamed("machine", "machine2", "Machine 2");
	await field.addNamed("site", "site2", "Site 2", northOfSite(5000));
	await field.assign("machine2", "site2");
	await field.checkIn(northOfSite(4900));
	expect(await field.today()).toMatchObject([{ place: "Site 2", distanceM: 100, verified: true }]);

	field.setClock("2026-05-01T08:00");
	await field.checkIn({ lat: 18.52, lng: 73.85, mocked: true });
	expect(await checkInRepository.list(field.db, dayPeriod("2026-05-01"))).toMatchObject([
		{ place: "the base", verified: true, flags: ["The location came from a fake GPS app"] },
	]);
});

test("in at 18:30 and out at 07:10 is one day's attendance, on the first date", async () => {
	const field = await openField();
	field.setClock(`${TODAY}T18:30`);
	await field.checkIn();
	field.setClock("2026-05-01T07:10");
	await field.checkOut();
	expect(await checkInRepository.recentDays(field.db, "operator1", "2026-05-01")).toMatchObject([
		{ date: TODAY, status: "present", checkIns: [{ checkOutAt: Date.parse("2026-05-01T07:10+05:30") }] },
	]);
	expect(await field.due()).toBe(40_00);
});

test("a forgotten check-out cannot be closed after 24 hours, and never blocks the next day", async () => {
	const field = await openField();
	field.setClock(`${TODAY}T08:00`);
	await field.checkIn();
	field.setClock("2026-05-01T08:01");
	await expect(field.checkOut()).rejects.toThrow("no open check-in");
	await field.checkIn();
	await field.checkOut();
	expect(await field.today()).toMatchObject([{ checkOutAt: null }]);
	expect(await field.due()).toBe(80_00);
});

test("a day is paid once, however many check-ins and marks it has", async () => {
	const field = await openField();
	await field.checkIn();
	await field.checkOut();
	await field.checkIn();
	await field.mark(TODAY, "present");
	expect(await field.due()).toBe(40_00);
});

test("a flag stays until it is reviewed, and a later check-in raises its own", async () => {
	const field = await openField();
	await field.mark(TODAY, "absent");
	await field.checkIn(northOfSite(900));
	expect(await field.today()).toMatchObject([
		{ needsReview: true, flags: ["Unverified: 900 m from Site 1", "Checked in on a day marked absent"] },
	]);
	await field.mark(TODAY, "absent");
	expect(await checkInRepository.daysToReview(field.db, TODAY)).toEqual([]);
	expect(await attendanceRepository.statusOf(field.db, "operator1", TODAY)).toBe("absent");

	field.setClock(`${TODAY}T15:00`);
	await field.checkIn();
	expect(await checkInRepository.daysToReview(field.db, TODAY)).toEqual([{ date: TODAY, checkIns: 1 }]);
});

test("a deactivated worker cannot check in", async () => {
	const field = await openField();
	await field.update("worker", "operator1", { active: false, deactivatedAt: field.store.now() - 1 });
	await expect(field.checkIn()).rejects.toThrow("no longer an active worker");
	expect(await field.today()).toEqual([]);
});

test("a verified check-in on a day marked as leave is flagged", async () => {
	const field = await openField();
	await field.mark(TODAY, "leave");
	await field.checkIn();
	expect(await field.today()).toMatchObject([
		{ verified: true, needsReview: true, flags: ["Checked in on a day marked as leave"] },
	]);
});

test("a fix coarser than the radius is saved with its accuracy, and flagged", async () => {
	const field = await openField();
	await field.checkIn({ ...northOfSite(50), accuracyM: 2000 });
	expect(await field.today()).toMatchObject([
		{ verified: true, needsReview: true, flags: ["Rough location: it may be wrong by 2,000 m"] },
	]);
});

test("a check-out has its own distance", async () => {
	const field = await openField();
	await field.checkIn(northOfSite(20));
	await field.checkOut(northOfSite(50_000));
	expect(await field.today()).toMatchObject([{ distanceM: 20, verified: true, checkOutDistanceM: 50_000 }]);
});
