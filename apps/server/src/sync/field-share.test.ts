import { ALL_KINDS, shiftDay } from "@digbook/core";
import { save } from "@/database/save";
import { checkInRepository } from "@/repositories/check-ins";
import { march } from "../../../../testing/books";
import { created, edited } from "../../../../testing/pushed-records";
import { openTeam } from "../../../../testing/team";
import { shareOf } from "../../../../tools/soak/checks/scope";
import { seededRandom } from "../../../../tools/soak/random";

let team, owner, field;
beforeEach(async () => {
	team = await openTeam();
	({ owner, field } = team);
});
afterEach(() => team.server.close());

const edit = async (kind, id, changes) => owner.put(edited(await owner.find(kind, id), changes));

const changesBy = async (work) => {
	const { cursor } = await field.pull();
	await work();
	const { records, gone = [] } = await field.pull({ since: cursor, changesOnly: "yes" });
	return { sent: records.map(({ record }) => record.id).sort(), gone: gone.map(({ id }) => id).sort() };
};

const expectExactShare = async ({ db, sync }) => {
	await sync();
	const share = shareOf((await owner.pull()).records, "operator1");
	for (const kind of ALL_KINDS) {
		const wanted = share.flatMap((each) => (each.kind === kind ? { ...each.record, version: each.version } : []));
		const held = await db.selectFrom(kind).selectAll().orderBy("id").execute();
		expect(held).toMatchObject(wanted.sort((a, b) => (a.id < b.id ? -1 : 1)));
	}
};

test("a new record comes alone, however long the history", async () => {
	const days = Array.from({ length: 200 }, (_, index) => shiftDay(march(1), -index));
	await owner.put(
		...days.flatMap((date) => [created("assignment", "", { date }), created("attendance", "", { date })]),
	);
	expect(await changesBy(() => owner.put(created("advance", "advance1")))).toEqual({ sent: ["advance1"], gone: [] });
});

test("not even an id tells of a colleague's records, or of the member's own work logs", async () => {
	const changes = await changesBy(async () => {
		const colleague = { workerId: "operator2" };
		await owner.put(created("advance", "advance2", colleague), created("assignment", "", colleague));
		await owner.put(created("workLog", "log1"));
		await edit("advance", "advance2", { deleted: true });
		await edit("workLog", "log1", { deleted: true });
		await edit("site", "site1", { name: "Quarry" });
		await edit("worker", "operator2", { name: "Operator two" });
	});
	expect(changes).toEqual({ sent: [], gone: [] });
});

test("a site and a machine leave with the last assignment that names them", async () => {
	const [first, second] = [9, 10].map((day) => created("assignment", "", { date: march(day) }));
	await owner.put(first, second);
	expect(await changesBy(() => edit("assignment", first.record.id, { deleted: true }))).toEqual({
		sent: [],
		gone: [first.record.id],
	});
	expect(await changesBy(() => edit("assignment", second.record.id, { workerId: "operator2" }))).toEqual({
		sent: [],
		gone: [second.record.id, "machine1", "site1"].sort(),
	});
});

test("a check-in that the office deletes between its push and the next pull leaves the device", async () => {
	const device = await field.openDevice();
	const { push } = device.api;
	device.api.push = async (request, watermark) => {
		const reply = await push(request, watermark);
		await edit("checkIn", request.changes[0].records[0].record.id, { deleted: true });
		return reply;
	};
	const position = { lat: 18.52, lng: 73.85, mocked: false };
	await save(device.store, (change) => checkInRepository.checkIn(change, "operator1", position));
	await device.sync();
	expect((await owner.pull()).records.at(-1)).toMatchObject({ kind: "checkIn", record: { deleted: true } });
	expect(await device.db.selectFrom("checkIn").select("id").execute()).toEqual([]);
});

test.each([1, 2, 3])("a device holds exactly its share as records move, go and return (seed %d)", async (seed) => {
	const random = seededRandom(seed);
	await owner.put(created("machine", "machine2"), created("site", "site2"), created("site", "site3"));
	const device = await field.openDevice();
	const oneOf = (name, count) => `${name}${random.between(1, count)}`;
	const write = async ({ kind, record: { createdAt, updatedAt, ...fields } }) => {
		const stored = await owner.find(kind, fields.id);
		await owner.put(
			stored ? edited(stored, { ...fields, deleted: random.chance(0.3) }) : created(kind, fields.id, fields),
		);
	};
	const steps = [
		() => write(created("advance", oneOf("advance", 2), { workerId: oneOf("operator", 2) })),
		...[1, 2, 3].map((day) => () => {
			const seat = { date: march(day), machineId: day === 1 ? "machine2" : "machine1" };
			return write(created("assignment", "", { ...seat, workerId: oneOf("operator", 2), siteId: oneOf("site", 3) }));
		}),
		() => edit("site", oneOf("site", 3), { radiusM: random.between(100, 900) }),
		() => edit("machine", oneOf("machine", 2), { hourlyRate: random.between(1, 90_00) }),
		() => edit("worker", oneOf("operator", 2), { name: oneOf("Operator ", 900) }),
		() => edit("business", team.businessId, { name: oneOf("Business ", 900) }),
	];
	for (let step = 0; step < 100; step++) {
		await random.pick(steps)();
		if (random.chance(0.35)) await expectExactShare(device);
	}
	await expectExactShare(device);
});
