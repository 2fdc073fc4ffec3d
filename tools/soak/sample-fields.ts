import {
	ATTENDANCE_STATUSES,
	EXPENSE_CATEGORIES,
	type EnteredFields,
	FINDING_TYPES,
	inMinutes,
	isCounted,
	ITEM_KINDS,
	JOB_TYPES,
	keysOf,
	type NamedKind,
	NO_DURATION,
	PAY_TYPES,
	type Position,
	type Price,
	PRICE_UNITS,
	type PricedWork,
	type PriceUnit,
	SEATS,
	WEEKDAYS,
	WORKER_ROLES,
} from "@digbook/core";
import type { Mark } from "@/repositories/attendance";
import type { JobLine } from "@/repositories/job-lines";
import type { NamedFields } from "@/repositories/records";
import type { CountFields, DirectFields, IssueFields, PurchaseFields, ReturnFields } from "@/repositories/stock-moves";
import type { LogFields } from "@/repositories/work-logs";
import { type Desk, PROFILE } from "./desk";

/** Within about 300 m of the base, so that some check-ins are verified and some are not. */
export const samplePosition = ({ random }: Desk): Position => ({
	lat: (PROFILE.baseLat * 1e6 + random.between(-2000, 2000)) / 1e6,
	lng: (PROFILE.baseLng * 1e6 + random.between(-2000, 2000)) / 1e6,
});

/** The currency and the time zone stay as they are. */
export const sampleProfile = (desk: Desk): Partial<EnteredFields<"business">> => {
	const { lat, lng } = samplePosition(desk);
	return {
		name: desk.text(),
		hoursPerDay: desk.random.between(6_00, 12_00),
		weeklyOff: desk.random.pick(keysOf(WEEKDAYS)),
		yearStartMonth: desk.random.between(1, 12),
		baseLat: lat,
		baseLng: lng,
		address: desk.text(),
		phone: desk.text(),
		taxNo: desk.text(),
		howToPay: desk.text(),
	};
};

const maybe = async (desk: Desk, kind: NamedKind): Promise<string | null> =>
	desk.random.chance(0.5) ? desk.idOf(kind) : null;

const chargedTo = async (desk: Desk): Promise<{ machineId: string | null; siteId: string | null }> => ({
	machineId: await maybe(desk, "machine"),
	siteId: await maybe(desk, "site"),
});

const balance = (desk: Desk): number => desk.random.pick([1, 0, -1]) * desk.amount();

const party = async (desk: Desk): Promise<NamedFields<"client">> => ({
	name: desk.text(),
	phone: desk.text(),
	openingBalance: balance(desk),
});

const cash = (desk: Desk): { date: string; amount: number } => ({ date: desk.day(), amount: desk.amount() });

const payment = (desk: Desk): Omit<EnteredFields<"wagePayment">, "workerId"> => ({
	...cash(desk),
	method: "Cash",
	refund: desk.random.chance(0.5),
});

export const NAMED_SAMPLES: { [K in NamedKind]: (desk: Desk) => Promise<NamedFields<K>> } = {
	machine: async (desk) => ({ name: desk.text(), type: "Excavator", regNo: desk.text(), hourlyRate: desk.amount() }),
	worker: async (desk) => ({
		...(await party(desk)),
		role: desk.random.pick(keysOf(WORKER_ROLES)),
		joinedOn: desk.random.pick([null, desk.day()]),
		lastDay: desk.random.pick([null, desk.day()]),
	}),
	client: party,
	vendor: party,
	site: async (desk) => ({
		name: desk.text(),
		clientId: await desk.idOf("client"),
		...(desk.random.chance(0.7) ? samplePosition(desk) : { lat: null, lng: null }),
		radiusM: 200,
	}),
	item: async (desk) => ({
		name: desk.text(),
		kind: desk.random.pick(keysOf(ITEM_KINDS)),
		unit: desk.random.pick(["L", "L", "kg"]),
		reorderLevel: desk.quantity(),
	}),
};

export const samplePay = (desk: Desk): Omit<EnteredFields<"payRate">, "workerId"> => ({
	from: desk.day(),
	payType: desk.random.pick(keysOf(PAY_TYPES)),
	rate: desk.amount(),
});

const samplePrice = ({ random, amount }: Desk, units: PriceUnit[]): Price => {
	const per = random.chance(0.4) ? "hour" : random.pick(units);
	const hasMinimum = per === "hour" && random.chance(0.8);
	return { per, rate: amount(), minimumSeconds: hasMinimum ? random.between(3 * 60, 12 * 60) * 60 : null };
};

export type PlainKind =
	| "agreedPrice"
	| "adjustment"
	| "assignment"
	| "advance"
	| "wagePayment"
	| "clientPayment"
	| "vendorBill"
	| "vendorPayment"
	| "expense"
	| "dismissal";

/** The kinds that a form saves as they are. */
export const PLAIN_SAMPLES: { [K in PlainKind]: (desk: Desk) => Promise<EnteredFields<K>> } = {
	agreedPrice: async (desk) => ({
		machineId: await desk.idOf("machine"),
		siteId: await desk.idOf("site"),
		...samplePrice(desk, keysOf(PRICE_UNITS).filter(isCounted)),
	}),
	async adjustment(desk) {
		const account = desk.random.pick(["worker", "worker", "client", "vendor"] as const);
		const site = await desk.choose("site");
		return {
			...cash(desk),
			type: account === "vendor" || desk.random.chance(0.5) ? "less" : "add",
			description: desk.text(),
			workerId: account === "worker" ? await desk.idOf(account) : null,
			vendorId: account === "vendor" ? await desk.idOf(account) : null,
			clientId: account === "client" ? site.clientId : null,
			machineId: await maybe(desk, "machine"),
			siteId: desk.random.pick([site.id, null]),
		};
	},
	assignment: async (desk) => ({
		date: desk.day(),
		machineId: await desk.idOf("machine"),
		seat: desk.random.pick(keysOf(SEATS)),
		workerId: await desk.idOf("worker"),
		siteId: await desk.idOf("site"),
	}),
	advance: async (desk) => ({ ...cash(desk), workerId: await desk.idOf("worker"), note: desk.text() }),
	wagePayment: async (desk) => ({ ...payment(desk), workerId: await desk.idOf("worker") }),
	async clientPayment(desk) {
		const { id, clientId } = await desk.choose("site");
		return { ...payment(desk), clientId, siteId: desk.random.pick([id, null]), reference: desk.text() };
	},
	vendorBill: async (desk) => ({
		...cash(desk),
		...(await chargedTo(desk)),
		vendorId: await desk.idOf("vendor"),
		billNo: desk.text(),
		dueDate: desk.random.pick([desk.day(), null]),
		note: desk.text(),
	}),
	vendorPayment: async (desk) => ({ ...payment(desk), vendorId: await desk.idOf("vendor") }),
	dismissal: async (desk) => ({
		...cash(desk),
		finding: desk.random.pick(keysOf(FINDING_TYPES)),
		fingerprint: desk.random.pick(["0123abcd", "4567cdef"]),
	}),
	expense: async (desk) => ({
		...cash(desk),
		...(await chargedTo(desk)),
		category: desk.random.pick(keysOf(EXPENSE_CATEGORIES)),
		note: desk.text(),
		receiptId: desk.random.chance(0.5) ? desk.device.store.newId() : null,
	}),
};

export const sampleMark = async (desk: Desk): Promise<Mark> => ({
	workerId: await desk.idOf("worker"),
	date: desk.day(),
	status: desk.random.pick(keysOf(ATTENDANCE_STATUSES)),
	overrideReason: desk.random.chance(0.5) ? desk.text() : "",
});

type Billing = PricedWork & Pick<LogFields, "startMeter" | "endMeter" | "minimumIsDaily">;

/** The fields of a log that must agree with each other, so an edit takes all or none. */
export const sampleBilling = (desk: Desk): Billing => {
	const { random } = desk;
	const price = samplePrice(desk, keysOf(PRICE_UNITS));
	const [hours, startMeter] = [random.between(1, 6_00), random.between(0, 9000_00)];
	const times = [{ hours }, { startMeter, endMeter: startMeter + hours }, inMinutes(random.between(1, 6 * 60))];
	return {
		...price,
		...{ ...NO_DURATION, startMeter: null, endMeter: null },
		...((price.per === "hour" || random.chance(0.5)) && random.pick(times)),
		qty: isCounted(price.per) ? desk.quantity() : null,
		minimumIsDaily: price.minimumSeconds !== null && random.chance(0.8),
	};
};

export const sampleJob = async (desk: Desk): Promise<Omit<LogFields, keyof Billing>> => {
	const [workerId, helperId] = [await desk.idOf("worker"), await desk.idOf("worker")];
	return {
		date: desk.day(),
		machineId: await desk.idOf("machine"),
		workerId,
		helperId: helperId === workerId ? null : helperId,
		siteId: await desk.idOf("site"),
		jobType: desk.random.pick(keysOf(JOB_TYPES)),
		slipNo: desk.random.pick(["", desk.text()]),
		notes: desk.text(),
	};
};

export const sampleLine = async (desk: Desk): Promise<JobLine> => ({
	id: desk.device.store.newId(),
	itemId: await desk.idOf("item"),
	qty: desk.quantity(),
});

const sampleMove = async (desk: Desk): Promise<{ itemId: string; qty: number; note: string; date: string }> => ({
	itemId: await desk.idOf("item"),
	qty: desk.quantity(),
	note: desk.text(),
	date: desk.day(),
});

export const samplePurchase = async (desk: Desk): Promise<PurchaseFields> => ({
	...(await sampleMove(desk)),
	...(desk.random.chance(0.5) ? { amount: desk.amount() } : { unitCost: desk.random.between(1, 99_9999) }),
	vendorBillId: null,
	vendorId: await maybe(desk, "vendor"),
	afterCount: desk.random.chance(0.3),
});

/** Paid on the spot, on a vendor's account or supplied by the client. */
export const sampleDirect = async (desk: Desk): Promise<DirectFields> => {
	const { random } = desk;
	const { date, qty, ...move } = await sampleMove(desk);
	return {
		...move,
		qty: random.pick([qty, 0]),
		amount: random.between(0, 2000_00),
		slipNo: random.pick(["", desk.text()]),
		...(random.chance(0.5)
			? { workLogId: await desk.idOf("workLog") }
			: { date, machineId: await maybe(desk, "machine"), siteId: await desk.idOf("site") }),
		...(random.chance(0.4) ? { fromClient: true } : { vendorId: await maybe(desk, "vendor") }),
	};
};

export const sampleReturn = async (desk: Desk): Promise<ReturnFields> => ({
	...(await sampleMove(desk)),
	amount: desk.amount(),
	vendorId: await maybe(desk, "vendor"),
	afterCount: desk.random.chance(0.3),
});

export const sampleIssue = async (desk: Desk): Promise<IssueFields> => ({
	...(await sampleMove(desk)),
	machineId: await desk.idOf("machine"),
	siteId: await maybe(desk, "site"),
	afterCount: desk.random.chance(0.3),
});

export const sampleCount = async (desk: Desk): Promise<CountFields> => ({
	...(await sampleMove(desk)),
	at: desk.random.pick(["start", "end"] as const),
});
