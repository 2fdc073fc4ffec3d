import { type ImageManipulatorContext, SaveFormat } from "expo-image-manipulator";

export interface ShrunkPhoto {
	context: ImageManipulatorContext;
	/** Of the file that was picked. */
	mimeType: string | undefined;
	width: number;
	height: number;
}

const FROM_A_CAMERA = /^image\/(jpe?g|hei[cf])$/;

/** JPEG turns what is transparent black, and on a phone the library cannot fill it in. WebP keeps it transparent. */
export const prepareFormat = ({ mimeType = "" }: ShrunkPhoto): SaveFormat =>
	FROM_A_CAMERA.test(mimeType) ? SaveFormat.JPEG : SaveFormat.WEBP;
