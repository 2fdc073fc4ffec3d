import type { ReactElement } from "react";
import { Loaded } from "@/components/States";
import { useProfitLines } from "@/hooks/profit";
import type { EntryParams } from "@/navigation/routes";
import { ProfitLinesCard } from "./ProfitLinesCard";
import { filterOf } from "./useOpenEntries";

/** What a machine or a site earned, less every cost that names it. */
export const JobProfitCard = ({ scope }: { scope: EntryParams }): ReactElement => (
	<Loaded query={useProfitLines(filterOf(scope))}>
		{(lines) => <ProfitLinesCard title="Profit and loss" lines={lines} scope={scope} />}
	</Loaded>
);
