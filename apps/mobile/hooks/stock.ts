import type { Db, Stored } from "@/database/tables";
import { itemRepository } from "@/repositories/items";
import { purchaseRepository } from "@/repositories/purchases";
import { recordRepository } from "@/repositories/records";
import { type MoveRow, stockLedgerRepository } from "@/repositories/stock-ledger";
import { stockMoveRepository } from "@/repositories/stock-moves";
import { stockQuoteRepository } from "@/repositories/stock-quotes";
import { defineBilledCommand } from "./bill-questions";
import { defineCommand } from "./commands";
import { definePagedQuery, defineQuery } from "./queries";

export const useItems = definePagedQuery(itemRepository.list);
export const useItem = defineQuery(itemRepository.get);
export const useStockOverview = defineQuery(itemRepository.overview);
export const useItemMoves = definePagedQuery(stockLedgerRepository.moves);
export const useItemSummary = defineQuery(stockLedgerRepository.summary);
export const useItemLevels = defineQuery(stockLedgerRepository.levels);
export const useDaysLeft = defineQuery(stockLedgerRepository.daysLeft);

/** A move as it was entered, and as the replay placed and costed it. */
export interface FullMove {
	record: Stored<"stockMove">;
	row: MoveRow;
}

export const useMove = defineQuery(async (db: Db, id: string): Promise<FullMove | null> => {
	const [record, row] = [await recordRepository.get(db, "stockMove", id), await stockLedgerRepository.move(db, id)];
	return record && row && { record, row };
});

export const useLogMoves = defineQuery(async (db: Db, logId: string): Promise<FullMove[]> => {
	const moves: FullMove[] = [];
	for (const row of await stockLedgerRepository.ofLog(db, logId)) {
		const record = await recordRepository.get(db, "stockMove", row.moveId);
		if (record) moves.push({ record, row });
	}
	return moves;
});

export const useEditableMove = defineQuery(async (db: Db, id?: string, refused?: "yes") =>
	id ? stockMoveRepository.editable(db, id, Boolean(refused)) : null,
);

export const useIssueQuotes = defineQuery(stockQuoteRepository.issues);
export const useCountQuote = defineQuery(stockQuoteRepository.count);

export const useReturnTerms = defineQuery(purchaseRepository.returnTerms);
export const useIssuedEarlier = defineQuery(purchaseRepository.issuedEarlier);

export const useWriteReturn = defineCommand(stockMoveRepository.writeReturn);
export const useWriteDelivery = defineBilledCommand(stockMoveRepository.saveDelivery);
export const useRemoveMove = defineCommand(stockMoveRepository.remove);
export const useWriteCount = defineCommand(stockMoveRepository.writeCount);
