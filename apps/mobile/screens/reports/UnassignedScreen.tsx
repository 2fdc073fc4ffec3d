import { formatPeriod } from "@digbook/core";
import type { ReactElement } from "react";
import { Note } from "@/components/Note";
import { Page } from "@/components/Page";
import { Loaded } from "@/components/States";
import { usePeriod } from "@/hooks/filters";
import { useProfitLines } from "@/hooks/profit";
import type { ScreenProps } from "@/navigation/routes";
import { ProfitLinesCard } from "./ProfitLinesCard";

export const UnassignedScreen = ({ route }: ScreenProps<"Unassigned">): ReactElement => {
	const { split } = route.params;
	const period = usePeriod("figures");
	return (
		<Page>
			<Note>{`These costs have no ${split}. Examples are rent, stock losses, and wages on days without a log.`}</Note>
			<Loaded query={useProfitLines({ period, [`${split}Id`]: null })}>
				{(lines) => (
					<ProfitLinesCard title={formatPeriod(period)} lines={lines} scope={{ ...period, unassigned: split }} />
				)}
			</Loaded>
		</Page>
	);
};
