// Stores a device's database, a server's and a backup as fixtures of today's format. Released ones are never remade.
import { mkdir, readFile, writeFile } from "node:fs/promises";
import { join } from "node:path";
import { gzipSync } from "node:zlib";
import { sql } from "kysely";
import { save } from "@/database/save";
import { assignmentRepository } from "@/repositories/assignments";
import { checkInRepository } from "@/repositories/check-ins";
import { expenseRepository } from "@/repositories/expenses";
import { syncRound } from "@/sync/round";
import { syncApi } from "@/sync/sync-api";
import { backUp } from "../apps/server/src/backup/back-up";
import { openDatabase } from "../apps/server/src/database/connection";
import { parseCaseFile } from "./figures/case-file";
import { loadBooks } from "./figures/load-books";
import { openNodeDevice } from "./node-device";
import { signUpOwner } from "./sample/accounts";
import { startServer } from "./server-process";

/** After the case's period, so that its expected figures still hold. */
const LATER = "2026-12-20";
const PHOTO = Buffer.from([0xff, 0xd8, 0xff, 0xe0, 1, 2, 3]).toString("base64");

const storeFormats = async (folder: string): Promise<void> => {
	await mkdir(folder);
	const server = await startServer();
	try {
		const owner = await signUpOwner(server.url);
		const { store, sync } = await openNodeDevice(owner.server);
		const { idOf } = await loadBooks(
			store,
			parseCaseFile(JSON.parse(await readFile("fixtures/cases/two-months.json", "utf8"))).books,
		);
		const expense = {
			date: LATER,
			category: "misc",
			amount: 1_00,
			machineId: null,
			siteId: null,
			receiptId: null,
		} as const;
		await save(store, async (change) => {
			const operatorId = idOf("worker", "w1");
			await assignmentRepository.write(change, {
				date: LATER,
				machineId: idOf("machine", "m1"),
				siteId: idOf("site", "s1"),
				operatorId,
				helperId: null,
			});
			await checkInRepository.checkIn(change, operatorId, { lat: 18.52, lng: 73.85, mocked: false });
			await expenseRepository.write(change, null, { ...expense, note: "With a receipt", receiptId: "receipt1" }, PHOTO);
			const place = { machineId: idOf("machine", "m1"), siteId: idOf("site", "s1") };
			change.create("agreedPrice", { ...place, per: "day", rate: 9000_00, minimumSeconds: null });
			const extraPay = { workerId: operatorId, clientId: null, vendorId: null, description: "Overtime" };
			change.create("adjustment", { ...extraPay, ...place, date: LATER, type: "add", amount: 1_00 });
			change.create("dismissal", { date: LATER, finding: "enteredTwice", fingerprint: "0123abcd", amount: 1_00 });
		});
		await sync();
		await save(store, (change) => change.create("expense", { ...expense, note: "Refused" }));
		const refusal = { outcome: "refused", status: 422, reason: "Refused for the fixture" } as const;
		await syncRound(store, { ...syncApi(owner.server), push: async () => ({ verdicts: [[refusal]] }) });
		await save(store, (change) => change.create("expense", { ...expense, note: "Pending" }));

		const serverDb = await openDatabase({ dataFolder: server.dataFolder });
		await backUp(serverDb, join(folder, "server.backup"));
		for (const [name, db] of Object.entries({ device: store.db, server: serverDb })) {
			const copy = join(server.dataFolder, `${name}-copy`);
			await sql`vacuum into ${copy}`.execute(db);
			await writeFile(join(folder, `${name}.sqlite.gz`), gzipSync(await readFile(copy), { level: 9 }));
		}
		await serverDb.destroy();
	} finally {
		await server.stop();
	}
};

storeFormats(join("fixtures/formats", process.argv[2] ?? "")).catch((error: Error) => {
	console.error(`Usage: npx tsx tools/store-formats.ts NEW-FORMAT-NUMBER\n${error.message}`);
	process.exitCode = 1;
});
