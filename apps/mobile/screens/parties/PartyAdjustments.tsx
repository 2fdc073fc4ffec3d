import { formatDay } from "@digbook/core";
import { StackActions, useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { SectionTitle } from "@/components/Card";
import { idOf, ListPage } from "@/components/ListPage";
import { ADJUSTMENT_ICON, RECORD_FORMS, REFUND_ICON } from "@/components/record-links";
import { Row } from "@/components/Row";
import type { Posting } from "@/database/postings";
import { titleOfPosting } from "@/documents/posting-words";
import { useAdjustments } from "@/hooks/adjustments";
import { useMoney } from "@/hooks/money";
import { useRecord } from "@/hooks/records";
import type { ScreenProps } from "@/navigation/routes";

export const ADJUSTMENT_LISTS = { client: "Charges, discounts, refunds", vendor: "Discounts and refunds" };

const AdjustmentRow = ({ entry }: { entry: Posting }): ReactElement => {
	const navigation = useNavigation();
	const { money } = useMoney();
	const form = RECORD_FORMS[entry.kind];
	return (
		<Row
			icon={entry.type === "refund" ? REFUND_ICON : ADJUSTMENT_ICON}
			title={titleOfPosting(entry)}
			facts={[formatDay(entry.date), entry.remark]}
			amount={money(entry.owed)}
			tone="plain"
			record={entry}
			onPress={form && (() => navigation.dispatch(StackActions.push(form, { id: entry.id })))}
		/>
	);
};

export const AdjustmentsScreen = ({ route }: ScreenProps<"Adjustments">): ReactElement => {
	const { party, partyId } = route.params;
	return (
		<ListPage
			title={useRecord(party, partyId).data?.name}
			rows={useAdjustments(party, partyId)}
			keyOf={idOf}
			renderRow={(entry) => <AdjustmentRow entry={entry} />}
			empty={{ icon: ADJUSTMENT_ICON, title: "None yet", prompt: `Add one from the ${party}'s page.` }}
		>
			<SectionTitle>{ADJUSTMENT_LISTS[party]}</SectionTitle>
		</ListPage>
	);
};
