import { type Cents, type Day, daysIn, formatDay, type Period, weekOf } from "@digbook/core";
import { type ReactElement, type ReactNode, useState } from "react";
import { StyleSheet, View } from "react-native";
import Svg, { Line, Path, Rect } from "react-native-svg";
import { borderOf, fillOf, SPACE, useColors } from "@/theme";
import { Muted } from "./Card";

const HEIGHT = 120;

/** Gives a drawing the width that its card leaves, and says in words what it shows. */
const Canvas = ({
	description,
	children,
}: {
	description: string;
	children: (width: number) => ReactNode;
}): ReactElement => {
	const colors = useColors();
	const [width, setWidth] = useState(0);
	return (
		<View
			role="img"
			aria-label={description}
			style={styles.canvas}
			onLayout={({ nativeEvent }) => setWidth(nativeEvent.layout.width)}
		>
			{width > 0 && (
				<Svg width={width} height={HEIGHT}>
					{[1, HEIGHT / 2, HEIGHT - 1].map((y) => (
						<Line key={y} x1={0} x2={width} y1={y} y2={y} stroke={colors.outlineVariant} />
					))}
					{children(width)}
				</Svg>
			)}
		</View>
	);
};

const heightOf = (value: number, top: number): number => (top > 0 ? (Math.max(value, 0) / top) * (HEIGHT - 2) : 0);

interface LevelChartProps {
	period: Period;
	opening: number;
	levels: { date: Day; qty: number }[];
	/** Drawn as a dashed line when above zero. */
	reorderLevel: number;
	format: (qty: number) => string;
}

/** A quantity through a period, stepping on the days that it changes. */
export const LevelChart = ({ period, opening, levels, reorderLevel, format }: LevelChartProps): ReactElement => {
	const colors = useColors();
	const top = Math.max(opening, reorderLevel, ...levels.map(({ qty }) => qty));
	const y = (qty: number): number => HEIGHT - 1 - heightOf(qty, top);
	const days = daysIn(period);
	const steps = (width: number): string =>
		`M0 ${y(opening)}${levels.map(({ date, qty }) => `H${((daysIn({ from: period.from, to: date }) - 0.5) / days) * width}V${y(qty)}`).join("")}H${width}`;
	return (
		<View style={styles.chart}>
			<View style={styles.ends}>
				<Muted>{format(top)}</Muted>
				{reorderLevel > 0 && <Muted>{`- - reorder at ${format(reorderLevel)}`}</Muted>}
			</View>
			<Canvas
				description={`Stock level, from ${format(opening)} to ${format(levels[levels.length - 1]?.qty ?? opening)}`}
			>
				{(width) => (
					<>
						<Path d={`${steps(width)}V${HEIGHT}H0Z`} fill={colors.primary} fillOpacity={0.14} />
						<Path d={steps(width)} fill="none" stroke={colors.primary} strokeWidth={2} strokeLinejoin="round" />
						{reorderLevel > 0 && (
							<Line
								x1={0}
								x2={width}
								y1={y(reorderLevel)}
								y2={y(reorderLevel)}
								stroke={colors.secondary}
								strokeDasharray="6 4"
							/>
						)}
					</>
				)}
			</Canvas>
			<View style={styles.ends}>
				<Muted>{formatDay(period.from)}</Muted>
				<Muted>{formatDay(period.to)}</Muted>
			</View>
		</View>
	);
};

interface MonthChartProps {
	months: { month: string; revenue: Cents; cost: Cents }[];
	format: (amount: Cents) => string;
}

const MOST_LABELS = 6;

/** Revenue beside cost, month by month. Cost is hollow, so that colour is not the only difference. */
export const MonthChart = ({ months, format }: MonthChartProps): ReactElement => {
	const colors = useColors();
	const top = Math.max(...months.flatMap(({ revenue, cost }) => [revenue, cost]));
	const labelEvery = Math.ceil(months.length / MOST_LABELS);
	const nameOf = (month: string): string => formatDay(`${month}-01`, months.length > 12 ? "MMM yy" : "MMM");
	const costStyle = { fill: colors.secondaryContainer, stroke: colors.secondary };
	return (
		<View style={styles.chart}>
			<View style={styles.ends}>
				<Muted>{format(top)}</Muted>
				<View style={styles.legend}>
					<View style={[styles.swatch, fillOf(colors.primary), borderOf(colors.primary)]} />
					<Muted>Revenue</Muted>
					<View style={[styles.swatch, fillOf(costStyle.fill), borderOf(costStyle.stroke)]} />
					<Muted>Cost</Muted>
				</View>
			</View>
			<Canvas
				description={months
					.map(({ month, revenue, cost }) => `${nameOf(month)}: revenue ${format(revenue)}, cost ${format(cost)}`)
					.join(". ")}
			>
				{(width) => {
					const slot = width / months.length;
					const barWidth = Math.min(slot * 0.34, 28);
					return months.flatMap(({ month, revenue, cost }, position) =>
						[revenue, cost].map((amount, side) => (
							<Rect
								key={`${month} ${side}`}
								x={(position + 0.5) * slot + (side === 0 ? -barWidth - 1 : 1)}
								y={HEIGHT - 1 - heightOf(amount, top)}
								width={barWidth}
								height={heightOf(amount, top)}
								rx={2}
								{...(side === 0 ? { fill: colors.primary } : costStyle)}
							/>
						)),
					);
				}}
			</Canvas>
			<View style={styles.labels}>
				{months.map(({ month }, position) => (
					<View key={month} style={styles.slot}>
						<View style={styles.label}>{position % labelEvery === 0 && <Muted lines={1}>{nameOf(month)}</Muted>}</View>
					</View>
				))}
			</View>
		</View>
	);
};

interface WeekChartProps {
	name: string;
	/** By their Monday, in order. A week that is left out stays empty. */
	weeks: { week: Day; value: number }[];
	/** Weeks before it are hollow. */
	period: Period;
	/** Drawn as a dashed line when above zero. */
	usual: number;
	format: (value: number) => string;
}

/** A rate week by week, through a period and the weeks that led up to it. */
export const WeekChart = ({ name, weeks, period, usual, format }: WeekChartProps): ReactElement => {
	const colors = useColors();
	const top = Math.max(usual, ...weeks.map(({ value }) => value));
	const [first, last] = [weeks[0]?.week ?? period.from, weeks[weeks.length - 1]?.week ?? period.from];
	const positionOf = (week: Day): number => (daysIn({ from: first, to: week }) - 1) / 7;
	const y = (value: number): number => HEIGHT - 1 - heightOf(value, top);
	return (
		<View style={styles.chart}>
			<View style={styles.ends}>
				<Muted>{`By week, up to ${format(top)}`}</Muted>
				{usual > 0 && <Muted>{`- - usual ${format(usual)}`}</Muted>}
			</View>
			<Canvas
				description={[name, ...weeks.map(({ week, value }) => `${formatDay(week, "d MMM")}: ${format(value)}`)].join(
					". ",
				)}
			>
				{(width) => {
					const slot = width / (positionOf(last) + 1);
					return (
						<>
							{weeks.map(({ week, value }) => (
								<Rect
									key={week}
									x={(positionOf(week) + 0.15) * slot}
									y={y(value)}
									width={slot * 0.7}
									height={heightOf(value, top)}
									rx={2}
									stroke={colors.primary}
									fill={colors.primary}
									fillOpacity={week < weekOf(period.from) ? 0.14 : 1}
								/>
							))}
							{usual > 0 && (
								<Line
									x1={0}
									x2={width}
									y1={y(usual)}
									y2={y(usual)}
									stroke={colors.secondary}
									strokeWidth={2}
									strokeDasharray="6 4"
								/>
							)}
						</>
					);
				}}
			</Canvas>
			<View style={styles.ends}>
				<Muted>{formatDay(first)}</Muted>
				<Muted>{formatDay(last)}</Muted>
			</View>
		</View>
	);
};

const styles = StyleSheet.create({
	chart: { gap: SPACE.xs },
	canvas: { height: HEIGHT },
	ends: { flexDirection: "row", flexWrap: "wrap", justifyContent: "space-between", columnGap: SPACE.md },
	legend: { flexDirection: "row", alignItems: "center", gap: SPACE.xs },
	swatch: { width: 10, height: 10, borderRadius: 2, borderWidth: 1, marginLeft: SPACE.xs },
	labels: { flexDirection: "row" },
	slot: { flex: 1, alignItems: "center" },
	label: { width: 52, alignItems: "center" },
});
