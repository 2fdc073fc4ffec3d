import { PAYMENT_KINDS } from "@digbook/core";
import { save } from "@/database/save";
import { EVERY_ROW } from "@/database/sql";
import { MARCH, march, openBooks } from "../../../testing/books";
import { accountRepository } from "./accounts";
import { adjustmentRepository } from "./adjustments";
import { paymentRepository } from "./payments";
import { profitRepository } from "./profit";
import { writeOffId } from "./write-offs";

describe.each(["client", "vendor"])("a %s with 10,200 owed from 5 March", (party) => {
	const [partyId, kind] = [`${party}1`, PAYMENT_KINDS[party]];
	let books;
	const owe = (date, amount) =>
		party === "client"
			? books.log({ date, hours: 1_00, rate: amount })
			: books.create("vendorBill", {
					...{ vendorId: partyId, date, amount },
					...{ billNo: "", dueDate: null, note: "", machineId: null, siteId: null },
				});
	const pay = async (fields = {}, id = undefined) => {
		const existing = id ? await books.get(kind, id) : null;
		const usual = { partyId, date: march(10), amount: 10000_00, method: "", reference: "", siteId: null };
		return save(books.store, (change) =>
			paymentRepository.write(change, party, existing, { ...usual, refund: false, writeOff: true, ...fields }),
		);
	};
	const listed = async () =>
		(await adjustmentRepository.withRefunds(books.db, party, partyId, EVERY_ROW)).map(({ type, date, owed }) => [
			type,
			date,
			owed,
		]);
	/** The balance, and the revenue or the bills. */
	const figures = async () => [
		await accountRepository.balance(books.db, party, partyId),
		(await profitRepository.lines(books.db, { period: MARCH }))[party === "client" ? "revenue" : "bills"],
	];
	beforeEach(async () => {
		books = await openBooks();
		await owe(march(5), 10200_00);
	});

	test("settles for 10,000 in one change", async () => {
		const id = await pay();
		expect(await figures()).toEqual([0, 10000_00]);
		expect((await books.get("adjustment", writeOffId(id))).version).toBe((await books.get(kind, id)).version);
	});

	test.each([
		["unticked", { writeOff: false }, [200_00, 10200_00]],
		["leaving exactly 2%", { amount: 9996_00 }, [0, 9996_00]],
		["leaving a cent more", { amount: 9995_99 }, [204_01, 10200_00]],
		["in full", { amount: 10200_00 }, [0, 10200_00]],
		["of too much", { amount: 10300_00 }, [-100_00, 10200_00]],
		["before the debt", { date: march(4) }, [200_00, 10200_00]],
		["that is a refund", { refund: true }, [20200_00, 10200_00]],
	])("a payment %s", async (_, fields, expected) => {
		await pay(fields);
		expect(await figures()).toEqual(expected);
	});

	test("a back-dated payment is set against what was owed on its day", async () => {
		await owe(march(20), 5000_00);
		await pay();
		expect(await figures()).toEqual([5000_00, 15000_00]);
		expect(await listed()).toEqual([["less", march(10), -200_00]]);
	});

	test("what a later payment has settled is not written off", async () => {
		await pay({ date: march(15), amount: 150_00, writeOff: false });
		await owe(march(20), 5000_00);
		await pay();
		expect(await listed()).toEqual([["less", march(10), -50_00]]);
	});

	test("the write-off follows each correction of its payment, and goes with it", async () => {
		const id = await pay({ writeOff: false });
		await pay({}, id);
		expect(await figures()).toEqual([0, 10000_00]);
		await pay({ amount: 10100_00, date: march(8) }, id);
		expect(await listed()).toEqual([["less", march(8), -100_00]]);
		await pay({ amount: 1000_00 }, id);
		expect(await figures()).toEqual([9200_00, 10200_00]);
		await pay({ date: march(12) }, id);
		expect(await listed()).toEqual([["less", march(12), -200_00]]);
		const payment = await books.get(kind, id);
		await save(books.store, (change) => paymentRepository.remove(change, party, payment));
		expect(await figures()).toEqual([10200_00, 10200_00]);
	});

	test("a payment moved to another party takes back its write-off", async () => {
		await books.addNamed(party, "other", "Other");
		await pay({ partyId: "other" }, await pay());
		expect(await figures()).toEqual([10200_00, 10200_00]);
	});

	test("a new method leaves an edited write-off as it is", async () => {
		const id = await pay();
		await books.update("adjustment", writeOffId(id), { amount: 150_00, date: march(11), machineId: "machine1" });
		const edited = await books.get("adjustment", writeOffId(id));
		await pay({ method: "Bank" }, id);
		expect(await books.get("adjustment", writeOffId(id))).toEqual(edited);
	});

	test("a refund is listed with the adjustments, and comes off the payments' total", async () => {
		await pay();
		await pay({ refund: true, amount: 300_00, date: march(11) });
		expect(await listed()).toEqual([
			["refund", march(11), 300_00],
			["less", march(10), -200_00],
		]);
		expect(await paymentRepository.totals(books.db, party, { period: MARCH })).toEqual({
			payments: 1,
			refunds: 1,
			amount: 9700_00,
		});
	});
});
