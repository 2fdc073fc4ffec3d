import { ALL_KINDS } from "@digbook/core";
import { march } from "../../../../testing/books";
import { ACCEPTED, checkOutAt, created, edited, NOW, refused, SAMPLE_FIELDS } from "../../../../testing/pushed-records";
import { openTeam } from "../../../../testing/team";

// Written out by hand, so that a slip in the app's own table shows. R read, C create, E edit, D delete.
// prettier-ignore
const ALLOWED = {
	//              admin   manager field: own, a colleague's or nobody's
	business:      ["RE",   "R",    "R",   null],
	machine:       ["RCED", "RCED", null,  ""],
	worker:        ["RCED", "RCED", "R",   ""],
	payRate:       ["RCED", "RCED", "R",   ""],
	client:        ["RCED", "RCED", null,  ""],
	vendor:        ["RCED", "RCED", null,  ""],
	site:          ["RCED", "RCED", null,  ""],
	agreedPrice:   ["RCED", "RCED", null,  ""],
	item:          ["RCED", "RCED", null,  ""],
	assignment:    ["RCED", "RCED", "R",   ""],
	workLog:       ["RCED", "RCED", "",    ""],
	attendance:    ["RCED", "RCED", "R",   ""],
	checkIn:       ["RCED", "RCED", "RCE", ""],
	advance:       ["RCED", "RCED", "R",   ""],
	wagePayment:   ["RCED", "RCED", "R",   ""],
	clientPayment: ["RCED", "RCED", null,  ""],
	vendorBill:    ["RCED", "RCED", null,  ""],
	vendorPayment: ["RCED", "RCED", null,  ""],
	expense:       ["RCED", "RCED", null,  ""],
	adjustment:    ["RCED", "RCED", "R",   ""],
	stockMove:     ["RCED", "RCED", null,  ""],
	dismissal:     ["RCED", "RCED", null,  ""],
};

const COLUMNS = [
	{ title: "an admin", who: "owner", workerId: "operator1" },
	{ title: "a manager", who: "manager", workerId: "operator1" },
	{ title: "a field member, on their own", who: "field", workerId: "operator1" },
	{ title: "a field member, on somebody else's", who: "field", workerId: "operator2" },
];

const EDITS = {
	payRate: { rate: 45_00 },
	agreedPrice: { rate: 65_00 },
	assignment: { siteId: "site2" },
	workLog: { notes: "Edited" },
	attendance: { status: "half", overrideReason: "Left early" },
	checkIn: checkOutAt(NOW),
};
const editOf = (kind) => EDITS[kind] ?? ("name" in SAMPLE_FIELDS[kind] ? { name: "Edited" } : { amount: 11_00 });

test("the table has every kind of record", () => {
	expect(Object.keys(ALLOWED).sort()).toEqual([...ALL_KINDS].sort());
});

describe.each(COLUMNS.map((column, index) => ({ ...column, index })))("$title", ({ who, workerId, index }) => {
	let team;
	beforeAll(async () => {
		team = await openTeam();
		await team.owner.put(created("site", "site2"));
	});
	afterAll(() => team.server.close());

	const rows = Object.entries(ALLOWED).flatMap(([kind, row]) => (row[index] === null ? [] : [[kind, row[index]]]));

	test.each(rows)("%s: %j", async (kind, allowed) => {
		const { owner, [who]: member } = team;
		const sample = (day) =>
			created(kind, `${kind}-${day}`, {
				workerId,
				from: march(day),
				...(kind !== "checkIn" && { date: march(day) }),
				...(kind === "agreedPrice" && { siteId: `site${day - 4}` }),
			});
		const existingId = { business: team.businessId, worker: who === "field" && workerId }[kind];
		if (!existingId) await owner.put(sample(5));
		const id = existingId || sample(5).record.id;

		const attempt = async (letter, pushed, change, refusal = refused(403)) => {
			const before = await owner.find(kind, pushed.record.id);
			const [verdict] = await member.push(pushed);
			const after = await owner.find(kind, pushed.record.id);
			expect({ letter, verdict }).toMatchObject({ letter, verdict: allowed.includes(letter) ? ACCEPTED : refusal });
			if (allowed.includes(letter)) expect(after.record).toMatchObject(change);
			else expect(after).toEqual(before);
		};

		expect((await member.find(kind, id)) !== undefined).toBe(allowed.includes("R"));
		await attempt("C", sample(6), { deleted: false });
		await attempt("E", edited(await owner.find(kind, id), editOf(kind)), editOf(kind));
		// An admin ends a business through its own route, never by a push.
		const refusal = kind === "business" && who === "owner" ? refused(422, /cannot be deleted/) : undefined;
		await attempt("D", edited(await owner.find(kind, id), { deleted: true }), { deleted: true }, refusal);
	});
});

describe("a field member", () => {
	let team;
	beforeEach(async () => {
		team = await openTeam();
	});
	afterEach(() => team.server.close());

	test.each([
		["give a check-in to a colleague", "operator1", { workerId: "operator2" }],
		["take a colleague's check-in", "operator2", { workerId: "operator1" }],
		["delete a check-in while closing it", "operator1", { deleted: true }],
	])("cannot %s", async (_case, workerId, change) => {
		await team.owner.put(created("checkIn", "checkIn1", { workerId }));
		const stored = await team.owner.find("checkIn", "checkIn1");
		expect(await team.field.push(edited(stored, { ...checkOutAt(NOW), ...change }))).toEqual([refused(403)]);
		expect(await team.owner.find("checkIn", "checkIn1")).toEqual(stored);
	});

	test.each([
		["hand their advance to a colleague", "operator1", "operator2"],
		["take a colleague's advance", "operator2", "operator1"],
	])("cannot %s", async (_case, from, to) => {
		await team.owner.put(created("advance", "advance1", { workerId: from }));
		const stored = await team.owner.find("advance", "advance1");
		expect(await team.field.push(edited(stored, { workerId: to }))).toEqual([refused(403)]);
		expect(await team.owner.find("advance", "advance1")).toEqual(stored);
	});

	test("cannot bring back a check-in that the office deleted", async () => {
		await team.field.put(created("checkIn", "checkIn1"));
		const stored = await team.field.find("checkIn", "checkIn1");
		await team.owner.put(edited(stored, { deleted: true }));
		expect(await team.field.push(edited(stored, { ...checkOutAt(NOW), updatedAt: NOW }))).toEqual([refused(403)]);
	});

	test("learns nothing from a refusal about whether a record exists", async () => {
		await team.owner.put(created("advance", "advance1", { workerId: "operator2" }));
		expect(await team.field.push(created("advance", "advance1"))).toEqual(
			await team.field.push(created("advance", "advance2")),
		);
	});
});
