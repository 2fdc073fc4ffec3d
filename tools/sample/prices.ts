import { type Day, type FieldsOf, inMinutes, NO_DURATION, type Price, SECONDS_IN } from "@digbook/core";
import type { Change } from "@/database/change";
import { recordRepository } from "@/repositories/records";
import { type LogFields, workLogRepository } from "@/repositories/work-logs";
import type { Random } from "../soak/random";
import type { Cast, SampleMachine } from "./cast";

/** A price, and the least and the most of its unit that a day brings. */
type Terms = Price & { aDay?: [number, number] };

export type Agreement = FieldsOf<"agreedPrice"> & Terms;

/** For the first sites, in their order. */
const ROUND: Terms[] = [
	{ per: "km", rate: 3200_00, minimumSeconds: null, aDay: [3, 5] },
	{ per: "trip", rate: 300_00, minimumSeconds: null, aDay: [30, 48] },
	{ per: "m3", rate: 45_00, minimumSeconds: null, aDay: [200, 320] },
	{ per: "day", rate: 12_000_00, minimumSeconds: null, aDay: [1, 1] },
	{ per: "hour", rate: 1800_00, minimumSeconds: 4 * SECONDS_IN.hour },
];

/** The last machine goes round the sites at a different price for each. The rest stay hourly and metered. */
export const roverOf = ({ machines }: Cast): SampleMachine | undefined => machines.slice(1).at(-1);

export const agreePrices = (change: Change, cast: Cast): Agreement[] => {
	const machineId = roverOf(cast)?.machineId;
	const round = ROUND.flatMap((terms, index) => {
		const siteId = cast.sites[index]?.siteId;
		return machineId && siteId ? { ...terms, machineId, siteId } : [];
	});
	for (const agreement of round) change.create("agreedPrice", agreement);
	return round;
};

type Billing = Omit<LogFields, "date" | "machineId" | "workerId" | "siteId" | "jobType" | "notes"> & { hours: number };

/** A day's work at the machine's site. Where there is a minimum it is a short call, timed by the clock. */
export const sampleBilling = (machine: SampleMachine, agreements: Agreement[], random: Random): Billing => {
	const hours = random.between(45, 95) * 10;
	const metered = { startMeter: machine.meter, endMeter: machine.meter + hours, hours };
	const agreed = agreements.find(
		({ machineId, siteId }) => machineId === machine.machineId && siteId === machine.siteId,
	);
	if (!agreed) return { ...metered, rate: machine.rate };
	const { per, rate, minimumSeconds, aDay } = agreed;
	if (aDay) return { ...metered, per, rate, qty: random.between(...aDay) * 1000 };
	const clocked = inMinutes(random.between(12, 28) * 10);
	return {
		...{ ...clocked, hours: clocked.hours ?? 0, startMeter: null, endMeter: null },
		...{ rate, minimumSeconds, minimumIsDaily: true },
	};
};

/** A client who comes once, agrees a sum and pays it in cash. */
export const enterCashJob = (change: Change, date: Day, machine: SampleMachine): void => {
	const { writeNamed } = recordRepository;
	const clientId = writeNamed(change, "client", null, { name: "Village farmer", phone: "", openingBalance: 0 });
	const siteId = writeNamed(change, "site", null, { name: "Farm pond", clientId, lat: null, lng: null, radiusM: 200 });
	const job: LogFields = {
		...{ date, machineId: machine.machineId, workerId: machine.operatorId, siteId, jobType: "excavation", notes: "" },
		...{ ...NO_DURATION, startMeter: null, endMeter: null, per: "job", rate: 6500_00 },
	};
	workLogRepository.write(change, null, job, []);
	change.create("clientPayment", { date, clientId, siteId, amount: job.rate, method: "Cash", reference: "" });
	machine.meter += 3_20;
};
