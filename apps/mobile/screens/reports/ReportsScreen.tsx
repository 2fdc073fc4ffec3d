import { type AccountKind, keysOf } from "@digbook/core";
import type { ReactElement } from "react";
import { Page } from "@/components/Page";
import { NAMED_ICONS } from "@/components/record-links";
import { Row } from "@/components/Row";
import type { ReportName } from "@/documents/build-report";
import type { PeriodScope } from "@/hooks/filters";
import type { ScreenProps } from "@/navigation/routes";
import type { IconName } from "@/theme";

export interface ReportSubject {
	kind: AccountKind;
	label: string;
}

interface ReportEntry {
	title: string;
	about: string;
	icon: IconName;
	/** Whom it is for, if it is for one party. */
	subject?: ReportSubject;
	/** The period that it shares with other screens, where that is not "figures". */
	scope?: PeriodScope;
}

export const REPORTS: Record<ReportName, ReportEntry> = {
	labor: { title: "Daily Labor Report", about: "Who worked where on a day, and their wage", icon: NAMED_ICONS.worker },
	wages: { title: "Wage sheet", about: "Every worker's days, wages and due", icon: "table-account", scope: "ledger" },
	slip: {
		title: "Wage slip",
		about: "One worker's wages, advances and due",
		icon: "file-account-outline",
		subject: { kind: "worker", label: "Worker" },
		scope: "ledger",
	},
	client: {
		title: "Client statement",
		about: "Work, payments and the balance",
		icon: NAMED_ICONS.client,
		subject: { kind: "client", label: "Client" },
	},
	vendor: {
		title: "Vendor statement",
		about: "Bills, payments and the balance",
		icon: NAMED_ICONS.vendor,
		subject: { kind: "vendor", label: "Vendor" },
	},
	profit: { title: "Profit and loss", about: "Revenue minus all costs", icon: "chart-line" },
	machines: { title: "Work by machine", about: "Hours, job cost, crew wage and margin", icon: NAMED_ICONS.machine },
	sites: { title: "Work by site", about: "Hours, job cost, crew wage and margin", icon: NAMED_ICONS.site },
};

export const ReportsScreen = ({ navigation }: ScreenProps<"Reports">): ReactElement => (
	<Page>
		{keysOf(REPORTS).map((name) => (
			<Row
				key={name}
				icon={REPORTS[name].icon}
				title={REPORTS[name].title}
				facts={[REPORTS[name].about]}
				onPress={() => navigation.navigate("Report", { name })}
			/>
		))}
	</Page>
);
