import { test } from "@playwright/test";
import { extractText, getDocumentProxy } from "unpdf";

/** Taps Share, and prints the app's own page to a real PDF after `print` has returned, as a phone's browser does. */
export const shareAsPdf = async (app, name) => {
	const { page } = app;
	await page.evaluate(() => {
		// A headless browser shows no dialog, so this notes that one was asked for.
		window.printed = new Promise((resolve) => (window.print = () => resolve(document.title)));
	});
	await app.tap("Share");
	const fileName = await page.evaluate(() => window.printed);
	const bytes = await page.pdf({ preferCSSPageSize: true, path: test.info().outputPath(`${name}.pdf`) });
	await page.emulateMedia({ media: "print" });
	const markup = await page.locator("b").count();
	const shownText = await page.locator("body").innerText();
	await page.emulateMedia({ media: null });
	const pdf = await getDocumentProxy(new Uint8Array(bytes));
	const { width, height } = (await pdf.getPage(1)).getViewport({ scale: 1 });
	const pages = (await extractText(pdf)).text.map((text) => text.replace(/\s+/g, " "));
	const { Title: title } = (await pdf.getMetadata()).info;
	return {
		fileName,
		title,
		pages,
		text: pages.join(" "),
		size: [Math.round(width), Math.round(height)],
		markup,
		shownText,
	};
};
