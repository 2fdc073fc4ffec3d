import { ALL_TIME, sumOf } from "@digbook/core";
import { adoptAbsent, adoptPulled } from "@/database/accepted";
import { rebuildDerived } from "@/database/derived/rebuild";
import { save } from "@/database/save";
import { EVERY_ROW } from "@/database/sql";
import { MARCH, march, openBooks, TODAY } from "../../../testing/books";
import { readReport } from "../../../testing/reports";
import { accountRepository } from "./accounts";
import { agreedPriceRepository } from "./agreed-prices";
import { attendanceRepository } from "./attendance";
import { businessRepository } from "./business";
import { choiceRepository } from "./choices";
import { daySheetRepository } from "./day-sheet";
import { itemRepository } from "./items";
import { machineRepository } from "./machines";
import { namesakeRepository } from "./namesakes";
import { partyRepository } from "./parties";
import { paydayRepository } from "./payday";
import { profitRepository } from "./profit";
import { siteRepository } from "./sites";
import { workLogRepository } from "./work-logs";
import { workerRepository } from "./workers";

let books, db;
beforeEach(async () => {
	books = await openBooks();
	db = books.db;
});

const namesOf = async (rows) => (await rows).map(({ name }) => name);
const list = (kind, search = "", page = EVERY_ROW) => {
	const filter = { search, showInactive: false };
	return {
		machine: () => machineRepository.list(db, filter, MARCH, page),
		worker: () => workerRepository.list(db, filter, TODAY, page),
		client: () => partyRepository.list(db, "client", filter, page),
		vendor: () => partyRepository.list(db, "vendor", filter, page),
		site: () => siteRepository.list(db, filter, page),
		item: () => itemRepository.list(db, filter, page),
	}[kind]();
};
const deactivate = (kind, id) => books.update(kind, id, { active: false, deactivatedAt: 1 });

const ENTERED = ["Baker 10", "baker 2", "Álvarez"];
const IN_ORDER = ["Álvarez", "baker 2", "Baker 10"];

test.each(["machine", "worker", "client", "vendor", "site", "item"])(
	"the list and the picker of a %s sort and search as people do",
	async (kind) => {
		for (const [index, name] of ENTERED.entries()) await books.addNamed(kind, `new${index}`, name);
		expect((await namesOf(list(kind))).slice(0, 3)).toEqual(IN_ORDER);
		expect((await namesOf(choiceRepository.all(db, kind))).slice(0, 3)).toEqual(IN_ORDER);
		expect(await namesOf(list(kind, "ALVA"))).toEqual(["Álvarez"]);
		expect(await namesOf(list(kind, "baker-10"))).toEqual(["Baker 10"]);
	},
);

test("a search looks in a registration, a phone, a role and a site's client", async () => {
	await books.addNamed("machine", "m", "Dozer", { regNo: "MH 12 AB 002" });
	await books.addNamed("worker", "w", "Clerk", { role: "office", phone: "98220 11-223" });
	await books.update("client", "client1", { name: "D’Souza" });
	expect(await namesOf(list("machine", "MH12AB002"))).toEqual(["Dozer"]);
	expect(await namesOf(list("worker", "office 9822011223"))).toEqual(["Clerk"]);
	expect(await namesOf(list("site", "D'Souza"))).toEqual(["Site 1"]);
	expect(await namesOf(list("site", "client"))).toEqual([]);
});

test("sheets, breakdowns and reports have the same order", async () => {
	for (const [index, name] of ENTERED.entries()) {
		const [machineId, workerId, siteId] = ["m", "w", "s"].map((letter) => letter + index);
		await books.addNamed("machine", machineId, name);
		await books.addNamed("site", siteId, name);
		await books.hire(workerId, name);
		await books.log({ machineId, workerId, siteId });
		await books.create("agreedPrice", { machineId, siteId: "site1", per: "hour", rate: 1, minimumSeconds: null });
	}
	const orders = await Promise.all([
		namesOf(attendanceRepository.sheet(db, TODAY)),
		namesOf(daySheetRepository.machines(db, TODAY, [])),
		namesOf(daySheetRepository.workers(db, TODAY)),
		namesOf(profitRepository.split(db, "machine", MARCH)),
		namesOf(workLogRepository.summary(db, "machine", MARCH)),
		namesOf(workLogRepository.summary(db, "site", MARCH)),
		paydayRepository.rows(db, MARCH).then((rows) => rows.map(({ worker }) => worker.name)),
		agreedPriceRepository.ofSite(db, "site1").then((rows) => rows.map(({ machineName }) => machineName)),
	]);
	expect(orders.map((names) => names.slice(0, 3))).toEqual(orders.map(() => IN_ORDER));
});

test("900 pulled clients are paged in order, with the keys that a rebuild gives", async () => {
	const model = await books.get("client", "client1");
	const pulled = (number, fields = {}) => ({
		kind: "client",
		version: "v",
		record: { ...model, id: `c${number}`, name: `Büro ${number}`, ...fields },
	});
	await adoptPulled(
		db,
		Array.from({ length: 900 }, (_, index) => pulled(900 - index)),
	);
	await adoptPulled(db, [pulled(1, { deleted: true }), pulled(2, { name: "Zinc mine" })]);
	await adoptAbsent(db, [{ kind: "client", id: "c3" }]);
	expect(await namesOf(list("client", "buro", { offset: 95, limit: 3 }))).toEqual(["Büro 99", "Büro 100", "Büro 101"]);
	expect(await namesOf(list("client", "zinc"))).toEqual(["Zinc mine"]);

	const keys = () => db.selectFrom("nameKey").selectAll().execute();
	const kept = await keys();
	await rebuildDerived(db);
	expect(kept).toEqual(await keys());
});

describe("namesakes", () => {
	const details = async (kind) => (await choiceRepository.all(db, kind)).map(({ detail }) => detail);

	test("no two lines of a picker are equal", async () => {
		await books.addNamed("worker", "a", "Driver", { phone: "111" });
		await books.addNamed("worker", "b", "driver", { role: "helper" });
		await books.addNamed("worker", "c", "Driver");
		await books.addNamed("worker", "d", "Driver");
		expect(await details("worker")).toEqual([
			"Operator · 111",
			"Helper",
			"No. 3 · Operator · Added 30 Apr 2026",
			"No. 4 · Operator · Added 30 Apr 2026",
			undefined,
		]);
	});

	test.each([
		["machine", "Machine 1", { regNo: "MH 12" }, ["Excavator", "MH 12 · Excavator"]],
		["client", "client-1", { phone: "222" }, ["Added 30 Apr 2026", "222"]],
		["item", "diesel", { unit: "drum" }, ["Fuel · L", "Fuel · drum"]],
	])("a second %s named %s is told from the first until it is deleted", async (kind, name, fields, told) => {
		expect(await namesakeRepository.named(db, kind, name)).toHaveLength(1);
		await books.addNamed(kind, "second", name, fields);
		expect(await details(kind)).toEqual(told);
		await books.remove(kind, "second");
		expect(await details(kind)).toEqual([undefined]);
	});

	test("the sheets and reports that decide who is paid tell them apart too", async () => {
		await books.hire("a", "Driver");
		await books.hire("b", "Driver");
		await books.update("worker", "b", { role: "helper" });
		for (const workerId of ["a", "b"])
			await save(books.store, (change) =>
				attendanceRepository.mark(change, { workerId, date: march(3), status: "present" }),
			);
		const firstCells = async (name, period) => (await readReport(db, { name, period })).rows.map(([first]) => first);

		const told = ["Driver · Operator", "Driver · Helper"];
		expect((await namesOf(paydayRepository.rows(db, MARCH))).slice(0, 2)).toEqual(told);
		expect(await firstCells("wages", MARCH)).toEqual(told);
		expect(await firstCells("labor", { from: march(3), to: march(3) })).toEqual(told);
		const sheet = await daySheetRepository.workers(db, TODAY);
		expect(sheet.map(({ detail }) => detail)).toEqual(["Operator", "Helper", undefined]);
	});

	test("Close the day tells two machines apart", async () => {
		await books.addNamed("machine", "second", "Machine 1", { regNo: "MH 12" });
		expect((await namesOf(daySheetRepository.machines(db, TODAY, []))).sort()).toEqual([
			"Machine 1 · Excavator",
			"Machine 1 · MH 12 · Excavator",
		]);
	});

	test("a vendor is no namesake of a client", async () => {
		expect(await namesakeRepository.named(db, "vendor", "Client 1")).toEqual([]);
	});
});

describe("an inactive record is listed while it is part of the total", () => {
	test("a client who owes, until they have paid", async () => {
		await books.log();
		await deactivate("client", "client1");
		expect(await list("client")).toMatchObject([{ active: false, balance: 400_00 }]);
		expect(await choiceRepository.all(db, "client", "payment")).toMatchObject([{ balance: 400_00 }]);
		const payment = { clientId: "client1", siteId: null, date: TODAY, method: "", reference: "" };
		await books.create("clientPayment", { ...payment, amount: 400_00 });
		expect(await list("client")).toEqual([]);
		expect(await choiceRepository.all(db, "client", "payment")).toMatchObject([{ balance: 0 }]);
	});

	test.each(["client", "vendor", "worker"])("a %s, whichever way the balance stands", async (kind) => {
		for (const [id, openingBalance] of Object.entries({ owed: 70_00, ahead: -20_00, settled: 0 }))
			await books.addNamed(kind, id, id, { openingBalance, active: false });
		const rows = (await list(kind)).filter(({ active }) => !active);
		expect(rows.map(({ balance, due }) => balance ?? due)).toEqual([-20_00, 70_00]);
		expect(await accountRepository.totals(db, kind)).toEqual({ owed: 70_00, ahead: 20_00 });
	});

	test("an item, until it is used up", async () => {
		await books.buy(march(1), 10_000, 900_00);
		await deactivate("item", "diesel");
		expect(sumOf(await list("item"), ({ value }) => value)).toBe(900_00);
		await books.count(march(2), "end", 0);
		expect(await list("item")).toEqual([]);
	});
});

test("all time starts with the earliest entry of any kind", async () => {
	expect(await businessRepository.firstDay(db)).toBeNull();
	await books.log();
	await books.buy(march(5), 1_000, 90_00);
	expect(await businessRepository.firstDay(db)).toBe(march(5));
	await books.mark(march(3), "present");
	const id = await books.create("advance", { workerId: "operator1", date: ALL_TIME.from, amount: 1, note: "" });
	expect(await businessRepository.firstDay(db)).toBe(ALL_TIME.from);
	await books.remove("advance", id);
	expect(await businessRepository.firstDay(db)).toBe(march(3));
});
