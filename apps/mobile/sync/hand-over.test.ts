import { save } from "@/database/save";
import { commit } from "@/database/store";
import { draftRepository } from "@/repositories/drafts";
import { handedOverRepository } from "@/repositories/handed-over";
import { logEntryRepository } from "@/repositories/log-entries";
import { recordRepository } from "@/repositories/records";
import { dieselLine, logFields, MARCH, march } from "../../../testing/books";
import { created, edited, HOUR, NOW, SAMPLE_FIELDS } from "../../../testing/pushed-records";
import { openTeam } from "../../../testing/team";
import { readFigures } from "../../../tools/figures/read-figures";
import { ApiError } from "./http";
import { syncRound } from "./round";

let team, owner, manager, phone, office;
beforeEach(async () => {
	team = await openTeam();
	({ owner, manager } = team);
	await owner.put(created("expense", "booked", { amount: 1000_00 }), created("stockMove", "purchase"));
	[phone, office] = [await manager.openDevice(), await owner.openDevice()];
});
afterEach(() => team.server.close());

const addExpense = (id, amount) =>
	save(phone.store, (change) => change.create("expense", { ...SAMPLE_FIELDS.expense, amount }, id));
const editExpense = async (id, fields, device = phone) => {
	const expense = await recordRepository.get(device.db, "expense", id);
	await save(device.store, (change) => change.update("expense", expense, fields));
};
const writeLog = (change, id, fields, more = {}) =>
	logEntryRepository.write(change, null, {
		id,
		fields: logFields(fields),
		issues: [dieselLine(10_000, `${id}-fuel`)],
		...more,
	});
const removeManager = () => owner.call("DELETE", `/members/${manager.memberId}`);
const entryOf = async (id) => (await owner.conflicts()).find(({ lost }) => lost.record.id === id);
const companionsOf = async (id) =>
	(await owner.call("GET", `/sync/conflicts?along=${(await entryOf(id)).position}`)).json().conflicts;
const idsOf = (entries) => entries.map(({ lost }) => lost.record.id).sort();
const addTwice = async (id) => {
	await office.sync();
	const entries = await companionsOf(id);
	await Promise.all([1, 2].map(() => save(office.store, (change) => handedOverRepository.addToBooks(change, entries))));
	await office.sync();
};

test.each([
	["in one request", Infinity],
	["a change at a time", 1],
])("work handed over %s reads as each record's last state against the books", async (_name, most) => {
	await addExpense("corrected", 2000_00);
	await editExpense("corrected", { amount: 2588_00 });
	await addExpense("dropped", 559_00);
	await editExpense("dropped", { deleted: true });
	await editExpense("booked", { note: "Hose" });
	await editExpense("booked", { category: "repair" });
	await owner.put(edited(await owner.find("expense", "booked"), { amount: 1100_00 }));
	await removeManager();
	const handOver = (request) =>
		request.changes.length > most
			? Promise.reject(new ApiError(413, { message: "Too large" }))
			: phone.api.handOver(request);
	expect(await syncRound(phone.store, { ...phone.api, handOver })).toBe("removed");

	const edit = { amount: 1100_00, note: "Hose", category: "repair" };
	expect(await owner.conflicts()).toMatchObject([
		{ kept: { record: { amount: 1100_00, note: "" } }, lost: { record: edit }, isSettled: false },
		{ kept: null, lost: { record: { amount: 2588_00 } }, isSettled: false },
	]);
	expect((await owner.pull()).unreadConflicts).toBe(2);

	for (const id of ["corrected", "booked"]) await addTwice(id);
	const expenses = (await owner.pull()).records.filter(({ kind }) => kind === "expense");
	expect(expenses).toMatchObject([{ record: { amount: 2588_00 } }, { record: edit }]);
	await editExpense("corrected", { deleted: true }, office);
	await editExpense("booked", { note: "Boom hose" }, office);
	await office.sync();
	expect(await owner.conflicts()).toMatchObject([{ isSettled: true }, { isSettled: true }]);
	expect(await companionsOf("corrected")).toEqual([]);
});

test("a log is added with its fuel, its wage, its new site and what was paid on the spot", async () => {
	const more = { newSiteName: "Site 2", presentIds: ["operator1"], received: { amount: 100_00, method: "Cash" } };
	await save(phone.store, (change) => writeLog(change, "log1", { siteId: "site2" }, more));
	const figures = await readFigures(phone.db, MARCH);
	await save(phone.store, (change) => writeLog(change, "log2", { siteId: "site2", date: march(11) }));
	await removeManager();
	await phone.sync();
	expect((await companionsOf("log2")).map(({ kind }) => kind).sort()).toEqual([
		"client",
		"site",
		"stockMove",
		"workLog",
	]);
	await addTwice("log1");
	expect(await readFigures((await owner.openDevice()).db, MARCH)).toEqual(figures);
	expect(idsOf(await companionsOf("log2-fuel"))).toEqual(["log2", "log2-fuel"]);
});

test("each job of a day's save is added by itself, and leaves the office's own mark", async () => {
	await save(phone.store, async (change) => {
		for (const workerId of ["operator1", "operator2"])
			await writeLog(change, `${workerId}-log`, { workerId }, { presentIds: [workerId] });
	});
	await owner.put(created("attendance", "", { workerId: "operator2", status: "half" }));
	await removeManager();
	await phone.sync();
	expect(idsOf(await companionsOf("operator1-log"))).toEqual([
		"operator1-log",
		"operator1-log-fuel",
		`operator1:${march(10)}`,
	]);
	expect(idsOf(await companionsOf("operator2-log"))).toEqual(["operator2-log", "operator2-log-fuel"]);
});

test("a half-typed sheet is handed over once, and no reply but the server's own clears the device", async () => {
	const draft = { rows: [{ hours: "7." }] };
	await commit(phone.store, (db) => draftRepository.keep(db, march(10), draft));
	await removeManager();
	for (const reply of [null, { ok: true }, { changes: 0, drafts: 0 }]) {
		const handOver = (request) => phone.api.handOver(request).then(() => reply);
		await expect(syncRound(phone.store, { ...phone.api, handOver })).rejects.toThrow("did not confirm");
		expect(await draftRepository.get(phone.db, march(10))).toEqual(draft);
	}
	await addExpense("unsent", 1);
	await expect(syncRound(phone.store, { ...phone.api, handOver: async () => ({}) })).rejects.toThrow("did not confirm");
	expect(await phone.sync()).toBe("removed");
	expect(await draftRepository.get(phone.db, march(10))).toBeNull();
	expect(await owner.conflicts()).toMatchObject([
		{ lost: { record: { id: "unsent" } } },
		{ kind: "sheetDraft", lost: { author: manager.email, record: { date: march(10), data: JSON.stringify(draft) } } },
	]);
});

describe("a log that went in without its fuel", () => {
	const loseReply = (call, sent = []) => {
		const lose = async (request) => {
			sent.push({ request, reply: await phone.api[call](request) });
			throw new ApiError(502, { message: "Lost" });
		};
		return expect(syncRound(phone.store, { ...phone.api, [call]: lose })).rejects.toThrow("Lost");
	};
	const loggedIds = async () =>
		(await team.server.db.selectFrom("conflict").select("recordId").execute()).map(({ recordId }) => recordId);

	let first;
	beforeEach(async () => {
		await save(phone.store, (change) => writeLog(change, "log1"));
		await owner.put(edited(await owner.find("stockMove", "purchase"), { deleted: true }));
		const sent = [];
		await loseReply("push", sent);
		[first] = sent;
	});

	test.each([
		["has heard", true],
		["has not heard", false],
	])("keeps its verdicts, and only the fuel is handed over, once, by a device that %s them", async (_name, hears) => {
		expect(first.reply.verdicts.flat()).toMatchObject([{ outcome: "accepted" }, { outcome: "refused", status: 422 }]);
		if (hears) await phone.sync();
		await owner.put(edited(await owner.find("workLog", "log1"), { notes: "Corrected" }));
		await owner.call("PUT", `/members/${manager.memberId}`, { role: "field", workerId: "operator2" });
		await loseReply("handOver");
		await loseReply("handOver");
		expect(await loggedIds()).toEqual(["log1-fuel"]);

		await owner.call("PUT", `/members/${manager.memberId}`, { role: "manager" });
		expect((await phone.api.push(first.request)).verdicts).toEqual(first.reply.verdicts);
	});
});

describe("two offline edits around a colleague's", () => {
	beforeEach(async () => {
		for (const [device, amount] of [
			[phone, 420_00],
			[office, 425_00],
			[phone, 430_00],
		]) {
			team.server.clock.now += HOUR;
			await editExpense("booked", { amount }, device);
		}
		await office.sync();
		await phone.sync();
	});

	test("are one entry, against what the books hold now", async () => {
		const lost = { author: owner.email, record: { amount: 425_00 } };
		expect(await owner.conflicts()).toMatchObject([{ kept: { record: { amount: 430_00 } }, lost, alsoLost: [] }]);
		expect((await owner.pull()).unreadConflicts).toBe(1);
		await manager.put(edited(await owner.find("expense", "booked"), { amount: 425_00 }));
		expect(await owner.conflicts()).toMatchObject([{ kept: { record: { amount: 425_00 } }, lost, isSettled: true }]);
	});

	test("are no news to a manager who joins or is promoted later, whose own loss hides nobody else's", async () => {
		team.server.clock.now += HOUR;
		const newcomer = await team.signUp("newcomer");
		const { code } = (await owner.call("POST", "/invites", { role: "manager" })).json();
		await newcomer.call("POST", "/business/join", { code });
		await owner.call("PUT", `/members/${team.field.memberId}`, { role: "manager" });
		for (const member of [newcomer, team.field])
			expect([(await member.pull()).unreadConflicts, await member.conflicts()]).toMatchObject([0, [{ unread: false }]]);

		await newcomer.push(created("expense", "booked", { amount: 7_00, updatedAt: NOW }));
		expect(await team.field.conflicts()).toMatchObject([
			{ lost: { record: { amount: 7_00 } }, alsoLost: [{ record: { amount: 425_00 } }], unread: true },
		]);
	});
});
