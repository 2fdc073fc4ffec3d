import { type Finding, findingOf, groupBy, inOrderOfEntry, sumOf } from "@digbook/core";
import { sql } from "kysely";
import { beginsWith, turnPrefixOf } from "../../payday-ids";
import type { Db, Stored } from "../../tables";
import type { Recheck } from "./recheck";

type Payment = Pick<Stored<"wagePayment">, "id" | "workerId" | "date" | "amount" | "createdAt">;

/** All but the largest would be too much. Those that agree in date and amount are listed as duplicates already. */
const findingsOf = (ofTurn: Payment[]): Finding[] => {
	const [first] = ofTurn;
	if (!first || ofTurn.every(({ date, amount }) => date === first.date && amount === first.amount)) return [];
	const dates = ofTurn.map(({ date }) => date).sort();
	return [
		findingOf({
			reason: "samePayday",
			subjectId: first.workerId,
			since: dates[0],
			date: dates.at(-1) ?? first.date,
			amount: sumOf(ofTurn, ({ amount }) => amount) - Math.max(...ofTurn.map(({ amount }) => amount)),
			records: ofTurn.map(({ id }) => ({ kind: "wagePayment", id })),
		}),
	];
};

/** Given what the ids of the payments to look at begin with. */
export const recheckPaydays = async (db: Db, prefixes: string[]): Promise<Recheck> => {
	const given = sql`json_each(${JSON.stringify(prefixes)}) as given`;
	const { rows } = await sql<Payment>`select paid.id, workerId, date, amount, createdAt
		from ${given} cross join wagePayment as paid
		where ${beginsWith("paid.id", sql`given.value`)} and not deleted`.execute(db);
	const turns = groupBy(rows.sort(inOrderOfEntry), ({ id }) => turnPrefixOf(id) ?? id);
	return {
		stored: sql`select date, finding.id from ${given} cross join finding
			where ${beginsWith("recordId", sql`given.value`)} and reason = 'samePayday'`,
		found: [...turns.values()].flatMap(findingsOf),
	};
};
