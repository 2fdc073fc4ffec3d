let lastUrl = "";

/** Saves the file among the browser's downloads. */
export const shareCsv = async (csv: string, fileName: string): Promise<void> => {
	// The last file is kept until now, because a browser reads it after `click` has returned.
	URL.revokeObjectURL(lastUrl);
	lastUrl = URL.createObjectURL(new Blob([csv], { type: "text/csv;charset=utf-8" }));
	Object.assign(document.createElement("a"), { href: lastUrl, download: fileName }).click();
};
