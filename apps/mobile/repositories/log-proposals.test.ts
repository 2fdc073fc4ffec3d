import { inMinutes } from "@digbook/core";
import { save } from "@/database/save";
import { dieselLine, logFields, march, openBooks } from "../../../testing/books";
import { agreedPriceRepository } from "./agreed-prices";
import { choiceRepository } from "./choices";
import { logEntryRepository } from "./log-entries";
import { logProposalRepository } from "./log-proposals";

let books;
beforeEach(async () => {
	books = await openBooks();
});

const PLACE = { machineId: "machine1", siteId: "site1" };
const LUMP_SUM = { per: "job", rate: 5000_00, hours: null };

const proposed = async (day = 20) => (await logProposalRepository.forMachines(books.db, ["machine1"], march(day)))[0];
const agree = (price) =>
	save(books.store, (change) =>
		agreedPriceRepository.agree(change, { ...PLACE, per: "hour", minimumSeconds: null, ...price }),
	);
const cashJob = (newSiteName, entry = {}) =>
	save(books.store, (change) =>
		logEntryRepository.write(change, null, {
			id: books.store.newId(),
			fields: logFields({ ...LUMP_SUM, siteId: books.store.newId() }),
			issues: [],
			newSiteName,
			received: { amount: 5000_00, method: "Cash" },
			...entry,
		}),
	);

test("a log takes the price agreed at its site, 0 too, and elsewhere the machine's rate", async () => {
	expect((await proposed()).terms).toMatchObject({ ...PLACE, per: "hour", rate: 50_00, isAgreed: false });
	await agree({ rate: 0 });
	await books.addNamed("site", "site2", "Site 2");
	expect(await logProposalRepository.terms(books.db, [{ ...PLACE, siteId: "site2" }, PLACE], march(20))).toMatchObject([
		{ rate: 50_00, isAgreed: false },
		{ rate: 0, isAgreed: true },
	]);
});

test("a lump sum covers the later days at its site, until a price is agreed there", async () => {
	await books.log(LUMP_SUM);
	expect((await proposed(9)).terms.lumpSumOn).toBeNull();
	expect(await proposed()).toMatchObject({ siteId: "site1", terms: { lumpSumOn: march(10) } });
	await agree({ rate: 70_00 });
	expect((await proposed()).terms).toMatchObject({ rate: 70_00, lumpSumOn: null });
});

test("minutes count exactly towards the start, and a log without hours leaves it to be typed", async () => {
	await books.log({ date: march(1), startMeter: 92_00, endMeter: 100_00 });
	for (const day of [2, 3, 4]) await books.log({ date: march(day), ...inMinutes(80) });
	expect(await proposed()).toMatchObject({ startMeter: 104_00, isEstimate: true, readOn: march(1) });
	await books.log({ date: march(5), per: "trip", qty: 4_000, hours: null });
	expect(await proposed()).toMatchObject({ startMeter: null, readOn: march(1) });
	await books.log({ date: march(6), startMeter: 110_00, endMeter: 112_00 });
	expect(await proposed()).toMatchObject({ startMeter: 112_00, isEstimate: false, readOn: march(6) });
});

test("a cash job makes its client and site once, and the machine's next log does not go there", async () => {
	await cashJob("Well owner");
	await cashJob("well OWNER");
	const sites = await choiceRepository.all(books.db, "site", "log");
	expect(sites).toMatchObject([{ name: "Well owner", clientName: "Well owner" }, { name: "Site 1" }]);
	const { id: siteId, clientId, lat } = await books.get("site", sites[0].id);
	expect(lat).toBeNull();
	const payment = { siteId, clientId, amount: 5000_00 };
	expect(await books.db.selectFrom("clientPayment").selectAll().execute()).toMatchObject([payment, payment]);
	expect(await proposed()).toMatchObject({ siteId: null, terms: { rate: 50_00, lumpSumOn: null } });
});

test("a typed name that a client has already makes only a site", async () => {
	await cashJob("client 1");
	expect(await books.db.selectFrom("client").select("id").execute()).toEqual([{ id: "client1" }]);
	expect(await choiceRepository.all(books.db, "site", "log")).toHaveLength(2);
});

test("a refused cash job leaves no client, site or payment", async () => {
	const before = await books.everyRow();
	await expect(cashJob("Well owner", { issues: [dieselLine(1_000)] })).rejects.toThrow("available");
	expect(await books.everyRow()).toEqual(before);
});
