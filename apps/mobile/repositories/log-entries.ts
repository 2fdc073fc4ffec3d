import type { FieldsOf } from "@digbook/core";
import type { Change } from "@/database/change";
import { agreedPriceRepository } from "./agreed-prices";
import { attendanceRepository } from "./attendance";
import { type JobLine, jobLineRepository } from "./job-lines";
import { recordRepository } from "./records";
import { siteRepository } from "./sites";
import { type EditableLog, type LogFields, workLogRepository } from "./work-logs";

/** All that the log form saves. */
export interface LogEntry {
	id: string;
	fields: LogFields;
	issues: JobLine[];
	/** Those of the crew to mark present, if their day has no status. */
	presentIds?: string[];
	/** Take back the marks that the log leaves behind by moving to another day or crew. */
	unmarkOld?: boolean;
	/** The log's price becomes the machine's agreed price at the site. */
	agreesPrice?: boolean;
	/** The log's site does not exist yet, and is made under this name along with its client. */
	newSiteName?: string | null;
	/** What the client paid on the spot. */
	received?: Pick<FieldsOf<"clientPayment">, "amount" | "method"> | null;
}

/** A log with the records that are saved or removed along with it. Its marks, price and payment follow the log. */
export const logEntryRepository = {
	async write(change: Change, existing: EditableLog | null, entry: LogEntry): Promise<void> {
		const { id, fields, issues, presentIds = [], newSiteName, received } = entry;
		const { date, machineId, per = "hour", rate, minimumSeconds = null } = fields;
		const site = newSiteName
			? await siteRepository.findOrAdd(change, newSiteName, fields.siteId)
			: await recordRepository.get(change.db, "site", fields.siteId);
		const siteId = site?.id ?? fields.siteId;

		change.leaveOutRefused("attendance");
		if (entry.unmarkOld) await attendanceRepository.takeBackMarksLeftBy(change, id, fields);
		await jobLineRepository.addFirstFuel(change, issues);
		workLogRepository.write(change, existing, { ...fields, siteId }, issues, id);
		if (presentIds.length > 0) await attendanceRepository.markUnmarkedPresent(change, date, presentIds);
		if (entry.agreesPrice)
			await agreedPriceRepository.agree(change.follower(), { machineId, siteId, per, rate, minimumSeconds });
		// Without its site the log itself is refused.
		if (received && site)
			change.follower().create("clientPayment", { ...received, date, clientId: site.clientId, siteId, reference: "" });
	},

	async remove(
		change: Change,
		id: string,
		stock: "return" | "keep",
		unmark: boolean,
		removesDirect = false,
	): Promise<void> {
		if (unmark) await attendanceRepository.takeBackMarksLeftBy(change, id, null);
		await workLogRepository.remove(change, id, stock, removesDirect);
	},
};
