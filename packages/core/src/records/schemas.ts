import { z } from "zod";
import { adjustment } from "./adjustment";
import {
	ATTENDANCE_STATUSES,
	EXPENSE_CATEGORIES,
	ITEM_KINDS,
	PAY_TYPES,
	SEATS,
	WEEKDAYS,
	WORKER_ROLES,
} from "./choices";
import { dismissal } from "./dismissal";
import { field } from "./fields";
import { chargedTo, dated, derivedId, oneOf, stamped } from "./shapes";
import { stockMove } from "./stock-move";
import { agreedPrice, workLog } from "./work-log";

const metres = z.number().int().min(0);
const named = stamped.extend({ name: field.name, active: z.boolean(), deactivatedAt: field.instant.nullable() });
const party = named.extend({ phone: field.label, openingBalance: field.balance });
const payment = dated.extend({ amount: field.amount, method: field.label, refund: z.boolean().default(false) });

export const businessProfile = z.object({
	name: field.name,
	currency: field.currency,
	timeZone: field.timeZone,
	hoursPerDay: field.hours,
	baseLat: field.lat,
	baseLng: field.lng,
	baseRadiusM: field.radiusM,
	weeklyOff: oneOf(WEEKDAYS).nullable().default(null),
	/** The month in which the business's year starts, with January as 1. */
	yearStartMonth: field.monthOfYear.default(1),
	address: field.note.default(""),
	phone: field.label.default(""),
	taxNo: field.label.default(""),
	howToPay: field.note.default(""),
});

const site = named
	.extend({ clientId: field.id, lat: field.lat.nullable(), lng: field.lng.nullable(), radiusM: field.radiusM })
	.refine(({ lat, lng }) => (lat === null) === (lng === null), {
		path: ["lat"],
		message: "A position needs both latitude and longitude",
	});

/** A field that a released format lacks has a default, which is what its older records mean. */
export const recordSchemas = {
	business: stamped.extend({ ...businessProfile.shape, timeZone: field.storedTimeZone }),
	machine: named.extend({ type: field.label, regNo: field.label, hourlyRate: field.amount }),
	worker: named.extend({
		role: oneOf(WORKER_ROLES),
		phone: field.label,
		openingBalance: field.balance.default(0),
		joinedOn: field.day.nullable().default(null),
		/** Set while they are inactive. */
		lastDay: field.day.nullable().default(null),
	}),
	payRate: stamped.extend({
		workerId: field.id,
		from: field.day,
		payType: oneOf(PAY_TYPES),
		rate: field.amount,
		...derivedId,
	}),
	client: party,
	vendor: party,
	site,
	agreedPrice,
	item: named.extend({ kind: oneOf(ITEM_KINDS), unit: field.unit, reorderLevel: field.quantity }),
	assignment: dated.extend({
		machineId: field.id,
		seat: oneOf(SEATS),
		workerId: field.id,
		siteId: field.id,
		...derivedId,
	}),
	workLog,
	/** The office's mark. The worker's own check-ins are separate records, so neither overwrites the other. */
	attendance: dated.extend({
		workerId: field.id,
		status: oneOf(ATTENDANCE_STATUSES),
		overrideReason: field.note,
		/** Check-ins up to this instant have been seen by the office. */
		reviewedAt: field.instant.nullable(),
		...derivedId,
	}),
	checkIn: dated.extend({
		workerId: field.id,
		checkInAt: field.instant,
		checkInLat: field.lat,
		checkInLng: field.lng,
		checkOutAt: field.instant.nullable(),
		checkOutLat: field.lat.nullable(),
		checkOutLng: field.lng.nullable(),
		/** The site that it was measured against; null for the base. */
		siteId: field.id.nullable(),
		distanceM: metres,
		verified: z.boolean(),
		mocked: z.boolean(),
		late: z.boolean(),
		/** How far off the check-in's position may be, where the device said. */
		accuracyM: metres.nullable().default(null),
		/** That is more than the radius. */
		coarse: z.boolean().default(false),
		/** From the same place as the check-in's distance. */
		checkOutDistanceM: metres.nullable().default(null),
		/** When it reached the server. */
		arrivedAt: field.instant.nullable().default(null),
	}),
	advance: dated.extend({ workerId: field.id, amount: field.amount, note: field.note }),
	wagePayment: payment.extend({ workerId: field.id }),
	clientPayment: payment.extend({ clientId: field.id, siteId: field.id.nullable(), reference: field.label }),
	vendorBill: dated.extend({
		vendorId: field.id,
		billNo: field.label,
		amount: field.amount,
		/** The last line that took the amount up or down with it. */
		movedWith: field.id.nullable().default(null),
		dueDate: field.day.nullable(),
		note: field.note,
		...chargedTo,
	}),
	vendorPayment: payment.extend({ vendorId: field.id }),
	expense: dated.extend({
		category: oneOf(EXPENSE_CATEGORIES),
		amount: field.amount,
		note: field.note,
		/** The id of the receipt's photo. */
		receiptId: field.id.nullable(),
		...chargedTo,
	}),
	adjustment,
	stockMove,
	dismissal,
};
