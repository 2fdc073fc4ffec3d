import { attendanceRepository } from "@/repositories/attendance";
import { workLogRepository } from "@/repositories/work-logs";
import { workerRepository } from "@/repositories/workers";
import { logFields } from "../books";
import { liveLogs, type ReferenceBooks } from "../reference/books";
import type { Step, Values } from "./values";

/** Often beside another log, so that the two share a minimum and a wage. */
const place = (books: ReferenceBooks, values: Values) => {
	const { date, machineId, siteId } = values.pick([values, values.pick(liveLogs(books)) ?? values]);
	return { date, machineId, siteId };
};

const crew = ({ pick, workerId }: Values) => ({
	workerId,
	helperId: pick([null, workerId === "operator1" ? "operator2" : "operator1"]),
});

const pricedWork = ({ pick, hours, qty, amount: rate }: Values) => {
	const minutes = Math.ceil(hours * 0.6);
	const time = pick([
		{ hours, minutes: null },
		{ hours: Math.round(minutes / 0.6), minutes },
	]);
	const per = pick(["hour", "hour", pick(["day", "trip", "km", "m3", "job"])]);
	const minimumSeconds = per === "hour" ? pick([null, 200 * 60, 4 * 3600, 8 * 3600, 8 * 3600]) : null;
	return {
		...(per === "hour" ? time : pick([time, { hours: null, minutes: null }])),
		...{ per, rate, qty: per === "hour" || per === "job" ? null : qty },
		...{ minimumSeconds, minimumIsDaily: minimumSeconds !== null && pick([false, true, true]) },
	};
};

export const WORK_STEPS: Record<string, Step> = {
	log(books, values) {
		const { id, pick, itemId, qty } = values;
		const fields = { ...place(books, values), ...crew(values), ...pricedWork(values) };
		const lines = Array.from({ length: pick([0, 0, 0, 1, 2]) }, (_, index) => ({ id: `${id}-${index}`, itemId, qty }));
		books.logs.push({ id, ...fields });
		books.moves.push(...lines.map((line) => ({ ...line, type: "out" as const, workLogId: id })));
		return (change) => workLogRepository.write(change, null, logFields(fields), lines, id);
	},
	editLog(books, values) {
		const { pick, date, machineId, siteId } = values;
		const withMoves = liveLogs(books).filter(({ id }) => books.moves.some(({ workLogId }) => workLogId === id));
		const log = pick([...liveLogs(books), ...withMoves, ...withMoves]);
		if (!log) return;
		const edit = pick([
			{ date },
			{ date },
			{ machineId },
			{ siteId },
			place(books, values),
			crew(values),
			pricedWork(values),
		]);
		Object.assign(log, edit);
		return async (change) => {
			const existing = (await workLogRepository.editable(change.db, log.id))!;
			workLogRepository.write(change, existing, logFields(log), existing.issues);
		};
	},
	deleteLog(books, { pick }) {
		const [log, stock] = [pick(liveLogs(books)), pick(["return", "keep"])];
		if (!log) return;
		log.deleted = true;
		if (stock === "return")
			books.moves = books.moves.filter((move) => move.workLogId !== log.id || move.type !== "out");
		return (change) => workLogRepository.remove(change, log.id, stock);
	},
	mark(books, { pick, ...day }) {
		const { workerId, date } = pick([day, ...liveLogs(books)]);
		const mark = { workerId, date, status: pick(["present", "half", "absent", "leave", "paidOff"]) };
		books.marks = [...books.marks.filter((other) => other.workerId !== workerId || other.date !== date), mark];
		return (change) => attendanceRepository.mark(change, { ...mark, overrideReason: "Corrected" });
	},
	changePay(books, { pick, workerId, date: from, amount: rate }) {
		const pay = { workerId, from, payType: pick(["daily", "monthly"]), rate };
		books.rates = [...books.rates.filter((other) => other.workerId !== workerId || other.from !== from), pay];
		return (change) => workerRepository.writePay(change, null, pay);
	},
};
