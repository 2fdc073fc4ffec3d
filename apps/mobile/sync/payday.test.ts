import { payPeriodOf } from "@digbook/core";
import { rebuildDerived } from "@/database/derived/rebuild";
import { EVERY_ROW } from "@/database/sql";
import { accountRepository } from "@/repositories/accounts";
import { findingRepository } from "@/repositories/findings";
import { paydayRepository } from "@/repositories/payday";
import { workerRepository } from "@/repositories/workers";
import { MARCH, march, TODAY } from "../../../testing/books";
import { created } from "../../../testing/pushed-records";
import { openTeam } from "../../../testing/team";
import { openDesk, syncInTurn } from "../../../testing/two-devices";

let team, a, b;
beforeEach(async () => {
	team = await openTeam();
	[a, b] = [await openDesk(team, team.owner), await openDesk(team, team.manager)];
});
afterEach(() => team.server.close());

const bothEarn40 = async () => {
	await team.owner.put(...["operator1", "operator2"].map((workerId) => created("attendance", "", { workerId })));
	await syncInTurn(a, b);
};

const runPayday = async (desk, { typed = {}, period = MARCH, date = TODAY } = {}) => {
	const { rows } = await paydayRepository.prepare(desk.db, period, TODAY);
	const lines = rows.map(({ worker: { id }, toPay }) => ({ workerId: id, toPay, amount: typed[id] ?? toPay }));
	await desk.save((change) => paydayRepository.pay(change, { period, date, method: "Cash", lines }));
};

const toCheck = (desk) => findingRepository.list(desk.db, {}, EVERY_ROW);
const dues = async (desk) => Object.fromEntries(await accountRepository.balances(desk.db, "worker"));

test("two devices that run one payday offline pay each worker once", async () => {
	await bothEarn40();
	await runPayday(a);
	await runPayday(b);
	await syncInTurn(a, b);
	for (const desk of [a, b]) expect(await dues(desk)).toEqual({ operator1: 0, operator2: 0 });
	expect([await team.owner.conflicts(), await toCheck(a)]).toEqual([[], []]);
});

test.each([
	["two parts of a due", { typed: { operator1: 30_00 } }, { typed: { operator1: 10_00 } }, 0, 10_00],
	["two equal halves", { typed: { operator1: 20_00 } }, { typed: { operator1: 20_00 } }, 0, 20_00],
	["one due on two days", { date: march(31), typed: { operator2: 0 } }, {}, -40_00, 40_00],
	[
		"a week and its month",
		{ period: payPeriodOf("week", march(10)), date: march(16), typed: { operator2: 0 } },
		{},
		-40_00,
		40_00,
	],
])("%s, paid on two devices, both count and are in To check", async (_, first, second, due, atStake) => {
	await bothEarn40();
	await runPayday(a, first);
	await runPayday(b, second);
	await syncInTurn(a, b);
	await rebuildDerived(b.db);
	for (const desk of [a, b]) {
		expect(await dues(desk)).toEqual({ operator1: due, operator2: 0 });
		expect(await toCheck(desk)).toMatchObject([{ subjectId: "operator1", amount: atStake, records: [{}, {}] }]);
	}

	const later = await a.get("wagePayment", (await toCheck(a))[0].records[1].id);
	await a.save((change) => change.remove("wagePayment", later));
	await runPayday(a, { typed: { operator1: 5_00 } });
	await syncInTurn(a, b);
	expect([await toCheck(a), await toCheck(b), await team.owner.conflicts()]).toEqual([[], [], []]);
});

test("a last day that is corrected while a colleague reactivates the worker never lands on an active one", async () => {
	const worker = await a.get("worker", "operator2");
	await a.save((change) => workerRepository.deactivate(change, worker, march(10)));
	await syncInTurn(a, b);
	const leaver = await a.get("worker", "operator2");
	await a.save((change) => workerRepository.reactivate(change, leaver, march(11)));
	await b.edit("worker", "operator2", { lastDay: march(12) });
	await syncInTurn(a, b);
	expect(await a.get("worker", "operator2")).toMatchObject({ active: false, lastDay: march(12) });
});

test("a worker who has a sign-in comes back when a manager deletes them offline", async () => {
	for (const id of ["operator1", "operator2"]) {
		const worker = await b.get("worker", id);
		await b.save((change) => change.remove("worker", worker));
	}
	await b.sync();
	expect(JSON.stringify(await b.outbox())).toContain("This worker has a sign-in");
	expect(await b.get("worker", "operator1")).toMatchObject({ active: true });
	expect(await b.get("worker", "operator2")).toBeNull();
});
