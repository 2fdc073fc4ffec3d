import type { OFFICE_FORMS } from "./office-forms";
import type { Random } from "./random";

export type FormWeights = Record<keyof typeof OFFICE_FORMS, number>;

const USUAL_WEIGHTS: FormWeights = {
	addNamed: 3,
	editNamed: 4,
	toggleActive: 2,
	deleteNamed: 5,
	addPlain: 12,
	editPlain: 6,
	deletePlain: 6,
	agreePrice: 3,
	adjust: 5,
	changePay: 3,
	mark: 3,
	override: 2,
	markRestPresent: 1,
	undoMark: 1,
	clearMark: 1,
	assignAfterCheckIn: 4,
	deleteCheckIn: 2,
	addLog: 9,
	editLog: 6,
	deleteLog: 2,
	buy: 2,
	buyOnBill: 3,
	attachToBill: 2,
	deleteOffBill: 2,
	annotate: 10,
	redate: 6,
	issue: 4,
	fillDirect: 5,
	sendBack: 2,
	count: 3,
	editMove: 5,
	editProfile: 2,
};

/** Forms that compete with each other. */
const THEMES: (keyof FormWeights)[][] = [
	[],
	["addLog", "editLog", "deleteLog", "fillDirect", "editMove"],
	["issue", "sendBack", "count", "editMove", "deletePlain"],
	["buy", "buyOnBill", "attachToBill", "deleteOffBill", "editPlain", "deletePlain", "editMove"],
	["addNamed", "deleteNamed", "editNamed", "toggleActive", "addPlain"],
	["mark", "override", "undoMark", "clearMark", "markRestPresent", "changePay"],
	["deleteCheckIn", "assignAfterCheckIn", "toggleActive"],
	["adjust", "agreePrice", "editPlain", "deletePlain"],
];

/** Each run dwells on one theme: an even mix of everything seldom collides. */
export const sampleFormWeights = (random: Random): FormWeights => ({
	...USUAL_WEIGHTS,
	...Object.fromEntries(random.pick(THEMES).map((form) => [form, 25])),
});
