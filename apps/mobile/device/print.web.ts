const SHEET_ID = "digbook-print";

/** The screen shows only the app, and paper only the sheet. The app's fixed height would cut that off after a page. */
const SHEET_STYLE = `
@media screen { #${SHEET_ID} { display: none; } }
@media print {
	html, body { height: auto; overflow: visible; }
	body > :not(#${SHEET_ID}) { display: none !important; }
}`;

const sheetOf = (html: string): HTMLElement => {
	const page = new DOMParser().parseFromString(html, "text/html");
	const styles = [...page.querySelectorAll("style")].map((style) => Object.assign(style, { media: "print" }));
	const sheet = Object.assign(document.createElement("div"), { id: SHEET_ID });
	sheet.append(Object.assign(document.createElement("style"), { textContent: SHEET_STYLE }), ...styles);
	sheet.append(...page.body.childNodes);
	return sheet;
};

let lastPrint: AbortController | undefined;

/**
 * Opens the browser's print dialog on the report alone, where it can be saved as a PDF. The report goes into the app's
 * own document, since a phone's browser may print that one even when a frame asks.
 */
export const sharePdf = async (html: string, fileName: string): Promise<void> => {
	lastPrint?.abort();
	const print = (lastPrint = new AbortController());
	const sheet = document.body.appendChild(sheetOf(html));
	// Browsers name the file after the page.
	const { title } = document;
	document.title = fileName.replace(/\.pdf$/, "");
	print.signal.onabort = () => {
		sheet.remove();
		document.title = title;
	};
	// A phone may draw the pages after `print` and `afterprint`, so the sheet stays until the person is back in the app.
	for (const type of ["click", "keydown"])
		window.addEventListener(type, () => print.abort(), { capture: true, signal: print.signal });
	window.print();
};
