import { everythingToWrite } from "./coverage";
import { simulate } from "./simulate";
import { emptyTally } from "./tally";

/** Any new form changes what every seed does, so the runs go on until the rare events have come up. */
const RUNS = { fewest: 20, most: 80 };

test("a few runs keep every promise of sync, and between them meet every fault and write every field", async () => {
	const [tally, unwritten] = [emptyTally(), everythingToWrite()];
	const missing = () => [...Object.keys(tally).filter((event) => tally[event] === 0), ...unwritten.left()];
	for (let seed = 1; seed <= (missing().length > 0 ? RUNS.most : RUNS.fewest); seed++) {
		await simulate(seed, tally).then(unwritten.strikeOut, (error) => {
			throw new Error(`Seed ${seed}: ${error.message}`, { cause: error });
		});
	}
	expect(missing()).toEqual([]);
}, 1_800_000);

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
