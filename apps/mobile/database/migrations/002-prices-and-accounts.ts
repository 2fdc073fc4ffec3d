import { type Kind, upgradeRecord } from "@digbook/core";
import { index, record, sparseIndex } from "./statements";

/** Rows that are already there take the field's default. */
const addField = (kind: Kind, name: string, type: string): string => {
	const value = (upgradeRecord(kind, {}) as Record<string, unknown>)[name];
	return `alter table ${kind} add column ${name} ${type} default ${typeof value === "string" ? `'${value}'` : value}`;
};

const allowNull = (table: string, name: string, type: string): string[] => [
	`alter table ${table} add column nullable ${type}`,
	`update ${table} set nullable = ${name}`,
	`alter table ${table} drop column ${name}`,
	`alter table ${table} rename column nullable to ${name}`,
];

const FLAG = "integer not null";

export const pricesAndAccounts: string[] = [
	"alter table progress add column watermark text not null default ''",
	// A format 1 server kept no note of what left a field member's share, so theirs is pulled whole once more.
	"update progress set cursor = 0 where scope not like '%:office'",
	"alter table progress drop column digest",
	"alter table progress add column findingsDue integer not null default 0",

	...allowNull("workLog", "hours", "integer"),
	addField("workLog", "minutes", "integer"),
	addField("workLog", "per", "text not null"),
	addField("workLog", "qty", "integer"),
	addField("workLog", "minimumSeconds", "integer"),
	addField("workLog", "minimumIsDaily", FLAG),
	addField("workLog", "helperId", "text"),
	addField("workLog", "slipNo", "text not null"),
	sparseIndex("workLog", "helperId", "date"),
	`${index("workLog", "machineId", "date", "createdAt")} where not deleted and coalesce(endMeter, startMeter + hours) is not null`,

	// Format 1 kept whatever answered a download, even a Wi-Fi portal's page. In base64, these begin a JPEG, PNG and WebP.
	`delete from receipt where syncState = 'synced' and substr(photo, 1, 4) not in ('/9j/', 'iVBO', 'UklG')`,

	...allowNull("site", "lat", "real"),
	...allowNull("site", "lng", "real"),
	record(
		"agreedPrice",
		"machineId text not null, siteId text not null, per text not null, rate integer not null, minimumSeconds integer",
	),
	index("agreedPrice", "siteId"),
	index("agreedPrice", "machineId"),

	addField("worker", "openingBalance", "integer not null"),
	addField("worker", "joinedOn", "text"),
	addField("worker", "lastDay", "text"),
	addField("business", "weeklyOff", "text"),
	addField("business", "yearStartMonth", "integer not null"),
	...["address", "phone", "taxNo", "howToPay"].map((name) => addField("business", name, "text not null")),
	addField("checkIn", "accuracyM", "integer"),
	addField("checkIn", "coarse", FLAG),
	addField("checkIn", "checkOutDistanceM", "integer"),
	addField("checkIn", "arrivedAt", "integer"),
	addField("wagePayment", "refund", FLAG),
	addField("clientPayment", "refund", FLAG),
	addField("vendorPayment", "refund", FLAG),
	record(
		"adjustment",
		`date text not null, type text not null, amount integer not null, description text not null,
		workerId text, clientId text, vendorId text, machineId text, siteId text`,
	),
	index("adjustment", "date", "createdAt"),
	...["workerId", "clientId", "vendorId"].map((column) => sparseIndex("adjustment", column, "date")),

	sparseIndex("expense", "machineId", "date"),
	"create table expenseDraft (id integer primary key, data text not null)",

	addField("stockMove", "vendorId", "text"),
	addField("stockMove", "fromClient", FLAG),
	addField("stockMove", "afterCount", FLAG),
	addField("stockMove", "slipNo", "text not null"),
	sparseIndex("stockMove", "vendorId", "vendorBillId", "updatedAt"),
	addField("vendorBill", "movedWith", "text"),
	`${index("vendorBill", "vendorId")} where deleted`,
	"drop index stockMove_machineId",
	sparseIndex("stockMove", "machineId", "date"),

	record("dismissal", "date text not null, finding text not null, fingerprint text not null, amount integer not null"),

	...(["payRate", "agreedPrice", "assignment", "attendance", "stockMove", "dismissal"] as const).flatMap((kind) =>
		["replacedBy", "firstId"].map((name) => addField(kind, name, "text")),
	),
	"alter table outbox add column earlier text",
	"alter table outbox add column unit integer not null default 0",
	"alter table outbox add column follows integer",
];
