import { byId, distinct, type Finding, FINDING_REASONS, type Kind, NAMED_KINDS, type Period } from "@digbook/core";
import { type SelectQueryBuilder, sql } from "kysely";
import type { Change } from "@/database/change";
import { IS_DISMISSED } from "@/database/derived/findings";
import { allOf, type Page } from "@/database/sql";
import type { Db, FindingRow, Tables } from "@/database/tables";
import { nameOf, recordRepository } from "./records";
import { type LogRow, workLogRepository } from "./work-logs";

export interface FindingFilter {
	/** Those that were marked as right, instead of the open ones. */
	dismissed?: boolean;
	period?: Period;
	logId?: string;
}

export type ListedFinding = Omit<FindingRow, "position" | "kind" | "recordId"> & {
	subjectName: string;
	/** If it is about an item. */
	unit: string | null;
	records: { kind: Kind; id: string; log?: LogRow }[];
};

/** Counting stops here, so that years of neglected entries do not slow Today. */
export const MOST_COUNTED = 100;

/** One row for each entry. */
const matching = (
	db: Db,
	{ dismissed = false, period, logId }: FindingFilter,
): SelectQueryBuilder<Tables, "finding", object> =>
	db
		.selectFrom("finding")
		.where(
			allOf([
				logId === undefined ? sql`position = 0` : sql`recordId = ${logId} and kind = 'workLog'`,
				period && sql`date >= ${period.from} and since <= ${period.to}`,
				sql`${IS_DISMISSED} = ${dismissed}`,
			]),
		);

/** The entries of To check. */
export const findingRepository = {
	/** The latest first. */
	async list(db: Db, filter: FindingFilter, page: Page): Promise<ListedFinding[]> {
		const rows = await matching(db, filter)
			.select(["id", "reason", "subjectId", "since", "date", "amount", "size", "fingerprint"])
			.select([
				sql<string>`coalesce(${sql.join(NAMED_KINDS.map((kind) => nameOf(kind, "finding.subjectId")))}, '')`.as(
					"subjectName",
				),
				sql<string | null>`(select unit from item where id = finding.subjectId)`.as("unit"),
				sql<string>`(select json_group_array(json_object('kind', kind, 'id', recordId) order by position)
					from finding as part where part.date = finding.date and part.id = finding.id)`.as("records"),
			])
			.orderBy("date", "desc")
			.orderBy("id", "desc")
			.limit(page.limit)
			.offset(page.offset)
			.execute();
		const findings = rows.map((row): ListedFinding => ({ ...row, records: JSON.parse(row.records) }));
		const named = findings.flatMap(({ records }) => records).filter(({ kind }) => kind === "workLog");
		const logs = byId(await workLogRepository.find(db, distinct(named.map(({ id }) => id))));
		for (const record of named) record.log = logs.get(record.id);
		return findings;
	},

	/** At most `MOST_COUNTED`. */
	count: async (db: Db, filter: FindingFilter): Promise<number> =>
		(await matching(db, filter).select("position").limit(MOST_COUNTED).execute()).length,

	/** Marks an entry as right, for everyone. Doing so twice changes nothing. */
	dismiss(change: Change, { reason, date, fingerprint, amount }: Finding): void {
		change.fill("dismissal", undefined, { finding: FINDING_REASONS[reason], date, fingerprint, amount });
	},

	async reopen(change: Change, id: string): Promise<void> {
		const dismissal = await recordRepository.get(change.db, "dismissal", id);
		if (dismissal) change.remove("dismissal", dismissal);
	},
};
