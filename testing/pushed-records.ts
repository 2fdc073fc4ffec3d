import { identityOf, type Kind, upgradeRecord } from "@digbook/core";
import { BUSINESS, logFields, march, TODAY } from "./books";

/** 11:30 in the business's zone. */
export const NOW = Date.parse(`${TODAY}T06:00Z`);
export const HOUR = 60 * 60_000;

const date = march(10);
const workerId = "operator1";
const named = { name: "Name 1", active: true, deactivatedAt: null };
const payment = { date, amount: 10_00, method: "Cash" };
const uncharged = { machineId: null, siteId: null };

export const SITE_POSITION = { lat: 18.6, lng: 73.9 };

/** A valid record of each kind. */
export const SAMPLE_FIELDS = {
	business: BUSINESS,
	machine: { ...named, type: "Excavator", regNo: "REG 1", hourlyRate: 50_00 },
	worker: { ...named, role: "operator", phone: "" },
	payRate: { workerId, from: date, payType: "daily", rate: 40_00 },
	client: { ...named, phone: "", openingBalance: 0 },
	vendor: { ...named, phone: "", openingBalance: 0 },
	site: { ...named, clientId: "client1", ...SITE_POSITION, radiusM: 200 },
	agreedPrice: { machineId: "machine1", siteId: "site1", per: "hour", rate: 60_00 },
	item: { ...named, kind: "fuel", unit: "L", reorderLevel: 0 },
	assignment: { date, machineId: "machine1", seat: "operator", workerId, siteId: "site1" },
	workLog: { ...logFields(), amount: 400_00, createdBy: "user1" },
	attendance: { date, workerId, status: "present", overrideReason: "", reviewedAt: null },
	checkIn: {
		...{ date: TODAY, workerId, checkInAt: NOW - 2 * HOUR, checkInLat: 18.52, checkInLng: 73.85 },
		...{ checkOutAt: null, checkOutLat: null, checkOutLng: null },
		...{ siteId: null, distanceM: 0, verified: true, mocked: false, late: false },
	},
	advance: { date, workerId, amount: 10_00, note: "" },
	wagePayment: { ...payment, workerId },
	clientPayment: { ...payment, clientId: "client1", siteId: null, reference: "" },
	vendorBill: { date, vendorId: "vendor1", billNo: "", amount: 10_00, dueDate: null, note: "", ...uncharged },
	vendorPayment: { ...payment, vendorId: "vendor1" },
	expense: { date, category: "misc", amount: 10_00, note: "", receiptId: null, ...uncharged },
	adjustment: {
		date,
		type: "add",
		amount: 10_00,
		description: "Night work",
		workerId,
		clientId: null,
		vendorId: null,
		...uncharged,
	},
	dismissal: { date, finding: "billedTwice", fingerprint: "0123abcd", amount: 10_00 },
	stockMove: {
		...{ itemId: "diesel", type: "in", date, at: null, qty: 100_000, unitCost: null, amount: 150_00 },
		...{ vendorBillId: null, workLogId: null, note: "", ...uncharged },
	},
};

/** A new record as a device pushes it, made an hour ago. A kind whose id derives from its fields ignores the one given. */
export const created = (kind: Kind, id: string, changes = {}) => {
	const fields = upgradeRecord(kind, { ...SAMPLE_FIELDS[kind], ...changes });
	const stamps = { id: identityOf(kind, fields) ?? id, createdAt: NOW - HOUR, updatedAt: NOW - HOUR, deleted: false };
	return { kind, base: null, record: { ...stamps, ...fields } };
};

/** An edit of a pulled record. */
export const edited = ({ kind, version, record }, changes = {}) => ({
	kind,
	base: version,
	record: { ...record, updatedAt: record.updatedAt + 1, ...changes },
});

/** A pushed record in a unit of its change, which may follow another. */
export const inUnit = (pushed: object, unit: number, follows?: number) => ({ ...pushed, unit, follows });

export const checkOutAt = (at: number) => ({ checkOutAt: at, checkOutLat: 18.52, checkOutLng: 73.85 });

export const ACCEPTED = { outcome: "accepted" };
export const SUPERSEDED = { outcome: "superseded" };
export const refused = (status: number, reason: string | RegExp = /\w/) => ({
	outcome: "refused",
	status,
	reason: typeof reason === "string" ? reason : expect.stringMatching(reason),
});
