import { save } from "@/database/save";
import { dieselLine, march, openBooks } from "../../../testing/books";
import { FIRST_FUEL, jobLineRepository } from "./job-lines";
import { supplyProposalRepository } from "./supply-proposals";

const slip = (amount, fields = {}) => ({ ...dieselLine(40_000), type: "direct", amount, ...fields });
const atPump = (amount) => slip(amount, { vendorId: "vendor1" });
const fromClient = (amount) => slip(amount, { fromClient: true });

let books;
beforeEach(async () => {
	books = await openBooks();
	await books.addNamed("machine", "machine2", "Machine 2");
	await books.addNamed("client", "client2", "Client 2");
	await books.addNamed("site", "sameClient", "Site 2");
	await books.addNamed("site", "otherClient", "Site 3", { clientId: "client2" });
});

const propose = (places, day = 20) =>
	supplyProposalRepository.forPlaces(
		books.db,
		places.map((place) => ({ machineId: "machine1", siteId: "site1", itemId: "", ...place })),
		march(day),
	);

test("a machine takes what it last used at that site, or else anywhere, up to the log's date", async () => {
	await books.buy(march(1), 100_000, 9000_00);
	await books.log({ date: march(12), siteId: "otherClient" }, [atPump(3840_00)]);
	await books.log({ date: march(10) }, [dieselLine(10_000)]);
	await books.log({ date: march(13) });
	expect(await propose([{}, { siteId: "sameClient" }, { siteId: "" }, { machineId: "machine2" }])).toMatchObject([
		{ itemId: "diesel", source: "store", bought: { vendorId: "vendor1" } },
		{ source: "bought", bought: { vendorId: "vendor1" }, prices: [{ unitCost: 96_0000, date: march(12) }] },
		{ source: "bought" },
		{ source: "store" },
	]);
	expect(await propose([{ siteId: "sameClient" }], 11)).toMatchObject([{ source: "store", bought: null, prices: [] }]);
});

test("one client's fuel and price are never proposed at another's site", async () => {
	await books.log({ date: march(9) }, [atPump(3840_00)]);
	await books.log({ date: march(10) }, [fromClient(3680_00)]);
	const [own, other, none] = await propose([{ siteId: "sameClient" }, { siteId: "otherClient" }, { siteId: "" }]);
	expect(own).toMatchObject({ source: "client", isDeducted: true, clientName: "Client 1" });
	expect(own.prices.map(({ unitCost }) => unitCost)).toEqual([92_0000, 96_0000]);
	expect(own.prices.map((price) => price.fromClient)).toEqual([true, false]);
	expect(other).toMatchObject({ source: "bought", isDeducted: null, prices: [{ unitCost: 96_0000 }] });
	expect(none.source).toBe("bought");
});

test("a fill entered without a log counts, and one with no litres keeps the price before it", async () => {
	await books.log({ date: march(9) }, [slip(3800_00)]);
	await books.log({ date: march(10) }, [atPump(3840_00)]);
	const alone = { date: march(11), machineId: "machine1", siteId: "site1" };
	await save(books.store, (change) => jobLineRepository.save(change, null, slip(500_00, { qty: 0 }), alone));
	expect(await propose([{}])).toMatchObject([
		{
			bought: { vendorId: null },
			prices: [
				{ vendorId: "vendor1", unitCost: 96_0000 },
				{ vendorId: null, unitCost: 95_0000 },
			],
		},
	]);
});

test("a part has a past of its own and no price, and an inactive vendor is not proposed", async () => {
	await books.addNamed("item", "teeth", "Teeth", { kind: "part", unit: "pc" });
	await books.log({ date: march(9) }, [fromClient(0)]);
	await books.log({ date: march(10) }, [slip(1200_00, { itemId: "teeth", vendorId: "vendor1" })]);
	expect(await propose([{}, { itemId: "teeth" }])).toMatchObject([
		{ itemId: "diesel", source: "client", isDeducted: false, bought: null },
		{ itemId: "teeth", source: "bought", bought: { vendorId: "vendor1" }, prices: [] },
	]);
	await books.update("vendor", "vendor1", { active: false, deactivatedAt: 1 });
	expect(await propose([{ itemId: "teeth" }])).toMatchObject([{ bought: null }]);
});

test("a business with no fuel is offered diesel, bought", async () => {
	await books.remove("item", "diesel");
	expect(await propose([{}])).toMatchObject([{ itemId: FIRST_FUEL.id, source: "bought", bought: null }]);
});
