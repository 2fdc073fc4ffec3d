import { ALL_TIME, markId } from "@digbook/core";
import { attendanceRepository } from "@/repositories/attendance";
import { recordRepository } from "@/repositories/records";
import { vendorBillRepository } from "@/repositories/vendor-bills";
import { TODAY } from "../../../testing/books";
import { ACCEPTED, created, edited } from "../../../testing/pushed-records";
import { changeOf, openTeam } from "../../../testing/team";
import { openDesk, syncInTurn } from "../../../testing/two-devices";
import { pullAll } from "./pull";

let team, a, b;
beforeEach(async () => {
	team = await openTeam();
});
afterEach(() => team.server.close());

const startWith = async (...records) => {
	if (records.length > 0) await team.owner.put(...records);
	[a, b] = [await openDesk(team, team.owner), await openDesk(team, team.manager)];
};

const expectEverywhere = async (kind, id, fields) => {
	const { record, version } = await team.owner.find(kind, id);
	expect(record).toMatchObject(fields);
	for (const desk of [a, b]) expect(await desk.get(kind, id)).toEqual({ ...record, version, syncState: "synced" });
};

describe.each([
	["the earlier", () => syncInTurn(a, b)],
	["the later", () => syncInTurn(b, a)],
])("when %s edit reaches the server first", (_name, syncBoth) => {
	test("a note on a purchase leaves it on its bill, so the diesel counts once", async () => {
		await startWith(
			created("vendorBill", "bill", { amount: 19500_00 }),
			created("stockMove", "purchase", { amount: 19500_00 }),
		);
		await a.save((change) => vendorBillRepository.attach(change, ["purchase"], "bill"));
		await b.edit("stockMove", "purchase", { note: "By tanker" });
		await syncBoth();

		await expectEverywhere("stockMove", "purchase", { vendorBillId: "bill", note: "By tanker" });
		expect((await vendorBillRepository.totals(b.db, { period: ALL_TIME })).remainder).toBe(0);
		expect(await team.owner.conflicts()).toEqual([]);
	});

	test.each([
		["a mark", [created("attendance", "", { date: TODAY })], 0],
		["no mark", [], 1],
	])("Mark as reviewed leaves an override of a day that had %s", async (_case, marks, conflicts) => {
		await team.field.put(created("checkIn", "checkIn1", { checkInLat: 19 }));
		await startWith(...marks);
		const day = { workerId: "operator1", date: TODAY };
		await a.save((change) =>
			attendanceRepository.mark(change, { ...day, status: "absent", overrideReason: "Went home" }),
		);
		await b.save((change) => attendanceRepository.mark(change, { ...day, status: "present" }));
		await syncBoth();

		await expectEverywhere("attendance", markId("operator1", TODAY), { status: "absent", overrideReason: "Went home" });
		expect((await attendanceRepository.sheet(b.db, TODAY))[0]).toMatchObject({
			wage: 0,
			checkIns: [{ needsReview: false }],
		});
		expect(await team.owner.conflicts()).toHaveLength(conflicts);
	});

	test("a reference and a method, saved one after the other, leave a corrected amount", async () => {
		await startWith(created("clientPayment", "payment", { amount: 5000_00 }));
		await a.edit("clientPayment", "payment", { amount: 50000_00 });
		await b.edit("clientPayment", "payment", { reference: "UTR 1" });
		await b.edit("clientPayment", "payment", { method: "UPI" });
		await syncBoth();

		await expectEverywhere("clientPayment", "payment", { amount: 50000_00, reference: "UTR 1", method: "UPI" });
		expect(await team.owner.conflicts()).toEqual([]);
	});

	test("the later edit wins the one field that disagrees, and only that is logged as lost", async () => {
		await startWith(created("expense", "expense"));
		await a.edit("expense", "expense", { amount: 420_00, note: "Tyres" });
		await b.edit("expense", "expense", { amount: 430_00, category: "repair" });
		await syncBoth();

		const both = { note: "Tyres", category: "repair" };
		await expectEverywhere("expense", "expense", { ...both, amount: 430_00 });
		expect(await team.owner.conflicts()).toMatchObject([
			{ lost: { author: team.owner.email, record: { ...both, amount: 420_00 } } },
		]);
	});

	test("the later edit wins whole where the two together would take stock below zero", async () => {
		const issue = { type: "out", amount: null, machineId: "machine1", date: "2026-03-20", qty: 50_000 };
		await startWith(
			created("stockMove", "first"),
			created("stockMove", "second", { date: "2026-03-15" }),
			created("stockMove", "issue", issue),
		);
		await a.edit("stockMove", "issue", { date: "2026-03-12" });
		await b.edit("stockMove", "issue", { qty: 150_000 });
		await syncBoth();

		await expectEverywhere("stockMove", "issue", { date: "2026-03-20", qty: 150_000 });
		expect(await team.owner.conflicts()).toMatchObject([{ lost: { record: { date: "2026-03-12" } } }]);
	});

	test("two people who deactivate one machine agree", async () => {
		await startWith();
		for (const desk of [a, b]) {
			const machine = await desk.get("machine", "machine1");
			await desk.save((change) => recordRepository.setActive(change, "machine", machine, false));
		}
		await syncBoth();

		await expectEverywhere("machine", "machine1", { active: false });
		expect(await team.owner.conflicts()).toEqual([]);
	});
});

test("a form that was open during a pull changes only what was typed in it", async () => {
	await startWith(created("expense", "expense"));
	const opened = await b.get("expense", "expense");
	await a.edit("expense", "expense", { amount: 420_00 });
	await syncInTurn(a, b);
	await b.save((change) => change.put("expense", opened, { ...opened, note: "Tyres" }));

	expect(await b.get("expense", "expense")).toMatchObject({ amount: 420_00, note: "Tyres" });
	await syncInTurn(b, a);
	await expectEverywhere("expense", "expense", { amount: 420_00, note: "Tyres" });
	expect(await team.owner.conflicts()).toEqual([]);
});

test("an unsent edit shows on top of a version that is pulled in under it", async () => {
	await startWith(created("expense", "expense"));
	await b.edit("expense", "expense", { note: "Tyres" });
	await a.edit("expense", "expense", { amount: 420_00 }).then(a.sync);
	await pullAll(b.store, b.api);

	expect(await b.get("expense", "expense")).toMatchObject({ amount: 420_00, note: "Tyres", syncState: "pending" });
});

test("a refused edit stays listed when a later edit of another field goes in", async () => {
	await startWith(created("vendorBill", "bill", { amount: 1000_00 }));
	await b.edit("vendorBill", "bill", { amount: 900_00 });
	await b.edit("vendorBill", "bill", { note: "Checked" });
	await team.owner.put(created("stockMove", "purchase", { vendorBillId: "bill", amount: 950_00 }));
	await b.sync();

	expect(await b.get("vendorBill", "bill")).toMatchObject({ amount: 1000_00, note: "Checked", syncState: "failed" });
	expect((await b.outbox()).map(({ data }) => JSON.parse(data).amount)).toEqual([900_00]);
});

test.each([
	["Deactivate", (change, machine) => recordRepository.setActive(change, "machine", machine, false)],
	["Save", (change, machine) => change.update("machine", machine, { name: "Renamed" })],
	["Delete", (change, machine) => change.remove("machine", machine)],
])("a double tap on %s is one change and no conflict", async (_name, write) => {
	await startWith();
	const machine = await a.get("machine", "machine1");
	await Promise.all([1, 2].map(() => a.save((change) => write(change, machine))));

	expect(await a.outbox()).toHaveLength(1);
	await a.sync();
	expect(await team.owner.conflicts()).toEqual([]);
});

test("a merged record is no echo, and a demoted member who repeats the change does not get it again", async () => {
	const seen = await team.owner.find("machine", "machine1");
	await team.owner.put(edited(seen, { hourlyRate: 60_00 }));
	const change = changeOf({ ...edited(seen, { name: "Renamed" }), earlier: { name: "Machine 1" } });

	const merged = {
		version: expect.any(String),
		record: expect.objectContaining({ name: "Renamed", hourlyRate: 60_00 }),
	};
	const verdicts = [[{ ...ACCEPTED, merged }]];
	const reply = (await team.manager.call("POST", "/sync/push", { changes: [change] })).json();
	expect([reply.verdicts, reply.echo]).toEqual([verdicts, undefined]);
	expect(await team.manager.send(change)).toEqual(verdicts);
	await team.owner.call("PUT", `/members/${team.manager.memberId}`, { role: "field", workerId: "operator2" });
	expect(await team.manager.send(change)).toEqual([[ACCEPTED]]);
});
