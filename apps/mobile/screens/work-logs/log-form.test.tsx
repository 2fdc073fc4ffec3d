import { explainDecimal } from "@/components/form/HoursField";
import { draftOf, sheetSchema, sheetText } from "../close-day/sheet-form";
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

describe("a row of the day's sheet", () => {
	const dayWith = (terms) => ({
		machines: [{ machineId: "m", done: null, proposal: { workerId: "w", siteId: "s", startMeter: 100_00, terms } }],
		fuelItemId: "diesel",
	});
	const close = (terms, kept) =>
		sheetSchema(DATE, { m: { logId: "log", issueId: "issue" } }).safeParse(
			sheetText(dayWith(terms), { rows: { m: kept } }),
		);
	const DAY_RATE = agreed({ per: "day", rate: 9000_00 });

	test("bills a day only once Worked is ticked", () => {
		expect(close(DAY_RATE, {}).data.logs).toEqual([]);
		expect(errorsOf(close(DAY_RATE, { fuel: "40" }))).toEqual({ worked: "Tick this, or clear the row" });
		expect(close(DAY_RATE, { worked: true }).data.logs).toMatchObject([
			{ fields: { per: "day", qty: 1_000, rate: 9000_00, startMeter: null } },
		]);
		expect(close({ ...MACHINE_RATE, lumpSumOn: DATE }, { worked: true }).data.logs).toMatchObject([
			{ fields: { per: "job", rate: 0 } },
		]);
	});

	test("that format 1 kept with a rate is by the hour, for that log alone", () => {
		expect(close(DAY_RATE, { rate: "1300", endMeter: "108" }).data.logs).toMatchObject([
			{ fields: { per: "hour", rate: 1300_00, hours: 8_00, qty: null }, agreesPrice: false },
		]);
	});

	test("that was kept takes a price agreed since, and its trips never become days", () => {
		const perTrip = agreed({ per: "trip", rate: 150_00 });
		const text = sheetText(dayWith(perTrip), null);
		expect(draftOf(dayWith(perTrip), text)).toBeNull();
		const kept = draftOf(dayWith(perTrip), { ...text, rows: { m: { ...text.rows.m, qty: "40" } } }).rows.m;
		expect(close({ ...perTrip, rate: 160_00 }, kept).data.logs).toMatchObject([
			{ fields: { qty: 40_000, rate: 160_00 } },
		]);
		expect(close(DAY_RATE, kept).data.logs).toEqual([]);
	});
});
