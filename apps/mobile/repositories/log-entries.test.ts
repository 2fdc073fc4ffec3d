import { ALL_TIME, shiftDay } from "@digbook/core";

import { EVERY_ROW } from "@/database/sql";

import { addBill } from "../../../testing/bills";
import { logFields, march, TODAY } from "../../../testing/books";
import { openTeam } from "../../../testing/team";
import { openDesk } from "../../../testing/two-devices";
import { accountRepository } from "./accounts";
import { logEntryRepository } from "./log-entries";
import { paymentRepository } from "./payments";
import { vendorBillRepository } from "./vendor-bills";
import { workLogRepository } from "./work-logs";

let team, desk;
beforeEach(async () => {
	team = await openTeam();
	desk = await openDesk(team, team.owner);
});
afterEach(() => team.server.close());

const job = (fields) => logFields({ per: "job", rate: 5000_00, ...fields });
const write = (existing, fields, entry) =>
	desk.save((change) => logEntryRepository.write(change, existing, { id: "log", issues: [], fields, ...entry }));
const remove = (removal) =>
	desk.save((change) => logEntryRepository.remove(change, "log", { stock: "return", ...removal }));
const opened = (refused = false) => workLogRepository.editable(desk.db, "log", refused);

describe("a job of 5,000 that was paid on the spot", () => {
	const received = { amount: 5000_00, method: "Cash" };
	const payments = () => paymentRepository.list(desk.db, "client", { period: ALL_TIME }, EVERY_ROW);
	const owed = (clientId = "client1") => accountRepository.balance(desk.db, "client", clientId);

	test("leaves nobody owing when its sum, day and client are corrected", async () => {
		await write(null, job(), { received });
		const corrected = job({ rate: 500_00, date: march(9), siteId: "farm" });
		await write(await opened(), corrected, { newSiteName: "Farm 1", correctsPayment: true });
		await desk.sync();

		expect(await payments()).toMatchObject([{ amount: 500_00, date: march(9), partyName: "Farm 1" }]);
		expect([await owed(), await owed((await desk.get("site", "farm")).clientId)]).toEqual([0, 0]);
	});

	test("keeps its payment unless told otherwise, and a part payment is never offered a new sum", async () => {
		await write(null, job(), { received });
		await write(await opened(), job({ rate: 6000_00 }));

		expect(await owed()).toBe(1000_00);
		expect(await logEntryRepository.paymentCorrection(desk.db, await opened(), job({ rate: 7000_00 }))).toBeNull();
	});

	test.each([
		[true, 0],
		[false, -5000_00],
	])("can be deleted with its payment (%s)", async (removesPayment, balance) => {
		await write(null, job(), { received });
		await remove({ removesPayment }).then(desk.sync);
		expect(await owed()).toBe(balance);
	});

	test("takes its payment along when Edit mends the date that both were refused for", async () => {
		const future = shiftDay(TODAY, 3);
		desk.store.setClockOffset(Date.parse(future) - team.server.clock.now);
		await write(null, job({ date: future, siteId: "farm" }), { received, newSiteName: "Farm 1" }).then(desk.sync);
		expect(await payments()).toEqual([]);

		await write(await opened(true), job({ date: TODAY, siteId: "farm" }), { correctsPayment: true }).then(desk.sync);
		expect([await payments(), await desk.outbox()]).toMatchObject([[{ date: TODAY, partyName: "Farm 1" }], []]);
	});
});

test("a log's slips lower their bill one after the other, and the last takes it away", async () => {
	const slip = { itemId: "diesel", type: "direct", qty: 10_000, amount: 900_00, vendorId: "vendor1" };
	const ids = ["first", "second"];
	await write(null, job(), { issues: ids.map((id) => ({ ...slip, id })) });
	const billId = await addBill(desk, march(10), 1800_00, ids);
	const rebilled = ids.map((moveId) => ({ moveId, next: null }));

	expect(await vendorBillRepository.shiftsBy(desk.db, rebilled)).toMatchObject([
		{ bill: { amount: 1800_00 }, isWholeBill: false },
		{ bill: { amount: 900_00 }, isWholeBill: true },
	]);
	await remove({ removesDirect: true, rebilled });
	expect(await desk.get("vendorBill", billId)).toBeNull();
});
