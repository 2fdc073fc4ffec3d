import { type ReactElement, useEffect, useState } from "react";
import { Image, ScrollView, StyleSheet } from "react-native";
import { COLUMN, PHOTO_GROUND } from "@/theme";
import type { PhotoProps } from "./ZoomablePhoto";

/** As wide as the screen, so that a long receipt scrolls instead of shrinking. The browser does the zooming. */
export const ZoomablePhoto = ({ label, uri }: PhotoProps): ReactElement => {
	const [aspectRatio, setAspectRatio] = useState(1);
	useEffect(() => void Image.getSize(uri, (width, height) => setAspectRatio(width / height)), [uri]);
	return (
		<ScrollView contentContainerStyle={styles.page}>
			<Image
				source={{ uri }}
				accessible
				aria-label={label}
				resizeMode="contain"
				style={[styles.photo, { aspectRatio }]}
			/>
		</ScrollView>
	);
};

const styles = StyleSheet.create({
	page: { ...COLUMN, flexGrow: 1, justifyContent: "center" },
	photo: { width: "100%", backgroundColor: PHOTO_GROUND },
});
