import { field, formatDay, lastDayOf } from "@digbook/core";
import type { ReactElement } from "react";
import { z } from "zod";
import { Card } from "@/components/Card";
import { DateField, FormPage, recordFormScreen, useEntryForm } from "@/components/form";
import type { Stored } from "@/database/tables";
import { useBooks } from "@/hooks/books";
import { notify } from "@/hooks/feedback";
import { useDeactivateWorker, useReactivateWorker } from "@/hooks/people";

const schema = z.object({ day: field.day });

const LEAVING = {
	action: "Deactivate",
	label: "Last day",
	hint: "Days up to this one can still be marked",
	done: "Deactivated. Their history stays in every report.",
};
const REJOINING = {
	action: "Reactivate",
	label: "Rejoined on",
	hint: "They are on the attendance sheet from this day",
	done: "Reactivated",
};

/** Asks for the day on which a worker leaves, or comes back. */
const EmploymentForm = ({ worker }: { worker: Stored<"worker"> }): ReactElement => {
	const { today, business } = useBooks();
	const [deactivate, reactivate] = [useDeactivateWorker(), useReactivateWorker()];
	const { action, label, hint, done } = worker.active ? LEAVING : REJOINING;
	const lastDay = lastDayOf(worker, business.timeZone);
	const form = useEntryForm({
		schema,
		defaultValues: { day: today },
		fieldOf: () => "day",
		async onSave({ day }) {
			await (worker.active ? deactivate : reactivate)(worker, day);
			notify(done);
		},
	});
	return (
		<FormPage title={`${action} worker`} form={form} saveLabel={action}>
			<Card
				title={worker.name}
				facts={[
					lastDay
						? `Their last day was ${formatDay(lastDay)}. Their ledger and marked days stay.`
						: "Their ledger and marked days stay, and you can still pay them.",
				]}
			/>
			<DateField form={form} name="day" label={label} hint={hint} />
		</FormPage>
	);
};

export const EmploymentFormScreen = recordFormScreen(
	"worker",
	({ existing }) => existing && <EmploymentForm worker={existing} />,
);
