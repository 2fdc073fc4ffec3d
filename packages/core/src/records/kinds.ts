import { z } from "zod";
import { keysOf, type Seat } from "./choices";
import { recordSchemas } from "./schemas";

export type Kind = keyof typeof recordSchemas;
export type RecordOf<K extends Kind> = z.infer<(typeof recordSchemas)[K]>;
export type Stamps = "id" | "createdAt" | "updatedAt" | "deleted" | "replacedBy" | "firstId";
/** What a person enters. */
export type FieldsOf<K extends Kind> = Omit<RecordOf<K>, Stamps>;
/** The same, where a field that has a default may be left out. */
export type EnteredFields<K extends Kind> = Omit<z.input<(typeof recordSchemas)[K]>, Stamps>;
/** A record with its kind. */
export type Entry<K extends Kind = Kind> = { [P in K]: { kind: P; record: RecordOf<P> } }[K];

/** The kinds that are deactivated, not deleted, once anything refers to them. */
export const NAMED_KINDS = ["machine", "worker", "client", "vendor", "site", "item"] as const;
export type NamedKind = (typeof NAMED_KINDS)[number];
export const isNamedKind = (kind: Kind): kind is NamedKind => (NAMED_KINDS as readonly Kind[]).includes(kind);

interface KindRules<K extends Kind> {
	noun: string;
	/** Where two devices can create the same thing, its id derives from what makes it the same. */
	identity?: (fields: FieldsOf<K>) => string | null;
	/** Its references are not history: they do not stop a deletion. */
	ownedByParent?: true;
}

export const markId = (workerId: string, date: string): string => `${workerId}:${date}`;

export const agreedPriceId = (machineId: string, siteId: string): string => `${machineId}:${siteId}`;
export const seatId = (machineId: string, date: string, seat: Seat): string => `${machineId}:${date}:${seat}`;

/** Also the id of the entry in To check that it is about. */
export const dismissalId = ({ finding, date, fingerprint }: Omit<FieldsOf<"dismissal">, "amount">): string =>
	`${finding}:${date}:${fingerprint}`;

/** Every kind of record, each after the kinds that it refers to. */
export const KINDS: { [K in Kind]: KindRules<K> } = {
	business: { noun: "business" },
	machine: { noun: "machine" },
	worker: { noun: "worker" },
	payRate: { noun: "pay rate", identity: ({ workerId, from }) => `${workerId}:${from}`, ownedByParent: true },
	client: { noun: "client" },
	vendor: { noun: "vendor" },
	site: { noun: "site" },
	agreedPrice: { noun: "agreed price", identity: ({ machineId, siteId }) => agreedPriceId(machineId, siteId) },
	item: { noun: "item" },
	assignment: { noun: "assignment", identity: ({ machineId, date, seat }) => seatId(machineId, date, seat) },
	workLog: { noun: "work log" },
	attendance: { noun: "attendance mark", identity: ({ workerId, date }) => markId(workerId, date) },
	checkIn: { noun: "check-in" },
	advance: { noun: "advance" },
	wagePayment: { noun: "wage payment" },
	clientPayment: { noun: "client payment" },
	vendorBill: { noun: "vendor bill" },
	vendorPayment: { noun: "vendor payment" },
	expense: { noun: "expense" },
	adjustment: { noun: "adjustment" },
	stockMove: {
		noun: "stock move",
		identity: ({ type, itemId, date, at }) => (type === "count" ? `${itemId}:${date}:${at}` : null),
	},
	dismissal: { noun: "entry marked as right", identity: dismissalId },
};

export const ALL_KINDS: Kind[] = keysOf(KINDS);

export const isKind = (name: string): name is Kind => (ALL_KINDS as string[]).includes(name);

const FIELD_NAMES = Object.fromEntries(ALL_KINDS.map((kind) => [kind, Object.keys(recordSchemas[kind].shape)]));

export const fieldNamesOf = (kind: Kind): string[] => FIELD_NAMES[kind] ?? [];

/** The name of every yes-or-no field, for stores that have no such type. */
export const BOOLEAN_FIELDS: ReadonlySet<string> = new Set(
	ALL_KINDS.flatMap((kind) => Object.entries(recordSchemas[kind].shape))
		.filter(([, schema]) => (schema instanceof z.ZodDefault ? schema.unwrap() : schema) instanceof z.ZodBoolean)
		.map(([name]) => name),
);

export const identityOf = <K extends Kind>(kind: K, fields: FieldsOf<K>): string | null =>
	KINDS[kind].identity?.(fields) ?? null;

export interface Reference {
	kind: Kind;
	field: string;
	target: Kind;
}

/** A field named after a kind, such as `machineId`, refers to a record of that kind. So does a helper, to a worker. */
const TARGETS = new Map<string, Kind>([
	...ALL_KINDS.map((kind): [string, Kind] => [`${kind}Id`, kind]),
	["helperId", "worker"],
]);

export const REFERENCES: Reference[] = ALL_KINDS.flatMap((kind) =>
	[...TARGETS].flatMap(([field, target]) => (fieldNamesOf(kind).includes(field) ? { kind, field, target } : [])),
);

export const referredId = (record: object, field: string): string | null =>
	(record as Record<string, string | null>)[field] ?? null;
