import { z } from "zod";
import { amountForQuantity } from "../numbers/arithmetic";
import { COUNT_MOMENTS, MOVE_TYPES, type MoveType } from "./choices";
import { field } from "./fields";
import { chargedTo, checkFields, derivedId, oneOf, stamped } from "./shapes";

/** The fields that only some types of move have. */
const options = {
	/** Null on a move to a work log, which has the log's date, machine and site. */
	date: field.day.nullable(),
	at: oneOf(COUNT_MOMENTS).nullable(),
	/** Only as typed. The cost of an issue is derived. */
	unitCost: field.unitCost.nullable(),
	/** What was paid, or on a return what was credited. */
	amount: field.amount.nullable(),
	vendorBillId: field.id.nullable(),
	workLogId: field.id.nullable(),
	...chargedTo,
	/** The vendor on whose account it stands from its own date. */
	vendorId: field.id.nullable().default(null),
	/** The site's client supplied it, and owes its amount less. */
	fromClient: z.boolean().default(false),
	/** It came after its day's end count. */
	afterCount: z.boolean().default(false),
};

const moveFields = stamped.extend({
	itemId: field.id,
	type: oneOf(MOVE_TYPES),
	/** 0 on a direct move whose quantity nobody knows. */
	qty: field.quantity,
	...options,
	/** The number on the paper that came with it. */
	slipNo: field.label.default(""),
	note: field.note,
	...derivedId,
});

type Option = keyof typeof options;
const OPTIONS = Object.keys(options) as Option[];

const OPTIONS_OF: Record<MoveType, { needs: Option[]; allows: Option[] }> = {
	in: { needs: ["amount"], allows: ["unitCost", "vendorBillId", "vendorId", "afterCount"] },
	out: { needs: [], allows: ["afterCount"] },
	direct: { needs: ["amount"], allows: ["unitCost", "vendorBillId", "vendorId", "fromClient"] },
	return: { needs: ["amount"], allows: ["vendorId", "afterCount"] },
	count: { needs: ["at"], allows: [] },
};

/** Issues and direct moves go to a log, a machine or a site, as job cost. */
export const isUse = (type: MoveType): boolean => type === "out" || type === "direct";

const checkMove = checkFields<z.infer<typeof moveFields>>((move, refuse) => {
	const { type } = move;
	const isOnLog = isUse(type) && move.workLogId !== null;
	const needs: Option[] = [...OPTIONS_OF[type].needs, isOnLog ? "workLogId" : "date"];
	const allows = OPTIONS_OF[type].allows.concat(isUse(type) && !isOnLog ? ["machineId", "siteId"] : []);
	for (const name of OPTIONS) {
		if (move[name] === null || move[name] === false) {
			if (needs.includes(name)) refuse(name, `${MOVE_TYPES[type]} needs “${name}”`);
		} else if (!needs.includes(name) && !allows.includes(name)) {
			refuse(name, `${MOVE_TYPES[type]} cannot have “${name}”`);
		}
	}
	if (type !== "count" && type !== "direct" && move.qty === 0) refuse("qty", "The quantity must be above 0");
	if (type === "count" && move.note === "") refuse("note", "Give a reason");
	if (isUse(type) && (move.workLogId ?? move.machineId ?? move.siteId) === null)
		refuse("machineId", "Choose a machine, a site or both");
	if (move.unitCost !== null && move.amount !== amountForQuantity(move.qty, move.unitCost))
		refuse("amount", "The amount must be quantity × unit cost");
	if (move.fromClient && (move.workLogId ?? move.siteId) === null)
		refuse("siteId", "Choose the site whose client supplied it");
	if (move.fromClient && (move.vendorId ?? move.vendorBillId) !== null)
		refuse("vendorId", "What a client supplied has no vendor or bill");
});

export const stockMove = moveFields.superRefine(checkMove);
