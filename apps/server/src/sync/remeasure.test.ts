import { assignmentRepository } from "@/repositories/assignments";
import { checkInRepository } from "@/repositories/check-ins";
import { TODAY } from "../../../../testing/books";
import { created, SITE_POSITION } from "../../../../testing/pushed-records";
import { openTeam } from "../../../../testing/team";
import { openDesk, syncInTurn } from "../../../../testing/two-devices";

let team, office, phone;
beforeEach(async () => {
	team = await openTeam();
	[office, phone] = [await openDesk(team, team.manager), await openDesk(team, team.field)];
});
afterEach(() => team.server.close());

const checkIn = async (position) => {
	await phone.save((change) => checkInRepository.checkIn(change, "operator1", { ...position, mocked: false }));
	await syncInTurn(phone, office);
};
// A thousandth of a degree of latitude is 111 m.
const checkOut = () =>
	phone.save((change) => checkInRepository.checkOut(change, "operator1", { ...SITE_POSITION, lat: 18.601 }));
const assign = async (date = TODAY) => {
	const crew = { date, machineId: "machine1", siteId: "site1", operatorId: "operator1", helperId: null };
	await office.save((change) => assignmentRepository.write(change, crew));
	await office.sync();
};
const heldBy = ({ db }) => db.selectFrom("checkIn").selectAll().executeTakeFirstOrThrow();

test.each([
	["is still on the phone", false],
	["has arrived", true],
])("an assignment verifies an earlier check-in on every device, when its check-out %s", async (_case, hasArrived) => {
	await checkIn(SITE_POSITION);
	expect(await heldBy(office)).toMatchObject({ siteId: null, verified: false });
	await checkOut();
	if (hasArrived) await syncInTurn(phone, office);

	await assign();
	expect(await heldBy(office)).toMatchObject({ siteId: "site1", distanceM: 0, verified: true });
	await syncInTurn(phone, office);

	expect(await heldBy(phone)).toMatchObject({ verified: true, checkOutDistanceM: 111, syncState: "synced" });
	expect(await heldBy(office)).toEqual(await heldBy(phone));
	expect([await phone.outbox(), await team.owner.conflicts()]).toEqual([[], []]);
	expect(await team.server.db.selectFrom("revision").select("kind").execute()).toEqual([]);
});

test("one that is still outside the radius gives its distance from the site", async () => {
	await checkIn({ ...SITE_POSITION, lat: 18.61 });
	await assign();
	expect(await heldBy(office)).toMatchObject({ siteId: "site1", distanceM: 1112, verified: false });
});

test("a check-in that was verified at the base stays so", async () => {
	await checkIn({ lat: 18.52, lng: 73.85 });
	await assign();
	expect(await heldBy(office)).toMatchObject({ siteId: null, verified: true });
});

test("another day's or another worker's assignment changes nothing", async () => {
	await checkIn(SITE_POSITION);
	const before = await heldBy(office);
	await team.owner.put(created("assignment", "", { date: TODAY, workerId: "operator2" }));
	await assign("2026-04-29");
	expect(await heldBy(office)).toEqual(before);
});
