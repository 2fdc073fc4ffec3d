import { shiftDay } from "@digbook/core";
import { march } from "../../../../testing/books";
import { closeDay } from "../../../../testing/day-sheet";
import { created } from "../../../../testing/pushed-records";
import { openTeam } from "../../../../testing/team";
import { openDesk, syncInTurn } from "../../../../testing/two-devices";

jest.mock("expo-localization", () => ({ getLocales: () => [{ languageTag: "en-IN", decimalSeparator: "." }] }));

let team, a, b;
beforeAll(async () => {
	team = await openTeam();
	await team.owner.put(created("stockMove", "tank", { qty: 5000_000 }), created("workLog", "first"));
	[a, b] = [await openDesk(team, team.owner), await openDesk(team, team.manager)];
});
afterAll(() => team.server.close());

/** Each test has a day of its own. */
let date = march(10);
beforeEach(() => void (date = shiftDay(date, 1)));

const dayOn = async ({ db }) => {
	const logs = await db
		.selectFrom("workLog")
		.select("hours")
		.where("date", "=", date)
		.where("deleted", "=", false)
		.execute();
	const fuel = await db.selectFrom("stockLedger").select("costedQty").where("date", "=", date).execute();
	const paid = await db
		.selectFrom("wageDay")
		.select("workerId")
		.where("workerId", "=", "operator2")
		.where("date", "=", date)
		.execute();
	return {
		hours: logs.map(({ hours }) => hours / 100),
		litres: fuel.map(({ costedQty }) => costedQty / 1000),
		paid: paid.length,
	};
};

describe.each([
	["earlier", () => syncInTurn(a, b)],
	["later", () => syncInTurn(b, a)],
])("two devices close one day offline, and the %s one syncs first", (_, syncBoth) => {
	test.each([
		["alike", { hours: "8", fuel: "40" }, { hours: "8", fuel: "40" }, [8], [40], []],
		["with fuel only on the first", { hours: "8", fuel: "40" }, { hours: "8" }, [8], [40], []],
		["with fuel only on the second", { hours: "8" }, { hours: "8", fuel: "40" }, [8], [40], []],
		["with an idle machine's fuel", { fuel: "40" }, { fuel: "40" }, [], [40], []],
		["idle on one only", { fuel: "40" }, { hours: "8", fuel: "40" }, [8], [40], ["stockMove"]],
		["with other figures", { hours: "8", fuel: "40" }, { hours: "9", fuel: "45" }, [9], [45], ["stockMove", "workLog"]],
	])("%s", async (_name, first, second, hours, litres, conflicts) => {
		const earlier = (await team.owner.conflicts()).map(({ position }) => position);
		await closeDay(a, date, first, { operator2: "present" });
		team.server.clock.now += 60_000;
		await closeDay(b, date, second);
		await syncBoth();

		for (const desk of [a, b]) {
			expect(await dayOn(desk)).toEqual({ hours, litres, paid: 1 });
			expect(await desk.outbox()).toEqual([]);
		}
		const logged = (await team.owner.conflicts()).filter(({ position }) => !earlier.includes(position));
		expect(logged.map(({ kind }) => kind).sort()).toEqual(conflicts);
	});
});
