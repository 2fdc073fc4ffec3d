import * as fc from "fast-check";
import { MONEY_STEPS } from "./money";
import { STOCK_STEPS } from "./stock";
import { anyValues } from "./values";
import { WORK_STEPS } from "./work";

export const STEPS = { ...STOCK_STEPS, ...WORK_STEPS, ...MONEY_STEPS };

const MORE_OFTEN = {
	purchase: 3,
	issue: 2,
	count: 1,
	deleteMove: 1,
	direct: 1,
	bill: 1,
	attach: 1,
	editBill: 1,
	editMove: 2,
	log: 4,
	editLog: 3,
	mark: 2,
};

const stepName = fc.constantFrom(
	...Object.keys(STEPS),
	...Object.entries(MORE_OFTEN).flatMap(([name, times]) => Array<string>(times).fill(name)),
);

export const randomSteps = fc.noBias(fc.array(fc.tuple(stepName, anyValues), { maxLength: 120, size: "max" }));
