import { SaveFormat } from "expo-image-manipulator";
import type { ShrunkPhoto } from "./photo-format";

/** Safari writes no WebP and JPEG turns what is transparent black, so the picture is first laid on white. */
export const prepareFormat = ({ context, width, height }: ShrunkPhoto): SaveFormat => {
	context.extent({ width, height, backgroundColor: "white" });
	return SaveFormat.JPEG;
};
