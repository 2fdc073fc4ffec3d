import { amountForQuantity, scale } from "./arithmetic";

test("half a cent rounds up, where binary fractions would round it down", () => {
	expect(scale(50, 2_01, 100)).toBe(1_01);
	expect(amountForQuantity(1_000, 1_0050)).toBe(1_01);
	expect(amountForQuantity(1_000, 1_0049)).toBe(1_00);
});

test("a product beyond 2^53 stays exact", () => {
	// Exactly half of an odd number.
	expect(scale(9_999_999_999_999, 49_999_999_999, 99_999_999_998)).toBe(5_000_000_000_000);
});
