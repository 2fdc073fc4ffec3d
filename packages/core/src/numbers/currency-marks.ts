/** What people write beside an amount, in lower case and without points, and the currencies that it can mean. */
const MARKS: [marks: string, currencies: string][] = [
	["₹", "INR"],
	["rs re rupee rupees रु रू रुपये रुपए ரூ రూ ರೂ രൂ રૂ ਰੁ රු روپے", "INR LKR MUR NPR PKR SCR"],
	["nrs", "NPR"],
	["৳ tk taka টাকা", "BDT"],
	["nu", "BTN"],
	["$ dollar dollars", "AUD BBD BND BSD BZD CAD FJD GYD HKD JMD LRD NAD NZD SBD SGD SRD TTD TWD USD XCD"],
	["$ peso pesos", "ARS CLP COP CUP DOP MXN UYU"],
	["us$", "USD"],
	["a$ au$", "AUD"],
	["c$ ca$", "CAD"],
	["nz$", "NZD"],
	["s$", "SGD"],
	["r$", "BRL"],
	["s/", "PEN"],
	["€ euro euros", "EUR"],
	["£ pound pounds", "EGP GBP SSP"],
	["fr", "CHF"],
	["kr", "DKK ISK NOK SEK"],
	["zł", "PLN"],
	["kč", "CZK"],
	["lei", "RON"],
	["₺ tl", "TRY"],
	["₽ руб", "RUB"],
	["₴ грн", "UAH"],
	["₸", "KZT"],
	["sh shs", "KES SOS TZS UGX"],
	["ksh kshs", "KES"],
	["tsh tshs", "TZS"],
	["ush ushs", "UGX"],
	["₦ n naira", "NGN"],
	["₵ gh₵ gh¢", "GHS"],
	["r rand", "ZAR"],
	["k", "MMK MWK PGK ZMW"],
	["p", "BWP PHP"],
	["br birr", "ETB"],
	["frw rf", "RWF"],
	["cfa fcfa", "XAF XOF"],
	["dh dhs درهم", "AED MAD"],
	["دإ", "AED"],
	["sr رس", "SAR"],
	["qr رق", "QAR"],
	["riyal ريال ریال", "IRR OMR QAR SAR YER"],
	["₪", "ILS"],
	["rp", "IDR"],
	["rm", "MYR"],
	["₱ peso pesos", "PHP"],
	["฿ baht บาท", "THB"],
	["₫ đ", "VND"],
	["¥", "CNY JPY"],
	["₩", "KRW"],
];

/** The currencies that a sign, a short form or a code can mean. */
export const currenciesMarked = (mark: string): string[] => {
	const plain = mark.toLowerCase().replace(/[. ]/g, "");
	return MARKS.flatMap(([marks, currencies]) => {
		const codes = currencies.split(" ");
		return marks.split(" ").includes(plain) ? codes : codes.filter((code) => code === plain.toUpperCase());
	});
};
