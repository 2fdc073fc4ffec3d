import { compareFuelUse, isLowStock } from "./stock-signals";

test.each([
	["exactly 20% higher", 240_000, 20_00, 100_00, false],
	["a thousandth over 20%", 240_001, 20_00, 100_00, true],
	["21% higher", 242_000, 20_00, 100_00, true],
	["under 20 hours in the period", 400_000, 19_99, 100_00, false],
	["under 20 hours before it", 400_000, 20_00, 19_99, false],
	["no hours before it", 400_000, 20_00, 0, false],
])("the fuel flag against 10 L an hour: %s", (_, qty, hours, hoursBefore, flagged) => {
	expect(
		compareFuelUse({ qty, seconds: hours * 36 }, { qty: hoursBefore * 100, seconds: hoursBefore * 36 }).flagged,
	).toBe(flagged);
});

test.each([
	[20, 20, true],
	[21, 20, false],
	[0, 0, false],
])("%i on hand with a reorder level of %i is low: %s", (qty, reorderLevel, low) => {
	expect(isLowStock({ qty, reorderLevel })).toBe(low);
});
