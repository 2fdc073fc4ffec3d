import type { Cents, Day, Hundredths, Thousandths } from "@digbook/core";
import type { Change } from "@/database/change";
import { recordRepository } from "@/repositories/records";
import { workerRepository } from "@/repositories/workers";
import type { Random } from "../soak/random";
import { profileNamed } from "./profile";

export const SAMPLE_PROFILE = { ...profileNamed("Sample Earthworks"), weeklyOff: "sun" } as const;

export interface CastSize {
	machines: number;
	/** At least one for each machine; the rest are helpers. */
	workers: number;
	clients: number;
	sites: number;
	/** Beside the diesel. */
	spares: number;
}

export interface SampleMachine {
	machineId: string;
	operatorId: string;
	helperId: string | null;
	siteId: string;
	rate: Cents;
	litresAnHour: number;
	meter: Hundredths;
}

export interface Cast {
	machines: SampleMachine[];
	workerIds: string[];
	sites: { siteId: string; clientId: string }[];
	dieselId: string;
	spares: { itemId: string; price: Cents; onHand: Thousandths }[];
	depotId: string;
	pumpId: string;
	workshopId: string;
}

const MODELS = [
	{ type: "Excavator", rate: 2200_00, litresAnHour: 12 },
	{ type: "Backhoe loader", rate: 1100_00, litresAnHour: 5 },
	{ type: "Wheel loader", rate: 1650_00, litresAnHour: 9 },
];
const PLACES = ["Ring road", "Quarry", "Canal", "Warehouse plot", "Housing scheme"];
const CLIENTS = ["Road contractor", "Builder", "Water board"];
const SPARES = [
	{ name: "Bucket tooth", kind: "part", unit: "pc", price: 950_00 },
	{ name: "Grease", kind: "consumable", unit: "kg", price: 330_00 },
	{ name: "Hydraulic hose", kind: "part", unit: "pc", price: 1800_00 },
] as const;

const times = <T>(count: number, make: (index: number) => T): T[] =>
	Array.from({ length: count }, (_, index) => make(index));
const inTurn = <T>(list: readonly T[], index: number): T => list[index % list.length] as T;
const numbered = (name: string, index: number, names: number): string =>
	index < names ? name : `${name} ${Math.floor(index / names) + 1}`;

/** Enters everyone and everything that the sample's days refer to. */
export const enterCast = (change: Change, size: CastSize, from: Day, random: Random): Cast => {
	const { writeNamed } = recordRepository;
	const party = (kind: "client" | "vendor", name: string): string =>
		writeNamed(change, kind, null, { name, phone: "", openingBalance: 0 });
	const clientIds = times(size.clients, (index) =>
		party("client", numbered(inTurn(CLIENTS, index), index, CLIENTS.length)),
	);
	const sites = times(size.sites, (index) => {
		const clientId = inTurn(clientIds, index);
		const place = {
			lat: 18.5 + random.between(0, 999) / 10_000,
			lng: 73.8 + random.between(0, 999) / 10_000,
			radiusM: 200,
		};
		return {
			clientId,
			siteId: writeNamed(change, "site", null, {
				name: numbered(inTurn(PLACES, index), index, PLACES.length),
				clientId,
				...place,
			}),
		};
	});
	const workerIds = times(size.workers, (index) =>
		index < size.machines
			? workerRepository.hire(
					change,
					{ name: `Operator ${index + 1}`, role: "operator", phone: "" },
					{ from, payType: "monthly", rate: random.between(22, 28) * 1000_00 },
				)
			: workerRepository.hire(
					change,
					{ name: `Helper ${index - size.machines + 1}`, role: "helper", phone: "" },
					{ from, payType: "daily", rate: 550_00 },
				),
	);
	const machines = times(size.machines, (index): SampleMachine => {
		const { type, rate, litresAnHour } = inTurn(MODELS, index);
		const name = `${type} ${Math.floor(index / MODELS.length) + 1}`;
		const machineId = writeNamed(change, "machine", null, {
			name,
			type,
			regNo: `EM ${1001 + index}`,
			hourlyRate: rate,
		});
		const crew = { operatorId: inTurn(workerIds, index), helperId: workerIds[size.machines + index] ?? null };
		return {
			machineId,
			...crew,
			siteId: inTurn(sites, index).siteId,
			rate,
			litresAnHour,
			meter: random.between(900, 4000) * 100,
		};
	});
	return {
		machines,
		workerIds,
		sites,
		dieselId: writeNamed(change, "item", null, {
			name: "Diesel",
			kind: "fuel",
			unit: "L",
			reorderLevel: size.machines * 100_000,
		}),
		spares: times(size.spares, (index) => {
			const { name, price, ...item } = inTurn(SPARES, index);
			return {
				itemId: writeNamed(change, "item", null, {
					...item,
					name: numbered(name, index, SPARES.length),
					reorderLevel: 3000,
				}),
				price,
				onHand: 0,
			};
		}),
		depotId: party("vendor", "Fuel depot"),
		pumpId: party("vendor", "Highway pump"),
		workshopId: party("vendor", "Workshop"),
	};
};
