import { unsentRepository } from "@/repositories/unsent";
import { march, openBooks } from "../../../testing/books";
import { adoptVerdicts } from "./verdicts";
import { discardRefused } from "./refusals";
import { save } from "./save";

const ACCEPTED = { outcome: "accepted" };
const REFUSED = { outcome: "refused", status: 422, reason: "Refused" };

const outboxOf = (db) => db.selectFrom("outbox").selectAll().orderBy("seq").execute();
const judgePending = async (db, verdict) =>
	adoptVerdicts(
		db,
		(await outboxOf(db)).filter(({ failure }) => !failure).map((row) => ({ row, verdict })),
	);

test("retrying one refused version keeps the record's other refused version", async () => {
	const { db, store, update } = await openBooks();
	await judgePending(db, ACCEPTED);
	for (const name of ["First", "Second"]) {
		await update("machine", "machine1", { name });
		await judgePending(db, REFUSED);
	}
	const [first] = await outboxOf(db);
	await save(store, (change) => unsentRepository.retry(change, first));
	expect((await outboxOf(db)).map(({ data, failure }) => [JSON.parse(data).name, failure])).toEqual([
		["Second", "Refused"],
		["First", null],
	]);
});

test("a discarded pay rate stops showing as failed though a mark has the same id", async () => {
	const { db, get, update, mark } = await openBooks();
	const id = `operator1:${march(1)}`;
	await judgePending(db, ACCEPTED);
	await update("payRate", id, { rate: 50_00 });
	await judgePending(db, REFUSED);
	await mark(march(1), "present");
	await discardRefused(db, (await outboxOf(db)).slice(0, 1));
	expect((await get("payRate", id)).syncState).toBe("synced");
});
