import { type AccountKind, ADJUSTMENT_NAMES, type AdjustmentType, keysOf } from "@digbook/core";
import { useNavigation } from "@react-navigation/native";
import type { MenuAction } from "@/components/BarMenu";
import { titleOfPosting } from "@/documents/posting-words";
import type { IconName } from "@/theme";

const ICONS: Record<AdjustmentType, IconName> = { add: "plus-circle-outline", less: "minus-circle-outline" };

/** The menu items that add a charge, a discount, extra pay or a deduction, as the account allows. */
export const useAdjustmentActions = (account: AccountKind, partyId: string): MenuAction[] => {
	const navigation = useNavigation();
	return keysOf(ICONS)
		.filter((type) => ADJUSTMENT_NAMES[account][type])
		.map((type) => ({
			label: `Add ${titleOfPosting({ account, type }).toLowerCase()}`,
			icon: ICONS[type],
			onPress: () => navigation.navigate("AdjustmentForm", { account, partyId, type }),
		}));
};
