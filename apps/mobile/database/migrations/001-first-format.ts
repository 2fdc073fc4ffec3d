import { index, record, sparseIndex } from "./statements";

const NAMED = "name text not null, active integer not null, deactivatedAt integer";
const PARTY = `${NAMED}, phone text not null, openingBalance integer not null`;
const DATED_AMOUNT = "date text not null, amount integer not null";

export const firstFormat: string[] = [
	record(
		"business",
		`name text not null, currency text not null, timeZone text not null, hoursPerDay integer not null,
		baseLat real not null, baseLng real not null, baseRadiusM integer not null`,
	),
	record("machine", `${NAMED}, type text not null, regNo text not null, hourlyRate integer not null`),
	record("worker", `${NAMED}, role text not null, phone text not null`),
	record("payRate", `workerId text not null, "from" text not null, payType text not null, rate integer not null`),
	index("payRate", "workerId"),
	record("client", PARTY),
	record("vendor", PARTY),
	record("site", `${NAMED}, clientId text not null, lat real not null, lng real not null, radiusM integer not null`),
	index("site", "clientId"),
	record("item", `${NAMED}, kind text not null, unit text not null, reorderLevel integer not null`),

	record(
		"assignment",
		"date text not null, machineId text not null, seat text not null, workerId text not null, siteId text not null",
	),
	index("assignment", "date"),
	index("assignment", "workerId", "date"),
	index("assignment", "machineId", "date"),
	index("assignment", "siteId"),
	record(
		"workLog",
		`${DATED_AMOUNT}, machineId text not null, workerId text not null, siteId text not null, jobType text not null,
		startMeter integer, endMeter integer, hours integer not null, rate integer not null, notes text not null,
		createdBy text not null`,
	),
	index("workLog", "date", "createdAt"),
	// With the end meter in it, looking for an overlap reads no row but the few that are near.
	index("workLog", "machineId", "date", "createdAt", "endMeter"),
	index("workLog", "siteId", "date", "createdAt"),
	index("workLog", "workerId", "date"),
	record(
		"attendance",
		"date text not null, workerId text not null, status text not null, overrideReason text not null, reviewedAt integer",
	),
	index("attendance", "workerId", "date"),
	record(
		"checkIn",
		`date text not null, workerId text not null, checkInAt integer not null, checkInLat real not null,
		checkInLng real not null, checkOutAt integer, checkOutLat real, checkOutLng real, siteId text,
		distanceM integer not null, verified integer not null, mocked integer not null, late integer not null`,
	),
	index("checkIn", "date"),
	index("checkIn", "workerId", "date"),
	sparseIndex("checkIn", "siteId"),

	record("advance", `${DATED_AMOUNT}, workerId text not null, note text not null`),
	record("wagePayment", `${DATED_AMOUNT}, workerId text not null, method text not null`),
	record(
		"clientPayment",
		`${DATED_AMOUNT}, clientId text not null, siteId text, method text not null, reference text not null`,
	),
	record(
		"vendorBill",
		`${DATED_AMOUNT}, vendorId text not null, billNo text not null, dueDate text, note text not null,
		machineId text, siteId text`,
	),
	record("vendorPayment", `${DATED_AMOUNT}, vendorId text not null, method text not null`),
	record(
		"expense",
		`${DATED_AMOUNT}, category text not null, note text not null, receiptId text, machineId text, siteId text`,
	),
	...["advance", "wagePayment", "clientPayment", "vendorBill", "vendorPayment", "expense"].map((table) =>
		index(table, "date", "createdAt"),
	),
	index("advance", "workerId", "date"),
	index("wagePayment", "workerId", "date"),
	index("clientPayment", "clientId", "date"),
	index("vendorBill", "vendorId", "date"),
	index("vendorPayment", "vendorId", "date"),

	record(
		"stockMove",
		`itemId text not null, type text not null, date text, at text, qty integer not null, unitCost integer,
		amount integer, vendorBillId text, workLogId text, machineId text, siteId text, note text not null`,
	),
	index("stockMove", "itemId", "date"),
	...["workLogId", "vendorBillId", "machineId", "siteId"].map((column) => sparseIndex("stockMove", column)),

	`create table outbox (
		seq integer primary key autoincrement, changeId text not null, kind text not null, recordId text not null,
		base text, data text not null, failure text)`,
	index("outbox", "recordId"),
	sparseIndex("outbox", "failure"),
	`create table accepted (
		kind text not null, recordId text not null, version text not null, data text not null,
		primary key (kind, recordId))`,
	`create table progress (
		scope text not null, cursor integer not null, digest text, complete integer not null,
		clockOffset integer not null, unreadConflicts integer not null, epoch text, membersUnconfirmed integer not null)`,
	`insert into progress values ('', 0, null, 0, 0, 0, null, 0)`,
	`create table shelvedIndex (name text not null, definition text not null)`,

	// The photo comes last, so that reading the other columns never walks through it.
	`create table receipt (id text primary key not null, syncState text not null, failure text, photo text not null)`,
	index("receipt", "syncState"),
	sparseIndex("expense", "receiptId"),

	`create table stockLedger (
		itemId text not null, date text not null, position integer not null, moveId text not null, type text not null,
		machineId text, siteId text, workLogId text, qtyChange integer not null, valueChange integer not null,
		qty integer not null, value integer not null, lastAmount integer not null, lastQty integer not null,
		primary key (itemId, date, position)) without rowid`,
	index("stockLedger", "date"),
	index("stockLedger", "moveId"),
	sparseIndex("stockLedger", "workLogId"),
	`create table wageDay (
		date text not null, workerId text not null, status text not null, payType text not null, rate integer not null,
		amount integer not null, unassigned integer not null,
		primary key (date, workerId)) without rowid`,
	`create table wageShare (
		date text not null, workerId text not null, workLogId text not null, machineId text not null,
		siteId text not null, amount integer not null,
		primary key (date, workerId, workLogId)) without rowid`,
	`create table draft (date text primary key not null, data text not null)`,
	`create table accountMonth (
		account text not null, month text not null, partyId text not null, amount integer not null,
		primary key (account, month, partyId)) without rowid`,
];
