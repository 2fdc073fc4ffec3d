import { byId, groupBy } from "../collections";
import { type Entry, identityOf, type Kind, KINDS } from "../records/kinds";
import { recordSchemas } from "../records/schemas";
import type { Books, Transition } from "./books";
import { RECORD_RULES, type Rule, type RuleContext, RULES_OF_ONE_RECORD } from "./record-rules";
import { resolveReferences } from "./references";
import { Refusal } from "./refusal";
import { checkStockFloor, type ItemChange, itemChangesOf } from "./stock-changes";
import type { DatedMove } from "./stock-replay";
import { checkSurplusesPriced } from "./stock-surplus";

/** The record with known fields only and its text trimmed, or a Refusal that names the field. */
export const parseEntry = (kind: Kind, record: { id: string }): Entry => {
	const parsed = recordSchemas[kind].safeParse(record);
	if (!parsed.success) {
		const [issue] = parsed.error.issues;
		throw new Refusal(issue?.message ?? "This record is not valid", {
			kind,
			id: record.id,
			field: issue?.path.join("."),
		});
	}
	if ((identityOf(kind, parsed.data) ?? record.id) !== record.id) {
		throw new Refusal(`This ${KINDS[kind].noun} has the wrong id`, { kind, id: record.id, field: "id" });
	}
	return { kind, record: parsed.data } as Entry;
};

/** Writes records without judging them, and returns what each one replaced. */
const writeEntries = async (books: Books, entries: Entry[]): Promise<Transition[]> => {
	const transitions: Transition[] = [];
	for (const [kind, ofKind] of groupBy(entries, (entry) => entry.kind)) {
		const stored = byId(
			await books.find(
				kind,
				ofKind.map(({ record }) => record.id),
			),
		);
		for (const { record } of ofKind)
			transitions.push({ kind, before: stored.get(record.id), after: record } as Transition);
	}
	await books.put(entries);
	return transitions;
};

export interface AppliedChange<Move extends DatedMove> {
	transitions: Transition[];
	/** Deleted records that came back as inactive because the change refers to them. */
	revived: Entry[];
	itemChanges: ItemChange<Move>[];
}

const applyUnder = async <Move extends DatedMove>(
	rules: Rule[],
	books: Books<Move>,
	entries: Entry[],
	context: RuleContext,
): Promise<AppliedChange<Move>> => {
	const written = await writeEntries(books, entries);
	for (const rule of rules) await rule(books, written, context);
	const revived = await resolveReferences(books, written, context.now);
	const transitions = written.concat(await writeEntries(books, revived));
	return { transitions, revived, itemChanges: await itemChangesOf(books, transitions) };
};

/** Writes a change and holds the result to every rule. On a Refusal the caller must roll back. */
export const applyChange = async <Move extends DatedMove>(
	books: Books<Move>,
	entries: Entry[],
	context: RuleContext,
): Promise<AppliedChange<Move>> => {
	const applied = await applyUnder(RECORD_RULES, books, entries, context);
	await checkStockFloor(books, applied.itemChanges);
	await checkSurplusesPriced(books, applied.itemChanges, applied.transitions);
	return applied;
};

/** The same for records that come back after a restore. Part of the books can break a rule that the whole keeps. */
export const applyOnceAccepted: typeof applyChange = (books, entries, context) =>
	applyUnder(RULES_OF_ONE_RECORD, books, entries, context);
