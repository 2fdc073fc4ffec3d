import { accountRepository } from "@/repositories/accounts";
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

const runPayday = async (desk, typed = {}) => {
	const { rows } = await paydayRepository.prepare(desk.db, MARCH, TODAY);
	const lines = rows.map(({ worker: { id }, toPay }) => ({ workerId: id, toPay, amount: typed[id] ?? toPay }));
	await desk.save((change) => paydayRepository.pay(change, { period: MARCH, date: TODAY, method: "Cash", lines }));
};

const dues = async (desk) => Object.fromEntries(await accountRepository.balances(desk.db, "worker"));

test("two devices that run one payday offline pay each worker once", async () => {
	await bothEarn40();
	await runPayday(a);
	await runPayday(b);
	await syncInTurn(a, b);
	for (const desk of [a, b]) expect(await dues(desk)).toEqual({ operator1: 0, operator2: 0 });
	expect(await team.owner.conflicts()).toEqual([]);
});

test("where their amounts differ the later one stands, and the loser's other payments still go in", async () => {
	await bothEarn40();
	await runPayday(b);
	await runPayday(a, { operator1: 30_00, operator2: 0 });
	await syncInTurn(a, b);
	for (const desk of [a, b]) expect(await dues(desk)).toEqual({ operator1: 10_00, operator2: 0 });
	expect(await team.owner.conflicts()).toHaveLength(1);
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
