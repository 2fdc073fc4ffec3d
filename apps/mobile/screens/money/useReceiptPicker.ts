import { useEffect, useRef, useState } from "react";
import type { PhotoSource } from "@/device/photos";
import { useBooks } from "@/hooks/books";
import { Cancelled, messageOf } from "@/hooks/feedback";
import { receiptProblem } from "@/sync/receipts";
import type { ReceiptValue } from "./expense-form";

export interface ReceiptPicker {
	/** A photo is being taken, chosen or shrunk. */
	isBusy: boolean;
	problem: string | null;
	pick: (source: PhotoSource, onPicked: (receipt: ReceiptValue) => void) => void;
	/** Gives up the photo that is on its way. */
	stop: () => void;
	/** For a save: waits for a photo that is on its way, and throws if that fails or is given up. */
	settle: () => Promise<void>;
}

const NO_PHOTO = "Not saved yet: the photo could not be added. Try again, or tap Save to save without it.";

const readChecked = async (source: PhotoSource): Promise<string | null> => {
	const photo = await source();
	const problem = photo && receiptProblem(photo);
	if (problem) throw new Error(problem);
	return photo;
};

export const useReceiptPicker = (): ReceiptPicker => {
	const { store } = useBooks();
	const [isBusy, setBusy] = useState(false);
	const [problem, setProblem] = useState<string | null>(null);
	const underWay = useRef<{ onEnd?: (failure?: Error) => void }>(null);
	// A form that has been left must not go on to save.
	useEffect(() => () => underWay.current?.onEnd?.(new Cancelled()), []);

	const end = (failure?: Error): void => {
		underWay.current?.onEnd?.(failure);
		underWay.current = null;
		setBusy(false);
	};

	const pick: ReceiptPicker["pick"] = (source, onPicked) => {
		if (underWay.current) return;
		const own = {};
		underWay.current = own;
		setBusy(true);
		setProblem(null);
		readChecked(source).then(
			(photo) => {
				if (underWay.current !== own) return;
				if (photo) onPicked({ id: store.newId(), photo });
				end();
			},
			(error: unknown) => {
				if (underWay.current !== own) return;
				setProblem(messageOf(error));
				end(new Error(NO_PHOTO));
			},
		);
	};

	const settle = async (): Promise<void> => {
		const awaited = underWay.current;
		if (!awaited) return;
		const failure = await new Promise<Error | undefined>((resolve) => {
			awaited.onEnd = resolve;
		});
		if (failure) throw failure;
	};

	return { isBusy, problem, pick, settle, stop: () => end(new Cancelled()) };
};
