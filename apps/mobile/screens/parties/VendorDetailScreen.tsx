import type { ReactElement } from "react";
import { SectionTitle } from "@/components/Card";
import { ListPage } from "@/components/ListPage";
import { Loaded } from "@/components/States";
import { usePartyLedger } from "@/hooks/accounts";
import { useRecord } from "@/hooks/records";
import type { ScreenProps } from "@/navigation/routes";
import { BILL_ICON } from "../money/BillsScreen";
import { MissedLinesNotes } from "../money/MissedLinesNotes";
import { ledgerLineKey, PartyLedgerRow } from "./PartyLedgerRow";
import { PartySummary } from "./PartySummary";
import { usePartyBar } from "./usePartyBar";

export const VendorDetailScreen = ({ route, navigation }: ScreenProps<"VendorDetail">): ReactElement => {
	const vendorId = route.params.id;
	const ledger = usePartyLedger("vendor", vendorId);
	const barOf = usePartyBar("vendor", vendorId);
	return (
		<Loaded query={useRecord("vendor", vendorId)}>
			{(vendor) => (
				<ListPage
					{...barOf(vendor)}
					rows={ledger}
					keyOf={ledgerLineKey}
					renderRow={(line) => <PartyLedgerRow party="vendor" line={line} />}
					empty={{
						icon: BILL_ICON,
						title: "No entries yet",
						prompt: "This vendor's slips, bills, returns and payments will show here.",
					}}
					add={{ label: "Add bill", onPress: () => navigation.navigate("BillForm", { vendorId }) }}
				>
					<PartySummary kind="vendor" party={vendor} />
					<MissedLinesNotes vendorId={vendorId} />
					<SectionTitle>Ledger</SectionTitle>
				</ListPage>
			)}
		</Loaded>
	);
};
