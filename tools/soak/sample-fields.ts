import {
	ATTENDANCE_STATUSES,
	EXPENSE_CATEGORIES,
	type EnteredFields,
	JOB_TYPES,
	keysOf,
	type NamedKind,
	PAY_TYPES,
	type Position,
	SEATS,
} from "@digbook/core";
import type { Mark } from "@/repositories/attendance";
import type { NamedFields } from "@/repositories/records";
import type { CountFields, IssueFields, PurchaseFields } from "@/repositories/stock-moves";
import type { IssueLine, LogFields } from "@/repositories/work-logs";
import { type Desk, PROFILE } from "./desk";

/** Within about 300 m of the base, so that some check-ins are verified and some are not. */
export const samplePosition = ({ random }: Desk): Position => ({
	lat: (PROFILE.baseLat * 1e6 + random.between(-2000, 2000)) / 1e6,
	lng: (PROFILE.baseLng * 1e6 + random.between(-2000, 2000)) / 1e6,
});

const maybe = async (desk: Desk, kind: NamedKind): Promise<string | null> =>
	desk.random.chance(0.5) ? desk.idOf(kind) : null;

const chargedTo = async (desk: Desk): Promise<{ machineId: string | null; siteId: string | null }> => ({
	machineId: await maybe(desk, "machine"),
	siteId: await maybe(desk, "site"),
});

const party = async (desk: Desk): Promise<NamedFields<"client">> => ({
	name: desk.text(),
	phone: desk.text(),
	openingBalance: desk.amount(),
});

const cash = (desk: Desk): { date: string; amount: number } => ({ date: desk.day(), amount: desk.amount() });

export const NAMED_SAMPLES: { [K in NamedKind]: (desk: Desk) => Promise<NamedFields<K>> } = {
	machine: async (desk) => ({ name: desk.text(), type: "Excavator", regNo: desk.text(), hourlyRate: desk.amount() }),
	worker: async (desk) => ({ name: desk.text(), role: "operator", phone: desk.text() }),
	client: party,
	vendor: party,
	site: async (desk) => ({
		name: desk.text(),
		clientId: await desk.idOf("client"),
		...samplePosition(desk),
		radiusM: 200,
	}),
	item: async (desk) => ({
		name: desk.text(),
		kind: "fuel",
		unit: desk.random.pick(["L", "L", "kg"]),
		reorderLevel: desk.quantity(),
	}),
};

export const samplePay = (desk: Desk): Omit<EnteredFields<"payRate">, "workerId"> => ({
	from: desk.day(),
	payType: desk.random.pick(keysOf(PAY_TYPES)),
	rate: desk.amount(),
});

export type PlainKind =
	"assignment" | "advance" | "wagePayment" | "clientPayment" | "vendorBill" | "vendorPayment" | "expense";

/** The kinds that a form saves as they are. */
export const PLAIN_SAMPLES: { [K in PlainKind]: (desk: Desk) => Promise<EnteredFields<K>> } = {
	assignment: async (desk) => ({
		date: desk.day(),
		machineId: await desk.idOf("machine"),
		seat: desk.random.pick(keysOf(SEATS)),
		workerId: await desk.idOf("worker"),
		siteId: await desk.idOf("site"),
	}),
	advance: async (desk) => ({ ...cash(desk), workerId: await desk.idOf("worker"), note: desk.text() }),
	wagePayment: async (desk) => ({ ...cash(desk), workerId: await desk.idOf("worker"), method: "Cash" }),
	async clientPayment(desk) {
		const { id, clientId } = await desk.choose("site");
		return { ...cash(desk), clientId, siteId: desk.random.pick([id, null]), method: "Cash", reference: desk.text() };
	},
	vendorBill: async (desk) => ({
		...cash(desk),
		...(await chargedTo(desk)),
		vendorId: await desk.idOf("vendor"),
		billNo: desk.text(),
		dueDate: null,
		note: "",
	}),
	vendorPayment: async (desk) => ({ ...cash(desk), vendorId: await desk.idOf("vendor"), method: "Cash" }),
	expense: async (desk) => ({
		...cash(desk),
		...(await chargedTo(desk)),
		category: desk.random.pick(keysOf(EXPENSE_CATEGORIES)),
		note: desk.text(),
		receiptId: null,
	}),
};

export const sampleMark = async (desk: Desk): Promise<Mark> => ({
	workerId: await desk.idOf("worker"),
	date: desk.day(),
	status: desk.random.pick(keysOf(ATTENDANCE_STATUSES)),
	overrideReason: desk.random.chance(0.5) ? desk.text() : "",
});

export const sampleLog = async (desk: Desk): Promise<LogFields> => ({
	date: desk.day(),
	machineId: await desk.idOf("machine"),
	workerId: await desk.idOf("worker"),
	siteId: await desk.idOf("site"),
	jobType: desk.random.pick(keysOf(JOB_TYPES)),
	startMeter: null,
	endMeter: null,
	hours: desk.random.between(1, 12_00),
	rate: desk.amount(),
	notes: desk.text(),
});

export const sampleLine = async (desk: Desk): Promise<IssueLine> => ({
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
});

export const sampleIssue = async (desk: Desk): Promise<IssueFields> => ({
	...(await sampleMove(desk)),
	machineId: await desk.idOf("machine"),
	siteId: await maybe(desk, "site"),
});

export const sampleCount = async (desk: Desk): Promise<CountFields> => ({
	...(await sampleMove(desk)),
	at: desk.random.pick(["start", "end"] as const),
});
