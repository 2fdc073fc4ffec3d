export type DecimalMark = "." | ",";

export type Reading =
	| {
			ok: true;
			/** Whole steps of 10^-decimals. */
			value: number;
			/** Set when a separator could have been meant another way. */
			understood?: string;
	  }
	| { ok: false; problem: string };

/** The zero of each script that phone keypads offer: Arabic, Persian, the Indic scripts, Thai. */
const SCRIPT_ZEROS = [0x660, 0x6f0, 0x966, 0x9e6, 0xa66, 0xae6, 0xb66, 0xbe6, 0xc66, 0xce6, 0xd66, 0xe50];

const toAsciiDigit = (character: string): string => {
	const code = character.charCodeAt(0);
	const zero = SCRIPT_ZEROS.find((start) => code >= start && code <= start + 9);
	return zero === undefined ? character : String(code - zero);
};

export const normalizeDigits = (text: string): string =>
	text
		.normalize("NFKC")
		.replace(/[\u200b-\u200f\u202a-\u202e\ufeff]/g, "")
		.replace(/[\u0660-\u0e59]/g, toAsciiDigit)
		.replace(/\u060c/g, ",")
		.trim();

/** Unlike a point or a comma, each of Arabic's marks has one meaning, so no locale decides it. */
export const ARABIC_DECIMAL_MARK = "\u066b";
const GROUP_ONLY_MARKS = /[’\u066c]/g;

const LONGEST_NUMBER = 40;
const GROUPED = /^[1-9]\d{0,2}(?:([.,' ])(?:\d{2,3}\1)*\d{3})$/;
const AMBIGUOUS = /^[1-9]\d*[.,]\d{3}$/;

/** `formatQuantity` may print 1.459 as 1.4590. */
const PADDED_THOUSANDTHS = /^\d{1,3}\.\d\d[1-9]0$/;
const BAD_GROUPS = "Check the commas, points and spaces between the digits";

const refuse = (problem: string): Reading => ({ ok: false, problem });

/** The last separator is the decimal mark, unless it also occurs earlier and so groups digits. */
const findDecimalMark = (text: string): number => {
	if (text.includes(ARABIC_DECIMAL_MARK)) return text.indexOf(ARABIC_DECIMAL_MARK);
	const last = Math.max(text.lastIndexOf("."), text.lastIndexOf(","));
	return last >= 0 && text.indexOf(text.charAt(last)) === last ? last : -1;
};

const toSteps = (whole: string, fraction: string, decimals: number, understood?: string): Reading => {
	if (fraction.length > decimals) {
		return refuse(decimals === 0 ? "Use a whole number" : `Use at most ${decimals} decimals`);
	}
	const value = Number(whole + fraction.padEnd(decimals, "0"));
	return Number.isSafeInteger(value) ? { ok: true, value, understood } : refuse("This number is too large");
};

/** One separator before three digits. */
const readAmbiguous = (text: string, decimals: number, localeMark: DecimalMark): Reading => {
	const [whole, mark, fraction] = [text.slice(0, -4), text.at(-4), text.slice(-3)];
	// The app prints a rate or a meter as 12,000 in every locale, and neither can have three decimals.
	const isAsPrinted = mark === "," && decimals < 3 && GROUPED.test(text);
	if (mark === localeMark && !isAsPrinted) {
		const understood =
			fraction === "000" ? `${whole}, a whole number` : `${text}, between ${whole} and ${Number(whole) + 1}`;
		return toSteps(whole, fraction, decimals, understood);
	}
	return GROUPED.test(text)
		? toSteps(whole + fraction, "", decimals, `${whole}${fraction}, a whole number`)
		: refuse(BAD_GROUPS);
};

/** Reads a number of 0 or more as people type it, in any common grouping. */
export const readDecimal = (typed: string, decimals: number, localeMark: DecimalMark): Reading => {
	const text = normalizeDigits(typed).replace(GROUP_ONLY_MARKS, "'");
	if (text === "") return refuse("Enter a number");
	if (text.length > LONGEST_NUMBER) return refuse("This number is too long");
	if (/^[-−]/.test(text)) return refuse("This cannot be negative");
	const stray = /[^\d.,' \u066b]/u.exec(text);
	if (stray) return refuse(`Use digits only: “${stray[0]}” is not part of a number`);
	if (!/\d/.test(text)) return refuse("Enter a number");

	if (AMBIGUOUS.test(text)) return readAmbiguous(text, decimals, localeMark);

	const mark = findDecimalMark(text);
	const end = decimals === 3 && PADDED_THOUSANDTHS.test(text) ? -1 : undefined;
	const [grouped, fraction] = mark < 0 ? [text, ""] : [text.slice(0, mark), text.slice(mark + 1, end)];
	if (/\D/.test(fraction) || (/\D/.test(grouped) && !GROUPED.test(grouped))) return refuse(BAD_GROUPS);
	const whole = grouped.replace(/\D/g, "") || "0";
	const isForeignMark = fraction !== "" && ![localeMark, ARABIC_DECIMAL_MARK].includes(text.charAt(mark));
	return toSteps(whole, fraction, decimals, isForeignMark ? whole + localeMark + fraction : undefined);
};
