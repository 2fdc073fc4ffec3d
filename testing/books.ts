import { randomUUID } from "node:crypto";
import type { AttendanceStatus, CountMoment, Day, FieldsOf, Kind, NamedKind } from "@digbook/core";
import { sql } from "kysely";
import type { SqliteFile } from "@/database/connection";
import { save } from "@/database/save";
import { attendanceRepository } from "@/repositories/attendance";
import type { JobLine } from "@/repositories/job-lines";
import { recordRepository } from "@/repositories/records";
import { stockMoveRepository } from "@/repositories/stock-moves";
import { type LogFields, workLogRepository } from "@/repositories/work-logs";
import { workerRepository } from "@/repositories/workers";
import { openNodeStore } from "../tools/node-store";
import { profileNamed } from "../tools/sample/profile";

export const BUSINESS = profileNamed("Business 1");

export const TODAY = "2026-04-30";
export const march = (day: number) => `2026-03-${String(day).padStart(2, "0")}`;
export const MARCH = { from: march(1), to: march(31) };

const DEFAULTS = {
	machine: { type: "Excavator", regNo: "", hourlyRate: 50_00 },
	worker: { role: "operator", phone: "" },
	client: { phone: "", openingBalance: 0 },
	vendor: { phone: "", openingBalance: 0 },
	site: { clientId: "client1", lat: 18.6, lng: 73.9, radiusM: 200 },
	item: { kind: "fuel", unit: "L", reorderLevel: 0 },
};

export const dieselLine = (qty: number, id: string = randomUUID()): JobLine => ({ id, itemId: "diesel", qty });

export const logFields = (fields: Partial<LogFields> = {}): LogFields => ({
	date: march(10),
	machineId: "machine1",
	workerId: "operator1",
	siteId: "site1",
	jobType: "excavation",
	startMeter: null,
	endMeter: null,
	hours: 8_00,
	rate: 50_00,
	notes: "",
	...fields,
});

/** Real books on SQLite with machine1, operator1 (40.00 a day), client1, site1, vendor1 and diesel. Each step is one save. */
export const openBooks = async (file?: SqliteFile) => {
	const store = await openNodeStore(BUSINESS, { file, now: () => Date.parse(`${TODAY}T06:00Z`) });
	const { db } = store;

	const get = async <K extends Kind>(kind: K, id: string) => {
		const record = await recordRepository.get(db, kind, id);
		if (!record) throw new Error(`There is no ${kind} ${id}`);
		return record;
	};

	const books = {
		store,
		db,
		get,
		create: <K extends Kind>(kind: K, fields: FieldsOf<K>) => save(store, (change) => change.create(kind, fields)),
		async update<K extends Kind>(kind: K, id: string, fields: Partial<FieldsOf<K>>) {
			const record = await get(kind, id);
			return save(store, (change) => change.update(kind, record, fields));
		},
		async remove(kind: Kind, id: string) {
			const record = await get(kind, id);
			return save(store, (change) => change.remove(kind, record));
		},
		addNamed: (kind: NamedKind, id: string, name: string, fields = {}) =>
			save(store, (change) =>
				recordRepository.writeNamed(change, kind, null, { ...DEFAULTS[kind], name, ...fields }, id),
			),
		hire: (id: string, name: string, pay = {}) =>
			save(store, (change) =>
				workerRepository.hire(
					change,
					{ name, role: "operator", phone: "" },
					{ from: march(1), payType: "daily", rate: 40_00, ...pay },
					id,
				),
			),
		mark: (date: Day, status: AttendanceStatus, { workerId = "operator1", overrideReason = "" } = {}) =>
			save(store, (change) => attendanceRepository.mark(change, { workerId, date, status, overrideReason })),
		log: (fields: Partial<LogFields> = {}, lines: JobLine[] = []) =>
			save(store, (change) => workLogRepository.write(change, null, logFields(fields), lines)),
		buy: (date: Day, qty: number, amount: number, fields = {}) =>
			save(store, (change) =>
				stockMoveRepository.writePurchase(change, null, {
					...{ itemId: "diesel", note: "", vendorBillId: null },
					...{ date, qty, amount, ...fields },
				}),
			),
		issue: (date: Day, qty: number, fields = {}) =>
			save(store, (change) =>
				stockMoveRepository.writeIssue(change, null, {
					...{ itemId: "diesel", note: "", machineId: "machine1", siteId: null },
					...{ date, qty, ...fields },
				}),
			),
		count: (date: Day, at: CountMoment, qty: number, itemId = "diesel") =>
			save(store, (change) => stockMoveRepository.writeCount(change, null, { itemId, date, at, qty, note: "Dip" })),
		/** Every row of every table, to show that a refused save left nothing. */
		async everyRow() {
			const { rows: tables } = await sql<{ name: string }>`select name from sqlite_schema where type = 'table'`.execute(
				db,
			);
			const rows: Record<string, unknown[]> = {};
			for (const { name } of tables) rows[name] = (await sql`select * from ${sql.table(name)}`.execute(db)).rows;
			return rows;
		},
	};

	await books.addNamed("machine", "machine1", "Machine 1");
	await books.hire("operator1", "Operator 1");
	await books.addNamed("client", "client1", "Client 1");
	await books.addNamed("site", "site1", "Site 1");
	await books.addNamed("vendor", "vendor1", "Vendor 1");
	await books.addNamed("item", "diesel", "Diesel");
	return books;
};

export type TestBooks = Awaited<ReturnType<typeof openBooks>>;
