import { countOf, groupBy, isKind, type Revision } from "@digbook/core";
import { titleOfRecord } from "../sync/useRecordText";

/** A restored server gets records back from any device that held them, so it cannot tell who wrote them. */
export const byAuthor = (author: string | null): string => (author ? `By ${author}` : "Author not recorded");

export const whatHappened = ({ before, after }: Revision): string => {
	if (after.deleted) return "deleted";
	if (!before) return Number(after.updatedAt) > Number(after.createdAt) ? "as first recorded" : "added";
	if (!before.deleted) return "edited";
	return before.createdAt === after.createdAt ? "put back" : "added";
};

const nounOf = ({ kind, after }: Revision): string =>
	isKind(kind) ? titleOfRecord(kind, after).toLowerCase() : "record";

const listOf = (revisions: Revision[]): string =>
	[...groupBy(revisions, nounOf)].map(([noun, alike]) => countOf(alike.length, noun)).join(", ");

/** The question before a deletion is put back along with the others. */
export const describePuttingBack = (deletion: Revision, others: Revision[]): { title: string; message: string } => {
	const deleted = listOf(others.filter(({ after }) => after.deleted));
	const edited = listOf(others.filter(({ after }) => !after.deleted));
	const sentences = [
		"It will count in all totals again.",
		deleted && `Also put back: ${deleted}.`,
		edited && `Changed back: ${edited}.`,
	];
	return { title: `Put back this ${nounOf(deletion)}?`, message: sentences.filter(Boolean).join(" ") };
};
