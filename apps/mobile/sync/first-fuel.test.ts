import { FIRST_FUEL } from "@/repositories/job-lines";
import { logEntryRepository } from "@/repositories/log-entries";
import { logFields } from "../../../testing/books";
import { openTeam } from "../../../testing/team";
import { openDesk, syncInTurn } from "../../../testing/two-devices";

let team;
beforeEach(async () => {
	team = await openTeam();
});
afterEach(() => team.server.close());

const logFills = (desk, ...ids) =>
	desk.save(async (change) => {
		for (const id of ids) {
			const issues = [{ id: `${id}-fill`, itemId: FIRST_FUEL.id, type: "direct", qty: 40_000, amount: 3840_00 }];
			await logEntryRepository.write(change.separate(), null, { id, fields: logFields(), issues });
		}
	});

test("two devices that each enter their first diesel offline end with one item and every fill", async () => {
	const [a, b] = [await openDesk(team, team.owner), await openDesk(team, team.manager)];
	await logFills(a, "log1", "log2");
	await logFills(b, "log3");
	await syncInTurn(b, a);

	for (const desk of [a, b]) {
		const fills = await desk.db.selectFrom("stockLedger").select("itemId").where("type", "=", "direct").execute();
		expect(fills).toEqual(Array(3).fill({ itemId: FIRST_FUEL.id }));
		expect(await desk.get("item", FIRST_FUEL.id)).toMatchObject({ name: "Diesel", syncState: "synced" });
		expect(await desk.outbox()).toEqual([]);
	}
	expect(await team.owner.conflicts()).toEqual([]);
});
