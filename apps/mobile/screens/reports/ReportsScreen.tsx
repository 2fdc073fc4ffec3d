import { keysOf } from "@digbook/core";
import type { ReactElement } from "react";
import { Page } from "@/components/Page";
import { NAMED_ICONS } from "@/components/record-links";
import { Row } from "@/components/Row";
import type { ReportName } from "@/documents/build-report";
import type { ScreenProps } from "@/navigation/routes";
import type { IconName } from "@/theme";

export const REPORTS: Record<ReportName, { title: string; about: string; icon: IconName }> = {
	labor: { title: "Daily Labor Report", about: "Who worked where on a day, and their wage", icon: NAMED_ICONS.worker },
	client: { title: "Client statement", about: "Work, payments and the balance", icon: NAMED_ICONS.client },
	vendor: { title: "Vendor statement", about: "Bills, payments and the balance", icon: NAMED_ICONS.vendor },
	profit: { title: "Profit and loss", about: "Revenue less every cost", icon: "chart-line" },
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
