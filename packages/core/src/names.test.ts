import { compareText } from "./collections";
import { findBySearch, isNamesake, searchKeyOf, sortKeyOf } from "./names";

const found = (names, search) => findBySearch(names, search, (name) => searchKeyOf(name));

test.each([
	["jose", "José"],
	["JOSÉ", "Jose\u0301"],
	["D'Souza", "D’Souza"],
	["d souza", "DʼSouza"],
	["MH12AB002", "MH 12 AB 002"],
	["mh-12 ab", "MH12AB002"],
	["works stone", "Stone  works"],
	["strasse", "Hauptstraße"],
	["lodz", "Łódź"],
	["isik", "IŞIK"],
	["istanbul", "İstanbul"],
	["duong", "Đường"],
	["οδος", "ΟΔΌΣ"],
	["королев", "Королёв"],
	["محمد", "مُحَمَّد"],
	["jcb 12", "ＪＣＢ १२"],
	["खदान", "नई खदान"],
	["क्ष", "क्\u200dष"],
	["🚜", "🚜 Yard"],
])("a search for %s finds %s", (search, name) => {
	expect(found([name, "Quarry"], search)).toEqual([name]);
});

test.each([
	["काम", "कम"],
	["कील", "कुल"],
	["कल", "काल"],
	["கல்", "கால்"],
	["কাজ", "কুজ"],
	["ข้าว", "ขาว"],
	["ガス", "カス"],
	["мой", "мои"],
])("%s does not find %s: the mark is part of the word", (search, name) => {
	expect(found([name], search)).toEqual([]);
	expect(isNamesake(search, name)).toBe(false);
});

test("the very name is found first, however many others hold it", () => {
	const names = ["Old dam", "Damside", "Quarry", "Dam"];
	expect(found(names, "dam")).toEqual(["Dam", "Damside", "Old dam"]);
});

test("names sort as people count", () => {
	const inOrder = ["3DX", "20 t", "Álvarez", "baker", "Dam road", "Damside", "D’Souza", "JCB", "JCB2", "JCB-3"]
		.concat(["JCB 3 old", "jcb 004", "JCB 10", "JCB १२", "JCB 100", "Ørsted", "Pipe 1.5", "Pipe 2", "Pipe 15"])
		.concat(["Zone", "कम", "काम", "खदान"]);
	expect([...inOrder].reverse().sort((a, b) => compareText(sortKeyOf(a), sortKeyOf(b)))).toEqual(inOrder);
});

test.each([
	["A. K. Builders", "ak builders", true],
	["José", " jose", true],
	["JCB-2", "JCB 2", true],
	["Pipe 1.5", "Pipe 15", false],
	["Plot 1/2/3", "Plot 1/23", false],
	["?", "-", false],
])("%s and %s are the same name: %s", (a, b, same) => {
	expect(isNamesake(a, b)).toBe(same);
});
