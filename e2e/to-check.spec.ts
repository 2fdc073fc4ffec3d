import { formatDay } from "@digbook/core";
import { findingRepository } from "@/repositories/findings";
import { putBooks, smallBusiness } from "./support/books";
import { lastMonth, startLog } from "./support/steps";
import { expect, test } from "./support/test";

const short = (date) => formatDay(lastMonth(date), "d MMM");
const log = (date, startMeter, endMeter, siteId = "s1") => ({
	...{ id: `l${date}`, date: lastMonth(date), machineId: "m1", workerId: "w1", jobType: "excavation" },
	...{ siteId, startMeter, endMeter },
});
const present = (date) => ({ id: `a${date}`, workerId: "w1", date: lastMonth(date), status: "present" });

test("a late log and a corrected reading move the next log's start, and ask about another client", async ({
	visitor: app,
	server,
	owner,
}) => {
	const books = smallBusiness();
	await putBooks(server, owner, {
		...books,
		clients: [...books.clients, { ...books.clients[0], id: "c2", name: "Client c2" }],
		sites: [...books.sites, { ...books.sites[0], id: "s2", clientId: "c2", name: "Site s2" }],
		workLogs: [log(7, "107", "114.5"), log(9, "114.5", "130"), log(10, "130", "136", "s2")],
		attendance: [7, 9, 10].map(present),
	});
	await app.signIn(owner.email);
	await startLog(app);
	await app.pickDate("Date", lastMonth(8));
	await expect(app.field("Start meter")).toHaveValue("114.5");
	await app.fill({ "End meter": "122" });
	await expect(app.page.getByRole("checkbox", { name: `${short(9)} becomes 8 h, 400.00` })).toBeChecked();
	await expect(app.text(/overlap/)).toHaveCount(0);
	await app.save();
	await expect(app.figure("Total hours")).toHaveText("29");

	await app.openRow(short(9));
	await app.tap("Edit");
	await app.fill({ "End meter": "128" });
	await app.tap("Save");
	await expect(app.text("Not saved yet. Say whether Client c2 is billed more.")).toBeVisible();
	await app.page.getByRole("radio", { name: `${short(10)} becomes 8 h, 400.00` }).click();
	await app.save();
	await expect(app.rows(short(10))).toContainText("400.00");
	await expect(app.figure("Total hours")).toHaveText("29");
	await expect(app.rows("To check")).toHaveCount(0);
});

test("to check: each entry leads to its fix, or is marked as right for every device", async ({
	visitor: app,
	server,
	owner,
}) => {
	const office = await putBooks(server, owner, {
		...smallBusiness(),
		workLogs: [log(1, "90", "98"), log(2, "100", "107"), log(8, "114.5", "122"), log(9, "114.5", "130")],
		attendance: [1, 2, 9].map(present),
		advances: ["d1", "d2"].map((id) => ({ id, workerId: "w1", date: lastMonth(12), amount: "60.00" })),
	});
	await app.signIn(owner.email);
	await expect(app.within("to check").figure("Billed twice?")).toHaveText("375.00");

	await app.more("Work logs");
	await app.pick("Period", "Last month");
	await expect(app.rows(short(9))).toContainText("To check");
	await app.openRow(short(9));
	await app.tapLine("Billed twice?");
	await expect(app.rows()).toHaveCount(1);
	await app.tapLine(short(9));
	await app.tap("Edit");
	await app.fill({ "Start meter": "122" });
	await app.save();
	await app.back();
	await expect(app.text("Nothing to check")).toBeVisible();

	await app.more("Profit and loss");
	await app.pick("Period", "Last month");
	await app.tap("Open as a report");
	await expect(app.button("Share")).toBeEnabled();
	await expect(app.text("Your books have 4 things to check in this period.")).toBeVisible();
	await app.tap("Open To check");

	await expect(app.rows("Entered twice?")).toContainText("At stake60.00");
	await app.tap(/Entered later/);
	await app.tap(/^Delete/);
	await app.dialog.tap("Delete");
	await expect(app.rows()).toHaveCount(3);

	await expect(app.rows("Worked, not paid")).toContainText("At stake40.00");
	await app.tap("Attendance");
	await app.choose("Present");
	await app.back();
	await expect(app.rows()).toHaveCount(2);

	await app.tap("Add work log");
	await expect(app.field("Start meter")).toHaveValue("107");
	await app.fill({ "End meter": "114.5" });
	await app.save();
	await expect(app.rows()).toHaveText([/The meter moved 2 h .*At stake100.00/]);

	const openAtTheOffice = async () => {
		await office.sync();
		return findingRepository.count(office.store.db, {});
	};
	await app.tap("It is right");
	await app.dialog.tap("Mark as right");
	await expect.poll(openAtTheOffice).toBe(0);
	await app.tab("Today");
	await expect(app.text("To check")).toHaveCount(0);

	await app.more("To check");
	await app.choose("Marked as right");
	await app.tap("Check it again");
	await expect.poll(openAtTheOffice).toBe(1);
});
