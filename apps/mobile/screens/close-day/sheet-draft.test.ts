import { save } from "@/database/save";
import { attendanceRepository } from "@/repositories/attendance";
import { daySheetRepository } from "@/repositories/day-sheet";
import { workLogRepository } from "@/repositories/work-logs";
import { logFields, march } from "../../../../testing/books";
import { openTeam } from "../../../../testing/team";
import { isDealtWith } from "./sheet-draft";

jest.mock("expo-localization", () => ({ getLocales: () => [{ languageTag: "en-IN", decimalSeparator: "." }] }));

test("a handed-over sheet is dealt with once its work is logged and its worker is marked", async () => {
	const team = await openTeam();
	const { db, store } = await team.owner.openDevice();
	await team.server.close();
	const date = march(10);
	const draft = { rows: { machine1: { hours: "2.5", seenIds: [] } }, marks: { operator2: "half" } };
	const ask = async (sheet = draft) =>
		isDealtWith(await daySheetRepository.machines(db, date, []), await daySheetRepository.workers(db, date), sheet);

	expect(await ask({ ...draft, marks: {} })).toBe(false);
	await save(store, (change) => workLogRepository.write(change, null, logFields({ date }), [], "log"));
	expect(await ask()).toBe(false);
	await save(store, (change) => attendanceRepository.mark(change, { workerId: "operator2", date, status: "half" }));
	expect([await ask(), await ask({ ...draft, rows: { unknown: { hours: "1" } } })]).toEqual([true, false]);
});
