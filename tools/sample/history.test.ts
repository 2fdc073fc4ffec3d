import { ALL_TIME, distinct, isMinimumBilled, keysOf, PRICE_UNITS, totalOf } from "@digbook/core";
import { EVERY_ROW } from "@/database/sql";
import { accountRepository } from "@/repositories/accounts";
import { agreedPriceRepository } from "@/repositories/agreed-prices";
import { findingRepository } from "@/repositories/findings";
import { recordRepository } from "@/repositories/records";
import { vendorBillRepository } from "@/repositories/vendor-bills";
import { workLogRepository } from "@/repositories/work-logs";
import { DEMO_SIZE } from "../demo/start-demo";
import { openNodeStore } from "../node-store";
import { SAMPLE_PROFILE } from "./cast";
import { enterSample } from "./history";

test("a sample's past is stamped in the past, so that what is entered next comes after it", async () => {
	const now = Date.UTC(2026, 2, 31, 12);
	const store = await openNodeStore(SAMPLE_PROFILE, { now: () => now });
	await enterSample(store, { machines: 3, workers: 4, clients: 1, sites: 2, spares: 1, days: 60, seed: 1 });
	expect(store.now()).toBe(now);
	expect(store.stamp() - now).toBeLessThan(50);
});

test("a sample has some of each price, billed as agreed and with its crew paid", async () => {
	const store = await openNodeStore(SAMPLE_PROFILE, { now: () => Date.UTC(2026, 2, 31, 12) });
	const { db } = store;
	await enterSample(store, { machines: 3, workers: 4, clients: 3, sites: 5, spares: 1, days: 40, seed: 1 });
	const logs = await workLogRepository.list(db, { period: ALL_TIME }, EVERY_ROW);
	expect(distinct(logs.map(({ per }) => per)).sort()).toEqual(keysOf(PRICE_UNITS).sort());
	expect(logs.some((log) => log.minutes && isMinimumBilled(log))).toBe(true);
	expect(logs.some(({ helperId }) => helperId)).toBe(true);
	expect(logs.filter(({ crewWage }) => crewWage === 0)).toEqual([]);
	for (const { machineId, siteId, per, rate } of logs.filter((log) => log.qty || log.minutes))
		expect(await agreedPriceRepository.get(db, machineId, siteId)).toMatchObject({ per, rate });

	const { clientId } = await recordRepository.get(db, "site", logs.find(({ per }) => per === "job").siteId);
	expect(await accountRepository.balance(db, "client", clientId)).toBe(0);
	const types = await db.selectFrom("adjustment").select("type").distinct().orderBy("type").execute();
	expect(types).toEqual([{ type: "add" }, { type: "less" }]);
});

test("a sample has diesel from every source, and its pump's months are billed and paid to the cent", async () => {
	const store = await openNodeStore(SAMPLE_PROFILE, { now: () => Date.UTC(2026, 2, 10, 12) });
	const { db } = store;
	const size = { machines: 6, workers: 6, clients: 3, sites: 5, spares: 1 };
	const { pumpId, machines } = await enterSample(store, { ...size, days: 25, seed: 1 });
	const moves = await db
		.selectFrom("stockLedger")
		.innerJoin("stockMove", "id", "moveId")
		.select(["stockLedger.date", "stockLedger.machineId", "stockMove.type", "vendorId", "fromClient", "amount"])
		.execute();
	const first = machines.slice(0, 3).map(({ machineId }) => machineId);
	expect(distinct(moves.filter(({ machineId }) => first.includes(machineId)).map(({ type }) => type))).toEqual(["out"]);
	expect(moves.some(({ fromClient, amount }) => fromClient && amount > 0)).toBe(true);

	const slipsOf = (month) =>
		totalOf(moves.filter(({ vendorId, date }) => vendorId === pumpId && date.startsWith(month)));
	const bills = await vendorBillRepository.list(db, { period: ALL_TIME, vendorId: pumpId }, EVERY_ROW);
	expect(bills).toMatchObject([{ date: "2026-02-28", amount: slipsOf("2026-02"), remainder: 0 }]);
	expect(await accountRepository.balance(db, "vendor", pumpId)).toBe(slipsOf("2026-03"));
});

test("the demo's books have nothing to check", async () => {
	const store = await openNodeStore(SAMPLE_PROFILE, { now: () => Date.UTC(2026, 2, 31, 12) });
	await enterSample(store, DEMO_SIZE);
	expect(await findingRepository.list(store.db, {}, EVERY_ROW)).toEqual([]);
});
