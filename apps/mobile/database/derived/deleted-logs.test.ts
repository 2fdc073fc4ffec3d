import { accountRepository } from "@/repositories/accounts";
import { stockMoveRepository } from "@/repositories/stock-moves";
import { workLogRepository } from "@/repositories/work-logs";
import { openBooks } from "../../../../testing/books";
import { adoptPulled } from "../accepted";
import { findRecords } from "../local-books";
import { save } from "../save";

test("a client's fuel on a deleted log lowers their balance on a device that hears of the site last", async () => {
	const [office, other] = [await openBooks(), await openBooks()];
	await office.addNamed("site", "site2", "Site 2");
	const workLogId = await office.log({ siteId: "site2" });
	const fuel = { itemId: "diesel", qty: 20_000, amount: 1800_00, note: "", workLogId, fromClient: true };
	await save(office.store, (change) => stockMoveRepository.writeDirect(change, null, fuel, "fuel"));
	await office.remove("workLog", workLogId);

	for (const [kind, id] of Object.entries({ workLog: workLogId, stockMove: "fuel", site: "site2" })) {
		const [record] = await findRecords(office.db, kind, [id]);
		await adoptPulled(other.db, [{ kind, record, version: record.version }]);
	}
	expect(await accountRepository.balance(other.db, "client", "client1")).toBe(-1800_00);
});

test("a deleted log that had the day's minimum still shows what it came to", async () => {
	const books = await openBooks();
	const id = await books.log({ hours: 1_00, rate: 1000_00, minimumSeconds: 4 * 3600, minimumIsDaily: true });
	await books.remove("workLog", id);
	expect(await workLogRepository.get(books.db, id)).toMatchObject({ amount: 4000_00, minimumSeconds: 4 * 3600 });
});
