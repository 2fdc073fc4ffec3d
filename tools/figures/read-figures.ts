import {
	type AccountKind,
	type Cents,
	DECIMALS,
	NO_PROFIT_LINES,
	type Period,
	type ProfitLines,
	profitOf,
	shiftDay,
	toFixed,
	toHundredths,
	utilization,
} from "@digbook/core";
import { EVERY_ROW } from "@/database/sql";
import type { Db } from "@/database/tables";
import { accountRepository } from "@/repositories/accounts";
import { businessRepository } from "@/repositories/business";
import { itemRepository } from "@/repositories/items";
import { profitRepository, type Split } from "@/repositories/profit";
import { recordRepository } from "@/repositories/records";
import { workLogRepository } from "@/repositories/work-logs";

type Table = Record<string, string | Record<string, string>>;
export type Figures = Record<string, Table>;

const money = (amount: Cents): string => toFixed(amount, DECIMALS.money);

const splitFigures = (lines: ProfitLines): Record<string, string> => ({
	hours: toFixed(toHundredths(lines.seconds), DECIMALS.hours),
	revenue: money(lines.revenue),
	stock: money(lines.stockUsed + lines.stockLosses),
	wages: money(lines.wages),
	other: money(lines.expenses + lines.bills),
	margin: money(profitOf(lines)),
});

/** Every figure of a period, read by the same queries as the screens. */
export const readFigures = async (
	db: Db,
	period: Period,
	labelOf: (id: string) => string = (id) => id,
): Promise<Figures> => {
	const { hoursPerDay } = await businessRepository.get(db);
	const byLabel = <Row extends { id: string }>(rows: Row[], figuresOf: (row: Row) => Table[string]): Table =>
		Object.fromEntries(rows.map((row) => [labelOf(row.id), figuresOf(row)]));

	const split = async (kind: Split): Promise<Table> => {
		const rows = new Map((await profitRepository.split(db, kind, period)).map((row) => [row.id, row]));
		const named = byLabel(await recordRepository.choices(db, kind), ({ id }) => {
			const lines = rows.get(id) ?? NO_PROFIT_LINES;
			return {
				...splitFigures(lines),
				...(kind === "machine" && { utilization: toFixed(utilization(lines.seconds, period, hoursPerDay), 1) }),
			};
		});
		return { ...named, unassigned: splitFigures(rows.get(null) ?? NO_PROFIT_LINES) };
	};

	const accounts = async (kind: AccountKind): Promise<Table> => {
		const opening = await accountRepository.balances(db, kind, shiftDay(period.from, -1));
		const closing = await accountRepository.balances(db, kind, period.to);
		return byLabel(await recordRepository.choices(db, kind), ({ id }) => ({
			opening: money(opening.get(id) ?? 0),
			closing: money(closing.get(id) ?? 0),
		}));
	};

	const items = await Promise.all(
		(await recordRepository.choices(db, "item")).map(({ id }) => itemRepository.get(db, id, period.to)),
	);
	const stockCosts = await Promise.all(
		(["stockUsed", "stockLosses"] as const).map((line) => profitRepository.entries(db, { period, line }, EVERY_ROW)),
	);
	const lines = await profitRepository.lines(db, { period });
	return {
		profitLoss: {
			revenue: money(lines.revenue),
			expenses: money(lines.expenses),
			stockUsed: money(lines.stockUsed),
			stockLosses: money(lines.stockLosses),
			wages: money(lines.wages),
			bills: money(lines.bills),
			profit: money(profitOf(lines)),
		},
		machines: await split("machine"),
		sites: await split("site"),
		workers: await accounts("worker"),
		clients: await accounts("client"),
		vendors: await accounts("vendor"),
		items: byLabel(
			items.flatMap((item) => item ?? []),
			({ qty, value }) => ({ qty: toFixed(qty, DECIMALS.quantity), value: money(value) }),
		),
		stockCosts: byLabel(stockCosts.flat(), ({ amount }) => money(amount)),
		jobCosts: byLabel(await workLogRepository.list(db, { period }, EVERY_ROW), ({ jobCost }) => money(jobCost)),
	};
};
