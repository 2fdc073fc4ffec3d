import { type ReactElement, useEffect, useState } from "react";
import { Image, Keyboard, StyleSheet, View } from "react-native";
import { Portal } from "react-native-paper";
import { onSystemBack } from "@/device/platform";
import { type PhotoProps, ZoomablePhoto } from "@/device/ZoomablePhoto";
import { borderOf, PHOTO_GROUND, RADIUS, useColors } from "@/theme";
import { AppBar } from "./AppBar";
import { useBottomInset } from "./Page";
import { Tappable } from "./Tappable";
import { useTapShield } from "./useTapShield";

const THUMBNAIL_HEIGHT = 160;

const FullPhoto = ({ label, uri, onClose }: PhotoProps & { onClose: () => void }): ReactElement => {
	useTapShield();
	const colors = useColors();
	const paddingBottom = useBottomInset();
	useEffect(() => onSystemBack(onClose), [onClose]);
	return (
		<View
			style={[StyleSheet.absoluteFill, { backgroundColor: colors.background, paddingBottom }]}
			aria-modal
			testID="full photo"
		>
			<AppBar title={label} onBack={onClose} />
			<ZoomablePhoto label={label} uri={uri} />
		</View>
	);
};

/** A thumbnail that opens over the whole screen. */
export const Photo = ({ label, uri }: PhotoProps): ReactElement => {
	const colors = useColors();
	const [isOpen, setOpen] = useState(false);
	return (
		<>
			<Tappable
				aria-label={`Enlarge ${label.toLowerCase()}`}
				onPress={() => {
					Keyboard.dismiss();
					setOpen(true);
				}}
				style={[styles.frame, borderOf(colors.outline)]}
			>
				<Image source={{ uri }} resizeMode="contain" style={styles.thumbnail} />
			</Tappable>
			{isOpen && (
				<Portal>
					<FullPhoto label={label} uri={uri} onClose={() => setOpen(false)} />
				</Portal>
			)}
		</>
	);
};

const styles = StyleSheet.create({
	frame: { backgroundColor: PHOTO_GROUND, borderWidth: 1, borderRadius: RADIUS.row, overflow: "hidden" },
	thumbnail: { width: "100%", height: THUMBNAIL_HEIGHT },
});
