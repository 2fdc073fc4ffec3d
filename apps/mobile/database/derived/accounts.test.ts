import { shiftDay } from "@digbook/core";
import { recordRepository } from "@/repositories/records";
import { workLogRepository } from "@/repositories/work-logs";
import { logFields, openBooks, TODAY } from "../../../../testing/books";
import { openWatchedFile } from "../../../../testing/watched-file";
import { save } from "../save";

const workOfOneOffJob = async (monthsOfHistory) => {
	const { file, watch } = openWatchedFile();
	const { store } = await openBooks(file);
	const log = (change, fields) => workLogRepository.write(change, null, logFields(fields), []);
	await save(store, (change) => {
		for (let age = 1; age <= monthsOfHistory; age++) log(change, { date: shiftDay(TODAY, -31 * age) });
	});
	const site = { name: "Pond", clientId: "client1", lat: null, lng: null, radiusM: 200 };
	return watch(() =>
		save(store, (change) =>
			log(change, { date: TODAY, siteId: recordRepository.writeNamed(change, "site", null, site) }),
		),
	);
};

test("saving a log along with its new site costs the same after five years as after one month", async () => {
	const [young, old] = [await workOfOneOffJob(1), await workOfOneOffJob(60)];
	expect(old.rowsWritten).toBe(young.rowsWritten);
	expect(old.planSteps.filter((step) => /^SCAN (workLog|stockMove)/.test(step))).toEqual([]);
});
