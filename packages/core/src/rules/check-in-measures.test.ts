import { measureAgainst } from "./check-in-measures";

const METRES_A_DEGREE = (6_371_008.8 * Math.PI) / 180;
const north = (metres) => ({ lat: 18 + metres / METRES_A_DEGREE, lng: 73 });
const business = { baseLat: 17, baseLng: 73, baseRadiusM: 200 };
const sites = [
	{ id: "small", ...north(0), radiusM: 200 },
	{ id: "large", ...north(1500), radiusM: 2000 },
];

test.each([
	["inside only the farther site", 600, { siteId: "large", distanceM: 900, verified: true }],
	["inside both", 100, { siteId: "small", distanceM: 100, verified: true }],
	["outside both", -600, { siteId: "small", distanceM: 600, verified: false }],
])("a position %s", (_case, metres, measured) => {
	expect(measureAgainst(sites, business, north(metres))).toEqual({ ...measured, coarse: false });
});

test.each([
	[100, 200, false],
	[100, 201, true],
	[600, 2000, false],
	[100, null, false],
])("at %i m, a fix good to %s m has coarse = %s, and distance alone verifies it", (metres, accuracyM, coarse) => {
	expect(measureAgainst(sites, business, { ...north(metres), accuracyM })).toMatchObject({ verified: true, coarse });
});
