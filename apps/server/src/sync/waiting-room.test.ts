import { setTimeout as pause } from "node:timers/promises";
import { queryString } from "@/sync/http";
import { lastPullOf } from "@/sync/sync-api";
import { openBackedUpTeam } from "../../../../testing/backed-up-team";
import { BUSINESS } from "../../../../testing/books";
import { eventually } from "../../../../testing/hosted";
import { created, edited } from "../../../../testing/pushed-records";
import { OWNER } from "../../../../testing/server";
import { takeSnapshot } from "../../../../tools/snapshot";
import { MOST_WAITS_AN_ACCOUNT } from "./waiting-room";

let team, owner, overwrite;
beforeEach(async () => {
	({ team, overwrite } = await openBackedUpTeam());
	({ owner } = team);
});
afterEach(() => team.close());

const [NEWS, NO_NEWS] = [{ news: true }, { news: false }];

const waitAfter = async ({ call }, page, seconds = 20) =>
	(await call("GET", `/sync/wait?${queryString({ ...lastPullOf(page), seconds })}`)).json();

/** The answer to a wait that was being held when the event came. */
const heardOf = async (member, event, seconds?) => {
	const answer = waitAfter(member, await member.pull(), seconds);
	expect(await Promise.race([answer, pause(200, "held")])).toBe("held");
	await event();
	return answer;
};

const setRole = ({ memberId }, role) => owner.call("PUT", `/members/${memberId}`, { role });

describe.each(["manager", "field"])("a waiting %s member hears of", (who) => {
	test.each(
		Object.entries({
			"a record": () => owner.put(created("advance", "advance1")),
			"a new role": () => setRole(team[who], "admin"),
			"their removal": () => owner.call("DELETE", `/members/${team[who].memberId}`),
			"the end of their sign-in": () => team[who].call("POST", "/auth/sign-out"),
			"the end of the business": () => owner.call("POST", "/business/delete", { ...OWNER, name: BUSINESS.name }),
			"a restore": () => overwrite(),
		}),
	)("%s", async (_name, event) => {
		expect(await heardOf(team[who], event)).toEqual(NEWS);
	});

	test("a rollback", async () => {
		const putBack = await takeSnapshot(team.server.db);
		await owner.put(created("advance", "advance1"));
		expect(await heardOf(team[who], () => putBack(team.server.db))).toEqual(NEWS);
	});

	test("what was written between their pull and their wait, and of nothing once they have pulled it", async () => {
		const page = await team[who].pull();
		await owner.put(created("advance", "advance1"));
		// A refused change can use up a cursor.
		await owner.push(created("advance", "advance2", { workerId: "nobody" }));
		expect(await waitAfter(team[who], page, 0)).toEqual(NEWS);
		expect(await waitAfter(team[who], await team[who].pull(), 0)).toEqual(NO_NEWS);
	});
});

test("an owner hears that their other device has read the conflicts, or confirmed the members", async () => {
	expect(await heardOf(owner, () => owner.call("POST", "/sync/conflicts/read", { through: 1 }))).toEqual(NEWS);
	await overwrite();
	await owner.renewToken();
	expect(await heardOf(owner, () => owner.call("POST", "/members/confirm"))).toEqual(NEWS);
});

test("a field member hears of a record that leaves their share, and nothing of the office's other work", async () => {
	const officeWork = async () => {
		await owner.put(created("workLog", "log1"), created("advance", "advance2", { workerId: "operator2" }));
		await setRole(team.manager, "admin");
	};
	expect(await heardOf(team.field, officeWork, 2)).toEqual(NO_NEWS);

	await owner.put(created("advance", "advance1"));
	const moved = edited(await owner.find("advance", "advance1"), { workerId: "operator2" });
	expect(await heardOf(team.field, () => owner.put(moved))).toEqual(NEWS);
});

test("one account holds only so many requests, gets back those that it hangs up, and keeps nobody else out", async () => {
	const { api } = await owner.openDevice();
	const page = await owner.pull();
	const lines = Array.from({ length: MOST_WAITS_AN_ACCOUNT + 1 }, () => new AbortController());
	const waits = lines.map(({ signal }) => api.wait(lastPullOf(page), signal));
	await expect(Promise.race(waits)).rejects.toMatchObject({ status: 429 });
	expect(await waitAfter(team.manager, await team.manager.pull(), 0.001)).toEqual(NO_NEWS);

	for (const line of lines) line.abort();
	await Promise.allSettled(waits);
	await eventually(async () => expect(await api.wait({ ...lastPullOf(page), seconds: 0.001 })).toEqual(NO_NEWS), 100);
});
