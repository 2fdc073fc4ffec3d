import { TODAY } from "../../../../testing/books";
import { checkOutAt, created, edited, HOUR, NOW, refused, SITE_POSITION } from "../../../../testing/pushed-records";
import { openTeam } from "../../../../testing/team";

let team;
beforeEach(async () => {
	team = await openTeam();
});
afterEach(() => team.server.close());

const stored = () => team.owner.find("checkIn", "checkIn1");
const checkIn = async (fields = {}) => {
	await team.field.put(created("checkIn", "checkIn1", fields));
	return (await stored()).record;
};

// A thousandth of a degree of latitude is 111.2 m.
test.each([
	[0.001, { distanceM: 111, verified: true }],
	[0.002, { distanceM: 222, verified: false }],
])("%d° from the assigned site is %j, whatever the device claims", async (north, measured) => {
	await team.owner.put(created("assignment", "", { date: TODAY }));
	const position = { checkInLat: SITE_POSITION.lat + north, checkInLng: SITE_POSITION.lng };
	expect(await checkIn({ ...position, distanceM: 5, verified: !measured.verified })).toMatchObject({
		siteId: "site1",
		...measured,
	});
});

test("with no assignment the distance is from the base", async () => {
	expect(await checkIn({ checkInLat: 18.53, siteId: "site1" })).toMatchObject({
		siteId: null,
		distanceM: 1112,
		verified: false,
	});
});

test.each([
	["2026-04-29T18:29Z", "2026-04-29"],
	["2026-04-29T18:30Z", "2026-04-30"],
])("the date of %s is %s in the business's zone", async (time, date) => {
	expect(await checkIn({ checkInAt: Date.parse(time), date: "2026-04-01" })).toMatchObject({ date });
});

test.each([
	[23, false],
	[25, true],
])("one that arrives after %d hours has late = %s", async (hours, late) => {
	expect(await checkIn({ checkInAt: NOW - hours * HOUR, late: !late })).toMatchObject({ late });
});

test("a time in the future becomes the server's own", async () => {
	expect(await checkIn({ checkInAt: NOW + 48 * HOUR })).toMatchObject({ checkInAt: NOW, date: TODAY });
});

test("a check-out closes it once and changes nothing else", async () => {
	await checkIn({ checkInLat: 18.53 });
	await team.field.put(edited(await stored(), { ...checkOutAt(NOW - HOUR), verified: true, date: "2026-04-01" }));
	const closed = await stored();
	expect(closed.record).toMatchObject({ checkOutAt: NOW - HOUR, verified: false, date: TODAY });
	for (const at of [NOW, null]) expect(await team.field.push(edited(closed, checkOutAt(at)))).toEqual([refused(403)]);
	expect(await stored()).toEqual(closed);
});

test.each([
	["moves it", { checkInLat: 18.6 }, 403],
	["makes it earlier", { checkInAt: NOW - 5 * HOUR }, 403],
	["comes before it", checkOutAt(NOW - 3 * HOUR), 422],
])("a check-out that %s is refused", async (_case, change, status) => {
	await checkIn();
	const open = await stored();
	expect(await team.field.push(edited(open, { ...checkOutAt(NOW), ...change }))).toEqual([refused(status)]);
	expect(await stored()).toEqual(open);
});

test("a check-out days later cannot pass by claiming a later check-in", async () => {
	const { checkInAt } = await checkIn();
	const now = (team.server.clock.now += 72 * HOUR);
	await team.field.push(edited(await stored(), { checkInAt: now - HOUR, ...checkOutAt(now) }));
	const { record } = await stored();
	expect(record.checkInAt).toBe(checkInAt);
	expect(record.checkOutAt ?? checkInAt).toBeLessThanOrEqual(checkInAt + 24 * HOUR);
});

test("the server notes the arrival and judges the accuracy, whatever the device claims", async () => {
	const checkInAt = NOW - 15 * HOUR;
	expect(await checkIn({ checkInAt, arrivedAt: checkInAt, accuracyM: 2000, coarse: false })).toMatchObject({
		date: "2026-04-29",
		arrivedAt: NOW,
		accuracyM: 2000,
		coarse: true,
	});
});

test("the server measures a check-out, which cannot improve its check-in's accuracy", async () => {
	await checkIn({ accuracyM: 2000, checkOutDistanceM: 5 });
	expect((await stored()).record.checkOutDistanceM).toBeNull();
	const claims = { checkOutDistanceM: 5, accuracyM: 5, coarse: false };
	await team.field.put(edited(await stored(), { ...checkOutAt(NOW), checkOutLat: 18.97, ...claims }));
	expect((await stored()).record).toMatchObject({
		distanceM: 0,
		checkOutDistanceM: 50_038,
		accuracyM: 2000,
		coarse: true,
	});
});
