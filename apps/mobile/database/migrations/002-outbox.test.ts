import { groupBy } from "@digbook/core";
import { march, openBooks } from "../../../../testing/books";
import { created } from "../../../../testing/pushed-records";
import { upgradeFirstOutbox } from "./002-outbox";

/** Rows as the migration's statements leave them. Returns them upgraded. */
const upgrade = async (...rows) => {
	const { db } = await openBooks();
	await db.deleteFrom("outbox").execute();
	const values = rows.map(({ record, ...row }) => ({
		changeId: "change1",
		...row,
		recordId: record.id,
		data: JSON.stringify(record),
	}));
	await db.insertInto("outbox").values(values).execute();
	await upgradeFirstOutbox(db);
	return db.selectFrom("outbox").selectAll().orderBy("seq").execute();
};

/** Each unit's records, and after an arrow the record that it follows. */
const unitsOf = (rows) =>
	[...groupBy(rows, ({ unit }) => unit).values()].map((unit) => {
		const leader = rows.find((row) => row.unit === unit[0].follows && row.unit < unit[0].unit);
		return unit.map(({ recordId }) => recordId).join(" ") + (leader ? ` → ${leader.recordId}` : "");
	});

const issueOn = (workLogId, id, fields) =>
	created("stockMove", id, { type: "out", date: null, amount: null, workLogId, ...fields });

test("a closed day has a unit for each log, which its issue and its operator's mark follow", async () => {
	const marks = ["operator1", "operator2"].map((workerId) => created("attendance", "", { workerId }));
	const rows = await upgrade(
		...marks,
		created("workLog", "log1"),
		created("workLog", "log2"),
		issueOn("log2", "issue"),
	);

	expect(unitsOf(rows)).toEqual([
		`operator1:${march(10)} → log1`,
		`operator2:${march(10)}`,
		"log1",
		"log2",
		"issue → log2",
	]);
});

test("a deleted log is one unit with the stock that it returns, and a bill with its purchase", async () => {
	const delivery = [created("vendorBill", "bill"), created("stockMove", "purchase", { vendorBillId: "bill" })];
	const rows = await upgrade(
		created("workLog", "log", { deleted: true }),
		issueOn("log", "issue", { deleted: true }),
		...delivery.map((row) => ({ ...row, changeId: "change2" })),
	);

	expect(unitsOf(rows)).toEqual(["log issue", "bill purchase"]);
});

test("a refused count under its new id is one unit with its deletion, even in a later change", async () => {
	const countOn = (day, fields) => ({
		...created("stockMove", "", { type: "count", at: "end", date: march(day), ...fields }),
		failure: "Refused",
	});
	const [deletion, count] = await upgrade(countOn(10, { deleted: true }), { ...countOn(11), changeId: "change2" });

	expect([deletion.unit, JSON.parse(deletion.data).replacedBy]).toEqual([count.unit, count.recordId]);
});

test("a pay rate that was given two new starts names its first id under both", async () => {
	const from = (day, changeId, deleted = false) => ({
		...created("payRate", "", { from: march(day), deleted }),
		changeId,
	});
	const rows = await upgrade(from(10, "one", true), from(11, "one"), from(11, "two", true), from(12, "two"));

	expect(rows.map(({ data }) => JSON.parse(data).firstId)).toEqual([null, ...Array(3).fill(rows[0].recordId)]);
});

test("an edit gets its earlier values if the device has the version that it edited", async () => {
	const noted = (id, base) => ({ ...created("expense", id, { note: "Tyres" }), changeId: "change2", base });
	const rows = await upgrade(created("expense", "known"), noted("known", "change1"), noted("unknown", "gone"));

	expect(rows.map(({ earlier }) => JSON.parse(earlier))).toEqual([null, { note: "" }, null]);
});
