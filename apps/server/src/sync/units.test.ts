import { march } from "../../../../testing/books";
import { ACCEPTED, created, edited, inUnit, NOW, refused, SUPERSEDED } from "../../../../testing/pushed-records";
import { changeOf, openTeam } from "../../../../testing/team";

let team, owner, manager;
beforeEach(async () => {
	({ owner, manager } = team = await openTeam());
});
afterEach(() => team.server.close());

const deletionOf = async (kind, id, fields) => edited(await owner.find(kind, id), { deleted: true, ...fields });
const editLater = async (kind, id, fields) =>
	owner.put(edited(await owner.find(kind, id), { ...fields, updatedAt: NOW }));
const recordOf = async (kind, id) => (await owner.find(kind, id))?.record;
const badExpense = created("expense", "bad", { amount: -1 });

test("a change that declares no units is one", async () => {
	expect(await owner.push(created("expense", "good"), badExpense)).toEqual([refused(422), refused(422)]);
	expect(await recordOf("expense", "good")).toBeUndefined();
});

test("a refused unit takes its followers and theirs along, and nothing else", async () => {
	const [follower, itsFollower, other] = ["a", "b", "c"].map((id) => created("expense", id));
	const verdicts = await owner.push(inUnit(itsFollower, 2, 1), inUnit(follower, 1, 0), badExpense, inUnit(other, 3));
	expect(verdicts).toEqual([...Array(3).fill(refused(422, /negative/)), ACCEPTED]);
});

test("a unit that needs a later one gets another turn, with its followers", async () => {
	const issue = created("stockMove", "issue", { type: "out", amount: null, machineId: "machine1" });
	const others = [
		inUnit(created("expense", "a"), 1, 0),
		inUnit(created("stockMove", "purchase"), 2),
		inUnit(badExpense, 3),
	];
	expect(await owner.push(issue, ...others)).toEqual([ACCEPTED, ACCEPTED, ACCEPTED, refused(422)]);
});

test.each([
	["itself", [[0, 0]]],
	["a unit that is not there", [[2, 1]]],
	["a later unit", [[0, 1], [1]]],
	["two units", [[0], [1], [2, 0], [2, 1]]],
])("a unit cannot follow %s", async (_name, units) => {
	const records = units.map((numbers, index) => inUnit(created("expense", `expense${index}`), ...numbers));
	expect((await owner.call("POST", "/sync/push", { changes: [changeOf(...records)] })).statusCode).toBe(400);
});

describe.each([
	["payRate", "from", { rate: 55_00 }],
	["assignment", "date", { workerId: "operator2" }],
	["attendance", "date", { status: "half", overrideReason: "Left at noon" }],
])("a change of a %s's id", (kind, field, edit) => {
	const on = (day, fields = {}) => created(kind, "", { [field]: day, ...fields });
	const [oldId, newId] = [10, 11].map((day) => on(march(day)).record.id);
	let deletion;
	beforeEach(async () => {
		await owner.put(on(march(10)));
		deletion = await deletionOf(kind, oldId, { replacedBy: newId });
	});

	test("is refused whole, and blocks nothing else in its change", async () => {
		const verdicts = await manager.push(deletion, on("2099-01-01"), inUnit(created("expense", "other"), 1));

		expect(verdicts).toEqual([refused(422, /future/), refused(422, /future/), ACCEPTED]);
		expect((await recordOf(kind, oldId)).deleted).toBe(false);
	});

	test("loses whole to a later edit of the record", async () => {
		await editLater(kind, oldId, edit);

		expect(await manager.push(deletion, on(march(11)))).toEqual([SUPERSEDED, SUPERSEDED]);
		expect(await recordOf(kind, newId)).toBeUndefined();
		expect(await owner.conflicts()).toMatchObject([
			{ kept: null, lost: { record: { id: newId } } },
			{ kept: { record: edit }, lost: { record: { id: oldId, deleted: true } } },
		]);
	});

	test("loses whole to a later record at its new id", async () => {
		await owner.put(on(march(11), { ...edit, updatedAt: NOW }));

		expect(await manager.push(deletion, on(march(11)))).toEqual([SUPERSEDED, SUPERSEDED]);
		expect((await recordOf(kind, oldId)).deleted).toBe(false);
	});

	test("is not guessed from a deletion and a new record in different units", async () => {
		await owner.put(on(march(11), { ...edit, updatedAt: NOW }));

		expect(await manager.push(deletion, inUnit(on(march(11)), 1))).toEqual([ACCEPTED, SUPERSEDED]);
	});
});

describe("a log's deletion with its issue's", () => {
	let deletions;
	beforeEach(async () => {
		const issue = { type: "out", amount: null, date: null, qty: 40_000, workLogId: "log" };
		await owner.put(created("stockMove", "purchase"), created("workLog", "log"), created("stockMove", "issue", issue));
		deletions = [await deletionOf("workLog", "log"), inUnit(await deletionOf("stockMove", "issue"), 1, 0)];
	});

	test.each([
		["alone", []],
		["beside a refused record", [inUnit(badExpense, 2)]],
	])("loses whole to a later edit of the log, %s", async (_name, others) => {
		await editLater("workLog", "log", { notes: "Checked" });
		expect((await manager.push(...deletions, ...others)).slice(0, 2)).toEqual([SUPERSEDED, SUPERSEDED]);
		expect(await recordOf("stockMove", "issue")).toMatchObject({ deleted: false, qty: 40_000 });
		expect((await owner.conflicts()).map(({ kind }) => kind)).toEqual(["stockMove", "workLog"]);
	});

	test("returns the stock if somebody else deleted the log too", async () => {
		await editLater("workLog", "log", { deleted: true });
		expect(await manager.push(...deletions)).toEqual([SUPERSEDED, ACCEPTED]);
	});

	test("is judged apart if they were saved apart", async () => {
		await editLater("workLog", "log", { notes: "Checked" });
		expect(await manager.send(changeOf(inUnit(deletions[1], 0)), changeOf(deletions[0]))).toEqual([
			[ACCEPTED],
			[SUPERSEDED],
		]);
	});
});

test("a bill whose deletion loses keeps its purchases, so that they do not count twice", async () => {
	await owner.put(
		created("vendorBill", "bill", { amount: 150_00 }),
		created("stockMove", "purchase", { vendorBillId: "bill" }),
	);
	const change = [
		edited(await owner.find("stockMove", "purchase"), { vendorBillId: null }),
		await deletionOf("vendorBill", "bill"),
	];
	await editLater("vendorBill", "bill", { billNo: "B-77" });
	expect(await manager.push(...change)).toEqual([SUPERSEDED, SUPERSEDED]);
	expect((await recordOf("stockMove", "purchase")).vendorBillId).toBe("bill");
});
