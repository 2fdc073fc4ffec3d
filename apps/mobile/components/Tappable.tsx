import type { ReactElement, ReactNode } from "react";
import { type PressableProps, type StyleProp, StyleSheet, View, type ViewProps, type ViewStyle } from "react-native";
import { TouchableRipple } from "react-native-paper";
import { RIPPLE, TOUCH_TARGET } from "@/theme";

interface TappableProps extends Omit<ViewProps, "style" | "children">, Pick<PressableProps, "onPress"> {
	disabled?: boolean;
	style?: StyleProp<ViewStyle>;
	children?: ReactNode;
}

/** A thumb-sized target that answers a press with a ripple. Without `onPress` it is a plain view. */
export const Tappable = ({ style, children, onPress, ...props }: TappableProps): ReactElement =>
	onPress ? (
		<TouchableRipple
			role="button"
			{...props}
			onPress={onPress}
			borderless
			rippleColor={RIPPLE}
			underlayColor={RIPPLE}
			style={[styles.target, style]}
		>
			<>{children}</>
		</TouchableRipple>
	) : (
		<View style={style} testID={props.testID}>
			{children}
		</View>
	);

const styles = StyleSheet.create({
	target: { minHeight: TOUCH_TARGET },
});
