import { countOf } from "@digbook/core";
import type { ReactElement, ReactNode } from "react";
import { StyleSheet, View } from "react-native";
import { balanceFigure } from "@/components/balances";
import { Captioned } from "@/components/Figures";
import { NAMED_ICONS } from "@/components/record-links";
import { Row } from "@/components/Row";
import { paidSince, partsIn, WAGE_PARTS } from "@/documents/wage-reports";
import { useMoney } from "@/hooks/money";
import type { WageRow } from "@/repositories/payday";
import { SPACE } from "@/theme";

interface PaydayRowProps {
	row: WageRow;
	onPress: () => void;
	/** The field for the amount. */
	children: ReactNode;
}

export const PaydayRow = ({ row, onPress, children }: PaydayRowProps): ReactElement => {
	const { money } = useMoney();
	const opening = balanceFigure("worker", row.opening, money);
	const closing = balanceFigure("worker", row.closing, money);
	return (
		<Row
			icon={NAMED_ICONS.worker}
			title={row.name}
			facts={[
				countOf(row.halves / 2, "day"),
				...partsIn([row]).map((part) => `${WAGE_PARTS[part].toLowerCase()} ${money(row[part])}`),
				row.opening !== 0 && `${opening.caption.toLowerCase()} before ${opening.value}`,
			]}
			record={row.worker}
			onPress={onPress}
		>
			<View style={styles.foot}>
				<View style={styles.half}>
					<Captioned
						{...closing}
						caption={`${closing.caption} at the end`}
						note={paidSince(row) > 0 ? `paid since ${money(paidSince(row))}` : undefined}
					/>
				</View>
				<View style={styles.half}>{children}</View>
			</View>
		</Row>
	);
};

const styles = StyleSheet.create({
	foot: {
		flexDirection: "row",
		flexWrap: "wrap",
		alignItems: "center",
		gap: SPACE.sm,
		marginTop: -SPACE.sm,
		paddingHorizontal: SPACE.md,
		paddingBottom: SPACE.md,
	},
	half: { flexGrow: 1, flexBasis: 132 },
});
