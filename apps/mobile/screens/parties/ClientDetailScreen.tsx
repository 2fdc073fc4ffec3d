import { type ReactElement, useState } from "react";
import { ChipGroup } from "@/components/Chip";
import { idOf, ListPage } from "@/components/ListPage";
import { NAMED_ICONS } from "@/components/record-links";
import { Loaded } from "@/components/States";
import type { Stored } from "@/database/tables";
import { usePartyLedger } from "@/hooks/accounts";
import { useRecord } from "@/hooks/records";
import { useSites } from "@/hooks/sites";
import type { ScreenProps } from "@/navigation/routes";
import { SiteListRow } from "../sites/SitesScreen";
import { ledgerLineKey, PartyLedgerRow } from "./PartyLedgerRow";
import { PartySummary } from "./PartySummary";
import { usePartyBar } from "./usePartyBar";

const LISTS = { ledger: "Ledger", sites: "Sites" };

export const ClientDetailScreen = ({ route, navigation }: ScreenProps<"ClientDetail">): ReactElement => {
	const clientId = route.params.id;
	const ledger = usePartyLedger("client", clientId);
	const sites = useSites({ clientId, search: "", showInactive: true });
	const barOf = usePartyBar("client", clientId);
	const [chosen, choose] = useState<keyof typeof LISTS>();
	// A new client needs a site before anything else.
	const shown = chosen ?? (ledger.data?.length === 0 ? "sites" : "ledger");

	const header = (client: Stored<"client">): ReactElement => (
		<>
			<PartySummary kind="client" party={client} />
			<ChipGroup label="Show" choices={LISTS} value={shown} onChange={choose} />
		</>
	);
	return (
		<Loaded query={useRecord("client", clientId)}>
			{(client) =>
				shown === "ledger" ? (
					<ListPage
						{...barOf(client)}
						rows={ledger}
						keyOf={ledgerLineKey}
						renderRow={(line) => <PartyLedgerRow party="client" line={line} />}
						empty={{
							icon: NAMED_ICONS.client,
							title: "No entries yet",
							prompt: "Work at this client's sites and their payments will show here.",
						}}
					>
						{header(client)}
					</ListPage>
				) : (
					<ListPage
						{...barOf(client)}
						rows={sites}
						keyOf={idOf}
						renderRow={(site) => <SiteListRow site={site} />}
						empty={{ icon: NAMED_ICONS.site, title: "No sites yet", prompt: "Work is logged on a client's sites." }}
						add={{ label: "Add site", onPress: () => navigation.navigate("SiteForm", { clientId }) }}
					>
						{header(client)}
					</ListPage>
				)
			}
		</Loaded>
	);
};
