import { DAY_MS } from "@digbook/core";
import { parsePushed } from "./parse-pushed";

test("a check-out that arrives after a promotion keeps what the server measured", async () => {
	const now = Date.UTC(2026, 2, 1, 6);
	const stored = {
		...{ id: "checkIn1", createdAt: now, updatedAt: now, deleted: false, workerId: "worker1", date: "2026-03-01" },
		...{ checkInAt: now, checkInLat: 18, checkInLng: 73, checkOutAt: null, checkOutLat: null, checkOutLng: null },
		...{ siteId: null, distanceM: 900, verified: false, mocked: false, late: false },
		...{ accuracyM: 300, coarse: true, arrivedAt: now, checkOutDistanceM: null },
	};
	const ahead = now + 3 * DAY_MS;
	const record = {
		...{ ...stored, date: "2026-03-04", checkInAt: ahead, distanceM: 5, verified: true },
		...{
			checkOutAt: ahead + 1000,
			checkOutLat: 18,
			checkOutLng: 73,
			checkOutDistanceM: 5,
			coarse: false,
			arrivedAt: null,
		},
	};
	const business = { baseLat: 18.01, baseLng: 73, baseRadiusM: 200 };
	const parsed = await parsePushed(
		{ kind: "checkIn", base: "change1", record },
		{ kind: "checkIn", record: stored },
		{ member: { role: "manager", workerId: null }, now, business, books: { find: async () => [] } },
	);
	expect(parsed.record).toEqual({
		...stored,
		checkOutAt: now,
		checkOutLat: 18,
		checkOutLng: 73,
		checkOutDistanceM: 1112,
	});
});
