import { ADJUSTMENT_NAMES, ADJUSTMENT_TYPES, formatDay, keysOf } from "@digbook/core";
import { StackActions, useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { ActionRow, Button } from "@/components/Buttons";
import { SectionTitle } from "@/components/Card";
import { MoreFields } from "@/components/form";
import { idOf, ListPage } from "@/components/ListPage";
import { ADJUSTMENT_ICON, RECORD_FORMS, REFUND_ICON } from "@/components/record-links";
import { Row } from "@/components/Row";
import type { Posting } from "@/database/postings";
import { titleOfPosting } from "@/documents/posting-words";
import { useAdjustments } from "@/hooks/adjustments";
import { useMoney } from "@/hooks/money";
import { useRecord } from "@/hooks/records";
import type { Routes, ScreenProps } from "@/navigation/routes";
import { PAYMENT_WORDS } from "../money/PaymentsScreen";

type PartyProps = Routes["Adjustments"];

const WORDS = {
	client: { add: "Charge, discount or refund", list: "Charges, discounts, refunds" },
	vendor: { add: "Discount or refund", list: "Discounts and refunds" },
};

/** Folded away, since they are rare. */
export const AdjustmentActions = ({ party, partyId }: PartyProps): ReactElement => {
	const navigation = useNavigation();
	return (
		<MoreFields label={WORDS[party].add} open={false}>
			<ActionRow>
				{keysOf(ADJUSTMENT_TYPES).map((type) => {
					const label = ADJUSTMENT_NAMES[party][type];
					const add = (): void => navigation.navigate("AdjustmentForm", { account: party, partyId, type });
					return label && <Button key={type} grow label={label} onPress={add} />;
				})}
				<Button
					grow
					label="Refund"
					onPress={() => navigation.navigate(PAYMENT_WORDS[party].form, { partyId, refund: "yes" })}
				/>
			</ActionRow>
			<Button
				mode="text"
				label="Show earlier ones"
				onPress={() => navigation.navigate("Adjustments", { party, partyId })}
			/>
		</MoreFields>
	);
};

const AdjustmentRow = ({ entry }: { entry: Posting }): ReactElement => {
	const navigation = useNavigation();
	const { money } = useMoney();
	const form = RECORD_FORMS[entry.kind];
	return (
		<Row
			icon={entry.type === "refund" ? REFUND_ICON : ADJUSTMENT_ICON}
			title={titleOfPosting(entry)}
			facts={[formatDay(entry.date), entry.remark]}
			amount={money(Math.abs(entry.owed))}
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
			<SectionTitle>{WORDS[party].list}</SectionTitle>
		</ListPage>
	);
};
