import { describePrice, isNamesake } from "@digbook/core";
import { type ReactElement, useState } from "react";
import { useWatch } from "react-hook-form";
import { RecordField } from "@/components/form";
import { Note } from "@/components/Note";
import { useBooks } from "@/hooks/books";
import { useMoney } from "@/hooks/money";
import { useNamesakes } from "@/hooks/records";
import { isStartProposed } from "./hours-text";
import type { LogForm, LogText } from "./log-form";
import { isPriceTyped, isSamePrice, readPrice } from "./price-text";
import { SiteField } from "./SiteField";
import { useLogText, workFields } from "./work-fields";

/** What was proposed afresh since the machine or site was changed. */
const Changes = ({ form, before }: { form: LogForm; before: LogText }): ReactElement | null => {
	const { currency } = useMoney();
	const text = useLogText(form);
	const [was, price] = [readPrice(before), readPrice(text)];
	const changes = [];
	if (was && price && !isSamePrice(was, price) && !isPriceTyped(text))
		changes.push(`The price changed from ${describePrice(was, currency)} to ${describePrice(price, currency)}.`);
	if (before.startMeter !== "" && before.startMeter !== text.startMeter && isStartProposed(text)) {
		changes.push(
			text.startMeter === ""
				? `The start meter of ${before.startMeter} was removed.`
				: `The start meter changed from ${before.startMeter} to ${text.startMeter}.`,
		);
		if (before.endMeter !== "" && text.endMeter === "")
			changes.push(`The end meter of ${before.endMeter} was removed.`);
	}
	return changes.length > 0 ? <Note>{changes.join(" ")}</Note> : null;
};

/** The machine, its operator and the site, which may be a name that the books do not have yet. */
export const LogPlace = ({ form }: { form: LogForm }): ReactElement => {
	const { store } = useBooks();
	const [siteId, newSite] = useWatch({ control: form.control, name: ["siteId", "newSite"] });
	const [offeredName, setOfferedName] = useState("");
	const clients = useNamesakes("client", offeredName, newSite?.name ?? "").data ?? [];
	const [before, setBefore] = useState<LogText>();
	const remember = (): void => setBefore({ ...form.getValues() });

	const describeNew = (name: string): string =>
		clients.some((client) => isNamesake(client.name, name)) ? "A new site of this client" : "A new client and site";
	const chooseNew = (name: string): void => {
		const id = store.newId();
		remember();
		workFields(form).fill({ newSite: { id, name }, siteId: id }, true);
	};

	return (
		<>
			<RecordField form={form} name="machineId" label="Machine" kind="machine" onChange={remember} />
			<RecordField form={form} name="workerId" label="Operator" kind="worker" roleFirst="operator" />
			<SiteField
				form={form}
				name="siteId"
				newSite={newSite}
				newName={{
					describe: (name) => ({ label: `Add “${name}”`, detail: describeNew(name) }),
					onOffer: setOfferedName,
					onChoose: chooseNew,
				}}
				hint={siteId === newSite?.id ? `${describeNew(newSite.name)}, saved with this log` : undefined}
				onChange={remember}
			/>
			{before && <Changes form={form} before={before} />}
		</>
	);
};
