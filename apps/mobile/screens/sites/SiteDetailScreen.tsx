import { formatSeconds, formatPosition, hasPosition } from "@digbook/core";
import type { ReactElement } from "react";
import { Card } from "@/components/Card";
import { ChipRow } from "@/components/Chip";
import { FigureGrid } from "@/components/Figures";
import { PeriodFilter } from "@/components/Filters";
import { Page } from "@/components/Page";
import { useNamedBar } from "@/components/record-actions";
import { Marks } from "@/components/Row";
import { Loaded } from "@/components/States";
import { usePeriod } from "@/hooks/filters";
import { useFills } from "@/hooks/fleet";
import { useMoney } from "@/hooks/money";
import { useProfitLines } from "@/hooks/profit";
import { useRecord } from "@/hooks/records";
import type { ScreenProps } from "@/navigation/routes";
import { describeFills } from "../fleet/fuel-words";
import { FuelSourcesCard } from "../fleet/FuelSourcesCard";
import { ItemsCard, USE_TITLES } from "../reports/BreakdownCards";
import { JobProfitCard } from "../reports/JobProfitCard";
import { useOpenEntries } from "../reports/useOpenEntries";
import { useOpenLogs } from "../work-logs/useOpenLogs";
import { AgreedPricesCard } from "./AgreedPricesCard";

export const SiteDetailScreen = ({ route }: ScreenProps<"SiteDetail">): ReactElement => {
	const siteId = route.params.id;
	const { headline } = useMoney();
	const period = usePeriod("figures");
	const query = useRecord("site", siteId);
	const client = useRecord("client", query.data?.clientId).data;
	const lines = useProfitLines({ period, siteId }).data;
	const openLogs = useOpenLogs({ siteId });
	const fills = useFills({ period, siteId, itemKind: "fuel" }).data;
	const scope = { ...period, siteId };
	const openEntries = useOpenEntries(scope);
	const openRevenue = (): void => openEntries({ line: "revenue" });
	const openFuel = (): void => openEntries({ itemKind: "fuel" });
	const barOf = useNamedBar("site", siteId);
	return (
		<Loaded query={query}>
			{(site) => (
				<Page {...barOf(site)}>
					<ChipRow>
						<PeriodFilter scope="figures" />
					</ChipRow>
					<Card
						facts={[
							client?.name,
							...(hasPosition(site) ? [formatPosition(site), `${site.radiusM} m radius`] : ["No position"]),
						]}
					>
						<Marks record={site} />
						<FigureGrid
							figures={[
								lines && { caption: "Hours", value: formatSeconds(lines.seconds), onPress: openLogs },
								lines && { caption: "Revenue", value: headline(lines.revenue), tone: "income", onPress: openRevenue },
								fills && { caption: "Fuel used", value: describeFills(fills), onPress: openFuel },
							]}
						/>
					</Card>
					<JobProfitCard scope={scope} />
					<AgreedPricesCard siteId={siteId} />
					{fills && <FuelSourcesCard scope={scope} fills={fills} />}
					<ItemsCard title={USE_TITLES.part} scope={{ ...scope, itemKind: "part" }} />
					<ItemsCard title={USE_TITLES.consumable} scope={{ ...scope, itemKind: "consumable" }} />
				</Page>
			)}
		</Loaded>
	);
};
