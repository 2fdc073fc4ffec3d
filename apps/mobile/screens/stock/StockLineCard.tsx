import type { ReactElement, ReactNode } from "react";
import { StyleSheet, View } from "react-native";
import { IconButton } from "@/components/Buttons";
import { Card } from "@/components/Card";
import { shieldLastTap } from "@/device/tap-shield";
import { SPACE } from "@/theme";

interface StockLineCardProps {
	position: number;
	onRemove?: () => void;
	/** Stand beside the button that removes the line. */
	children: ReactNode;
	/** Fields that take the card's whole width. */
	below?: ReactNode;
}

/** One line of a purchase, or of a log's fuel and parts. */
export const StockLineCard = ({ position, onRemove, children, below }: StockLineCardProps): ReactElement => (
	<Card style={styles.card} testID={`line ${position + 1}`}>
		<View style={[styles.head, onRemove && styles.removable]}>
			<View style={styles.fields}>{children}</View>
			{onRemove && (
				<IconButton
					label={`Remove line ${position + 1}`}
					icon="close"
					onPress={() => {
						onRemove();
						// The next line's button moves up into this one's place.
						shieldLastTap();
					}}
				/>
			)}
		</View>
		{below}
	</Card>
);

const styles = StyleSheet.create({
	card: { gap: SPACE.sm, padding: SPACE.md },
	head: { flexDirection: "row", alignItems: "flex-start" },
	removable: { marginRight: -SPACE.md },
	fields: { flex: 1, gap: SPACE.sm },
});
