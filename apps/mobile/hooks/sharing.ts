import { countOf } from "@digbook/core";
import { create } from "zustand";
import type { Db } from "@/database/tables";
import { DECIMAL_MARK } from "@/device/locale";
import { sharePdf } from "@/device/print";
import { shareCsv } from "@/device/share-csv";
import { type Money, moneyIn } from "@/documents/cells";
import { listCsv, reportCsv } from "@/documents/csv";
import { fileNameOf } from "@/documents/file-name";
import type { List } from "@/documents/lists";
import type { Report } from "@/documents/report";
import { reportHtml } from "@/documents/report-html";
import type { IconName } from "@/theme";
import { useBooks } from "./books";
import { answerTo, attempt, notify } from "./feedback";
import { useSync } from "./sync";

type FileType = "pdf" | "csv";

/** What is being shared just now. A second share at once fails on a phone. */
export const useSharing = create<FileType | null>(() => null);

const warnOfRefusals = async (): Promise<void> => {
	const { failed } = useSync.getState();
	if (failed === 0) return;
	await answerTo({
		title: "This file may be incomplete",
		message: `The server refused ${countOf(failed, "change")}. The figures do not include refused changes. Tap the banner to see them.`,
		answers: [{ label: "Share anyway", value: true }],
	});
};

const share = async (type: FileType, send: () => Promise<void>): Promise<void> => {
	if (useSharing.getState()) return;
	useSharing.setState(type);
	await attempt("Not shared", () => warnOfRefusals().then(send));
	useSharing.setState(null);
};

export const shareReport = (report: Report, type: FileType): Promise<void> =>
	share(type, () => {
		const fileName = fileNameOf(report, type);
		return type === "pdf"
			? sharePdf(reportHtml(report), fileName)
			: shareCsv(reportCsv(report, DECIMAL_MARK), fileName);
	});

/** The action that shares all of a list, of which its screen may have read only the first page. */
export const useShareList = <Filter>(
	read: (db: Db, filter: Filter, money: Money) => Promise<List>,
	filter: Filter,
): { label: string; icon: IconName; onPress: () => Promise<void> } => {
	const { store, business } = useBooks();
	const send = async (): Promise<void> => {
		const list = await read(store.db, filter, moneyIn(business.currency));
		if (list.rows.length === 0) notify("This list has nothing to share");
		else await shareCsv(listCsv(list, DECIMAL_MARK), fileNameOf(list, "csv"));
	};
	return { label: "Share as CSV", icon: "share-variant", onPress: () => share("csv", send) };
};
