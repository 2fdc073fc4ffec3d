import { File, Paths } from "expo-file-system";
import { shareAsync } from "expo-sharing";

/** Writes the file and opens the share sheet on it. */
export const shareCsv = async (csv: string, fileName: string): Promise<void> => {
	const file = new File(Paths.cache, fileName);
	// As bytes: a string can lose its byte order mark on the way to the native side.
	file.write(new TextEncoder().encode(csv));
	await shareAsync(file.uri, {
		mimeType: "text/csv",
		UTI: "public.comma-separated-values-text",
		dialogTitle: fileName,
	});
};
