import { explainDecimal } from "@/components/form/HoursField";
import { explainStart } from "./hours-text";
import { logSchema, logText } from "./log-form";
import { withTerms, withUnit } from "./price-text";

const DATE = "2026-03-10";
const MACHINE_RATE = {
	machineId: "m",
	siteId: "s",
	per: "hour",
	rate: 1200_00,
	minimumSeconds: null,
	isAgreed: false,
	lumpSumOn: null,
};
const agreed = (price) => ({ ...MACHINE_RATE, isAgreed: true, ...price });

const under = (text, terms) => ({ ...text, siteId: terms.siteId, ...withTerms(text, terms) });
const typedLog = (typed, terms = MACHINE_RATE) => ({
	...under({ ...logText(null, DATE, "m"), workerId: "w" }, terms),
	...typed,
});
const errorsOf = ({ error }) =>
	Object.fromEntries((error?.issues ?? []).map(({ path, message }) => [path.at(-1), message]));

describe("the log form", () => {
	test.each([
		[{ hours: "6:75" }, { hours: "Minutes must be below 60" }],
		[{ hours: "24:01" }, { hours: "Hours must be above 0 and at most 24" }],
		[{ per: "trip", qty: "0", priceScope: "log" }, { qty: "The quantity must be above 0" }],
		[{ hours: "2", rate: "1300" }, { priceScope: "Choose one of these" }],
		[{ hours: "2", helperId: "w" }, { helperId: "The helper must be someone other than the operator" }],
		[{ per: "job", rate: "5000", qty: "x", minimum: "x" }, {}],
	])("%j has the errors %j", (typed, errors) => {
		expect(errorsOf(logSchema.safeParse(typedLog(typed)))).toEqual(errors);
	});

	test.each([
		[{ startMeter: "518", hours: "4" }, null],
		[{ startMeter: "518", endMeter: "522" }, 518_00],
		[{ startMeter: "520", hours: "4" }, 520_00],
	])("with 518 proposed, %j stores the start %s", (typed, start) => {
		expect(logSchema.parse(typedLog({ proposedStart: "518", ...typed })).fields.startMeter).toBe(start);
	});

	test("only the site's minimum is for the day", () => {
		const read = (typed, terms) => logSchema.parse(typedLog({ hours: "1:20", ...typed }, terms));
		const daily = { minutes: 80, minimumSeconds: 4 * 3600, minimumIsDaily: true };
		expect(read({}, agreed({ minimumSeconds: 4 * 3600 }))).toMatchObject({ fields: daily, agreesPrice: false });
		expect(read({ minimum: "4", priceScope: "site" })).toMatchObject({ fields: daily, agreesPrice: true });
		expect(read({ minimum: "4", priceScope: "log" }).fields.minimumIsDaily).toBe(false);
	});

	test("another site brings its price, unless one was typed, and is not agreed to unasked", () => {
		const dayRate = agreed({ siteId: "other", per: "day", rate: 9000_00 });
		expect(under(typedLog({}), dayRate)).toMatchObject({ per: "day", rate: "9000", qty: "1" });
		expect(under(typedLog({ rate: "1300", priceScope: "site" }), dayRate)).toMatchObject({
			per: "hour",
			rate: "1300",
			priceScope: "",
		});
	});

	test("another unit keeps a typed rate and drops a proposed one", () => {
		expect(withUnit(typedLog({}), "day")).toEqual({ per: "day", rate: "", qty: "1" });
		expect(withUnit(typedLog({ rate: "150" }), "trip")).toEqual({ per: "trip", rate: "150", qty: "" });
		expect(withUnit(typedLog({ per: "day", rate: "" }), "hour")).toMatchObject({ rate: "1200" });
	});

	test.each([
		["2.30", "2.30 is 2 h 18 min", "2:30"],
		["0.45", "0.45 is 27 min", "0:45"],
		["6.5", "6.5 is 6 h 30 min", undefined],
		["1.67", "1.67 is about 1 h 40 min", undefined],
		["6:30", undefined, undefined],
	])("%s is explained", (text, meaning, other) => {
		const explained = explainDecimal(text);
		expect([explained?.meaning, explained?.other?.text]).toEqual([meaning, other]);
	});
});

test("a start is called an estimate only once its field holds it", () => {
	const proposal = { startMeter: 105_00, isEstimate: true, readOn: DATE };
	expect(explainStart(typedLog({}), proposal, DATE)).toBeUndefined();
	expect(explainStart(typedLog({ startMeter: "105", proposedStart: "105" }), proposal, DATE)).toMatch(/^An estimate/);
});
