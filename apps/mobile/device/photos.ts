import { ImageManipulator } from "expo-image-manipulator";
import {
	getPendingResultAsync,
	type ImagePickerAsset,
	type ImagePickerResult,
	launchCameraAsync,
	launchImageLibraryAsync,
	requestCameraPermissionsAsync,
} from "expo-image-picker";
import { prepareFormat } from "./photo-format";

/** Gives a shrunk photo in base64, or null if the person backed out. */
export type PhotoSource = () => Promise<string | null>;

/** Small print stays readable, and a photo comes to a few hundred kilobytes. */
const LONG_SIDE = 2000;
/** A long slip or screenshot keeps this much across, or its digits would blur. */
const SHORT_SIDE = 1080;
/** Within what a WebP file and Safari's canvas can hold. */
const LONGEST_SIDE = 15_000;
const QUALITY = 0.7;

const scaleFor = (width: number, height: number): number => {
	const [short, long] = [Math.min(width, height), Math.max(width, height)];
	return Math.min(1, Math.max(LONG_SIDE / long, SHORT_SIDE / short), LONGEST_SIDE / long);
};

const shrink = async ({ uri, mimeType }: ImagePickerAsset): Promise<string | undefined> => {
	const context = ImageManipulator.manipulate(uri);
	// The picker's own sizes may be missing, or from before the photo was turned upright.
	const original = await context.renderAsync();
	const scale = scaleFor(original.width, original.height);
	const size = { width: Math.round(original.width * scale), height: Math.round(original.height * scale) };
	if (scale < 1) context.resize(size);
	const format = prepareFormat({ context, mimeType, ...size });
	const shrunk = await context.renderAsync();
	const { base64 } = await shrunk.saveAsync({ format, compress: QUALITY, base64: true });
	for (const held of [context, original, shrunk]) held.release();
	return base64;
};

const readPicked = async ({ assets }: ImagePickerResult): Promise<string | null> => {
	if (!assets?.[0]) return null;
	const photo = await shrink(assets[0]).catch(() => undefined);
	if (!photo) throw new Error("This file cannot be read as a photo. Choose a JPEG, PNG or WebP.");
	return photo;
};

export const takePhoto: PhotoSource = async () => {
	if (!(await requestCameraPermissionsAsync()).granted) {
		throw new Error(
			"Digbook has no permission to use the camera. Allow it in the phone's Settings, under Digbook, then try again.",
		);
	}
	return readPicked(await launchCameraAsync({ mediaTypes: "images" }));
};

/** The gallery's picker is the system's, and needs no permission. */
export const choosePhoto: PhotoSource = async () => readPicked(await launchImageLibraryAsync({ mediaTypes: "images" }));

const lostPhoto: PhotoSource = () => Promise.reject(new Error("The phone did not keep the photo. Take it again."));

/** The photo that was being taken or chosen when Android closed the app, if there is one. Android gives it only once. */
export const findInterruptedPhoto = (): Promise<PhotoSource | null> =>
	getPendingResultAsync().then(
		(result) => result && ("code" in result ? lostPhoto : () => readPicked(result)),
		() => lostPhoto,
	);
