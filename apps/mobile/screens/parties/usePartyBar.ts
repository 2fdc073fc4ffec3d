import { useNavigation } from "@react-navigation/native";
import type { PageBarProps } from "@/components/AppBar";
import type { MenuAction } from "@/components/BarMenu";
import { useNamedBar } from "@/components/record-actions";
import { ADJUSTMENT_ICON, REFUND_ICON } from "@/components/record-links";
import type { Stored } from "@/database/tables";
import type { PartyKind } from "@/repositories/parties";
import { PAYMENT_WORDS } from "../money/PaymentsScreen";
import { useAdjustmentActions } from "../money/useAdjustmentActions";
import { ADJUSTMENT_LISTS } from "./PartyAdjustments";

export const usePartyBar = (party: PartyKind, partyId: string): ((record: Stored<PartyKind>) => PageBarProps) => {
	const navigation = useNavigation();
	const barOf = useNamedBar(party, partyId);
	const { form, icon } = PAYMENT_WORDS[party];
	const menu: MenuAction[] = [
		...useAdjustmentActions(party, partyId),
		{ label: "Add refund", icon: REFUND_ICON, onPress: () => navigation.navigate(form, { partyId, refund: "yes" }) },
		{ label: "Payments", icon, startsGroup: true, onPress: () => navigation.navigate("Payments", { party, partyId }) },
		{
			label: ADJUSTMENT_LISTS[party],
			icon: ADJUSTMENT_ICON,
			onPress: () => navigation.navigate("Adjustments", { party, partyId }),
		},
	];
	return (record) => barOf(record, { menu });
};
