import { save } from "@/database/save";
import { dieselLine, logFields, MARCH, march, openBooks, TODAY } from "../../../testing/books";
import { openWatchedFile } from "../../../testing/watched-file";
import { accountRepository } from "./accounts";
import { adjustmentRepository } from "./adjustments";
import { attendanceRepository } from "./attendance";
import { billLineRepository } from "./bill-lines";
import { businessRepository } from "./business";
import { choiceRepository } from "./choices";
import { daySheetRepository } from "./day-sheet";
import { expenseRepository } from "./expenses";
import { findingRepository } from "./findings";
import { followerRepository } from "./followers";
import { fuelRepository } from "./fuel";
import { itemRepository } from "./items";
import { logProposalRepository } from "./log-proposals";
import { machineRepository } from "./machines";
import { missedLineRepository } from "./missed-lines";
import { namesakeRepository } from "./namesakes";
import { partyRepository } from "./parties";
import { partyLedgerRepository } from "./party-ledger";
import { paydayRepository } from "./payday";
import { profitRepository } from "./profit";
import { purchaseRepository } from "./purchases";
import { recordRepository } from "./records";
import { siteAccountRepository } from "./site-accounts";
import { siteRepository } from "./sites";
import { stockLedgerRepository } from "./stock-ledger";
import { stockQuoteRepository } from "./stock-quotes";
import { supplyProposalRepository } from "./supply-proposals";
import { vendorBillRepository } from "./vendor-bills";
import { workLogRepository } from "./work-logs";
import { workerLedgerRepository } from "./worker-ledger";
import { workerRepository } from "./workers";
import { writeOffRepository } from "./write-offs";

const PAGE = { offset: 0, limit: 50 };
const ACTIVE = { search: "", showInactive: false };
const period = MARCH;

/** What may be read whole: tables that do not grow with the years, a statement's own values, and subquery results. */
const SMALL =
	/^SCAN (business|machine|worker|client|vendor|site|item|sqlite_sequence|json_each|given|CONSTANT|entry|latest|\(subquery-\d+\))(\s|$)/;
const wholeTableReads = (planSteps) =>
	planSteps.filter((step) => (step.startsWith("SCAN") && !SMALL.test(step)) || step.includes("AUTOMATIC"));

const { file, watch } = openWatchedFile();
let books, db, logId;
beforeAll(async () => {
	books = await openBooks(file);
	db = books.db;
	await books.buy(march(1), 100_000, 9000_00, { vendorId: "vendor1" });
	logId = await books.log({}, [dieselLine(1_000, "line")]);
});

test("a read of a whole table is noticed", async () => {
	const { planSteps } = await watch(() => db.selectFrom("workLog").selectAll().where("notes", "=", "").execute());
	expect(wholeTableReads(planSteps)).toEqual(["SCAN workLog"]);
});

test.each(
	Object.entries({
		"the log list": () => workLogRepository.list(db, { period }, PAGE),
		"a site's totals": () => workLogRepository.totals(db, { period, siteId: "site1" }),
		"a client's logs": () => workLogRepository.list(db, { period, clientId: "client1" }, PAGE),
		"the machines to close": () => daySheetRepository.machines(db, TODAY, []),
		"the workers to mark": () => daySheetRepository.workers(db, TODAY),
		"the days not closed": () => daySheetRepository.unclosedDays(db, march(12)),
		"a log's proposal": () => logProposalRepository.forMachines(db, ["machine1"], TODAY),
		"a log's fuel": () =>
			supplyProposalRepository.forPlaces(db, [{ machineId: "machine1", siteId: "site1", itemId: "" }], TODAY),
		"a log's warnings": () =>
			workLogRepository.surroundings(db, { ...logFields(), id: "", startMeter: 1, endMeter: 2 }),
		"a log's followers": () => followerRepository.find(db, [{ ...logFields(), id: "", minutes: null }]),
		"what a period has to check": () => findingRepository.list(db, { period }, PAGE),
		"what a log has to check": () => findingRepository.list(db, { logId }, PAGE),
		"a log's neighbours at its site": () => workLogRepository.alongside(db, { ...logFields(), id: "" }),
		"the site picker": () => choiceRepository.all(db, "site", "log"),
		"a payment's picker": () => choiceRepository.all(db, "client", "payment"),
		"a name's namesakes": () => namesakeRepository.named(db, "client", "Client 1"),
		"a search of clients": () => partyRepository.list(db, "client", { ...ACTIVE, search: "client" }, PAGE),
		"a search of sites": () => siteRepository.list(db, { ...ACTIVE, search: "client" }, PAGE),
		"the first day": () => businessRepository.firstDay(db),
		"a log's issues": () => stockLedgerRepository.ofLog(db, logId),
		"the fleet": () => machineRepository.list(db, ACTIVE, period, PAGE),
		async "fuel use, with an expense to estimate"() {
			const expense = { category: "fuel", amount: 1, note: "", receiptId: null, machineId: "machine1", siteId: null };
			await books.create("expense", { ...expense, date: march(2) });
			await fuelRepository.ofMachine(db, "machine1", period);
		},
		"fuel and parts by item": () => profitRepository.byItem(db, { period }),
		"expenses by category": () => profitRepository.byCategory(db, { period }),
		async "the question about a count"() {
			await books.count(march(20), "end", 90_000);
			await stockQuoteRepository.countChoices(db, march(20), "out", [dieselLine(1_000, "line")], []);
		},
		"the attendance sheet": () => attendanceRepository.sheet(db, TODAY),
		"a worker's ledger": () => workerLedgerRepository.forPeriod(db, "operator1", period),
		"the people list": () => workerRepository.list(db, ACTIVE, TODAY, PAGE),
		"a worker's due on a day": () => workerLedgerRepository.dueOn(db, "operator1", TODAY),
		payday: () => paydayRepository.prepare(db, period, TODAY),
		receivables: () => accountRepository.totals(db, "client"),
		payables: () => accountRepository.totals(db, "vendor"),
		"a client's adjustments": () => adjustmentRepository.withRefunds(db, "client", "client1", PAGE),
		"a vendor's adjustments": () => adjustmentRepository.withRefunds(db, "vendor", "vendor1", PAGE),
		"recent returns": () => adjustmentRepository.recentReturns(db, "vendor1", TODAY),
		"what a payment settles": () => writeOffRepository.debt(db, "client", "client1", TODAY, "payment"),
		"the stock overview": () => itemRepository.overview(db),
		"an item's moves": () => stockLedgerRepository.moves(db, "diesel", period, PAGE),
		"days of stock": () => stockLedgerRepository.daysLeft(db, "diesel", TODAY),
		"a quote": () => stockQuoteRepository.issues(db, TODAY, [dieselLine(1_000, "line")], ["line"]),
		expenses: () => expenseRepository.list(db, { period }, PAGE),
		bills: () => vendorBillRepository.list(db, { period }, PAGE),
		"what a bill may cover": () => billLineRepository.candidates(db, "bill", "vendor1", TODAY),
		"what is not billed": () => billLineRepository.notBilled(db, "vendor1", TODAY),
		"slips that missed their bill": () => missedLineRepository.since(db, 0),
		"a vendor's ledger": () => partyLedgerRepository.lines(db, "vendor", "vendor1", PAGE),
		"a client's ledger": () => partyLedgerRepository.lines(db, "client", "client1", PAGE),
		"a site's part of an account": () => siteAccountRepository.forPeriod(db, "client1", "site1", period),
		"the oldest unpaid amount": () => partyLedgerRepository.unpaidSince(db, "client", "client1"),
		"a return's terms": () => purchaseRepository.returnTerms(db, "diesel"),
		"a day's earlier issues": () => purchaseRepository.issuedEarlier(db, ["diesel"], TODAY),
		"profit by machine": () => profitRepository.split(db, "machine", period),
		"profit entries": () => profitRepository.entries(db, { period, siteId: "site1" }, PAGE),
		"saving a log": () => books.log({ date: TODAY }, [dieselLine(1_000)]),
		"moving a log": () => books.update("workLog", logId, { date: march(11) }),
		"saving a purchase": () => books.buy(TODAY, 1_000, 90_00),
		"marking all present": () => save(books.store, (change) => attendanceRepository.markRest(change, TODAY)),
		"saving an advance": () => books.create("advance", { workerId: "operator1", date: TODAY, amount: 1, note: "" }),
		"saving a payday": () =>
			save(books.store, (change) =>
				paydayRepository.pay(change, {
					period,
					date: TODAY,
					method: "",
					lines: [{ workerId: "operator1", amount: 1, toPay: 0 }],
				}),
			),
		"a worker's history": () => recordRepository.hasHistory(db, "worker", "operator1"),
	}),
)("%s reads no large table whole", async (_, work) => {
	expect(wholeTableReads((await watch(work)).planSteps)).toEqual([]);
});

test.each(["client", "vendor"])("a %s's ledger reads nobody else's entries", async (party) => {
	const { planSteps } = await watch(() => partyLedgerRepository.lines(db, party, `${party}1`, PAGE));
	expect(planSteps.filter((step) => /\((date|account)[=>]/.test(step) && !step.includes("Id=?"))).toEqual([]);
});
