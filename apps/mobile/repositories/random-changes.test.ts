import { ALL_TIME, Refusal, sumOf } from "@digbook/core";
import * as fc from "fast-check";
import { rebuildDerived } from "@/database/derived/rebuild";
import { save } from "@/database/save";
import { checkProfitAddsUp, checkStatementsClose } from "../../../testing/adds-up";
import { march, openBooks } from "../../../testing/books";
import { matchBalances, matchDerivedTables, matchLogs, matchProfit } from "../../../testing/match-reference";
import { randomSteps, STEPS } from "../../../testing/random-steps";
import { anyDay, pickerOf } from "../../../testing/random-steps/values";
import { hasUnpricedSurplus, stockLedgerOf } from "../../../testing/reference/stock";
import { itemRepository } from "./items";
import { profitRepository } from "./profit";

const openTwoOfEach = async () => {
	const books = await openBooks();
	await books.addNamed("machine", "machine2", "Machine 2");
	await books.hire("operator2", "Operator 2");
	await books.addNamed("client", "client2", "Client 2");
	await books.addNamed("site", "site2", "Site 2", { clientId: "client2" });
	await books.addNamed("vendor", "vendor2", "Vendor 2");
	await books.addNamed("item", "grease", "Grease");
	return books;
};

const TWO_OF_EACH = {
	...{ moves: [], logs: [], sums: [], marks: [], parties: [] },
	rates: [1, 2].map((each) => ({ workerId: `operator${each}`, from: march(1), payType: "daily", rate: 40_00 })),
	sites: [1, 2].map((each) => ({ id: `site${each}`, clientId: `client${each}` })),
};

const anyPeriod = fc.tuple(anyDay, anyDay).map(([a, b]) => (a < b ? { from: a, to: b } : { from: b, to: a }));

const amountOf = (rows) => sumOf(rows, ({ amount }) => amount);

/** The message that such books must be refused with, if any. */
const refusalOf = (reference) => {
	for (const bill of reference.sums) {
		const lines = reference.moves.filter(({ vendorBillId }) => vendorBillId === bill.id);
		if (lines.some(({ vendorId }) => vendorId && vendorId !== bill.vendorId)) return /another vendor's account/;
		if (amountOf(lines) > bill.amount) return /more than its amount/;
	}
	if (!stockLedgerOf(reference)) return /^Only [\d.]+ L available/;
	return hasUnpricedSurplus(reference) ? /no purchase before it/ : null;
};

const expectValueIsConserved = async (db, { moves }) => {
	const { stockUsed, stockLosses } = await profitRepository.lines(db, { period: ALL_TIME });
	const { value } = await itemRepository.overview(db);
	const paidFor = (type) => amountOf(moves.filter((move) => move.type === type));
	expect(stockUsed + stockLosses + value).toBe(paidFor("in") + paidFor("direct") - paidFor("return"));
	const ledger = await db.selectFrom("stockLedger").selectAll().execute();
	expect(ledger.filter(({ qty, value }) => qty < 0 || value < 0 || (qty === 0 && value !== 0))).toEqual([]);
};

test("random changes are refused only by a rule, and leave figures that add up and that the rules give from scratch", async () => {
	const outcomes = [];
	await fc.assert(
		fc.asyncProperty(randomSteps, anyPeriod, async (steps, period) => {
			const { store, db } = await openTwoOfEach();
			let reference = TWO_OF_EACH;
			for (const [index, [name, values]] of steps.entries()) {
				const changed = structuredClone(reference);
				const write = STEPS[name](changed, { ...values, id: `step${index}`, pick: pickerOf(values.choices) });
				if (!write) continue;
				const message = refusalOf(changed);
				if (message) {
					const refusal = await save(store, write).catch((error) => error);
					expect(refusal).toBeInstanceOf(Refusal);
					expect(refusal.message).toMatch(message);
				} else {
					await save(store, write);
					reference = changed;
					await matchBalances(db, reference, values.date);
				}
				outcomes.push(`${name} ${message ? "refused" : "saved"}`);
				await matchDerivedTables(db, reference);
			}
			await matchProfit(db, reference, period);
			await matchLogs(db, reference);
			await expectValueIsConserved(db, reference);
			await checkStatementsClose(db, period);
			await checkProfitAddsUp(db, period);
			await rebuildDerived(db);
			await matchDerivedTables(db, reference);
			await db.destroy();
		}),
		{ seed: 9, numRuns: 20 },
	);

	// A generator whose moves were all refused, or none, would prove little.
	const refusable = ["issue", "sendBack", "log", "count", "editMove", "deleteMove", "editLog", "attach", "editBill"];
	const wanted = [...Object.keys(STEPS).map((name) => `${name} saved`), ...refusable.map((name) => `${name} refused`)];
	expect(wanted.filter((outcome) => outcomes.filter((seen) => seen === outcome).length < 2)).toEqual([]);
});
