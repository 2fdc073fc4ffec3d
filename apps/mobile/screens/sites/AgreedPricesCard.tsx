import { describeRate, describeSeconds } from "@digbook/core";
import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { Button } from "@/components/Buttons";
import { Card } from "@/components/Card";
import { Lines } from "@/components/Figures";
import { useMoney } from "@/hooks/money";
import { useSitePrices } from "@/hooks/sites";

export const AgreedPricesCard = ({ siteId }: { siteId: string }): ReactElement | null => {
	const navigation = useNavigation();
	const { currency } = useMoney();
	const prices = useSitePrices(siteId).data;
	if (!prices) return null;

	const add = (
		<Button
			mode="text"
			icon="plus"
			label="Add agreed price"
			onPress={() => navigation.navigate("AgreedPriceForm", { siteId })}
		/>
	);
	return prices.length === 0 ? (
		add
	) : (
		<Card title="Agreed prices" facts={["New work logs at this site start with these."]} testID="agreed prices">
			<Lines
				lines={prices.map((price) => ({
					caption: price.machineName,
					value: describeRate(price, currency),
					valueNote: price.minimumSeconds ? `${describeSeconds(price.minimumSeconds)} minimum a day` : undefined,
					onPress: () => navigation.navigate("AgreedPriceForm", { id: price.id }),
				}))}
			/>
			{add}
		</Card>
	);
};
