import { StackActions, useNavigation } from "@react-navigation/native";
import type { EntryParams } from "@/navigation/routes";
import type { ProfitFilter } from "@/repositories/profit";

export const filterOf = ({ from, to, unassigned, ...subject }: EntryParams): ProfitFilter => ({
	period: { from, to },
	...subject,
	...(unassigned && { [`${unassigned}Id`]: null }),
});

/** Opens the entries behind a figure: those of `scope`, narrowed by what is passed. */
export const useOpenEntries = (scope: EntryParams): ((narrower?: Partial<EntryParams>) => void) => {
	const navigation = useNavigation();
	return (narrower) => navigation.dispatch(StackActions.push("ProfitEntries", { ...scope, ...narrower }));
};
