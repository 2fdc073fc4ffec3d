import { save } from "@/database/save";
import { deletionRepository } from "@/repositories/deletions";
import { logEntryRepository } from "@/repositories/log-entries";
import { recordRepository } from "@/repositories/records";
import { vendorBillRepository } from "@/repositories/vendor-bills";
import { openBackedUpTeam } from "../../../../testing/backed-up-team";
import { MARCH, march } from "../../../../testing/books";
import { checkOutAt, created, edited, NOW, refused } from "../../../../testing/pushed-records";
import { readFigures } from "../../../../tools/figures/read-figures";
import { backUp } from "../backup/back-up";

let team, owner, manager, backedUp;
beforeEach(async () => {
	backedUp = await openBackedUpTeam();
	({ team } = backedUp);
	({ owner, manager } = team);
	await team.server.db.deleteFrom("revision").execute();
});
afterEach(() => team.close());

const read = async (path = "", member = owner) => (await member.call("GET", `/history${path}`)).json().revisions;
const editOf = async (kind, id, fields) => edited(await owner.find(kind, id), fields);
const ISSUE = { type: "out", amount: null, date: null, qty: 60_000, workLogId: "log1" };

test("a record's history names who added, edited and deleted it", async () => {
	await owner.put(created("clientPayment", "payment1", { amount: 190_000_00 }));
	expect(await read()).toEqual([]);
	await manager.put(await editOf("clientPayment", "payment1", { amount: 197_000_00 }));
	await manager.put(await editOf("clientPayment", "payment1", { deleted: true }));
	const deletion = { author: manager.email, before: { deleted: false }, after: { deleted: true } };
	const edit = { author: manager.email, before: { amount: 190_000_00 }, after: { amount: 197_000_00 } };
	const addition = { author: owner.email, before: null, after: { amount: 190_000_00 } };
	expect(await read("/records/clientPayment/payment1")).toMatchObject([deletion, edit, addition]);
	expect([await read(), await read("?only=deletions")]).toMatchObject([[deletion, edit], [deletion]]);
});

test("pages hold each version once", async () => {
	for (let hourlyRate = 1; hourlyRate <= 50; hourlyRate++)
		await owner.put(await editOf("machine", "machine1", { hourlyRate }));
	const pageAfter = (page) => read(`/records/machine/machine1?before=${page.at(-1).position}`);
	const first = await read("/records/machine/machine1");
	const second = await pageAfter(first);
	expect([first.length, second, await pageAfter(second)]).toMatchObject([50, [{ after: { hourlyRate: 50_00 } }], []]);
});

test("a refused edit and a check-out leave nothing, and a new date on a pay rate is one edit", async () => {
	await owner.put(created("workLog", "log1"));
	expect(await owner.push(await editOf("machine", "machine1", { deleted: true }))).toEqual([refused(422)]);
	await team.field.put(created("checkIn", "checkIn1"));
	await team.field.put(await editOf("checkIn", "checkIn1", checkOutAt(NOW)));
	expect(await read()).toEqual([]);

	const device = await manager.openDevice();
	for (const fields of [{ rate: 45_00 }, { from: march(2) }]) {
		const rate = await recordRepository.get(device.db, "payRate", `operator1:${march(1)}`);
		await save(device.store, (change) => change.update("payRate", rate, fields));
	}
	await device.sync();
	expect(await read("?only=deletions")).toEqual([]);
	expect(await read(`/records/payRate/operator1:${march(2)}`)).toMatchObject([
		{ before: { from: march(1) }, after: { from: march(2) } },
		{ after: { rate: 45_00 } },
		{ before: null, author: owner.email },
	]);
});

test("a backup holds the history", async () => {
	await manager.put(await editOf("vendor", "vendor1", { deleted: true }));
	await backUp(team.server.db, backedUp.path);
	expect(await read("", await backedUp.restoreAndConfirm())).toMatchObject([{ kind: "vendor", author: manager.email }]);
});

describe("putting a deletion back", () => {
	let device, figures;
	const figuresOnServer = async () => readFigures((await manager.openDevice()).db, MARCH);
	const putBack = async (id) => {
		await device.sync();
		const deletion = (await read("?only=deletions")).find(({ after }) => after.id === id);
		const others = deletionRepository.alongWith(deletion, await read(`/changes/${deletion.changeId}`));
		await save(device.store, (change) => deletionRepository.putBack(change, [deletion, ...others]));
		await device.sync();
	};
	const deleteLog = () =>
		save(device.store, (change) => logEntryRepository.remove(change, "log1", { stock: "return", unmark: true }));

	beforeEach(async () => {
		await owner.put(
			created("vendorBill", "bill1", { amount: 10_000_00 }),
			created("stockMove", "purchase1", { amount: 6000_00, vendorBillId: "bill1" }),
			created("stockMove", "purchase2", { amount: 3000_00, vendorBillId: "bill1", date: march(20) }),
			created("workLog", "log1"),
			created("stockMove", "issue1", ISSUE),
			created("attendance", ""),
		);
		device = await owner.openDevice();
		figures = await figuresOnServer();
	});

	test.each([
		["a log with its issue and its wage", "log1", deleteLog],
		[
			"a bill with its stock",
			"bill1",
			async () => {
				const bill = await recordRepository.get(device.db, "vendorBill", "bill1");
				await save(device.store, (change) => vendorBillRepository.remove(change, bill));
			},
		],
		[
			"a purchase with its bill's amount",
			"purchase2",
			async () =>
				manager.put(
					await editOf("stockMove", "purchase2", { deleted: true }),
					await editOf("vendorBill", "bill1", { amount: 7000_00 }),
				),
		],
	])("restores %s, once", async (_name, id, remove) => {
		await remove();
		await device.sync();
		expect(await figuresOnServer()).not.toEqual(figures);
		await putBack(id);
		await putBack(id);
		expect(await figuresOnServer()).toEqual(figures);
	});

	test("leaves the edit that dropped an issue from its log", async () => {
		await manager.put(
			await editOf("workLog", "log1", { date: march(11) }),
			await editOf("attendance", `operator1:${march(10)}`, { deleted: true }),
			await editOf("stockMove", "issue1", { deleted: true }),
		);
		await putBack("issue1");
		expect((await owner.find("stockMove", "issue1")).record.deleted).toBe(false);
		expect((await owner.find("workLog", "log1")).record.date).toBe(march(11));
		expect((await owner.find("attendance", `operator1:${march(10)}`)).record.deleted).toBe(true);
	});

	test("obeys the stock floor", async () => {
		await deleteLog();
		await device.sync();
		await manager.put(created("workLog", "log2"), created("stockMove", "issue2", { ...ISSUE, workLogId: "log2" }));
		await expect(putBack("log1")).rejects.toThrow("Only 40 L available");
		expect(await recordRepository.get(device.db, "workLog", "log1")).toBeNull();
	});
});
