import { DAY_MS } from "@digbook/core";
import { openBackedUpTeam } from "../../../../testing/backed-up-team";
import { TODAY } from "../../../../testing/books";
import { checkOutAt, created, edited, HOUR, NOW, SITE_POSITION } from "../../../../testing/pushed-records";

const AT_SITE = { checkInLat: SITE_POSITION.lat, checkInLng: SITE_POSITION.lng };

let team, signInAgain, restoreAndConfirm;
beforeEach(async () => {
	({ team, signInAgain, restoreAndConfirm } = await openBackedUpTeam());
});
afterEach(() => team.close());

describe("a check-in that a field member resends as verified and on time", () => {
	const resend = async (fields, daysAfterRestore = 0) => {
		team.server.clock.now += 5 * DAY_MS;
		const owner = await restoreAndConfirm();
		team.server.clock.now += daysAfterRestore * DAY_MS;
		await (await signInAgain(team.field)).resend("operator1", created("checkIn", "resent", fields));
		return (await owner.find("resent")).record;
	};

	// A hundredth of a degree of latitude is 1,112 m.
	test.each([
		["the base", { checkInLat: 18.53 }],
		["the site that it names", { ...AT_SITE, checkInLat: 18.61, siteId: "site1" }],
	])("is measured again against %s", async (_name, fields) => {
		expect(await resend(fields)).toMatchObject({ verified: false, distanceM: 1112 });
	});

	test.each([
		["is late if the backup should have held it", { checkInAt: NOW - 25 * HOUR }, 0, true],
		["is not late if it can have arrived within a day", { checkInAt: NOW - 23 * HOUR }, 29, false],
		["is late if it comes more than 30 days after the restore", {}, 31, true],
	])("%s", async (_name, fields, days, late) => {
		expect(await resend(fields, days)).toMatchObject({ verified: true, late });
	});
});

test.each([
	["the same version", null],
	["the version before the check-out", NOW - HOUR],
])("a check-in that is back before its site is verified again once the office resends %s", async (_name, closedAt) => {
	await team.owner.put(created("site", "site2"), created("assignment", "", { date: TODAY, siteId: "site2" }));
	await team.field.put(created("checkIn", "checkIn1", AT_SITE));
	const office = await team.manager.openDevice();
	if (closedAt) await team.field.put(edited(await team.field.find("checkIn", "checkIn1"), checkOutAt(closedAt)));
	const phone = await team.field.openDevice();
	const before = await team.owner.find("checkIn", "checkIn1");

	const owner = await restoreAndConfirm();
	const field = await signInAgain(team.field, phone);
	await field.sync();
	await field.resend("operator1", { ...before, record: { ...before.record, siteId: "site1" } });
	expect((await owner.find("checkIn1")).record.verified).toBe(false);

	await (await signInAgain(team.manager, office)).sync();
	await field.sync();
	expect([await owner.find("checkIn1"), await owner.conflicts()]).toEqual([before, []]);
	expect(await phone.db.selectFrom("checkIn").selectAll().execute()).toMatchObject([
		{ verified: true, siteId: "site2", distanceM: 0, checkOutAt: closedAt },
	]);
});

test("an office copy from before the day's assignment does not make a check-in unverified again", async () => {
	await team.field.put(created("checkIn", "checkIn1", { ...AT_SITE, checkInAt: NOW - 20 * HOUR }));
	const behind = await team.manager.openDevice();
	await team.owner.put(created("assignment", "", { date: "2026-04-29" }));
	const before = await team.owner.find("checkIn", "checkIn1");
	expect(before.record.verified).toBe(true);
	expect(await behind.db.selectFrom("checkIn").select("verified").execute()).toEqual([{ verified: false }]);

	const owner = await restoreAndConfirm(await team.owner.openDevice());
	await owner.sync();
	await (await signInAgain(team.manager, behind)).sync();
	expect(await owner.find("checkIn1")).toEqual(before);
});
