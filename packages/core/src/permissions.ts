import type { z } from "zod";
import type { MemberRole } from "./records/choices";
import { type Entry, fieldNamesOf, type Kind, referredId } from "./records/kinds";
import { recordSchemas } from "./records/schemas";

export interface RoleAssignment {
	role: MemberRole;
	/** The worker that a field member is. */
	workerId: string | null;
}

/** What a member may do beside reading and writing records. */
export type Power =
	"readMembers" | "changeMembers" | "invites" | "deleteBusiness" | "backups" | "conflicts" | "history" | "files";

/** Every record of the kind; those that name the member's worker; or some fields of those that their assignments name. */
type Reach = "all" | "own" | { fields: string[] };

interface Access {
	reads: "everything" | Partial<Record<Kind, Reach>>;
	writes: (kind: Kind) => "all" | "own" | "none";
	powers: Power[];
}

const NAME = ["name", "active"];

/** Who reaches what. The server enforces it; the app only uses it to hide what would be refused. */
export const ACCESS: Record<MemberRole, Access> = {
	admin: {
		reads: "everything",
		writes: () => "all",
		powers: ["readMembers", "changeMembers", "invites", "deleteBusiness", "backups", "conflicts", "history", "files"],
	},
	manager: {
		reads: "everything",
		writes: (kind) => (kind === "business" ? "none" : "all"),
		powers: ["readMembers", "conflicts", "history", "files"],
	},
	field: {
		reads: {
			business: { fields: ["name", "currency", "timeZone", "yearStartMonth", "baseLat", "baseLng", "baseRadiusM"] },
			worker: "own",
			payRate: "own",
			attendance: "own",
			checkIn: "own",
			advance: "own",
			wagePayment: "own",
			adjustment: "own",
			assignment: "own",
			machine: { fields: NAME },
			site: { fields: [...NAME, "lat", "lng", "radiusM"] },
		},
		writes: (kind) => (kind === "checkIn" ? "own" : "none"),
		powers: [],
	},
};

export const hasPower = (role: MemberRole, power: Power): boolean => ACCESS[role].powers.includes(power);

export const isOffice = (role: MemberRole): boolean => ACCESS[role].reads === "everything";

export const reachOf = (role: MemberRole, kind: Kind): Reach | undefined => {
	const { reads } = ACCESS[role];
	return reads === "everything" ? "all" : reads[kind];
};

export const mayWrite = ({ role, workerId }: RoleAssignment, kind: Kind, record: object): boolean => {
	const reach = ACCESS[role].writes(kind);
	return reach === "all" || (reach === "own" && workerId !== null && referredId(record, "workerId") === workerId);
};

const STAMPS = ["id", "createdAt", "updatedAt", "deleted"];
const BLANKS: Record<string, unknown> = { string: "", number: 0, boolean: false };

/** An empty text is none of a choice's values, so an optional choice becomes null. */
const blankOf = (kind: Kind, name: string, value: unknown): unknown => {
	const schema = (recordSchemas[kind].shape as Record<string, z.ZodType>)[name];
	const isOptionalChoice =
		typeof value === "string" && schema?.safeParse(null).success && !schema.safeParse("").success;
	return isOptionalChoice ? null : (BLANKS[typeof value] ?? null);
};

/** The record with every field blanked that the role may not read. A field added later is hidden until it is listed. */
export const redact = <E extends Entry>(role: MemberRole, entry: E): E => {
	const reach = reachOf(role, entry.kind) ?? { fields: [] };
	if (typeof reach === "string") return entry;
	const values = entry.record as Record<string, unknown>;
	const shown = [...STAMPS, ...reach.fields];
	const record = fieldNamesOf(entry.kind).map((name) => [
		name,
		shown.includes(name) ? values[name] : blankOf(entry.kind, name, values[name]),
	]);
	return { ...entry, record: Object.fromEntries(record) };
};

/** Names the share of the books that a member holds. A device whose scope is out of date must start again. */
export const scopeOf = (businessId: string, { role, workerId }: RoleAssignment): string =>
	`${businessId}:${isOffice(role) ? "office" : workerId}`;

export const businessOfScope = (scope: string): string => scope.split(":")[0] ?? "";
