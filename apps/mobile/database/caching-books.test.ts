import { openBooks } from "../../../testing/books";
import { cachingFinds } from "./caching-books";
import { findRecords, localBooks } from "./local-books";

const WRITTEN = { version: "change1", syncState: "pending" } as const;

let db, find, cached;
beforeEach(async () => {
	({ db } = await openBooks());
	const books = localBooks(db, WRITTEN);
	find = jest.spyOn(books, "find");
	cached = cachingFinds(books, WRITTEN);
});

test("a save reads each record once, also one that is missing", async () => {
	const stored = await findRecords(db, "machine", ["machine1"]);
	expect(await cached.find("machine", ["machine1", "machine2"])).toEqual(stored);
	expect(await cached.find("machine", ["machine2", "machine1", "machine1"])).toEqual(stored);
	expect(find.mock.calls.flatMap(([, ids]) => ids)).toEqual(["machine1", "machine2"]);
	expect(await cached.find("site", ["machine1"])).toEqual([]);
});

test("what a save has written is found as the tables hold it", async () => {
	const ids = ["machine1", "machine2"];
	const [machine] = await cached.find("machine", ids);
	await cached.put([
		{ kind: "machine", record: { ...machine, deleted: true } },
		{ kind: "machine", record: { ...machine, id: "machine2", name: "Machine 2" } },
	]);
	const found = await cached.find("machine", ids);
	expect(found).toMatchObject([{ deleted: true, ...WRITTEN }, { name: "Machine 2" }]);
	expect(found).toEqual(await findRecords(db, "machine", ids));
});
