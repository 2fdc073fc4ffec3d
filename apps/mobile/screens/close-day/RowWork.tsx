import { describeBilled, formatHours } from "@digbook/core";
import type { ReactElement } from "react";
import type { Path } from "react-hook-form";
import { CheckField, type FormHandles, HoursField, NumberField } from "@/components/form";
import { useMoney } from "@/hooks/money";
import { readHours } from "../work-logs/hours-text";
import { readWork } from "../work-logs/price-text";
import { QUANTITY_LABELS } from "../work-logs/PriceFields";
import { amountOfRow } from "./day-totals";
import { type RowText, type SheetText, workFieldOf } from "./sheet-form";

interface RowWorkProps {
	form: FormHandles<SheetText>;
	name: Path<SheetText>;
	row: RowText;
	/** Nobody read the row's start off the meter. */
	isEstimate: boolean;
	autoFocus: boolean;
	isLast: boolean;
}

/** The one thing that a row's price asks for, over what it comes to. */
export const RowWork = ({ row, isEstimate, ...input }: RowWorkProps): ReactElement => {
	const { money } = useMoney();
	const [work, amount, workField] = [readWork(row), amountOfRow(row), workFieldOf(row)];
	const billed = work && amount !== null ? `${describeBilled(work)} · ${money(amount)}` : undefined;
	if (workField === "worked") return <CheckField form={input.form} name={input.name} label="Worked" hint={billed} />;
	if (workField === "qty")
		return <NumberField {...input} label={QUANTITY_LABELS[row.per] ?? ""} measure="quantity" hint={billed} />;

	const { startMeter, hours, fromMeters, problem } = readHours(row);
	const start =
		startMeter === null ? "No meter reading" : `From ${formatHours(startMeter)}${isEstimate ? " (estimate)" : ""}`;
	const messages = {
		hint: billed && isEstimate && fromMeters ? `${billed}\n${start}` : (billed ?? start),
		problem: (hours ?? 0) > 0 ? problem : undefined,
	};
	return workField === "hours" ? (
		<HoursField {...input} {...messages} label="Hours" keepsHint />
	) : (
		<NumberField {...input} {...messages} label="End meter" measure="hours" />
	);
};
