import { receiptTypeOf } from "@digbook/core";
import { pictureFile, readPicture } from "../../../testing/expo-image-manipulator";
import { phonePicker } from "../../../testing/expo-image-picker";
import { choosePhoto } from "./photos";

jest.mock("expo-image-picker", () => jest.requireActual("../../../testing/expo-image-picker"));
jest.mock("expo-image-manipulator", () => jest.requireActual("../../../testing/expo-image-manipulator"));

const choose = (file) => {
	const chosen = choosePhoto();
	phonePicker.close(file);
	return chosen;
};

test.each([
	[3000, 4000, 1500, 2000],
	[4000, 3000, 2000, 1500],
	[600, 1000, 600, 1000],
	[1080, 9000, 1080, 9000],
	[1440, 12_000, 1080, 9000],
	[1080, 30_000, 540, 15_000],
])("a picture of %i × %i is kept as %i × %i", async (fromWidth, fromHeight, width, height) => {
	expect(readPicture(await choose(pictureFile(fromWidth, fromHeight)))).toMatchObject({ width, height });
});

test.each([
	["image/png", "transparent", "image/webp"],
	["image/heic", "paper", "image/jpeg"],
])("an %s on a %s ground keeps that ground, as an %s", async (mimeType, ground, keptAs) => {
	const photo = await choose(pictureFile(600, 1000, mimeType, ground));
	expect([readPicture(photo).ground, receiptTypeOf(Buffer.from(photo, "base64"))]).toEqual([ground, keptAs]);
});
