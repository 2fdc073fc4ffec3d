import { Refusal } from "@digbook/core";
import { save } from "@/database/save";
import { recordRepository } from "@/repositories/records";
import { march } from "../../../../testing/books";
import { created, edited } from "../../../../testing/pushed-records";
import { openTeam } from "../../../../testing/team";

let team;
beforeAll(async () => {
	team = await openTeam();
});
afterAll(() => team.server.close());

const buy = (day, qty) => ({ date: march(day), qty });
const count = (day, qty) => ({
	type: "count",
	at: "end",
	amount: null,
	note: 'Dip "type":"in"',
	date: march(day),
	qty,
});
const issue = (day, qty) => ({ type: "out", amount: null, machineId: "machine1", date: march(day), qty });

const SOUND = [buy(1, 100_000), count(2, 100_000), issue(5, 40_000)];
/** As the first release could store them: 5 L found before anything was bought. */
const OLD = [count(1, 5_000), count(3, 5_000), buy(10, 100_000), count(11, 105_000), issue(12, 40_000)];

const DELETED = { deleted: true };
const refusalOn = (day, qty) => `The count of ${day} Mar 2026 would find ${qty} L with no purchase before it`;

let items = 0;

test.each([
	["deleting the only purchase", SOUND, 0, DELETED, refusalOn(2, 100)],
	["moving it past the count", SOUND, 0, { date: march(3) }, refusalOn(2, 100)],
	["putting it after the count on its day", SOUND, 0, { date: march(2), afterCount: true }, refusalOn(2, 100)],
	["lowering it, which leaves a price", SOUND, 0, { qty: 1_000 }, null],
	["deleting a purchase that has an earlier one", [buy(1, 1_000), buy(4, 99_000), count(5, 100_000)], 1, DELETED, null],
	["a count ahead of the first purchase", [buy(5, 100_000)], null, count(2, 30_000), refusalOn(2, 30)],
	["a count of nothing there", [buy(5, 100_000)], null, count(2, 0), null],
	["in old books, correcting the surplus", OLD, 0, { qty: 8_000 }, null],
	["deleting it, though the next count then finds it", OLD, 0, DELETED, null],
	["issuing from it", OLD, null, issue(4, 2_000), null],
	["making a second such surplus", OLD, 2, DELETED, refusalOn(11, 100)],
])("a device and the server agree on %s", async (_, moves, position, fields, refusal) => {
	const itemId = `item${++items}`;
	const stored = moves.map((move, index) => created("stockMove", `${itemId}-${index}`, { ...move, itemId }));
	await team.owner.put(created("item", itemId), ...stored);
	const id = stored[position]?.record.id;
	const pushed = id
		? edited(await team.owner.find("stockMove", id), fields)
		: created("stockMove", `${itemId}-new`, { ...fields, itemId });

	const { store } = await team.manager.openDevice();
	const onDevice = await save(store, async (change) => {
		change.put("stockMove", id && (await recordRepository.get(change.db, "stockMove", id)), pushed.record);
		if (fields.deleted) change.remove("stockMove", await recordRepository.get(change.db, "stockMove", id));
	}).catch((error) => (error instanceof Refusal ? error.message : Promise.reject(error)));
	const [{ outcome, reason }] = await team.owner.push(pushed);

	expect(onDevice).toEqual(refusal ? expect.stringContaining(refusal) : undefined);
	expect({ outcome, reason }).toEqual({ outcome: refusal ? "refused" : "accepted", reason: onDevice });
});
