import { created } from "../../../../testing/pushed-records";
import { ALL_KINDS, fieldNamesOf } from "../records/kinds";
import { earlierValuesOf, fieldGroupsOf, mergeEdit } from "./merge";

const merge = (kind, mine, theirs) => {
	const { record: base } = created(kind, "record1");
	const record = { ...base, ...mine };
	return mergeEdit({ kind, record }, earlierValuesOf(kind, base, record), { ...base, ...theirs });
};

test.each(ALL_KINDS)("each field of a %s is in one group", (kind) => {
	expect([...fieldGroupsOf(kind).flat(), "updatedAt"].sort()).toEqual([...fieldNamesOf(kind)].sort());
});

test("edits of different fields both hold, whoever wins", () => {
	const both = { note: "Tyres", amount: 7_00 };
	expect(merge("expense", { note: "Tyres" }, { amount: 7_00 })).toMatchObject({ ifEditWins: both, ifEditLoses: both });
});

test("only the field that disagrees goes to the winner", () => {
	expect(merge("expense", { note: "Tyres", amount: 5_00 }, { category: "repair", amount: 7_00 })).toMatchObject({
		ifEditWins: { note: "Tyres", category: "repair", amount: 5_00 },
		ifEditLoses: { note: "Tyres", category: "repair", amount: 7_00 },
	});
});

test.each([
	["workLog", { hours: 4_00, amount: 200_00 }, { rate: 60_00, amount: 480_00 }, { rate: 50_00 }],
	["stockMove", { qty: 90_000 }, { amount: 160_00 }, { amount: 150_00 }],
	["site", { lat: 19 }, { lng: 74 }, { lng: 73.9 }],
	["payRate", { rate: 45_00 }, { payType: "monthly" }, { payType: "daily" }],
])("a %s's tied fields come from one edit", (kind, mine, theirs, untouched) => {
	expect(merge(kind, mine, theirs)).toMatchObject({ ifEditWins: { ...mine, ...untouched }, ifEditLoses: theirs });
});

test("two edits that are not valid together win or lose whole", () => {
	expect(merge("workLog", { helperId: "operator2" }, { workerId: "operator2" })).toMatchObject({
		ifEditWins: { workerId: "operator1", helperId: "operator2" },
		ifEditLoses: { workerId: "operator2", helperId: null },
	});
});

test("a deletion disagrees with every edit", () => {
	const [gone, noted] = [
		{ deleted: true, note: "" },
		{ deleted: false, note: "Tyres" },
	];
	expect(merge("expense", gone, noted)).toMatchObject({ ifEditWins: gone, ifEditLoses: noted });
	expect(merge("expense", noted, gone)).toMatchObject({ ifEditWins: noted, ifEditLoses: gone });
});
