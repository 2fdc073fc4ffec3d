import {
	createContext,
	type ReactElement,
	useContext,
	useEffect,
	useEffectEvent,
	useLayoutEffect,
	useRef,
} from "react";
import { type LayoutChangeEvent, StyleSheet, View, type ViewProps } from "react-native";
import { Dropdown, type DropdownInputProps, type DropdownProps } from "react-native-paper-dropdown";
import { RADIUS, TOUCH_TARGET } from "@/theme";

const MenuWidth = createContext(0);

/** Stands where the menu will, gives it its width and opens it. */
const Anchor = ({ onPress, onLayout, children }: ViewProps & { onPress: () => void }): ReactElement => {
	const width = useContext(MenuWidth);
	const open = useEffectEvent(() => {
		onLayout?.({ nativeEvent: { layout: { x: 0, y: 0, width, height: TOUCH_TARGET } } } as LayoutChangeEvent);
		onPress();
	});
	useLayoutEffect(() => open(), []);
	return <View style={styles.anchor}>{children}</View>;
};

const IconOnly = ({ rightIcon }: DropdownInputProps): ReactElement => rightIcon;

/** The dropdown has no event for closing, but it shows one icon while it is open and another while it is not. */
const StateIcon = ({ isOpen, onClose }: { isOpen: boolean; onClose: () => void }): null => {
	const hasOpened = useRef(false);
	const close = useEffectEvent(onClose);
	useEffect(() => {
		if (isOpen) hasOpened.current = true;
		else if (hasOpened.current) close();
	}, [isOpen]);
	return null;
};

interface OpenDropdownProps extends DropdownProps {
	width: number;
	onClose: () => void;
}

/** The library's dropdown without its field: it opens when it mounts, so a closed picker need not mount it. */
export const OpenDropdown = ({ width, onClose, ...dropdown }: OpenDropdownProps): ReactElement => (
	<MenuWidth value={width}>
		<Dropdown
			{...dropdown}
			menuContentStyle={styles.menu}
			Touchable={Anchor as unknown as DropdownProps["Touchable"]}
			CustomDropdownInput={IconOnly}
			menuUpIcon={<StateIcon isOpen onClose={onClose} />}
			menuDownIcon={<StateIcon isOpen={false} onClose={onClose} />}
		/>
	</MenuWidth>
);

const styles = StyleSheet.create({
	anchor: { height: TOUCH_TARGET },
	menu: { borderRadius: RADIUS.row },
});
