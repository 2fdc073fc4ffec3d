import { type Cents, type Day, DAY_MS, dayIn, shiftDay, toLocalDate } from "@digbook/core";
import type { Change } from "@/database/change";
import { save } from "@/database/save";
import type { Store } from "@/database/store";
import { accountRepository } from "@/repositories/accounts";
import { attendanceRepository } from "@/repositories/attendance";
import type { JobLine } from "@/repositories/job-lines";
import { stockMoveRepository } from "@/repositories/stock-moves";
import { workLogRepository } from "@/repositories/work-logs";
import { type Random, seededRandom } from "../soak/random";
import { type Cast, type CastSize, enterCast, SAMPLE_PROFILE, type SampleMachine } from "./cast";
import { sampleFill, settlePump } from "./fuel";
import { type Agreement, agreePrices, enterCashJob, roverOf, sampleBilling } from "./prices";

export interface SampleOptions extends CastSize {
	days: number;
	seed: number;
}

interface Yard {
	cast: Cast;
	agreements: Agreement[];
	random: Random;
	newId: () => string;
	diesel: number;
	bills: number;
	slips: number;
	pumpSlips: number;
}

const [SUNDAY, SATURDAY] = [0, 6];

const restock = (change: Change, yard: Yard, date: Day): void => {
	const { cast, random, newId } = yard;
	const billFrom = (
		vendorId: string,
		amount: Cents | null,
	): { vendorId: string; billNo: string; dueDate: Day; amount: Cents | null } => ({
		vendorId,
		amount,
		billNo: `B-${++yard.bills}`,
		dueDate: shiftDay(date, 30),
	});
	if (yard.diesel < cast.machines.length * 140_000) {
		const qty = cast.machines.length * 500_000;
		const lines = [{ id: newId(), itemId: cast.dieselId, qty, unitCost: random.between(8900, 9500) * 100 }];
		stockMoveRepository.writeDelivery(change, null, { date, note: "", lines, bill: billFrom(cast.depotId, null) });
		yard.diesel += qty;
	}
	for (const spare of cast.spares.filter(({ onHand }) => onHand < 2000)) {
		const lines = [{ id: newId(), itemId: spare.itemId, qty: 10_000, amount: 10 * spare.price }];
		stockMoveRepository.writeDelivery(change, null, {
			date,
			note: "",
			lines,
			bill: billFrom(cast.workshopId, 10 * spare.price + 1500_00),
		});
		spare.onHand += 10_000;
	}
};

const logWork = (change: Change, yard: Yard, date: Day, machine: SampleMachine): void => {
	const { cast, random, newId } = yard;
	const { machineId, operatorId: workerId, helperId, siteId } = machine;
	const billing = sampleBilling(machine, yard.agreements, random);
	const { hours } = billing;
	machine.meter += hours;
	const lines: JobLine[] = [];
	if (random.chance(0.9)) {
		const qty = Math.round((hours * machine.litresAnHour * random.between(100, 120)) / 10_000) * 1000;
		const fill = sampleFill(yard, machine, date, qty);
		lines.push({ id: newId(), ...fill });
		if (fill.type !== "direct") yard.diesel -= qty;
	}
	const spare = random.chance(0.06) ? random.pick(cast.spares) : undefined;
	if (spare?.onHand) {
		lines.push({ id: newId(), itemId: spare.itemId, qty: 1000 });
		spare.onHand -= 1000;
	}
	const jobType = random.pick(["excavation", "excavation", "loading", "levelling", "trenching"] as const);
	const slipNo = billing.qty ? String(++yard.slips) : "";
	const job = { date, machineId, workerId, helperId, siteId, jobType, slipNo, notes: "" };
	workLogRepository.write(change, null, { ...job, ...billing }, lines);
};

const FOR_A_CLIENT = { workerId: null, vendorId: null };

/** The rover drives itself to the day's site. Any other machine is carried now and then, at the client's cost. */
const moveOn = (change: Change, { cast, agreements, random }: Yard, date: Day, machine: SampleMachine): void => {
	if (machine === roverOf(cast)) {
		machine.siteId = agreements[toLocalDate(date).getDay() % agreements.length]?.siteId ?? machine.siteId;
		return;
	}
	const site = random.chance(0.04) && random.pick(cast.sites);
	if (!site || site.siteId === machine.siteId) return;
	machine.siteId = site.siteId;
	const charge = { type: "add", amount: 3500_00, description: "Shifting the machine" } as const;
	change.create("adjustment", { date, ...charge, ...site, machineId: machine.machineId, ...FOR_A_CLIENT });
};

/** Operators are paid by the month, so their day of rest is paid. */
const restDay = (change: Change, { cast }: Yard, date: Day, hasCashJob: boolean): void => {
	for (const machine of cast.machines) {
		const works = hasCashJob && machine === roverOf(cast);
		attendanceRepository.markNew(change, { workerId: machine.operatorId, date, status: works ? "present" : "paidOff" });
		if (works) enterCashJob(change, date, machine);
	}
};

const startMonth = (change: Change, { cast, random }: Yard, date: Day): void => {
	const nowhere = { machineId: null, siteId: null };
	change.create("expense", { date, category: "rent", amount: 25_000_00, note: "Yard", receiptId: null, ...nowhere });
	const discount = { type: "less", amount: random.between(2, 8) * 500_00, description: "Prompt payment" } as const;
	const { clientId } = random.pick(cast.sites);
	change.create("adjustment", { date, ...discount, clientId, ...nowhere, ...FOR_A_CLIENT });
};

/** `share` is the part of the fleet whose day is entered. */
const workDay = (change: Change, yard: Yard, date: Day, share: number): void => {
	const { cast, random } = yard;
	restock(change, yard, date);
	cast.machines.forEach((machine, index) => {
		moveOn(change, yard, date, machine);
		const { machineId, siteId, operatorId, helperId } = machine;
		const seats = helperId
			? ({ operator: operatorId, helper: helperId } as const)
			: ({ operator: operatorId } as const);
		const works = random.chance(0.92);
		for (const [seat, workerId] of Object.entries(seats) as ["operator" | "helper", string][]) {
			if (works || share < 1) change.create("assignment", { date, machineId, siteId, seat, workerId });
			if (index < share * cast.machines.length)
				attendanceRepository.markNew(change, { workerId, date, status: works ? "present" : "absent" });
		}
		if (works && index < share * cast.machines.length) logWork(change, yard, date, machine);
	});
	if (random.chance(0.3)) {
		const { machineId } = random.pick(cast.machines);
		change.create("expense", {
			date,
			category: "repair",
			amount: random.between(100, 900) * 10_00,
			note: "",
			receiptId: null,
			machineId,
			siteId: null,
		});
	}
	if (random.chance(0.4))
		change.create("advance", {
			date,
			workerId: random.pick(cast.workerIds),
			amount: random.between(5, 20) * 100_00,
			note: "",
		});
};

/** Each week the tank is dipped, and most of what is owed is paid in round sums. */
const settleWeek = async (change: Change, yard: Yard, date: Day): Promise<void> => {
	yard.diesel -= yard.random.between(0, 15) * 1000;
	stockMoveRepository.writeCount(change, null, {
		itemId: yard.cast.dieselId,
		date,
		at: "end",
		qty: yard.diesel,
		note: "Weekly dip",
	});
	const owing = async (account: "worker" | "client" | "vendor", part: number): Promise<[string, Cents][]> =>
		[...(await accountRepository.balances(change.db, account))]
			.map(([id, balance]): [string, Cents] => [id, Math.floor((balance * part) / 1000_00) * 1000_00])
			.filter(([, amount]) => amount > 0);
	for (const [workerId, amount] of await owing("worker", 0.8))
		change.create("wagePayment", { date, workerId, amount, method: "Cash" });
	for (const [vendorId, amount] of await owing("vendor", 0.6))
		if (vendorId !== yard.cast.pumpId) change.create("vendorPayment", { date, vendorId, amount, method: "Bank" });
	for (const [clientId, amount] of await owing("client", 0.4))
		change.create("clientPayment", { date, clientId, amount, method: "Bank", reference: "", siteId: null });
};

/** Enters a business's history a day at a time, as its office would. It ends today, with a third of the fleet logged. */
export const enterSample = async (store: Store, { days, seed, ...size }: SampleOptions): Promise<Cast> => {
	const random = seededRandom(seed);
	const today = dayIn(SAMPLE_PROFILE.timeZone, store.now());
	const first = shiftDay(today, 1 - days);
	// Stamps rise by at least a millisecond, so years entered this fast would otherwise end in the future.
	store.setClockOffset(-DAY_MS);
	const cast = await save(store, (change) => enterCast(change, size, first, random));
	const agreements = await save(store, (change) => agreePrices(change, cast));
	const yard: Yard = {
		cast,
		agreements,
		random,
		newId: store.newId,
		diesel: 0,
		bills: 100,
		slips: 400,
		pumpSlips: 7000,
	};
	for (let date = first; date < today; date = shiftDay(date, 1)) {
		const weekday = toLocalDate(date).getDay();
		await save(store, async (change) => {
			if (weekday === SUNDAY) restDay(change, yard, date, shiftDay(date, 7) >= today);
			else workDay(change, yard, date, 1);
			if (weekday === SATURDAY) await settleWeek(change, yard, date);
			if (date.endsWith("-01")) startMonth(change, yard, date);
			if (date.endsWith("-02")) await settlePump(change, cast, date);
		});
	}
	store.setClockOffset(0);
	await save(store, (change) => workDay(change, yard, today, 1 / 3));
	return cast;
};
