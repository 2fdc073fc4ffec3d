import { everythingToWrite } from "./coverage";
import { simulate } from "./simulate";
import { emptyTally } from "./tally";

const SEEDS = Array.from({ length: 20 }, (_, index) => index + 1);

test("a few runs keep every promise of sync, and between them meet every fault and write every field", async () => {
	const [tally, unwritten] = [emptyTally(), everythingToWrite()];
	for (const seed of SEEDS) {
		await simulate(seed, tally).then(unwritten.strikeOut, (error) => {
			throw new Error(`Seed ${seed}: ${error.message}`, { cause: error });
		});
	}
	expect(Object.keys(tally).filter((event) => tally[event] === 0)).toEqual([]);
	expect(unwritten.left()).toEqual([]);
});

test("the same seed gives the same run", async () => {
	const traceOf = async (seed) => {
		const lines = [];
		await simulate(seed, emptyTally(), (line) => lines.push(line));
		// The server draws the ids of users and of the business.
		return lines.join("\n").replace(/[\da-f]{8}(-[\da-f]{4}){3}-[\da-f]{12}/g, "uuid");
	};
	const trace = await traceOf(1);
	expect(await traceOf(1)).toBe(trace);
	expect(await traceOf(2)).not.toBe(trace);
});
