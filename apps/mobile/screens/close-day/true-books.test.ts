import { save } from "@/database/save";
import { EVERY_ROW } from "@/database/sql";
import { daySheetRepository } from "@/repositories/day-sheet";
import { findingRepository } from "@/repositories/findings";
import { followerRepository } from "@/repositories/followers";
import { logEntryRepository } from "@/repositories/log-entries";
import { profitRepository } from "@/repositories/profit";
import { workLogRepository } from "@/repositories/work-logs";
import { march } from "../../../../testing/books";
import { openDaySheet } from "../../../../testing/day-sheet";
import { created, edited } from "../../../../testing/pushed-records";
import { openTeam } from "../../../../testing/team";
import { openDesk, syncInTurn } from "../../../../testing/two-devices";
import { seededRandom } from "../../../../tools/soak/random";
import { logSchema, logText } from "../work-logs/log-form";
import { switchedTime, workFieldOf } from "./row-text";

jest.mock("expo-localization", () => ({ getLocales: () => [{ languageTag: "en-IN", decimalSeparator: "." }] }));

const SEEDS = Array.from({ length: Number(process.env.SHEET_SEEDS ?? 12) }, (_, seed) => seed + 1);
const EVE = march(10);
const DAYS = [11, 12, 13, 14, 15, 16].map(march);
const WEEKLY_OFF = march(15);

const FLEET = [
	{ machineId: "machine1", workerId: "operator1", helperId: "helper1", itemId: "diesel", type: "out", price: 2_00 },
	{ machineId: "machine2", workerId: "operator2", helperId: "helper2", itemId: "petrol", type: "direct", price: 3_00 },
	{ machineId: "tipper", workerId: "driver", helperId: null, itemId: "diesel", type: "out", price: 2_00 },
];
const HOURLY_RATES = { site1: 50_00, site2: 60_00 };
const TRIP_RATE = 15_00;
/** The clerk's 1,240 a month comes to the same in March. */
const WAGES = { present: 40_00, paidOff: 40_00, half: 20_00, absent: 0, leave: 0 };

/** What really happened. The second machine moves to another client's site on some day, worked or not. */
const simulate = (random) => {
	const movedOn = random.pick(DAYS);
	const meters = { machine1: 100_00, machine2: 100_00 };
	const days = DAYS.map((date) => {
		const statuses = { clerk: date === WEEKLY_OFF ? "paidOff" : random.weighted({ present: 4, leave: 1 }) };
		const work = FLEET.map((machine) => {
			const { machineId, workerId, helperId } = machine;
			const works = random.chance(date === WEEKLY_OFF ? 0.2 : 0.8);
			const siteId = machineId === "machine2" && date >= movedOn ? "site2" : "site1";
			const trips = works && machineId === "tipper" ? random.between(1, 30) : 0;
			const hours = works && !trips ? 25 * random.between(4, 40) : 0;
			const start = meters[machineId];
			if (hours) meters[machineId] += hours;
			statuses[workerId] = works ? "present" : random.pick(["present", "absent"]);
			if (helperId) statuses[helperId] = random.weighted({ present: 4, half: 1, absent: 2 });
			const amount = trips * TRIP_RATE + (hours * HOURLY_RATES[siteId]) / 100;
			const litres = random.chance(0.6) ? random.between(10, 60) : 0;
			return { ...machine, date, siteId, works, trips, hours, start, end: meters[machineId], amount, litres };
		});
		return { date, statuses, work };
	});
	return { movedOn, days, work: days.flatMap(({ work }) => work) };
};

const openBusiness = async (team, movedOn) => {
	const seat = (machineId, date, siteId, crew) =>
		Object.entries(crew).map(([name, workerId]) =>
			created("assignment", "", { machineId, date, siteId, seat: name, workerId }),
		);
	await team.owner.put(
		edited(await team.owner.find("business", team.businessId), { weeklyOff: "sun" }),
		...["machine2", "tipper"].map((id) => created("machine", id, { name: id })),
		...["helper1", "helper2", "driver"].flatMap((id) => [
			created("worker", id),
			created("payRate", "", { workerId: id }),
		]),
		created("worker", "clerk", { role: "office", joinedOn: march(1) }),
		created("payRate", "", { workerId: "clerk", payType: "monthly", rate: 1240_00 }),
		created("client", "client2"),
		created("site", "site2", { clientId: "client2" }),
		created("item", "petrol"),
		created("agreedPrice", "", { machineId: "machine2", siteId: "site2", rate: HOURLY_RATES.site2 }),
		created("agreedPrice", "", { machineId: "tipper", per: "trip", rate: TRIP_RATE }),
		created("stockMove", "tank", { date: march(1), qty: 5000_000, amount: 10000_00 }),
		...FLEET.flatMap(({ machineId, workerId, helperId, itemId, type, price }) => [
			...seat(machineId, EVE, "site1", { operator: workerId, ...(helperId && { helper: helperId }) }),
			created("attendance", "", { workerId }),
			created("workLog", machineId, { machineId, workerId, startMeter: 92_00, endMeter: 100_00 }),
			created("stockMove", machineId, {
				...{ itemId, type, date: null, workLogId: machineId, qty: 1_000 },
				amount: type === "direct" ? price : null,
			}),
		]),
		...seat("machine2", movedOn, "site2", { operator: "operator2", helper: "helper2" }),
	);
};

const reading = (hundredths) => String(hundredths / 100);
const isSame = (a) => (b) => a.date === b.date && a.machineId === b.machineId;
const total = (list, valueOf) => list.reduce((sum, each) => sum + valueOf(each), 0);
const logsOn = ({ db }) =>
	db
		.selectFrom("workLog")
		.selectAll()
		.where("date", ">", EVE)
		.where("deleted", "=", false)
		.orderBy("date")
		.orderBy("machineId")
		.execute();

/** Types what each row asks for and touches no proposal, unless the sheet refuses the row. */
const ownerOf = (truth, random, slipChance) => {
	const billsMore = ({ log, startMeter }) => startMeter === truth.work.find(isSame(log)).start;
	return {
		async close(desk, { date, statuses, work }) {
			const sheet = await openDaySheet(desk, date);
			for (const { machineId, works, trips, hours, start, end, litres } of work) {
				const { logs, uses } = sheet.machine(machineId);
				if (logs.length > 0) continue;
				const type = (values) => sheet.type(values, machineId);
				if (litres && uses.length === 0) type({ fuel: String(litres) });
				if (!works) continue;
				const slip = random.chance(slipChance) ? random.pick([-2_00, -50, 1_00, 3_00]) : 0;
				const asked = workFieldOf(sheet.row(machineId));
				type({ [asked]: { qty: String(trips), endMeter: reading(end + slip) }[asked] });
				const isRefused = sheet.read().faults.length > 0;
				if (asked === "endMeter" && random.chance(isRefused ? 0.5 : 0.15))
					type({ ...switchedTime(sheet.row(machineId)), hours: reading(hours) });
				else if (isRefused) type({ startMeter: reading(start), endMeter: reading(end) });
			}
			for (const [workerId, shown] of Object.entries(sheet.statuses()))
				if (shown !== statuses[workerId]) sheet.mark(workerId, statuses[workerId]);
			await sheet.save(billsMore);
		},

		/** In the log form. */
		async mendSlips({ store, db }) {
			for (const { id, ...log } of await logsOn({ db })) {
				const { end } = truth.work.find(isSame(log));
				if (log.endMeter === null || log.endMeter === end) continue;
				const existing = await workLogRepository.editable(db, id);
				const typed = { ...logText(existing, log.date), endMeter: reading(end) };
				const startMeter = reading(truth.work.find(isSame(log)).start);
				const entry = logSchema.safeParse(typed).data ?? logSchema.parse({ ...typed, startMeter });
				const found = await followerRepository.find(db, [{ ...entry.fields, id }]);
				const followers = found.filter((follower) => !follower.billsAnotherMore || billsMore(follower));
				await save(store, (change) => logEntryRepository.write(change, existing, { ...entry, id, followers }));
			}
		},
	};
};

test.each(SEEDS)("an owner who accepts every default gets true books, or is told where not (seed %i)", async (seed) => {
	const random = seededRandom(seed);
	// With a signal throughout and no slips there is no excuse for any difference.
	const isCalm = seed % 3 === 0;
	const truth = simulate(random);
	const owner = ownerOf(truth, random, isCalm ? 0 : 0.2);
	const team = await openTeam();
	try {
		await openBusiness(team, truth.movedOn);
		const desks = [await openDesk(team, team.owner), await openDesk(team, team.manager)];
		const waiting = [...truth.days, ...truth.days.filter(() => random.chance(0.4))];
		while (waiting.length > 0) {
			const desk = random.pick(desks);
			team.server.clock.now += 60_000;
			if (isCalm || random.chance(0.5)) await desk.sync();
			await owner.close(desk, waiting.splice(random.between(0, waiting.length - 1), 1)[0]);
			if (random.chance(0.3)) await owner.mendSlips(desk);
			if (isCalm || random.chance(0.5)) await desk.sync();
		}
		await syncInTurn(...desks);
		await owner.mendSlips(desks[0]);
		await syncInTurn(...desks);
		for (const desk of desks) await expectTrueBooks(desk, truth, isCalm);
	} finally {
		await team.server.close();
	}
});

const expectTrueBooks = async ({ db, outbox }, truth, isCalm) => {
	expect(await outbox()).toEqual([]);
	expect(await daySheetRepository.unclosedDays(db, march(18))).toEqual([march(17)]);
	for (const { date, statuses } of truth.days) {
		const marked = await db.selectFrom("wageDay").selectAll().where("date", "=", date).execute();
		expect(Object.fromEntries(marked.map(({ workerId, status }) => [workerId, status]))).toEqual(statuses);
	}
	const fuel = db.selectFrom("stockLedger").selectAll().where("date", ">", EVE).orderBy("date").orderBy("machineId");
	expect(await fuel.execute()).toMatchObject(
		truth.work.flatMap(({ date, machineId, itemId, type, litres, price }) =>
			litres ? { date, machineId, itemId, type, costedQty: litres * 1000, cost: litres * price } : [],
		),
	);

	const logs = await logsOn({ db });
	const worked = truth.work.filter(({ works }) => works);
	expect(logs).toMatchObject(
		worked.map(({ date, machineId, siteId, workerId, helperId, trips }) => {
			const wasAway = truth.days.find((day) => day.date === date).statuses[helperId] === "absent";
			return { date, machineId, siteId, workerId, helperId: wasAway ? null : helperId, qty: trips * 1000 || null };
		}),
	);
	const findings = await findingRepository.list(db, {}, EVERY_ROW);
	const listedIds = findings.flatMap(({ records }) => records.map(({ id }) => id));
	const errorOf = (log) => Math.abs((log.hours ?? 0) - worked.find(isSame(log)).hours);
	expect(logs.filter((log) => errorOf(log) >= 1_00 && !listedIds.includes(log.id))).toEqual([]);

	if (!isCalm && logs.some(errorOf)) return;
	expect([logs.filter(errorOf), findings.map(({ id }) => id)]).toEqual([[], []]);
	expect(await profitRepository.lines(db, { period: { from: DAYS[0], to: DAYS.at(-1) } })).toMatchObject({
		revenue: total(worked, ({ amount }) => amount),
		wages: total(truth.days, ({ statuses }) => total(Object.values(statuses), (status) => WAGES[status])),
	});
};
