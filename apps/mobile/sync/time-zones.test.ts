import { save } from "@/database/save";
import { businessRepository } from "@/repositories/business";
import { unsentRepository } from "@/repositories/unsent";
import { knowOnlyZones } from "../../../testing/hermes-zones";
import { edited, refused, SAMPLE_FIELDS } from "../../../testing/pushed-records";
import { openTeam } from "../../../testing/team";

let team;
const profile = () => team.owner.find("business", team.businessId);

beforeEach(async () => void (team = await openTeam()));
afterEach(async () => {
	jest.restoreAllMocks();
	await team.server.close();
});

test.each([
	["+05:30", "America/Lima"],
	["IST", "Asia/Calcutta"],
])("a business stored with the zone %s opens, syncs and is edited on a phone in %s", async (timeZone, phoneZone) => {
	await team.owner.put(edited(await profile(), { timeZone }));
	knowOnlyZones(phoneZone);
	// Ten past midnight in India.
	team.server.clock.now = Date.parse("2026-05-01T18:40Z");
	const { store, db, sync } = await team.owner.openDevice();
	const spend = (date) => save(store, (change) => change.create("expense", { ...SAMPLE_FIELDS.expense, date }, date));

	await spend("2026-05-02");
	await expect(spend("2026-05-03")).rejects.toThrow("The date cannot be in the future");
	const business = await businessRepository.get(db);
	await save(store, (change) => change.update("business", business, { name: "Business 2" }));
	await sync();

	expect(await unsentRepository.counts(db)).toEqual({ pending: 0, failed: 0 });
	expect((await team.owner.find("expense", "2026-05-02")).record.date).toBe("2026-05-02");
	expect((await profile()).record).toMatchObject({ name: "Business 2", timeZone });
});

test("the server refuses a change to a zone that it does not know", async () => {
	const verdicts = await team.owner.push(edited(await profile(), { timeZone: "Nowhere/Town" }));
	expect(verdicts).toMatchObject([refused(422, "This time zone is not known")]);
});
