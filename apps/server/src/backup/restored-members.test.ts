import { FORMAT, DAY_MS } from "@digbook/core";
import { save } from "@/database/save";
import { expenseRepository } from "@/repositories/expenses";
import { receiptRepository } from "@/repositories/receipts";
import { openBackedUpTeam } from "../../../../testing/backed-up-team";
import { BUSINESS } from "../../../../testing/books";
import { jpegOf } from "../../../../testing/photos";
import { created, SAMPLE_FIELDS } from "../../../../testing/pushed-records";
import { OWNER } from "../../../../testing/server";
import { changeOf } from "../../../../testing/team";
import { backUp } from "./back-up";

let team, path, overwrite, signInAgain, restoreAndConfirm;
beforeEach(async () => {
	({ team, path, overwrite, signInAgain, restoreAndConfirm } = await openBackedUpTeam());
});
afterEach(() => team.close());

describe("the member list of the backup", () => {
	const invite = async (owner, member) => {
		const { code } = (await owner.call("POST", "/invites", { role: "manager" })).json();
		expect((await member.call("POST", "/business/join", { code })).statusCode).toBe(200);
	};
	const workOnOwnDevice = async (member) => {
		const device = await member.openDevice();
		await save(device.store, (change) => change.create("expense", SAMPLE_FIELDS.expense, "theirs"));
		await device.sync();
		return device;
	};
	const expectWorkBackOnceInvited = async (owner, member) => {
		await expect(member.sync()).rejects.toMatchObject({ reply: { code: "not-a-member" } });
		await invite(owner, member);
		await member.sync();
		expect((await owner.find("theirs")).record.amount).toBe(10_00);
	};

	test("lacks someone who joined since, whose device keeps their work until they join again", async () => {
		const newcomer = await team.signUp("newcomer");
		await invite(team.owner, newcomer);
		const device = await workOnOwnDevice(newcomer);
		await expectWorkBackOnceInvited(await restoreAndConfirm(), await signInAgain(newcomer, device, "/auth/sign-up"));
	});

	test("does not clear the device of someone who had left by then and came back", async () => {
		await team.owner.call("DELETE", `/members/${team.manager.memberId}`);
		await backUp(team.server.db, path);
		const manager = await team.signIn(team.manager);
		await invite(team.owner, manager);
		const device = await workOnOwnDevice(manager);
		await expectWorkBackOnceInvited(await restoreAndConfirm(), await signInAgain(team.manager, device));
	});

	test("holds someone who left since, who reads nothing before the owner removes them again", async () => {
		const device = await team.manager.openDevice();
		await team.owner.call("DELETE", `/members/${team.manager.memberId}`);
		await overwrite();
		const [owner, leaver] = [await signInAgain(team.owner), await signInAgain(team.manager, device)];
		expect((await leaver.call("GET", "/sync/pull")).statusCode).toBe(403);
		await owner.call("DELETE", `/members/${team.manager.memberId}`);
		await owner.call("POST", "/members/confirm");
		expect(await leaver.sync()).toBe("removed");
	});
});

describe("a device that is cleared after a restore first hands over what the server lacks", () => {
	const loggedIds = async (owner) => (await owner.conflicts()).map(({ lost }) => lost.record.id).sort();

	test("when a promotion since the backup is not made again", async () => {
		await team.owner.call("PUT", `/members/${team.field.memberId}`, { role: "manager", workerId: null });
		const device = await team.field.openDevice();
		const addExpense = (id) => save(device.store, (change) => change.create("expense", SAMPLE_FIELDS.expense, id));
		await addExpense("synced");
		await device.sync();
		await addExpense("unsent");
		const owner = await restoreAndConfirm();
		expect(await (await signInAgain(team.field, device)).sync()).toBe("field");
		expect(await loggedIds(owner)).toEqual(["synced", "unsent"]);
		expect(await device.db.selectFrom("expense").select("id").execute()).toEqual([]);
	});

	test("when its member is removed before it has synced, and a second device adds no line", async () => {
		await team.field.put(created("checkIn", "checkIn1"));
		const devices = [await team.field.openDevice(), await team.field.openDevice()];
		const owner = await restoreAndConfirm();
		await owner.call("DELETE", `/members/${team.field.memberId}`);
		for (const device of devices) expect(await (await signInAgain(team.field, device)).sync()).toBe("removed");
		expect(await loggedIds(owner)).toEqual(["checkIn1"]);
	});
});

describe("a field member whom the restored server never saw in the office", () => {
	const setRole = (owner, access) => owner.call("PUT", `/members/${team.field.memberId}`, access);
	const workInOffice = async () => {
		await setRole(team.owner, { role: "manager", workerId: null });
		const device = await team.field.openDevice();
		const photo = jpegOf("hose").toString("base64");
		await save(device.store, async (change) => {
			await receiptRepository.queue(change, { id: "stray", photo });
			await expenseRepository.write(change, null, { ...SAMPLE_FIELDS.expense, receiptId: "named" }, photo);
		});
		return device;
	};
	const statusOfPhoto = async (owner, id) => (await owner.call("GET", `/files/${id}`)).statusCode;

	test("hands over only the photos that an expense names", async () => {
		const device = await workInOffice();
		const owner = await restoreAndConfirm();
		expect(await (await signInAgain(team.field, device)).sync()).toBe("field");
		expect([await statusOfPhoto(owner, "named"), await statusOfPhoto(owner, "stray")]).toEqual([200, 404]);
	});

	test.each([
		["from their own share", "operator1", 0],
		["more than 30 days later", "office", 31],
	])("hands over nothing %s", async (_name, share, days) => {
		const owner = await restoreAndConfirm();
		team.server.clock.now += days * DAY_MS;
		const [{ call }, scope] = [await signInAgain(team.field), `${team.businessId}:${share}`];
		const expense = created("expense", "expense1", { receiptId: "named" });
		const replies = [
			await call("POST", "/sync/hand-over", { scope, format: FORMAT, changes: [changeOf(expense)] }),
			await call("POST", "/sync/offer-again", {
				scope,
				format: FORMAT,
				epoch: "",
				handOver: true,
				records: [{ ...expense, version: "v" }],
			}),
			await call("POST", `/files?id=named&handOver=yes&scope=${scope}&format=${FORMAT}`, jpegOf("hose")),
		];
		expect([replies.map(({ statusCode }) => statusCode), await owner.conflicts()]).toEqual([[403, 403, 403], []]);
	});

	test("keeps their work after those 30 days, until an owner sets the role again", async () => {
		const device = await workInOffice();
		const owner = await restoreAndConfirm();
		team.server.clock.now += 31 * DAY_MS;
		const member = await signInAgain(team.field, device);
		await expect(member.sync()).rejects.toThrow("Ask an owner");
		await setRole(owner, { role: "manager", workerId: null });
		await member.sync();
		expect((await owner.records()).filter(({ kind }) => kind === "expense")).toMatchObject([
			{ record: { amount: 10_00 } },
		]);
		expect(await statusOfPhoto(owner, "named")).toBe(200);
	});
});

test("a business that was deleted, but not yet erased, by the backup still clears its devices", async () => {
	const { db } = team.server;
	const device = await team.manager.openDevice();
	await team.owner.call("POST", "/business/delete", { name: BUSINESS.name, password: OWNER.password });
	await db.insertInto("business").values({ id: team.businessId, cursor: 0, deleted: 1 }).execute();
	await backUp(db, path);
	await overwrite();
	expect(await (await signInAgain(team.manager, device)).sync()).toBe("removed");
});
