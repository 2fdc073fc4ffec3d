import { type Day, dismissalId, type FieldsOf, shortHash } from "@digbook/core";
import type { Change } from "@/database/change";
import { findRecords } from "@/database/local-books";
import type { Db } from "@/database/tables";

/** Closing a day with no log is the office's word that it is right to bill no hours for it. */
const dismissalOf = (date: Day): FieldsOf<"dismissal"> => ({
	finding: "notBilled",
	date,
	fingerprint: shortHash("idle day"),
	amount: 0,
});

/** Days on which no machine worked. Their marks alone look like a day whose logs were forgotten. */
export const idleDayRepository = {
	async among(db: Db, days: Day[]): Promise<Day[]> {
		const held = await findRecords(db, "dismissal", days.map(dismissalOf).map(dismissalId));
		return held.flatMap(({ date, deleted }) => (deleted ? [] : date));
	},

	confirm: (change: Change, date: Day): void => change.fill("dismissal", undefined, dismissalOf(date)),
};
