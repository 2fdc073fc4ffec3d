import { currenciesMarked } from "./currency-marks";
import { type DecimalMark, normalizeDigits, readDecimal, type Reading } from "./parse";

/** "And no cents", as in 1,500/- or 1.500,-. */
const CLOSING_DASH = /(\d) ?(?:\/[-–=]|[.,][-–])(?=\D*$)/;
/** In 1.500,- the comma is the decimal mark, whatever the locale. */
const DASH_FOR_CENTS = /\.\d{3},[-–]/;
const MARK_BEFORE = /^([^\d.,\u066b−-](?:\D*[^\d.,\u066b −-])?)(\.?)( *)/;
const MARK_AFTER = /(\d) *([^\d., ]\D*?)\.?$/;
const SIGN = /[$¢-¥৳฿\u20a0-\u20c1]/;
const LONGEST_AMOUNT = 60;

const isOwn = (mark: string, currency: string): boolean =>
	mark.toUpperCase() === currency || currenciesMarked(mark).includes(currency);

/** A lone letter is more often a slip, or the k of 5k. */
const isLoneLetter = (mark: string): boolean => /^[a-z]$/i.test(mark);

const isCurrency = (mark: string): boolean =>
	!isLoneLetter(mark) && (SIGN.test(mark) || /^[A-Z]{3}$/.test(mark) || currenciesMarked(mark).length > 0);

/** `readDecimal` for money: it ignores the mark of the business's own currency, and refuses another's. */
export const readAmount = (typed: string, decimals: number, localeMark: DecimalMark, currency: string): Reading => {
	const whole = normalizeDigits(typed);
	if (whole.length > LONGEST_AMOUNT) return readDecimal(whole, decimals, localeMark);
	let text = whole.replace(CLOSING_DASH, "$1");
	const [lead = "", before = "", point, space] = MARK_BEFORE.exec(text) ?? [];
	const after = MARK_AFTER.exec(text)?.[2] ?? "";

	const foreign = [before, after].find((mark) => mark && isCurrency(mark) && !isOwn(mark, currency));
	if (foreign) return { ok: false, problem: `“${foreign}” is not your currency. Enter the amount in ${currency}` };

	if (before && isOwn(before, currency)) {
		text = text.slice(lead.length);
		// Rs.50 is fifty, but ₹.50, USD.50 and Rs .50 are written both for fifty and for a half.
		const isSignOrCode = SIGN.test(before) || before.toUpperCase() === currency;
		const mayBeDecimals = /^\d+$/.test(text) && text.length <= decimals;
		if (point ? !space && isSignOrCode && mayBeDecimals : text.startsWith("."))
			return { ok: false, problem: `Remove the point after “${before}”, or put a 0 before it` };
	}
	if (after && isOwn(after, currency) && !isLoneLetter(after)) text = text.replace(MARK_AFTER, "$1");
	return readDecimal(text, decimals, DASH_FOR_CENTS.test(whole) ? "," : localeMark);
};
