import { type RawBuilder, sql, type SqlBool } from "kysely";

/*
 * Payday numbers each worker's payments in their ids. Two payments with the same turn were made on devices that did not
 * know of each other's, so they may pay the same wages, whichever periods they were for.
 */

const TURN_DIGITS = 6;
const PAYDAY_ID = /^(payday:.+:(\d{6}):)\w+$/;

export const ANY_PAYDAY = "payday:";

export const paydayId = (workerId: string, turn: number, hash: string): string =>
	`${ANY_PAYDAY}${workerId}:${String(turn).padStart(TURN_DIGITS, "0")}:${hash}`;

/** What the ids of one worker's turn begin with. Null for a payment that Payday did not make. */
export const turnPrefixOf = (id: string): string | null => PAYDAY_ID.exec(id)?.[1] ?? null;

export const turnOf = (id: string | null): number => Number(PAYDAY_ID.exec(id ?? "")?.[2] ?? 0);

/** As a range, so that it uses an index. No id holds a character after the tilde. */
export const beginsWith = (column: string, prefix: RawBuilder<unknown>): RawBuilder<SqlBool> =>
	sql`${sql.ref(column)} between ${prefix} and ${prefix} || '~'`;
