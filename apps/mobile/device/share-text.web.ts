/** A browser without a share sheet copies the text instead. */
export const shareText = async (text: string): Promise<"shared" | "copied"> => {
	if (!navigator.canShare?.({ text })) return navigator.clipboard.writeText(text).then(() => "copied");
	await navigator.share({ text }).catch((error: DOMException) => {
		// Closing the sheet is no failure.
		if (error.name !== "AbortError") throw error;
	});
	return "shared";
};
