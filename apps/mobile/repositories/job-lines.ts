import type { Thousandths } from "@digbook/core";
import type { Change } from "@/database/change";
import type { Stored } from "@/database/tables";
import { recordRepository } from "./records";
import { type Destination, stockMoveRepository } from "./stock-moves";
import { type Rebilled, vendorBillRepository } from "./vendor-bills";

type Move = Stored<"stockMove">;

/** Fuel or parts for a job. It comes from the store unless its type is `direct`. A stored move is a line too. */
export interface JobLine extends Partial<
	Pick<Move, "type" | "amount" | "unitCost" | "vendorId" | "fromClient" | "slipNo" | "afterCount" | "note">
> {
	/** The move's id, chosen by the form so that a refusal can point at its line. */
	id: string;
	itemId: string;
	qty: Thousandths;
}

/** The item that a business with no fuel gets with its first line. The id is fixed, so two devices make the same one. */
export const FIRST_FUEL = { id: "first-fuel", name: "Diesel", kind: "fuel", unit: "L", active: true } as const;

/** A slip stays on its bill for as long as it is bought from the same vendor. */
export const billOfLine = (existing: Move | null, { type, fromClient, vendorId = null }: JobLine): string | null =>
	type === "direct" && !fromClient && vendorId === existing?.vendorId ? existing.vendorBillId : null;

export const jobLineRepository = {
	/** Call it before writing lines that a form has read. */
	async addFirstFuel(change: Change, lines: JobLine[]): Promise<void> {
		const { id, ...item } = FIRST_FUEL;
		if (lines.some(({ itemId }) => itemId === id) && !(await recordRepository.get(change.db, "item", id)))
			change.separate().fill("item", undefined, { ...item, reorderLevel: 0, deactivatedAt: null }, id);
	},

	/** A line that changes its source keeps nothing of the old one. */
	write(change: Change, existing: Move | null, line: JobLine, destination: Destination): void {
		const { id, itemId, qty, unitCost = null, vendorId = null, fromClient = false, slipNo = "" } = line;
		const fields = {
			...destination,
			itemId,
			qty,
			vendorId,
			fromClient,
			slipNo,
			note: line.note ?? existing?.note ?? "",
		};
		if (line.type === "direct") {
			const price = unitCost === null ? { amount: line.amount ?? 0 } : { unitCost };
			const direct = { ...fields, ...price, vendorBillId: billOfLine(existing, line), afterCount: false };
			stockMoveRepository.writeDirect(change, existing, direct, id);
		} else {
			const afterCount = line.afterCount ?? existing?.afterCount ?? false;
			stockMoveRepository.writeIssue(change, existing, { ...fields, afterCount }, id);
		}
	},

	/** A line by itself, from the issue form. */
	async save(
		change: Change,
		existing: Move | null,
		line: JobLine,
		destination: Destination,
		rebilled: Rebilled[] = [],
	): Promise<void> {
		await jobLineRepository.addFirstFuel(change, [line]);
		await vendorBillRepository.follow(change, rebilled);
		jobLineRepository.write(change, existing, line, destination);
	},
};
