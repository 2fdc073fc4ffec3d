// This folder works the rules out from scratch and as plainly as possible, sharing no code with the app.

export interface Charged {
	machineId?: string | null;
	siteId?: string | null;
}

export interface ReferenceMove extends Charged {
	id: string;
	itemId: string;
	type: "in" | "out" | "direct" | "return" | "count";
	qty: number;
	date?: string | null;
	amount?: number | null;
	at?: "start" | "end" | null;
	afterCount?: boolean;
	workLogId?: string | null;
	vendorId?: string | null;
	vendorBillId?: string | null;
	fromClient?: boolean;
}

export interface ReferenceLog {
	id: string;
	date: string;
	machineId: string;
	siteId: string;
	workerId: string;
	helperId: string | null;
	hours: number | null;
	minutes: number | null;
	per: "hour" | "day" | "trip" | "km" | "m3" | "job";
	qty: number | null;
	rate: number;
	minimumSeconds: number | null;
	minimumIsDaily: boolean;
	deleted?: boolean;
}

export const SUM_KINDS = [
	"vendorBill",
	"expense",
	"adjustment",
	"advance",
	"wagePayment",
	"clientPayment",
	"vendorPayment",
] as const;

/** A record that is one sum of money on one day. */
export interface ReferenceSum extends Charged {
	kind: (typeof SUM_KINDS)[number];
	id: string;
	date: string;
	amount: number;
	workerId?: string | null;
	clientId?: string | null;
	vendorId?: string | null;
	type?: "add" | "less";
	refund?: boolean;
}

/** Each list is in order of entry. Only logs stay listed once they are deleted, since moves may still be on them. */
export interface ReferenceBooks {
	moves: ReferenceMove[];
	logs: ReferenceLog[];
	sums: ReferenceSum[];
	marks: { workerId: string; date: string; status: string }[];
	rates: { workerId: string; from: string; payType: string; rate: number }[];
	sites: { id: string; clientId: string }[];
	parties: { id: string; openingBalance: number }[];
}

export const rounded = (value: number, times: number, over: number): number => {
	const [product, divisor] = [BigInt(value) * BigInt(times), BigInt(over)];
	return Number(product / divisor) + (2n * (product % divisor) >= divisor ? 1 : 0);
};

export const addUp = (values: number[]): number => values.reduce((total, value) => total + value, 0);

export const liveLogs = ({ logs }: ReferenceBooks): ReferenceLog[] => logs.filter(({ deleted }) => !deleted);

export const secondsWorked = ({ hours, minutes }: ReferenceLog): number => (minutes ? minutes * 60 : (hours ?? 0) * 36);
