import { completeSlip, priceOnSlip } from "./slips";

test.each([
	["litres and a price", [40_000, null, 96_0000], { qty: 40_000, amount: 3840_00, unitCost: 96_0000 }],
	["an amount and a price", [null, 2000_00, 96_0000], { qty: 20_833, amount: 2000_00, unitCost: null }],
	["all three", [40_000, 3840_00, 90_1935], { qty: 40_000, amount: 3840_00, unitCost: null }],
	["an amount alone", [null, 2000_00, null], { qty: 0, amount: 2000_00, unitCost: null }],
	["an amount and a price of 0", [null, 2000_00, 0], { qty: 0, amount: 2000_00, unitCost: null }],
	["litres alone", [40_000, null, null], null],
])("a slip with %s", (_, [qty, amount, unitCost], slip) => {
	expect(completeSlip({ qty, amount, unitCost })).toEqual(slip);
});

test.each([
	[20_833, 2000_00, 96_0000],
	[40_000, 58_36, 1_4590],
	[37_500, 3545_63, 94_5500],
	[0, 2000_00, null],
])("%i thousandths for %i cents were sold at %s", (qty, amount, price) => {
	expect(priceOnSlip({ qty, amount, unitCost: null })).toBe(price);
});
