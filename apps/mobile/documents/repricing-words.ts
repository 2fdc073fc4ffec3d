import {
	type Cents,
	countOf,
	distinct,
	formatDay,
	formatMoney,
	formatQuantity,
	groupBy,
	sumOf,
	type Thousandths,
} from "@digbook/core";
import type { AlteredCount, Loss, Repricing } from "@/database/derived/stock";
import { findRecords } from "@/database/local-books";
import type { Db, Stored } from "@/database/tables";

/** What a count found, from its change to the quantity. */
export const describeDifference = (qtyChange: Thousandths, unit: string): string =>
	qtyChange === 0
		? "no difference"
		: `a ${qtyChange < 0 ? "loss" : "surplus"} of ${formatQuantity(Math.abs(qtyChange), unit)}`;

const moreOrLess = (difference: Cents, currency: string): string =>
	difference === 0 ? "no change" : `${formatMoney(Math.abs(difference), currency)} ${difference > 0 ? "more" : "less"}`;

/** Each count whose quantity changes has a sentence. A new price can reach many, so those are summed. */
const describeCounts = (counts: AlteredCount[], { name, unit }: Stored<"item">, currency: string): string[] => {
	const found = ({ qty, cost }: Loss): string =>
		describeDifference(-qty, unit) + (qty === 0 ? "" : ` (${formatMoney(Math.abs(cost), currency)})`);
	const recounted = counts
		.filter(({ before, after }) => before.qty !== after.qty)
		.map(
			({ date, before, after }) =>
				`The count of ${name} on ${formatDay(date)} showed ${found(before)}. It will show ${found(after)}.`,
		);
	const sameQty = counts.filter(({ before, after }) => before.qty === after.qty);
	const repriced = [...groupBy(sameQty, ({ after }) => Math.sign(after.qty)).values()].map((alike) => {
		const difference = describeDifference(-sumOf(alike, ({ after }) => after.qty), unit);
		const change = sumOf(alike, ({ before, after }) => Math.abs(after.cost) - Math.abs(before.cost));
		return `This changes the value of ${difference} of ${name} (${countOf(alike.length, "count")}): ${moreOrLess(change, currency)}.`;
	});
	return [...recounted, ...repriced];
};

/** The question that a save asks before it alters other moves. */
export const describeRepricing = async (db: Db, { issues, counts }: Repricing, currency: string): Promise<string> => {
	const items = await findRecords(db, "item", distinct(counts.map(({ itemId }) => itemId)));
	const countsOf = groupBy(counts, ({ itemId }) => itemId);
	const ofIssues = `This changes the cost of ${countOf(issues.moves, "issue")}: ${moreOrLess(issues.difference, currency)} in total.`;
	return [
		...(issues.moves > 0 ? [ofIssues] : []),
		...items.flatMap((item) => describeCounts(countsOf.get(item.id) ?? [], item, currency)),
	].join("\n");
};
