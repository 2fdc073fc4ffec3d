/** The values of each enumerated field, with the words that people read. */
export const WORKER_ROLES = { operator: "Operator", helper: "Helper", office: "Office staff" } as const;
export const PAY_TYPES = { daily: "Daily", monthly: "Monthly" } as const;
export const JOB_TYPES = {
	excavation: "Excavation",
	loading: "Loading",
	levelling: "Levelling",
	trenching: "Trenching",
	other: "Other",
} as const;
export const PRICE_UNITS = {
	hour: "Per hour",
	day: "Per day",
	trip: "Per trip",
	km: "Per km",
	m3: "Per m³",
	job: "Per job",
} as const;
export const ATTENDANCE_STATUSES = {
	present: "Present",
	half: "Half day",
	absent: "Absent",
	leave: "Leave",
	paidOff: "Paid off",
} as const;
export const ADJUSTMENT_TYPES = { add: "Add", less: "Less" } as const;
export const EXPENSE_CATEGORIES = {
	fuel: "Fuel",
	repair: "Repair",
	"salary-other": "Other salary",
	rent: "Rent",
	misc: "Miscellaneous",
} as const;
export const ITEM_KINDS = { fuel: "Fuel", part: "Part", consumable: "Consumable" } as const;
export const MOVE_TYPES = {
	in: "Purchase",
	out: "Issue",
	direct: "Direct use",
	return: "Return",
	count: "Count",
} as const;
export const COUNT_MOMENTS = { start: "Start of day", end: "End of day" } as const;
/** In the order of `Date.getDay`. */
export const WEEKDAYS = {
	sun: "Sunday",
	mon: "Monday",
	tue: "Tuesday",
	wed: "Wednesday",
	thu: "Thursday",
	fri: "Friday",
	sat: "Saturday",
} as const;
export const SEATS = { operator: "Operator", helper: "Helper" } as const;
export const MEMBER_ROLES = { admin: "Owner", manager: "Manager", field: "Field" } as const;

export type WorkerRole = keyof typeof WORKER_ROLES;
export type PayType = keyof typeof PAY_TYPES;
export type JobType = keyof typeof JOB_TYPES;
export type PriceUnit = keyof typeof PRICE_UNITS;
export type AdjustmentType = keyof typeof ADJUSTMENT_TYPES;
export type AttendanceStatus = keyof typeof ATTENDANCE_STATUSES;
export type ExpenseCategory = keyof typeof EXPENSE_CATEGORIES;
export type ItemKind = keyof typeof ITEM_KINDS;
export type MoveType = keyof typeof MOVE_TYPES;
export type CountMoment = keyof typeof COUNT_MOMENTS;
export type Weekday = keyof typeof WEEKDAYS;
export type Seat = keyof typeof SEATS;
export type MemberRole = keyof typeof MEMBER_ROLES;

export const keysOf = <Key extends string>(table: Record<Key, unknown>): Key[] => Object.keys(table) as Key[];

/** The headings of To check. */
export const FINDING_TYPES = {
	billedTwice: "Billed twice?",
	notBilled: "Hours not billed",
	notPaid: "Worked, not paid",
	enteredTwice: "Entered twice?",
	belowZero: "Stock below zero",
} as const;
export type FindingType = keyof typeof FINDING_TYPES;
