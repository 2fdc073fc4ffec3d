import type { ReactElement } from "react";
import { ActionRow, Button } from "@/components/Buttons";
import { Muted } from "@/components/Card";
import { Note } from "@/components/Note";
import { choosePhoto, takePhoto } from "@/device/photos";
import type { ReceiptValue } from "./expense-form";
import { ReceiptPhoto, SavedReceipt } from "./SavedReceipt";
import type { ReceiptPicker } from "./useReceiptPicker";

interface ReceiptFieldProps {
	value: ReceiptValue;
	onChange: (value: ReceiptValue) => void;
	picker: ReceiptPicker;
}

export const ReceiptField = ({ value: { id, photo }, onChange, picker }: ReceiptFieldProps): ReactElement => (
	<>
		<Muted>Receipt (optional)</Muted>
		{photo ? <ReceiptPhoto photo={photo} /> : id !== "" && <SavedReceipt key={id} id={id} />}
		<ActionRow>
			<Button
				label={id ? "Retake" : "Take photo"}
				icon="camera-outline"
				grow
				onPress={() => picker.pick(takePhoto, onChange)}
			/>
			<Button
				label={id ? "Choose another" : "Choose photo"}
				icon="image-outline"
				grow
				onPress={() => picker.pick(choosePhoto, onChange)}
			/>
		</ActionRow>
		{picker.problem && <Note kind="warning">{picker.problem}</Note>}
		{picker.isBusy ? (
			// An older browser never says that its file dialog was closed.
			<Note action={{ label: "Stop", onPress: picker.stop }}>Adding the photo…</Note>
		) : (
			id !== "" && (
				<Button mode="text" icon="close" label="Remove photo" onPress={() => onChange({ id: "", photo: "" })} />
			)
		)}
	</>
);
