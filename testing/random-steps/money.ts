import type { EnteredFields } from "@digbook/core";
import type { Change } from "@/database/change";
import type { ReferenceBooks, ReferenceSum } from "../reference/books";
import { removing, type Step, updating, type Values } from "./values";

const partiesOf = ({ sites }: ReferenceBooks, { workerId, vendorId, siteId }: Values) => ({
	workerId,
	vendorId,
	clientId: sites.find(({ id }) => id === siteId)!.clientId,
});

const adding = <K extends ReferenceSum["kind"]>(
	{ sums }: ReferenceBooks,
	{ id, date, amount }: Values,
	kind: K,
	fields: Omit<EnteredFields<K>, "date" | "amount">,
) => {
	sums.push({ kind, id, date, amount, ...fields });
	return (change: Change) => change.create(kind, { date, amount, ...fields } as EnteredFields<K>, id);
};

const notBills = ({ sums }: ReferenceBooks) => sums.filter(({ kind }) => kind !== "vendorBill");

export const MONEY_STEPS: Record<string, Step> = {
	adjust(books, values) {
		const { pick, machineId, siteId } = values;
		const party = pick(["workerId", "clientId", "vendorId"]);
		return adding(books, values, "adjustment", {
			...{ workerId: null, clientId: null, vendorId: null, [party]: partiesOf(books, values)[party] },
			...{ machineId: pick([null, machineId]), siteId: pick([null, siteId]) },
			type: party === "vendorId" ? "less" : pick(["add", "less"]),
			description: "Agreed",
		});
	},
	pay(books, values) {
		const kind = values.pick(["wagePayment", "clientPayment", "vendorPayment"]);
		const { workerId, clientId, vendorId } = partiesOf(books, values);
		const cash = { method: "Cash", refund: values.pick([false, true]) };
		if (kind === "wagePayment") return adding(books, values, kind, { ...cash, workerId });
		if (kind === "vendorPayment") return adding(books, values, kind, { ...cash, vendorId });
		return adding(books, values, kind, {
			...cash,
			clientId,
			siteId: values.pick([null, values.siteId]),
			reference: "",
		});
	},
	spend(books, values) {
		const { pick, workerId, machineId, siteId } = values;
		if (pick([false, true])) return adding(books, values, "advance", { workerId, note: "" });
		const chargedTo = { machineId: pick([null, machineId]), siteId: pick([null, siteId]) };
		return adding(books, values, "expense", { ...chargedTo, category: "repair", note: "", receiptId: null });
	},
	editSum(books, values) {
		const { pick, date, amount, workerId } = values;
		const sum = pick(notBills(books));
		if (!sum) return;
		const edit = pick([
			{ date },
			sum.workerId ? { workerId } : { amount },
			sum.refund === undefined ? { amount } : { refund: !sum.refund },
		]);
		return updating(sum.kind, Object.assign(sum, edit).id, edit);
	},
	deleteSum(books, { pick }) {
		const sum = pick(notBills(books));
		books.sums = books.sums.filter((other) => other !== sum);
		return sum && removing(sum.kind, sum.id);
	},
	openWith(books, values) {
		const kind = values.pick(["worker", "client", "vendor"]);
		const id = partiesOf(books, values)[`${kind}Id`];
		const openingBalance = values.pick([values.amount, 0 - values.amount]);
		books.parties = [...books.parties.filter((party) => party.id !== id), { id, openingBalance }];
		return updating(kind, id, { openingBalance });
	},
};
