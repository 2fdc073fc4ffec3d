import { dayPeriod } from "@digbook/core";
import { type ReactElement, useState } from "react";
import { ChipFace, ChipRow } from "@/components/Chip";
import { DayStepper, OptionFilter, PeriodFilter } from "@/components/Filters";
import { chosenLabelOf, optionOf, Picker } from "@/components/Picker";
import type { ReportName } from "@/documents/build-report";
import { useBooks } from "@/hooks/books";
import { usePeriod } from "@/hooks/filters";
import { useChoices } from "@/hooks/records";
import { useSession } from "@/hooks/session";
import { useClientSites } from "@/hooks/sites";
import type { ScreenProps } from "@/navigation/routes";
import { ToCheckInPeriod } from "../to-check/ToCheckNotices";
import { ReportPreview } from "./ReportPreview";
import { REPORTS, type ReportSubject } from "./ReportsScreen";

const DayReport = ({ name }: { name: ReportName }): ReactElement => {
	const [day, setDay] = useState(useBooks().today);
	const period = dayPeriod(day);
	return (
		<ReportPreview name={name} request={{ period }}>
			<DayStepper day={day} onChange={setDay} />
			<ToCheckInPeriod period={period} />
		</ReportPreview>
	);
};

const PeriodReport = ({ name }: { name: ReportName }): ReactElement => {
	const { scope = "figures" } = REPORTS[name];
	const period = usePeriod(scope);
	return (
		<ReportPreview name={name} request={{ period }}>
			<ChipRow>
				<PeriodFilter scope={scope} />
			</ChipRow>
			<ToCheckInPeriod period={period} />
		</ReportPreview>
	);
};

interface PartyReportProps {
	name: ReportName;
	subject: ReportSubject;
	partyId?: string;
	isField: boolean;
}

const PartyReport = ({ name, subject, partyId, isField }: PartyReportProps): ReactElement => {
	const { icon, scope = "figures" } = REPORTS[name];
	const period = usePeriod(scope);
	const { data: parties = [], isPending } = useChoices(subject.kind);
	const [chosen, choose] = useState<{ partyId?: string; siteId?: string }>({ partyId });
	const party = parties.find(({ id }) => id === chosen.partyId) ?? parties[0];
	const partyLabel = chosenLabelOf(party && optionOf(party)) ?? "";
	// Only a client has any.
	const sites = useClientSites(party?.id ?? "").data?.filter(({ clientId }) => clientId === party?.id) ?? [];
	const siteId = sites.find(({ id }) => id === chosen.siteId)?.id;
	return (
		<ReportPreview name={name} request={isPending ? null : { period, partyId: party?.id, siteId }}>
			<ChipRow>
				{party && !isField && (
					<Picker
						label={`${subject.label}: ${partyLabel}`}
						face={<ChipFace label={partyLabel} icon={icon} selected opensMenu />}
						options={() => parties.map(optionOf)}
						value={party.id}
						onChange={(id) => choose({ partyId: id })}
					/>
				)}
				<PeriodFilter scope={scope} />
				{(sites.length > 1 || siteId !== undefined) && (
					<OptionFilter
						label="Site"
						options={sites.map(({ id, name: label }) => ({ value: id, label }))}
						value={siteId}
						onChange={(id) => choose({ partyId: party?.id, siteId: id })}
					/>
				)}
			</ChipRow>
			{!isField && <ToCheckInPeriod period={period} />}
		</ReportPreview>
	);
};

export const ReportScreen = ({ route }: ScreenProps<"Report">): ReactElement => {
	// A field member's device holds only what their own slip needs.
	const isField = useSession(({ session }) => session?.account.membership?.role === "field");
	const name = isField ? "slip" : route.params.name;
	const { subject } = REPORTS[name];
	if (subject) return <PartyReport name={name} subject={subject} partyId={route.params.partyId} isField={isField} />;
	return name === "labor" ? <DayReport name={name} /> : <PeriodReport name={name} />;
};
