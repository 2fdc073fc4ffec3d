import { isLowStock } from "./stock-signals";

test.each([
	[20, 20, true],
	[21, 20, false],
	[0, 0, false],
])("%i on hand with a reorder level of %i is low: %s", (qty, reorderLevel, low) => {
	expect(isLowStock({ qty, reorderLevel })).toBe(low);
});
