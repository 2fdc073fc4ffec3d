import { keysOf, shiftDay, toLocalDate, WEEKDAYS } from "@digbook/core";
import { save } from "@/database/save";
import { checkInRepository } from "@/repositories/check-ins";
import { recordRepository } from "@/repositories/records";
import { putBooks } from "./support/books";
import { TODAY } from "./support/steps";
import { BUSINESS, expect, test } from "./support/test";

const YESTERDAY = shiftDay(TODAY, -1);
const NAMES = [
	"Clerk",
	"Excavator night operator",
	...[1, 2, 3, 4, 5, 6].map((n) => `Helper ${n}`),
	"Joiner",
	"Leaver",
];

test("the attendance sheet shows eight workers at once, and pays nobody for a day outside their employment", async ({
	server,
	owner,
	app,
	page,
}) => {
	const { store, sync, idOf } = await putBooks(server, owner, {
		workers: NAMES.map((name) => ({ id: name, name, role: "helper" })),
		payRates: NAMES.map((name) => ({
			...{ id: name, workerId: name, from: "2020-01-01" },
			...(name === "Clerk" ? { payType: "monthly", rate: "30000" } : { payType: "daily", rate: "1200" }),
		})),
	});
	await save(store, async (change) => {
		const edit = async (kind, id, fields) =>
			change.update(kind, await recordRepository.get(change.db, kind, id), fields);
		await edit("business", owner.account.membership.business.id, {
			weeklyOff: keysOf(WEEKDAYS)[toLocalDate(YESTERDAY).getDay()],
		});
		await edit("worker", idOf("worker", "Leaver"), {
			active: false,
			deactivatedAt: change.now,
			lastDay: shiftDay(TODAY, -2),
		});
		for (const name of NAMES.slice(0, 8)) {
			await edit("worker", idOf("worker", name), { joinedOn: "2020-01-01" });
			await checkInRepository.checkIn(change, idOf("worker", name), {
				lat: BUSINESS.baseLat,
				lng: BUSINESS.baseLng,
				mocked: false,
			});
		}
	});
	await sync();
	const status = (worker, name) => app.rows(worker).getByRole("radio", { name });

	await app.more("Attendance");
	// Each of the first eight has a check-in's line too.
	await expect(app.figure("Marked")).toHaveText("8 of 9");
	expect(page.viewportSize()).toEqual({ width: 360, height: 740 });
	for (const position of [0, 7]) await expect.soft(app.rows().nth(position)).toBeInViewport({ ratio: 1 });
	await expect(app.rows("Joiner").getByRole("radio")).toHaveCount(5);
	for (const radio of await app.rows("Joiner").getByRole("radio").all()) {
		const { width, height } = await radio.boundingBox();
		expect(Math.min(width, height)).toBeGreaterThanOrEqual(48);
	}
	await status("Joiner", "Half day").click();
	await expect(app.rows("Joiner")).toContainText("600.00");

	await app.tap("Previous day");
	await expect(app.rows("Clerk")).toContainText("Weekly off?");
	await app.tap("Mark all");
	await expect(app.dialog.text("with no joining date: Joiner.")).toBeVisible();
	await app.dialog.tap("Leave them out");
	await expect(app.text("7 workers marked present, 1 worker given a paid day off")).toBeVisible();
	await expect(status("Clerk", "Paid off")).toBeChecked();
	await expect(app.rows("Joiner")).toContainText("Not marked");

	await app.tap("Show 1 not employed this day");
	await status("Leaver", "Present").click();
	await expect(app.rows("Leaver")).toContainText("1,200.00");

	await app.openRow("Helper 1");
	await app.dialog.tap("Clear the mark");
	await app.dialog.tap("Clear");
	await expect(app.dialog.text("Give a reason")).toBeVisible();
	await app.dialog.fill({ Reason: "Marked by mistake" });
	await app.dialog.tap("Clear");
	await expect(app.rows("Helper 1")).toContainText(/Not marked.*Cleared: Marked by mistake/);
	await expect(app.figure("Marked")).toHaveText("8 of 10");
});
