import { dayPeriod } from "@digbook/core";
import { march, openBooks } from "../../../testing/books";
import { readReport } from "../../../testing/reports";

const at = (time) => Date.parse(`2026-03-${time}+05:30`);

test.each([
	["10T23:59", ""],
	["11T08:05", ", reached the server 11 Mar 2026, 08:05"],
])("the labor report gives every reason and the check-out's distance, for an arrival at %s", async (arrival, words) => {
	const books = await openBooks();
	await books.create("checkIn", {
		...{ workerId: "operator1", date: march(10), siteId: null, distanceM: 20, verified: true, mocked: false },
		...{ checkInAt: at("10T17:00"), checkInLat: 18.52, checkInLng: 73.85, late: false, arrivedAt: at(arrival) },
		...{ checkOutAt: at("10T18:00"), checkOutLat: 18.97, checkOutLng: 73.85, checkOutDistanceM: 50_038 },
	});
	await books.mark(march(10), "absent", { overrideReason: "Not seen on site" });
	await books.mark(march(10), "half", { overrideReason: "Came late" });
	const { rows } = await readReport(books.db, { name: "labor", period: dayPeriod(march(10)) });
	expect(rows[0][3]).toBe(`Verified, 20 m, out at 50 km${words}; Changed: Came late; Earlier: Not seen on site`);
});
