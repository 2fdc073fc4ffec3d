import { type DecimalMark, setReadersMark } from "@digbook/core";
import { getCalendars, getLocales } from "expo-localization";

export const DECIMAL_MARK: DecimalMark = getLocales()[0].decimalSeparator === "," ? "," : ".";
setReadersMark(DECIMAL_MARK);

export const deviceTimeZone = (): string => getCalendars()[0].timeZone ?? "UTC";

/** Browsers do not tell it. */
export const deviceCurrency = (): string => getLocales()[0].currencyCode ?? "";
