import type { EnteredFields } from "@digbook/core";

/** The business profile that the demo, the soak and the tests share. */
export const profileNamed = (name: string): EnteredFields<"business"> => ({
	name,
	currency: "INR",
	timeZone: "Asia/Kolkata",
	hoursPerDay: 8_00,
	baseLat: 18.52,
	baseLng: 73.85,
	baseRadiusM: 200,
});
