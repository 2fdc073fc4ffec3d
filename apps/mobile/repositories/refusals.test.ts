import { save } from "@/database/save";
import { dieselLine, logFields, MARCH, march } from "../../../testing/books";
import { created } from "../../../testing/pushed-records";
import { openTeam } from "../../../testing/team";
import { refusalRepository } from "./refusals";
import { unsentRepository } from "./unsent";
import { workLogRepository } from "./work-logs";

let team;
beforeEach(async () => {
	team = await openTeam();
});
afterEach(() => team.server.close());

const idsOf = async (rows) => (await rows).map(({ recordId }) => recordId);

test("refused issues show on their log and in their period, and Retry all sends those that fit by now", async () => {
	await team.owner.put(created("stockMove", "purchase1"));
	const { store, db, sync } = await team.manager.openDevice();
	for (const [day, qty] of [
		[11, 60_000],
		[12, 35_000],
	])
		await save(store, (change) =>
			workLogRepository.write(
				change,
				null,
				logFields({ date: march(day) }),
				[dieselLine(qty, `issue${day}`)],
				`log${day}`,
			),
		);
	await team.owner.put(created("stockMove", "issue", { type: "out", amount: null, siteId: "site1", qty: 70_000 }));
	await sync();
	expect(await idsOf(refusalRepository.onLog(db, "log11"))).toEqual(["issue11"]);
	expect(await idsOf(refusalRepository.inProfitOf(db, MARCH))).toEqual(["issue11", "issue12"]);
	expect(await idsOf(refusalRepository.inProfitOf(db, { from: march(12), to: march(31) }))).toEqual(["issue12"]);

	await team.owner.put(created("stockMove", "purchase2", { qty: 10_000 }));
	await sync();
	const retry = (row) => save(store, (change) => unsentRepository.retry(change, row));
	expect(await refusalRepository.retryAll(db, retry)).toEqual(["Only 40 L available"]);
	await sync();
	expect(await idsOf(refusalRepository.inProfitOf(db, MARCH))).toEqual(["issue11"]);
	expect(await team.owner.find("stockMove", "issue12")).toBeDefined();
});
