import { parseArgs } from "node:util";
import { TEST_CLUSTER } from "../fresh-database";
import { everythingToWrite } from "./coverage";
import { startPostgresPair } from "./postgres-pair";
import { simulate } from "./simulate";
import { describeTally, emptyTally } from "./tally";

const USAGE = "Usage: npm run -s soak -- [--seed N] [--runs N] [--trace] [--postgres]";

const wholeNumber = (text: string, least: number): number => {
	if (!/^\d{1,9}$/.test(text) || Number(text) < least) throw new Error(USAGE);
	return Number(text);
};

const soak = async (): Promise<void> => {
	const { values } = parseArgs({
		options: {
			seed: { type: "string", default: "1" },
			runs: { type: "string", default: "100" },
			postgres: { type: "boolean", default: false },
			trace: { type: "boolean", default: false },
		},
	});
	const [first, runs] = [wholeNumber(values.seed, 0), wholeNumber(values.runs, 1)];
	if (values.postgres && !TEST_CLUSTER) throw new Error("--postgres needs TEST_DATABASE_URL to name a cluster");
	const pair = values.postgres && TEST_CLUSTER ? startPostgresPair(TEST_CLUSTER) : undefined;
	const [tally, startedAt] = [emptyTally(), Date.now()];
	const unwritten = everythingToWrite();
	let breaches = 0;
	for (let seed = first; seed < first + runs; seed++) {
		const run = simulate(seed, tally, values.trace ? console.log : undefined, pair?.open);
		await run.then(unwritten.strikeOut, (error: Error) => {
			breaches++;
			process.exitCode = 1;
			console.error(`Breach with --seed ${seed} --runs 1: ${values.trace ? error.stack : error.message}`);
		});
	}
	await pair?.stop();
	const seconds = Math.round((Date.now() - startedAt) / 1000);
	console.log(`${runs} runs from seed ${first} in ${seconds} s, ${breaches} with a breach: ${describeTally(tally)}`);
	if (unwritten.left().length > 0) console.log(`Never written: ${unwritten.left().join(", ")}`);
};

soak().catch((error: Error) => {
	console.error(error.message);
	process.exitCode = 2;
});
