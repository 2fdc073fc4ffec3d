import { expect } from "@playwright/test";
import type { App } from "./app";

/** A picture of a till slip, larger than the app keeps. */
export const drawReceipt = async ({ page }: App, width = 1800, height = 3000, ground = "#fbf8ef") => {
	const url = await page.evaluate(
		({ ground, ...size }) => {
			const canvas = Object.assign(document.createElement("canvas"), size);
			const pen = canvas.getContext("2d");
			pen.fillStyle = ground;
			pen.fillRect(0, 0, size.width, size.height);
			pen.fillStyle = "#222";
			pen.font = `${size.width / 14}px monospace`;
			["SHREE HYDRAULICS", "Hose 3/4    700.00", "Fitting     200.00", "TOTAL       900.00"].forEach((line, index) =>
				pen.fillText(line, size.width / 10, (size.height / 6) * (index + 1)),
			);
			return canvas.toDataURL();
		},
		{ width, height, ground },
	);
	return { name: "receipt.png", mimeType: "image/png", buffer: Buffer.from(url.split(",")[1], "base64") };
};

export const attach = async (app: App, button: string, file: { name: string; mimeType: string; buffer: Buffer }) => {
	const [chooser] = await Promise.all([app.page.waitForEvent("filechooser"), app.tap(button)]);
	await chooser.setFiles(file);
};

export const expectPhoto = (app: App, size: number[]) =>
	expect
		.poll(
			() =>
				app
					.button("Enlarge receipt")
					.locator("img")
					.evaluateAll((images: HTMLImageElement[]) => images.flatMap((img) => [img.naturalWidth, img.naturalHeight])),
			{ timeout: 30_000 },
		)
		.toEqual(size);

export const openExpenses = async (app: App) => {
	await app.tab("Money");
	await app.tapLine("Expenses");
};

export const startExpense = async (app: App) => {
	await openExpenses(app);
	await app.tap("Add expense");
	await app.fill({ Amount: "900" });
};
