import { test } from "@playwright/test";
import { extractText, getDocumentProxy } from "unpdf";

/** Taps Share, and turns what the print dialog was opened on into a real PDF. */
export const shareAsPdf = async (app, name) => {
	await app.page.evaluate(() => {
		// A headless browser shows no dialog, so this notes what the dialog would have been given.
		window.printed = new Promise((resolve) => {
			const notePrint = ({ target: frame }) => {
				if (frame.tagName !== "IFRAME") return;
				frame.contentWindow.print = () => resolve({ html: frame.srcdoc, fileName: document.title });
			};
			document.addEventListener("load", notePrint, { capture: true, once: true });
		});
	});
	await app.tap("Share");
	const { html, fileName } = await app.page.evaluate(() => window.printed);
	const sheet = await app.page.context().newPage();
	await sheet.setContent(html);
	const markup = await sheet.locator("b").count();
	const bytes = await sheet.pdf({ preferCSSPageSize: true, path: test.info().outputPath(`${name}.pdf`) });
	const shownText = await sheet.locator("body").innerText();
	await sheet.close();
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
