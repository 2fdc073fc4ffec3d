import { ATTENDANCE_STATUSES, type AttendanceStatus, keysOf } from "@digbook/core";
import type { ReactElement } from "react";
import { StyleSheet, View } from "react-native";
import { Icon } from "@/components/Icon";
import { Tappable } from "@/components/Tappable";
import { Text } from "@/components/Text";
import type { SheetRow } from "@/repositories/attendance";
import { fullNameOf } from "@/repositories/choices";
import { fillOf, type IconName, RADIUS, TOUCH_TARGET, useColors } from "@/theme";

export const STATUS_ICONS: Record<AttendanceStatus, IconName> = {
	present: "check",
	half: "circle-half-full",
	absent: "close",
	leave: "beach",
	paidOff: "sofa-outline",
};

interface StatusButtonsProps {
	row: SheetRow;
	onChoose: (status: AttendanceStatus) => void;
}

/** Every status, one tap each. */
export const StatusButtons = ({ row, onChoose }: StatusButtonsProps): ReactElement => {
	const colors = useColors();
	return (
		<View role="radiogroup" aria-label={fullNameOf(row)} style={[styles.statuses, fillOf(colors.iconDisc)]}>
			{keysOf(ATTENDANCE_STATUSES).map((status) => {
				const isSet = row.status === status;
				const color = isSet ? colors.onPrimary : colors.onSurface;
				return (
					<Tappable
						key={status}
						role="radio"
						aria-checked={isSet}
						onPress={() => onChoose(status)}
						style={[styles.status, isSet && fillOf(colors.primary)]}
					>
						<Icon name={STATUS_ICONS[status]} size={18} color={color} />
						<Text variant="labelSmall" color={color} style={styles.label}>
							{ATTENDANCE_STATUSES[status]}
						</Text>
					</Tappable>
				);
			})}
		</View>
	);
};

const styles = StyleSheet.create({
	statuses: {
		flexGrow: 1,
		flexShrink: 1,
		flexDirection: "row",
		flexWrap: "wrap",
		alignContent: "stretch",
		borderRadius: RADIUS.row,
	},
	status: {
		flexGrow: 1,
		minWidth: TOUCH_TARGET,
		alignItems: "center",
		justifyContent: "center",
		borderRadius: RADIUS.row,
	},
	label: { letterSpacing: -0.2 },
});
