import { describeBilled, formatHours } from "@digbook/core";
import type { ReactElement } from "react";
import { CheckField, HoursField, NumberField } from "@/components/form";
import { useMoney } from "@/hooks/money";
import type { MachineDay } from "@/repositories/day-sheet";
import { isStartProposed, readHours } from "../work-logs/hours-text";
import { readWork } from "../work-logs/price-text";
import { QUANTITY_LABELS } from "../work-logs/PriceFields";
import { amountOfRow } from "./day-totals";
import { isIdle, type RowText, workFieldOf } from "./row-text";
import type { RowForm } from "./useRowForm";

interface RowWorkProps {
	form: RowForm;
	machine: MachineDay;
	row: RowText;
	autoFocus: boolean;
	isLast: boolean;
}

/** The one thing that a row's price asks for, over what it comes to. */
export const RowWork = ({ machine, row, ...field }: RowWorkProps): ReactElement => {
	const { money } = useMoney();
	const [work, amount, workField] = [readWork(row), amountOfRow(machine, row), workFieldOf(row)];
	const input = { ...field, name: workField };
	const billed = work && amount !== null ? `${describeBilled(work)} · ${money(amount)}` : undefined;
	if (workField === "worked") return <CheckField form={input.form} name={input.name} label="Worked" hint={billed} />;
	if (workField === "qty")
		return <NumberField {...input} label={QUANTITY_LABELS[row.per] ?? ""} measure="quantity" hint={billed} />;

	const { startMeter, hours, fromMeters, problem } = readHours(row);
	const isEstimate = machine.proposal.isEstimate && isStartProposed(row);
	const start =
		startMeter === null
			? workField === "hours"
				? "No meter reading"
				: undefined
			: `From ${formatHours(startMeter)}${isEstimate ? " (estimate)" : ""}`;
	const messages = {
		hint:
			billed && isEstimate && fromMeters
				? `${billed}\n${start}`
				: (billed ?? (fromMeters && isIdle(row) ? "Meter not moved" : start)),
		problem: (hours ?? 0) > 0 ? problem : undefined,
	};
	return workField === "hours" ? (
		<HoursField {...input} {...messages} label="Hours" keepsHint />
	) : (
		<NumberField {...input} {...messages} label="End meter" measure="hours" />
	);
};
