import { type Day, monthOf, monthPeriod, shiftMonth, toLocalDate, totalOf, type Thousandths } from "@digbook/core";
import type { Change } from "@/database/change";
import { billLineRepository } from "@/repositories/bill-lines";
import type { JobLine } from "@/repositories/job-lines";
import type { Source } from "@/repositories/supply-proposals";
import { vendorBillRepository } from "@/repositories/vendor-bills";
import type { Random } from "../soak/random";
import type { Cast, SampleMachine } from "./cast";

/** The benchmarks issue from the store to the first machines. */
const LEAST_ON_THE_TANK = 3;
const FROM_THE_LAST: Source[] = ["bought", "client", "bought"];

const sourceFor = ({ machines }: Cast, machine: SampleMachine): Source =>
	FROM_THE_LAST[machines.slice(LEAST_ON_THE_TANK).reverse().indexOf(machine)] ?? "store";

/** A day's diesel. The first client gives theirs free, and now and then a pump's slip is paid on the spot. */
export const sampleFill = (
	yard: { cast: Cast; random: Random; pumpSlips: number },
	machine: SampleMachine,
	date: Day,
	qty: Thousandths,
): Omit<JobLine, "id"> => {
	const { cast, random } = yard;
	const fill = { itemId: cast.dieselId, qty };
	const source = sourceFor(cast, machine);
	if (source === "store") return fill;
	if (source === "client") {
		const isFree = cast.sites.find(({ siteId }) => siteId === machine.siteId)?.clientId === cast.sites[0]?.clientId;
		return { ...fill, type: "direct", fromClient: true, ...(isFree ? { amount: 0 } : { unitCost: 93_0000 }) };
	}
	const unitCost = 95_5000 + (toLocalDate(date).getMonth() % 3) * 4000;
	const vendorId = random.chance(0.05) ? null : cast.pumpId;
	return { ...fill, type: "direct", unitCost, vendorId, slipNo: vendorId ? String(++yard.pumpSlips) : "" };
};

/** The pump bills last month's slips, and is paid in full. */
export const settlePump = async (change: Change, { pumpId: vendorId }: Cast, date: Day): Promise<void> => {
	const month = shiftMonth(monthOf(date), -1);
	const lastDay = monthPeriod(month).to;
	const slips = await billLineRepository.unbilled(change.db, vendorId, lastDay);
	if (slips.length === 0) return;
	const amount = totalOf(slips);
	const bill = { vendorId, date: lastDay, billNo: `P-${month}`, amount, dueDate: null, note: "" };
	const listing = { lineIds: slips.map(({ id }) => id), fit: null };
	await vendorBillRepository.write(change, null, { ...bill, machineId: null, siteId: null }, listing);
	change.create("vendorPayment", { date, vendorId, amount, method: "Bank" });
};
