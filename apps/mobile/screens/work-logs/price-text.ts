import { durationOf, isCounted, type Price, type PricedWork, type PriceUnit, secondsOf } from "@digbook/core";
import { durationText, toText, typed, typedValue } from "@/components/form/typed";
import type { PriceTerms, WorkPlace } from "@/repositories/log-proposals";
import { type HoursText, readHours } from "./hours-text";

export const typedMinimum = typed.optionalDuration();

export type StoredPrice = Price & { minimumIsDaily: boolean };

export type PriceText = {
	per: PriceUnit;
	rate: string;
	minimum: string;
	qty: string;
	/** The answer to whether a typed price is for this log, or for the site from now on. */
	priceScope: "" | "log" | "site";
	terms: PriceTerms | null;
	/** What an edited log keeps, for as long as it stays on its machine and site. */
	storedPrice: StoredPrice | null;
};

/** What the log form and a row of the day's sheet both hold of the work and its price. */
export type WorkText = HoursText & PriceText;

export const priceText = (price: Price | null): Pick<PriceText, "per" | "rate" | "minimum"> => ({
	per: price?.per ?? "hour",
	rate: toText(price?.rate, "money"),
	minimum: price?.minimumSeconds ? durationText(durationOf(price.minimumSeconds)) : "",
});

export const NO_PRICE: PriceText = { ...priceText(null), qty: "", priceScope: "", terms: null, storedPrice: null };

const REST_OF_JOB: Price = { per: "job", rate: 0, minimumSeconds: null };

/** The price that stands unless another is typed. */
const standingPrice = ({ terms, storedPrice }: Pick<PriceText, "terms" | "storedPrice">): Price | null =>
	storedPrice ?? (terms?.lumpSumOn ? REST_OF_JOB : terms);

/** Null while a part of it cannot be read. */
export const readPrice = ({ per, ...text }: PriceText): Price | null => {
	const rate = typedValue(text.rate, "money");
	const { success, data: minimum } = typedMinimum.safeParse(per === "hour" ? text.minimum : "");
	return rate === null || !success ? null : { per, rate, minimumSeconds: minimum && secondsOf(minimum) };
};

export const isSamePrice = (a: Price | null, b: Price | null): boolean =>
	a !== null && a.per === b?.per && a.rate === b.rate && a.minimumSeconds === b.minimumSeconds;

export const isPriceTyped = (text: PriceText): boolean => {
	const standing = standingPrice(text);
	const isBlank = text.rate === "" && text.minimum === "" && text.per === priceText(standing).per;
	return !isBlank && !isSamePrice(readPrice(text), standing);
};

export const areTermsOf = (terms: PriceTerms | null, place: WorkPlace): boolean =>
	terms?.machineId === place.machineId && terms.siteId === place.siteId;

/** Whether to ask if the price is for this log or for the site. */
export const needsScope = (text: PriceText): boolean => {
	const price = readPrice(text);
	if (!price || price.per === "job" || !text.terms?.siteId) return false;
	return !isSamePrice(price, text.terms) && !isSamePrice(price, text.storedPrice);
};

export const agreesPrice = (text: PriceText): boolean => needsScope(text) && text.priceScope === "site";

/** The site's minimum is for the day, and one typed for a single log is its own. */
const isMinimumDaily = (text: PriceText, { minimumSeconds }: Price): boolean => {
	if (minimumSeconds === null) return false;
	if (agreesPrice(text)) return true;
	return text.storedPrice?.minimumSeconds === minimumSeconds
		? text.storedPrice.minimumIsDaily
		: text.terms?.minimumSeconds === minimumSeconds;
};

/** Null while too little is typed to work out an amount. */
export const readWork = (text: WorkText): (PricedWork & StoredPrice) | null => {
	const price = readPrice(text);
	const { hours, minutes, problem } = readHours(text);
	const qty = isCounted(text.per) ? typedValue(text.qty, "quantity") : null;
	if (!price || problem || (isCounted(text.per) && !qty)) return null;
	return { ...price, minimumIsDaily: isMinimumDaily(text, price), hours, minutes, qty };
};

/** A quantity never carries over to another unit. */
const quantityFor = (text: PriceText, per: PriceUnit): string =>
	per === text.per ? text.qty : per === "day" ? "1" : "";

export const withPrice = (text: PriceText, price: Price | null): Partial<PriceText> => ({
	...priceText(price),
	qty: quantityFor(text, priceText(price).per),
});

/** What follows from another machine or site: its price, unless one was typed. */
export const withTerms = (
	text: PriceText,
	terms: PriceTerms,
	storedPrice: StoredPrice | null = null,
): Partial<PriceText> => ({
	...(!isPriceTyped(text) && withPrice(text, standingPrice({ terms, storedPrice }))),
	...(text.priceScope === "site" && !areTermsOf(text.terms, terms) && { priceScope: "" }),
	terms,
	storedPrice,
});

/** What follows from choosing a unit. A typed rate stays, but 1,200 an hour must not turn into 1,200 a trip by itself. */
export const withUnit = (text: PriceText, per: PriceUnit): Partial<PriceText> => {
	const known = [standingPrice(text), text.terms];
	const rate = typedValue(text.rate, "money");
	const isRateTyped = text.rate !== "" && !known.some((price) => price?.per === text.per && price.rate === rate);
	const price = known.find((candidate) => candidate?.per === per);
	if (price && !isRateTyped) return withPrice(text, price);
	return { per, qty: quantityFor(text, per), rate: isRateTyped ? text.rate : "" };
};
