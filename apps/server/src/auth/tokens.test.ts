import { DAY_MS } from "@digbook/core";
import { save } from "@/database/save";
import { expenseRepository } from "@/repositories/expenses";
import { jpegOf } from "../../../../testing/photos";
import { SAMPLE_FIELDS } from "../../../../testing/pushed-records";
import { openFurnishedTeam, ROUTES } from "../../../../testing/routes";

let team;
beforeEach(async () => {
	team = await openFurnishedTeam();
});
afterEach(() => team.server.close());

test("a token ends after 90 days without use, and one in use goes on", async () => {
	const statusAfter = async (days, { token }) => {
		team.server.clock.now += days * DAY_MS;
		return (await team.server.account(token)).statusCode;
	};
	expect(await statusAfter(89, team.owner)).toBe(200);
	expect(await statusAfter(1, team.manager)).toBe(401);
	expect(await statusAfter(88, team.owner)).toBe(200);
});

test("a token's use is not written at each request", async () => {
	const before = await team.everyRow();
	team.server.clock.now += 59 * 60_000;
	expect((await team.owner.pull()).records).not.toEqual([]);
	expect(await team.everyRow()).toEqual(before);
});

describe("a token from before a removal, once its user is a member again,", () => {
	const removeAndInviteBack = async () => {
		await team.owner.call("DELETE", `/members/${team.manager.memberId}`);
		const { code } = (await team.owner.call("POST", "/invites", { role: "admin" })).json();
		const returned = await team.signIn(team.manager);
		expect((await returned.call("POST", "/business/join", { code })).statusCode).toBe(200);
		return returned;
	};

	test("hands over its records and photos, and its device is cleared", async () => {
		const oldPhone = await team.manager.openDevice();
		const [expense, photo] = [{ ...SAMPLE_FIELDS.expense, receiptId: "hose" }, jpegOf("hose")];
		await save(oldPhone.store, (change) => expenseRepository.write(change, null, expense, photo.toString("base64")));
		const returned = await removeAndInviteBack();

		expect(await oldPhone.sync()).toBe("removed");
		expect(await oldPhone.db.selectFrom("machine").selectAll().execute()).toEqual([]);
		expect((await returned.conflicts())[0].lost.record).toMatchObject(expense);
		expect((await returned.call("GET", "/files/hose")).rawPayload).toEqual(photo);
	});

	test("reads and changes nothing else", async () => {
		await removeAndInviteBack();
		const before = await team.everyRow();
		const open = ["GET /account", "POST /auth/sign-out", "POST /sync/hand-over"];
		for (const route of Object.keys(ROUTES).filter((route) => ROUTES[route].roles && !open.includes(route))) {
			const { method, url, body } = team.requestFor(route);
			expect([route, (await team.manager.call(method, url, body)).statusCode]).toEqual([route, 403]);
		}
		const { body } = team.requestFor("POST /sync/offer-again");
		expect((await team.manager.call("POST", "/sync/offer-again?handOver=yes", body)).statusCode).toBe(403);
		expect((await team.manager.call("GET", "/account")).json()).toMatchObject({ membership: null, handOverOnly: true });
		expect(await team.everyRow()).toEqual(before);
	});
});
