import { useQuery } from "@tanstack/react-query";
import { receiptRepository } from "@/repositories/receipts";
import { ApiError, POLL_MS } from "@/sync/http";
import { downloadReceipt, retryReceipt } from "@/sync/receipts";
import { useBooks } from "./books";
import { messageOf } from "./feedback";
import { defineQuery } from "./queries";
import { useSignedIn } from "./session";
import { useSync } from "./sync";

/** Null for a photo that this device does not hold. */
export const useReceipt = defineQuery(receiptRepository.get);
export const useUnsentReceipts = defineQuery(receiptRepository.unsent);

const explain = (error: unknown): string => {
	const status = error instanceof ApiError ? error.status : undefined;
	if (status === 404) return "The photo has not arrived yet. It will show once the device that took it has synced.";
	return status === 0 ? "The photo is not on this device yet. It will show once there is a signal." : messageOf(error);
};

/** Keeps trying to fetch a photo. Returns why the last try failed. */
export const useReceiptDownload = (id: string): string | null => {
	const { store } = useBooks();
	const { server } = useSignedIn();
	const { data } = useQuery({
		queryKey: ["receipt download", id],
		// As data, because an error is cleared during each new try and the reason would flicker.
		queryFn: () => downloadReceipt(store, server, id).then(() => null, explain),
		refetchInterval: POLL_MS,
		gcTime: 0,
	});
	return data ?? null;
};

export const useRetryReceipt = (): ((id: string) => Promise<void>) => {
	const { store } = useBooks();
	return (id) => retryReceipt(store, id).then(useSync.getState().syncNow);
};
