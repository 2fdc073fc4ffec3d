import { jpegOf } from "./photos";

/**
 * Stands in for expo-image-manipulator on a phone, where a context has no `extent`. A picture is its description as
 * JSON, which a saved file holds after the first bytes of its format.
 */
export const SaveFormat = { JPEG: "jpeg", PNG: "png", WEBP: "webp" };

export const pictureFile = (width, height, mimeType = "image/jpeg", ground = "paper") => ({
	uri: JSON.stringify({ width, height, ground }),
	mimeType,
});

export const readPicture = (base64) => JSON.parse(/\{.*/.exec(Buffer.from(base64, "base64").toString())[0]);

const WRITERS = {
	// Android's Bitmap.compress drops the alpha channel.
	jpeg: (picture) => jpegOf(JSON.stringify({ ...picture, ground: picture.ground.replace("transparent", "black") })),
	webp: (picture) => Buffer.from(`RIFF0000WEBPVP8X${JSON.stringify(picture)}`),
};

export const ImageManipulator = {
	manipulate(uri) {
		let picture = JSON.parse(uri);
		return {
			resize: (size) => void (picture = { ...picture, ...size }),
			async renderAsync() {
				const rendered = picture;
				const saveAsync = async ({ format }) => ({ base64: WRITERS[format](rendered).toString("base64") });
				return { ...rendered, saveAsync, release() {} };
			},
			release() {},
		};
	},
};
