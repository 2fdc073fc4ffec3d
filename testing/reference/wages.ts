import { addUp, liveLogs, type ReferenceBooks, rounded, secondsWorked } from "./books";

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
				exact += rate * (payType === "daily" ? length : 1) * ({ present: 2, paidOff: 2, half: 1 }[mark.status] ?? 0);
			}
			return rounded(exact, 1, 2 * length);
		};
		return { workerId, date, amount: earnedOn((day) => day <= date) - earnedOn((day) => day < date) };
	});

/** A day with no log has one share, which names nothing. */
export const wageSharesOf = (books: ReferenceBooks) =>
	wageDaysOf(books).flatMap(({ workerId, date, amount }) => {
		const logs = liveLogs(books).filter((log) => [log.workerId, log.helperId].includes(workerId) && log.date === date);
		const takers = logs.length > 0 ? logs : [{ id: null, machineId: null, siteId: null, hours: null }];
		const weights = takers.some(({ hours }) => hours === null) ? takers.map(() => 1) : logs.map(secondsWorked);
		const shareOfFirst = (count: number) => rounded(amount, addUp(weights.slice(0, count)), addUp(weights));
		return takers.map(({ id, machineId, siteId }, index) => ({
			...{ workerId, date, workLogId: id, machineId, siteId },
			amount: shareOfFirst(index + 1) - shareOfFirst(index),
		}));
	});
