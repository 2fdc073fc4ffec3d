import { save } from "@/database/save";
import { assignmentRepository } from "@/repositories/assignments";
import { recordRepository } from "@/repositories/records";
import { workerRepository } from "@/repositories/workers";
import { PASSWORD } from "./support/app";
import { putBooks, smallBusiness } from "./support/books";
import { TODAY } from "./support/steps";
import { test as base, expect, newEmail } from "./support/test";

const METRES_A_DEGREE = (6_371_008.8 * Math.PI) / 180;

const standAt = async (app, metresFromSite, accuracy = 10) => {
	await app.page.context().grantPermissions(["geolocation"]);
	await app.page
		.context()
		.setGeolocation({ latitude: 18.6 + metresFromSite / METRES_A_DEGREE, longitude: 73.9, accuracy });
};

const test = base.extend({
	books: async ({ server, owner }, provide) => provide(await putBooks(server, owner, smallBusiness())),

	/** A field user, assigned today to a site with a radius of 200 m. */
	async field({ books: { store, sync, idOf }, owner, request, openDevice }, provide) {
		const workerId = idOf("worker", "w1");
		const crew = {
			date: TODAY,
			machineId: idOf("machine", "m1"),
			siteId: idOf("site", "s1"),
			operatorId: workerId,
			helperId: null,
		};
		await save(store, (change) => assignmentRepository.write(change, crew));
		await sync();
		const post = async (path, data, token = "") =>
			(await request.post(path, { data, headers: { authorization: `Bearer ${token}` } })).json();
		const { code } = await post("/invites", { role: "field", workerId }, owner.token);
		const email = newEmail();
		await post("/business/join", { code }, (await post("/auth/sign-up", { email, password: PASSWORD })).token);
		const device = await openDevice();
		await device.signIn(email);
		await expect(device.figure("Site s1")).toHaveText("Operator");
		await provide(device);
	},
});

test("acceptance 4: a check-in 150 m from the site is present and verified", async ({ field, app }) => {
	await expect(field.page.getByRole("tab")).toHaveText([/Check-in/, /Balance/]);
	await standAt(field, 150);
	await field.tap("Check in");
	await expect(field.text("150 m from Site s1 · verified")).toBeVisible();
	await expect(field.rows()).toHaveText([/Present.*Verified/]);
	await field.tab("Balance");
	await expect(field.page.getByTestId("hero figure").filter({ visible: true })).toHaveText("₹40.00");

	await app.more("Attendance");
	await expect(app.rows()).toHaveText([/· verified at 150 m/]);
	await expect(app.rows().getByRole("radio", { name: "Present" })).toBeChecked();
	await expect(app.button("Mark as reviewed")).toHaveCount(0);
});

test("acceptance 5: a check-in 900 m away is saved unverified, and flagged until the office reviews it", async ({
	field,
	app,
}) => {
	await standAt(field, 900);
	await field.tap("Check in");
	await expect(field.rows()).toHaveText([/Present.*Unverified/]);

	await expect(app.text("Check-ins to review")).toBeVisible();
	await app.tap(/1 check-in$/);
	await expect(app.text("Unverified: 900 m from Site s1")).toBeVisible();
	await app.choose("Half day");
	await app.dialog.tap("Cancel");
	await app.tap("Mark as reviewed");
	await expect(app.text("Unverified: 900 m from Site s1")).toHaveCount(0);
	await expect(app.figure("The day's wages")).toHaveText("₹40.00");
});

test("acceptance 6: with location denied, check-in explains the permission and records nothing", async ({ field }) => {
	await field.page.context().grantPermissions([]);
	await field.tap("Check in");
	await expect(field.text(/no permission to use your location\. Allow it in/)).toBeVisible();
	await field.page.reload();
	await expect(field.text("No attendance in the last two weeks")).toBeVisible();
});

test("location switched off and no fix in time each have their own explanation", async ({ field }) => {
	await field.page.context().grantPermissions(["geolocation"]);
	await field.page.context().setGeolocation(null);
	await field.tap("Check in");
	await expect(field.text("Location is switched off")).toBeVisible();

	// Chromium cannot be told to time out, so this one reply is stood in for.
	await field.page.evaluate(() => {
		navigator.geolocation.getCurrentPosition = (_, fail) => fail({ code: 3, TIMEOUT: 3, PERMISSION_DENIED: 1 });
	});
	await field.tap("Check in");
	await expect(field.text("Finding your position took too long")).toBeVisible();
	await expect(field.text("No attendance in the last two weeks")).toBeVisible();
});

test("checking in and out works offline, and reaches the office later", async ({ field, app }) => {
	await standAt(field, 20);
	await field.page.context().setOffline(true);
	await field.tap("Check in");
	await field.tap("Check out");
	await expect(field.rows()).toHaveText([/\d\d:\d\d–\d\d:\d\d.*Pending/]);

	await field.page.context().setOffline(false);
	await app.more("Attendance");
	await expect(app.rows()).toHaveText([/\d\d:\d\d–\d\d:\d\d · verified at 20 m/]);
	await expect(field.rows()).not.toContainText("Pending");
});

test("a rough check-in, a far check-out and two overrides read the same to the worker and the office", async ({
	field,
	app,
}) => {
	await standAt(field, 900, 2000);
	await field.tap("Check in");
	await expect(field.text("You count as present")).toBeVisible();
	await app.more("Attendance");
	await expect(app.text("Rough location: it may be wrong by 2,000 m")).toBeVisible();

	const long = `${"The client's foreman looked for the operator all morning. ".repeat(3)}Nobody came.`;
	for (const [status, reason] of [
		["Half day", "Left at noon"],
		["Absent", long],
	]) {
		await app.choose(status);
		await app.dialog.fill({ Reason: reason });
		await app.dialog.tap("Change");
		await expect(field.text(`The office marked you “${status}” today. Reason: ${reason}`)).toBeVisible();
	}
	await expect(field.text("You count as present")).toHaveCount(0);
	for (const device of [app, field]) {
		const reasons = device.text(`Changed: ${long} Earlier: Left at noon`);
		expect(await reasons.evaluate((text) => text.scrollHeight - text.clientHeight)).toBe(0);
	}

	await standAt(field, 50_000);
	await field.tap("Check out");
	await expect(field.text("50 km from Site s1")).toBeVisible();
	await expect(app.rows()).toContainText("unverified at 900 m · out at 50 km");

	await standAt(app, 0, 2000);
	await app.page.goto("/SiteForm");
	await app.tap("Use my location");
	await expect(app.text("This position may be wrong by 2,000 m")).toBeVisible();
	await expect(app.field("Position")).toHaveValue("");
	await app.tap("Use it anyway");
	await expect(app.field("Position")).toHaveValue("18.6, 73.9");
});

test("a deactivated operator has no work on their phone, and their helper stays on the board", async ({
	books: { store, sync, idOf },
	field,
	app,
}) => {
	const helperId = await save(store, (change) =>
		workerRepository.hire(
			change,
			{ name: "Helper 1", role: "helper", phone: "" },
			{ from: TODAY, payType: "daily", rate: 30_00 },
		),
	);
	await save(store, async (change) => {
		const place = { date: TODAY, machineId: idOf("machine", "m1"), siteId: idOf("site", "s1") };
		change.create("assignment", { ...place, seat: "helper", workerId: helperId });
		const operator = await recordRepository.get(change.db, "worker", idOf("worker", "w1"));
		change.update("worker", operator, { active: false, deactivatedAt: change.now });
	});
	await sync();
	await expect(field.text("You are no longer an active worker")).toBeVisible();
	await expect(field.text("Today's work").or(field.button("Check in"))).toHaveCount(0);

	await app.more("Assignments");
	await expect(app.rows()).toHaveText([/Site s1 · No operator · Helper 1/]);
	await app.openRow("Helper 1");
	await app.tap("Remove assignment");
	await app.dialog.tap("Cancel");
	await app.tap("Remove assignment");
	await app.dialog.tap("Remove");
	await expect(app.rows()).toHaveText([/Not assigned/]);
});
