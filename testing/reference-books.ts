// The rules worked out from scratch and as plainly as possible, sharing no code with the app.

export interface ReferenceMove {
	id: string;
	itemId: string;
	type: "in" | "out" | "count";
	qty: number;
	date?: string;
	amount?: number;
	at?: "start" | "end";
	workLogId?: string;
	machineId?: string | null;
	siteId?: string | null;
}

export interface ReferenceLog {
	id: string;
	date: string;
	machineId: string;
	siteId: string;
	workerId: string;
	hours: number | null;
	rate: number;
	deleted?: boolean;
}

/** Each list is in order of entry. */
export interface ReferenceBooks {
	moves: ReferenceMove[];
	logs: ReferenceLog[];
	marks: { workerId: string; date: string; status: string }[];
	rates: { workerId: string; from: string; payType: string; rate: number }[];
}

const rounded = (value: number, times: number, over: number) => {
	const [product, divisor] = [BigInt(value) * BigInt(times), BigInt(over)];
	return Number(product / divisor) + (2n * (product % divisor) >= divisor ? 1 : 0);
};

export const revenueOf = ({ hours, rate }: ReferenceLog) => rounded(hours ?? 0, rate, 100);

/** Every move with its balance after it; null if a day ends below zero. */
export const stockLedgerOf = ({ moves, logs }: ReferenceBooks) => {
	const placed = moves.map((move) => {
		const { date = "", machineId = null, siteId = null } = logs.find(({ id }) => id === move.workLogId) ?? move;
		return { ...move, date, machineId, siteId };
	});
	const ledger = [];
	for (const itemId of new Set(moves.map((move) => move.itemId))) {
		const ofItem = placed.filter((move) => move.itemId === itemId);
		let [qty, value, last] = [0, 0, { qty: 1, amount: 0 }];
		for (const date of [...new Set(ofItem.map((move) => move.date))].sort()) {
			const ofDay = ofItem.filter((move) => move.date === date);
			const queue = [...ofDay.filter(({ at }) => at === "start"), ...ofDay.filter(({ at }) => !at)];
			const waited = new Set();
			for (let move; (move = queue.shift() ?? ofDay.find((count) => count.at === "end"));) {
				if (move.type === "out" && move.qty > qty) {
					if (waited.has(move)) return null;
					waited.add(move);
					queue.push(move);
					continue;
				}
				const qtyChange = { in: move.qty, out: -move.qty, count: move.qty - qty }[move.type];
				if (move.type === "in") last = { qty: move.qty, amount: move.amount ?? 0 };
				const valueChange =
					qtyChange < 0 ? 0 - rounded(value, -qtyChange, qty) : rounded(last.amount, qtyChange, last.qty);
				qty += qtyChange;
				value += valueChange;
				const { id: moveId, type, machineId, siteId } = move;
				ledger.push({ moveId, itemId, date, type, machineId, siteId, valueChange, qty, value });
				if (move.at === "end") break;
			}
		}
	}
	return ledger;
};

export const wageDaysOf = ({ marks, rates }: ReferenceBooks) =>
	marks.map(({ workerId, date }) => {
		const history = rates.filter((rate) => rate.workerId === workerId).sort((a, b) => a.from.localeCompare(b.from));
		const length = new Date(Date.UTC(Number(date.slice(0, 4)), Number(date.slice(5, 7)), 0)).getUTCDate();
		const earnedOn = (isIncluded: (day: string) => boolean) => {
			let exact = 0;
			for (const mark of marks) {
				if (mark.workerId !== workerId || mark.date.slice(0, 7) !== date.slice(0, 7) || !isIncluded(mark.date))
					continue;
				const { payType, rate } = history.findLast(({ from }) => from <= mark.date) ?? history[0]!;
				exact += rate * (payType === "daily" ? length : 1) * ({ present: 2, half: 1 }[mark.status] ?? 0);
			}
			return rounded(exact, 1, 2 * length);
		};
		return { workerId, date, amount: earnedOn((day) => day <= date) - earnedOn((day) => day < date) };
	});

export const wageSharesOf = (books: ReferenceBooks) =>
	wageDaysOf(books).flatMap(({ workerId, date, amount }) => {
		const logs = books.logs.filter((log) => !log.deleted && log.workerId === workerId && log.date === date);
		const hoursOfFirst = (count: number) => logs.slice(0, count).reduce((total, { hours }) => total + (hours ?? 0), 0);
		const shareOfFirst = (count: number) => rounded(amount, hoursOfFirst(count), hoursOfFirst(logs.length));
		return logs.map(({ id, machineId, siteId }, index) => ({
			...{ workLogId: id, machineId, siteId },
			amount: shareOfFirst(index + 1) - shareOfFirst(index),
		}));
	});
