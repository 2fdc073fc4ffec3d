import {
	countOf,
	FINDING_REASONS,
	FINDING_TYPES,
	type FindingReason,
	formatHours,
	formatPeriod,
	formatQuantity,
} from "@digbook/core";
import { type ListedFinding, MOST_COUNTED } from "@/repositories/findings";

export const titleOfFinding = ({ reason }: ListedFinding): string => FINDING_TYPES[FINDING_REASONS[reason]];

export const describeSubject = ({ subjectName, since, date }: ListedFinding): string =>
	`${subjectName} · ${formatPeriod({ from: since, to: date })}`;

const EXPLANATIONS: Record<FindingReason, (finding: ListedFinding) => string> = {
	overlap: ({ size }) =>
		`The same ${formatHours(size)} h on the meter are in more than one log. Correct a reading, or delete a log.`,
	excess: ({ size }) =>
		`These logs have ${formatHours(size)} h more than the meter moved. Correct the hours or a reading.`,
	sameLog: () => "These logs have the same site, hours and amount. If they are the same work, keep only one.",
	gap: ({ size }) =>
		`The meter moved ${formatHours(size)} h that are not in any log. Add the work, or correct a reading.`,
	unpaid: ({ subjectName }) => `${subjectName} is on a work log, but earns no wage for this day.`,
	sameEntry: () => "These have the same day, amount and reference. If they are the same thing, keep only one.",
	sameFuel: () =>
		"A fuel expense has the same amount as a fill of this machine. If it is the same fuel, delete the expense.",
	samePayday: ({ subjectName }) =>
		`${subjectName} was paid twice, from two different devices. If the money was given once, keep only one.`,
	belowZero: ({ size, unit }) =>
		`${formatQuantity(size, unit ?? "")} more went out than came in. Enter the purchase, or correct an issue.`,
};

export const explainFinding = (finding: ListedFinding): string => EXPLANATIONS[finding.reason](finding);

export const countFindings = (count: number): string =>
	count < MOST_COUNTED ? countOf(count, "thing") : `${MOST_COUNTED} or more things`;
