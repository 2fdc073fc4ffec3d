import type { QueuedRecord } from "@/database/outbox";

const adviceOn = ({ kind, data }: QueuedRecord): string => {
	const { deleted, type } = JSON.parse(data);
	if (deleted) return "Correct that and retry, or discard the deletion.";
	return kind === "stockMove" && type === "out"
		? "If a purchase is missing, enter it and retry. If not, edit this or discard it."
		: "Correct that and retry, or discard it.";
};

/** The server's reason, and what to do about it. */
export const explainRefusal = (row: QueuedRecord): string => `${row.failure?.replace(/\.$/, "")}. ${adviceOn(row)}`;
