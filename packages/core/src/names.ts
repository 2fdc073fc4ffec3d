import { normalizeDigits } from "./numbers/parse";

const LONGEST_SEARCH = 200;

/** Letters that Unicode does not split into a plain letter and an accent. */
const PLAIN_LETTERS: Record<string, string> = {
	ß: "ss",
	æ: "ae",
	œ: "oe",
	ø: "o",
	đ: "d",
	ð: "d",
	þ: "th",
	ħ: "h",
	ł: "l",
	ı: "i",
	ς: "σ",
	ё: "е",
};
const SPECIAL_LETTER = new RegExp(`[${Object.keys(PLAIN_LETTERS).join("")}]`, "g");

/** Only the accents of Latin and Greek. The vowel signs of Devanagari or Thai make another word, as the breve of й does. */
const ACCENTED = /([^\u0400-\u04ff])[\u0300-\u036f]+/g;
/** Apostrophes, the vowel points that Hebrew and Arabic mostly leave out, and marks that only choose a glyph. */
const UNWRITTEN = /[\u0591-\u05bd\u05c1\u05c2\u064b-\u0652\u0670\ufe00-\ufe0f'`‘’\u02bb\u02bc\u0640]/g;
const WORD = /[\p{L}\p{M}\p{N}\p{So}]+/gu;

const wordsOf = (text: string): string[] =>
	normalizeDigits(text)
		.toLowerCase()
		.normalize("NFD")
		.replace(ACCENTED, "$1")
		.replace(UNWRITTEN, "")
		.normalize("NFC")
		.replace(SPECIAL_LETTER, (letter) => PLAIN_LETTERS[letter] ?? letter)
		.match(WORD) ?? [];

/** Text without case, accents, spaces and punctuation. */
export const foldText = (text: string): string => wordsOf(text).join("");

/** What a search looks in: the name, then its other fields. No word of a search can span two of them. */
export const searchKeyOf = (name: string, ...others: string[]): string => [name, ...others].map(foldText).join(" ");

/** A search finds the keys that hold every one of these. */
export const searchWordsOf = (search: string): string[] =>
	search.slice(0, LONGEST_SEARCH).split(/\s+/).map(foldText).filter(Boolean);

/** What a search finds, in its order but for this: the very name comes first, and then names that start with it. */
export const findBySearch = <T>(items: readonly T[], search: string, keyOf: (item: T) => string): readonly T[] => {
	const words = searchWordsOf(search);
	if (words.length === 0) return items;
	const whole = words.join("");
	const [equal, starting, others]: [T[], T[], T[]] = [[], [], []];
	for (const item of items) {
		const key = keyOf(item);
		if (key.startsWith(whole)) ((key[whole.length] ?? " ") === " " ? equal : starting).push(item);
		else if (words.every((word) => key.includes(word))) others.push(item);
	}
	return [...equal, ...starting, ...others];
};

/** Equal for names that people take for the same. Numbers stay apart: Pipe 1.5 is not Pipe 15. */
export const foldName = (name: string): string =>
	wordsOf(name)
		.join(" ")
		.replace(/(\d )(?=\d)| /g, "$1") || name.trim();

export const isNamesake = (a: string, b: string): boolean => foldName(a) === foldName(b);

/** Sorts as text in the order that people count: JCB 2 before JCB 10, since each number starts with its length. */
export const sortKeyOf = (name: string): string =>
	wordsOf(name)
		.join(" ")
		.replace(/ ?0*(\d+) ?/g, (_, digits: string) => ` ${String(digits.length).padStart(3, "0")}${digits} `);
