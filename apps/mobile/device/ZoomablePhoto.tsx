import { type ReactElement, useState } from "react";
import { Image, StyleSheet, View } from "react-native";
import { fitContainer, ResumableZoom } from "react-native-zoom-toolkit";
import { PHOTO_GROUND } from "@/theme";

export interface PhotoProps {
	label: string;
	uri: string;
}

/** In widths of the screen. */
const WIDEST_ZOOM = 3;
/** Below this width for its height, a photo is kept longer than the 2,048 pixels at which Android starts to thin it out. */
const LONG_SLIP = 0.55;

/** The whole photo, which a pinch or a double tap enlarges. */
export const ZoomablePhoto = ({ label, uri }: PhotoProps): ReactElement => {
	const [frame, setFrame] = useState({ width: 1, height: 1 });
	// From the load event, since `Image.getSize` rejects a data: URI on Android.
	const [aspectRatio, setAspectRatio] = useState(1);
	const size = fitContainer(aspectRatio, frame);
	return (
		<View style={styles.frame} testID="photo frame" onLayout={({ nativeEvent }) => setFrame(nativeEvent.layout)}>
			<ResumableZoom maxScale={(WIDEST_ZOOM * frame.width) / size.width} extendGestures>
				<Image
					source={{ uri }}
					accessible
					aria-label={label}
					resizeMode="contain"
					resizeMethod={aspectRatio < LONG_SLIP ? "none" : "scale"}
					onLoad={({ nativeEvent: { source } }) => setAspectRatio(source.width / source.height)}
					style={[size, styles.photo]}
				/>
			</ResumableZoom>
		</View>
	);
};

const styles = StyleSheet.create({
	frame: { flex: 1, overflow: "hidden" },
	photo: { backgroundColor: PHOTO_GROUND },
});
