import {
	ACCOUNT_KINDS,
	ADJUSTMENT_NAMES,
	ATTENDANCE_STATUSES,
	COUNT_MOMENTS,
	describeSeconds,
	EXPENSE_CATEGORIES,
	field,
	FINDING_TYPES,
	formatDay,
	formatDuration,
	formatHours,
	formatMoment,
	formatQuantity,
	formatTime,
	formatUnitCost,
	inMinutes,
	ITEM_KINDS,
	JOB_TYPES,
	type Kind,
	KINDS,
	monthName,
	MOVE_TYPES,
	PAY_TYPES,
	PRICE_UNITS,
	SEATS,
	WEEKDAYS,
	WORKER_ROLES,
} from "@digbook/core";
import { z } from "zod";
import { describeOpening } from "@/components/balances";
import { titleOfPosting } from "@/documents/posting-words";
import { useBooks } from "@/hooks/books";
import { useMoney } from "@/hooks/money";
import { useAllNames, useRecord } from "@/hooks/records";
import { useLogNamed } from "@/hooks/refusals";

export interface FieldText {
	label: string;
	value: string;
}

type Values = Record<string, unknown>;
type Format = (value: unknown) => string;

const asText: Format = (value) => (typeof value === "object" ? JSON.stringify(value) : String(value));

/** The conflict log holds records that fail their schema. A value that a format cannot take is shown as it is. */
const ifValid =
	<Value>(schema: z.ZodType<Value>, format: (value: Value) => string): Format =>
	(value) => {
		const parsed = schema.safeParse(value);
		return parsed.success ? format(parsed.data) : asText(value);
	};

const WHOLE = z.int();
const capitalized = (text: string): string => text.charAt(0).toUpperCase() + text.slice(1);
const wordIn = (words: Record<string, string>, value: unknown): string | undefined =>
	Object.entries(words).find(([key]) => key === value)?.[1];
const wordFor =
	(words: Record<string, string>): Format =>
	(value) =>
		wordIn(words, value) ?? asText(value);
const yesOrNo = ifValid(z.boolean(), (value) => (value ? "Yes" : "No"));
const yes: Format = () => "Yes";
const day = ifValid(field.day, formatDay);
const hours = ifValid(WHOLE, formatHours);
const minutes = ifValid(field.minutes, (value) => formatDuration(inMinutes(value)));

/** The name of a record whose kind covers several things. */
const specificTitle = (kind: Kind, record: Values): string | undefined => {
	const account = ACCOUNT_KINDS.find((name) => record[`${name}Id`]);
	if (kind === "stockMove") return wordIn(MOVE_TYPES, record.type);
	if (kind === "adjustment") return account && wordIn(ADJUSTMENT_NAMES[account], record.type);
	return account && record.refund === true ? titleOfPosting({ account, type: "refund" }) : undefined;
};

export const titleOfRecord = (kind: Kind, record: Values): string =>
	specificTitle(kind, record) ?? capitalized(KINDS[kind]?.noun ?? "record");

const FACTS_SHOWN = 4;

/** Enough to recognize a record by. Without its label, a yes or no says nothing. */
export const factsOf = (fields: FieldText[]): string[] =>
	fields
		.filter(({ value }) => value !== "No")
		.flatMap(({ label, value }) => (value !== "Yes" ? value : label === "Active" ? [] : label))
		.slice(0, FACTS_SHOWN);

/** Puts any record into words, field by field, the telling ones first. */
export const useRecordText = (kind: Kind, stored: Values): FieldText[] => {
	const logId = field.id.safeParse(stored.workLogId).data;
	const log = useLogNamed(logId).data;
	// Stock on a log has the log's date and machine.
	const record: Values = log && log.id === logId ? { ...stored, date: log.date, machineId: log.machineId } : stored;
	const { money, currency } = useMoney();
	const { timeZone } = useBooks().business;
	const names = useAllNames().data;
	const item = useRecord("item", field.id.safeParse(record.itemId).data).data;
	const unit = item?.unit ?? asText(record.unit ?? "");
	const account = ACCOUNT_KINDS.find((name) => name === kind);
	const name = ifValid(field.id, (id) => names?.get(id) ?? "Not on this device");
	const time = ifValid(field.instant, (instant) => formatTime(timeZone, instant));
	const quantity = ifValid(WHOLE, (qty) => formatQuantity(qty, unit).trim());
	const amount = ifValid(WHOLE, money);
	const fields: Record<string, [label: string, format?: Format]> = {
		name: ["Name"],
		finding: ["To check", wordFor(FINDING_TYPES)],
		date: ["Date", day],
		from: ["From", day],
		machineId: ["Machine", name],
		workerId: ["Worker", name],
		clientId: ["Client", name],
		vendorId: ["Vendor", name],
		itemId: ["Item", name],
		amount: ["Amount", amount],
		description: ["Description"],
		qty: ["Quantity", quantity],
		status: ["Status", wordFor(ATTENDANCE_STATUSES)],
		siteId: ["Site", name],
		hours: ["Hours", hours],
		minutes: ["Hours", minutes],
		startMeter: ["Start meter", hours],
		endMeter: ["End meter", hours],
		rate: ["Rate", amount],
		per: ["Priced", wordFor(PRICE_UNITS)],
		minimumSeconds: ["Minimum", ifValid(field.seconds, describeSeconds)],
		minimumIsDaily: ["Minimum is for the day", yesOrNo],
		helperId: ["Helper", name],
		slipNo: ["Slip number"],
		hourlyRate: ["Hourly rate", amount],
		unitCost: ["Unit cost", ifValid(WHOLE, (cost) => formatUnitCost(cost, currency))],
		openingBalance: [
			"Opening balance",
			account ? ifValid(WHOLE, (opening) => describeOpening(account, opening, money)) : amount,
		],
		jobType: ["Job type", wordFor(JOB_TYPES)],
		category: ["Category", wordFor(EXPENSE_CATEGORIES)],
		payType: ["Paid", wordFor(PAY_TYPES)],
		role: ["Role", wordFor(WORKER_ROLES)],
		seat: ["As", wordFor(SEATS)],
		kind: ["Kind", wordFor(ITEM_KINDS)],
		at: ["Counted at", wordFor(COUNT_MOMENTS)],
		checkInAt: ["In", time],
		checkOutAt: ["Out", time],
		distanceM: ["Distance (m)"],
		checkOutDistanceM: ["Distance at check-out (m)"],
		accuracyM: ["Accuracy (m)"],
		coarse: ["Rough location", yesOrNo],
		arrivedAt: ["Reached the server", ifValid(field.instant, (instant) => formatMoment(timeZone, instant))],
		type: ["Type"],
		regNo: ["Registration"],
		phone: ["Phone"],
		unit: ["Unit"],
		reorderLevel: ["Reorder level", quantity],
		billNo: ["Bill number"],
		dueDate: ["Due date", day],
		joinedOn: ["Joined", day],
		lastDay: ["Last day", day],
		weeklyOff: ["Weekly off", wordFor(WEEKDAYS)],
		method: ["Method"],
		reference: ["Reference"],
		lat: ["Latitude"],
		lng: ["Longitude"],
		radiusM: ["Radius (m)"],
		currency: ["Currency"],
		timeZone: ["Time zone"],
		hoursPerDay: ["Hours a day", hours],
		baseLat: ["Base latitude"],
		baseLng: ["Base longitude"],
		baseRadiusM: ["Base radius (m)"],
		yearStartMonth: ["Year starts in", ifValid(field.monthOfYear, monthName)],
		address: ["Address"],
		taxNo: ["Tax number"],
		howToPay: ["How to pay"],
		workLogId: ["On a work log", yes],
		vendorBillId: ["On a bill", yes],
		refund: ["Paid back", yesOrNo],
		fromClient: ["Supplied by the client", yesOrNo],
		afterCount: ["After the count", yesOrNo],
		receiptId: ["Receipt", yes],
		overrideReason: ["Reason"],
		note: ["Note"],
		notes: ["Notes"],
		active: ["Active", yesOrNo],
	};
	// The title says the type, and minutes say the hours exactly.
	const isSaid = (key: string): boolean =>
		(key === "type" && specificTitle(kind, record) !== undefined) || (key === "hours" && (record.minutes ?? "") !== "");
	return Object.entries(fields)
		.filter(([key]) => (record[key] ?? "") !== "" && !isSaid(key))
		.map(([key, [label, format = asText]]) => ({ label, value: format(record[key]) }));
};
