import { chunks, isOffice, type PushedChange, type PushReply, type PushRequest, type Verdict } from "@digbook/core";
import { rowWriter } from "../database/put-rows";
import type { Db } from "../database/tables";
import type { Services } from "../services";
import { judgeChange, type PushContext, tryTogether } from "./judge";
import { lockScope, requireEpoch } from "./scope";
import { keyOf, serverBooks } from "./server-books";
import { incomingOf } from "./units";

const ACCEPTED: Verdict = { outcome: "accepted" };

export interface Sender {
	businessId: string;
	userId: string;
}

/** Null stands for a change whose records were all accepted. */
type Judged = Map<string, Verdict[] | null>;

export const findJudged = async (db: Db, { businessId, userId }: Sender, changes: PushedChange[]): Promise<Judged> => {
	if (changes.length === 0) return new Map();
	const rows = await db
		.selectFrom("change")
		.select(["id", "verdicts"])
		.where("businessId", "=", businessId)
		.where("userId", "=", userId)
		.where(
			"id",
			"in",
			changes.map(({ id }) => id),
		)
		.execute();
	return new Map(rows.map(({ id, verdicts }) => [id, verdicts === null ? null : JSON.parse(verdicts)]));
};

const putChanges = rowWriter("change", ["businessId", "userId", "id"], ["verdicts"]);

export const keepJudged = (db: Db, { businessId, userId }: Sender, judged: Judged): Promise<void> =>
	putChanges(
		db,
		[...judged].map(([id, verdicts]) => [
			businessId,
			userId,
			id,
			verdicts?.some((each) => each.outcome !== "accepted" || each.updatedAt || each.merged)
				? JSON.stringify(verdicts)
				: null,
		]),
	);

/** Cuts changes into runs in which no record comes twice. */
const toRuns = (changes: PushedChange[]): PushedChange[][] => {
	const runs: PushedChange[][] = [];
	let seen = new Set<string>();
	for (const change of changes) {
		const keys = change.records.map(keyOf);
		if (runs.length === 0 || keys.some((key) => seen.has(key))) {
			runs.push([]);
			seen = new Set();
		}
		runs[runs.length - 1]?.push(change);
		keys.forEach((key) => seen.add(key));
	}
	return runs;
};

/** Nearly every run is in order, and goes in with a handful of statements. One that is not is halved until the fault stands alone. */
const judgeRun = async (context: PushContext, run: PushedChange[], judged: Judged): Promise<void> => {
	const [first] = run;
	if (first && run.length === 1) return void judged.set(first.id, await judgeChange(context, incomingOf(first)));
	const verdicts = await tryTogether(context, run.flatMap(incomingOf));
	if (Array.isArray(verdicts))
		return run.forEach(({ id, records }) => judged.set(id, verdicts.splice(0, records.length)));
	for (const half of chunks(run, Math.ceil(run.length / 2))) await judgeRun(context, half, judged);
};

/** Runs a write to the books in one transaction, under the business's lock. */
export const withPushContext = <Result>(
	{ db, now: clock }: Services,
	userId: string,
	{ scope, epoch }: Pick<PushRequest, "scope" | "epoch">,
	write: (context: PushContext, cursorsUsed: () => { from: number; to: number }) => Promise<Result>,
): Promise<Result> =>
	db.transaction().execute(async (transaction) => {
		let { member, cursor } = await lockScope(transaction, userId, scope);
		requireEpoch(member, epoch);
		const [business] = await serverBooks(transaction, member.businessId).find("business", [member.businessId]);
		if (!business) throw new Error("The business has no profile");
		const [now, from] = [clock(), cursor];
		const context: PushContext = {
			transaction,
			member,
			business,
			now,
			nextCursor: () => (cursor = Math.max(cursor + 1, now)),
			isAsSent: true,
		};

		const result = await write(context, () => ({ from, to: cursor }));
		await transaction.updateTable("business").set({ cursor }).where("id", "=", member.businessId).execute();
		return result;
	});

/** A member who was demoted can repeat an old change, and must not read what it was merged with. */
const withoutRecord = (verdict: Verdict): Verdict =>
	verdict.outcome === "accepted" && verdict.merged ? ACCEPTED : verdict;

export const push = (services: Services, userId: string, { changes, ...held }: PushRequest): Promise<PushReply> =>
	withPushContext(services, userId, held, async (context, cursorsUsed) => {
		const { transaction, member } = context;
		const earlier = await findJudged(transaction, member, changes);
		const judged: Judged = new Map();
		for (const run of toRuns(changes.filter(({ id }) => !earlier.has(id)))) await judgeRun(context, run, judged);
		await keepJudged(transaction, member, judged);
		const verdicts = changes.map(({ id, records }) => judged.get(id) ?? earlier.get(id) ?? records.map(() => ACCEPTED));
		return {
			verdicts: isOffice(member.role) ? verdicts : verdicts.map((ofChange) => ofChange.map(withoutRecord)),
			// The server measures a field member's check-in itself, so they always pull it back.
			...(context.isAsSent && isOffice(member.role) && { echo: cursorsUsed() }),
		};
	});
