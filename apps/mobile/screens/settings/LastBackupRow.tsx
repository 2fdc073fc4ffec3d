import { DAY_MS, formatMoment, type LastBackup } from "@digbook/core";
import type { ReactElement } from "react";
import { Row } from "@/components/Row";
import { useBooks } from "@/hooks/books";
import { useLastBackup } from "@/hooks/members";

const OVERDUE_MS = 2 * DAY_MS;

const describe = ({ automatic, at }: LastBackup, timeZone: string): string => {
	if (at !== null) return formatMoment(timeZone, at);
	return automatic ? "None yet. The server makes one each day." : "Ask the person who runs the server";
};

export const LastBackupRow = (): ReactElement => {
	const { timeZone } = useBooks().business;
	const { data, dataUpdatedAt, isError } = useLastBackup();
	const isOverdue = dataUpdatedAt - (data?.at ?? dataUpdatedAt) > OVERDUE_MS;
	const unknown = isError ? "Shown when the server can be reached" : "Checking…";
	return (
		<Row
			icon="database-clock-outline"
			title="Last backup"
			tone={isOverdue ? "attention" : undefined}
			facts={[data ? describe(data, timeZone) : unknown, isOverdue && "Too old. Tell the person who runs the server."]}
		/>
	);
};
