import { differsIn, fieldNamesOf, isKind, type Kind, type Revision } from "@digbook/core";
import type { Change } from "@/database/change";
import { findRecords } from "@/database/local-books";

const isLineOf = (line: Revision, bill: Revision): boolean =>
	bill.kind === "vendorBill" && line.before?.vendorBillId === bill.after.id;

/** Deleting a bill takes its stock off it, and deleting a purchase can lower its bill. */
const isCausedBy = (edit: Revision, deletion: Revision): boolean =>
	isLineOf(edit, deletion) || isLineOf(deletion, edit);

const undo = async (change: Change, kind: Kind, { before, after }: Revision): Promise<void> => {
	const [held] = await findRecords(change.db, kind, [after.id]);
	if (!held || !before) throw new Error("This device does not have the record yet. Try again in a moment.");
	const names = fieldNamesOf(kind).filter((name) => name !== "updatedAt");
	const changed = after.deleted ? names : names.filter((name) => before[name] !== after[name]);
	// What has been put back, entered again or edited since stays as it is.
	if (after.deleted ? held.deleted : !held.deleted && !differsIn(changed, held, after))
		change.update(kind, held, Object.fromEntries(changed.map((name) => [name, before[name]])));
};

export const deletionRepository = {
	/** What goes back with a deletion: the rest of its save, unless that was an edit which dropped it along the way. */
	alongWith(deletion: Revision, saved: Revision[]): Revision[] {
		const deletions = saved.filter(({ after }) => after.deleted);
		const onlyDeletes = saved.every((each) => each.after.deleted || deletions.some((cause) => isCausedBy(each, cause)));
		return onlyDeletes ? saved.filter(({ position }) => position !== deletion.position) : [];
	},

	async putBack(change: Change, revisions: Revision[]): Promise<void> {
		for (const revision of revisions) {
			if (!isKind(revision.kind)) throw new Error("Update Digbook to put this back.");
			await undo(change, revision.kind, revision);
		}
	},
};
