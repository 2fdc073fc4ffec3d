import { ALL_KINDS, fieldNamesOf } from "@digbook/core";
import { screen } from "@testing-library/react-native";
import { Text } from "react-native";
import { openBooks } from "../../../../testing/books";
import { renderScreens } from "../../../../testing/render-screens";
import { titleOfRecord, useRecordText } from "./useRecordText";

const InWords = ({ kind, record }) => {
	const fields = useRecordText(kind, record).map(({ label, value }) => `${label}: ${value}`);
	return <Text testID="words">{[titleOfRecord(kind, record), ...fields].join(" | ")}</Text>;
};

const show = async (entries) =>
	renderScreens(await openBooks(), {
		Words: () => entries.map(([kind, record], index) => <InWords key={index} kind={kind} record={record} />),
	});

test("prices, adjustments, refunds and opening balances are put into words", async () => {
	const cases = [
		[
			"adjustment",
			{ type: "less", workerId: "operator1", amount: 5_00, description: "Meals" },
			"Deduction | Worker: Operator 1 | Amount: 5.00 | Description: Meals",
		],
		["clientPayment", { clientId: "client1", refund: true }, "Refund | Client: Client 1 | Paid back: Yes"],
		["vendor", { openingBalance: -300_00 }, "Vendor | Opening balance: 300.00 paid ahead"],
		[
			"agreedPrice",
			{ per: "hour", rate: 0, minimumSeconds: 16200 },
			"Agreed price | Rate: 0.00 | Priced: Per hour | Minimum: 4.5 h",
		],
		["workLog", { hours: 1_33, minutes: 80, slipNo: "7" }, "Work log | Hours: 1:20 | Slip number: 7"],
		["expense", { date: "2026-02-30", amount: 1.5 }, "Expense | Date: 2026-02-30 | Amount: 1.5"],
	];
	await show(cases);
	for (const [, , words] of cases) expect(await screen.findByText(words)).toBeOnTheScreen();
});

test("a value of the wrong type in any field is shown as it is", async () => {
	const entries = ALL_KINDS.flatMap((kind) =>
		["constructor", 1.5, -1e30, true, [1], { toString: 1 }].map((value) => [
			kind,
			Object.fromEntries(fieldNamesOf(kind).map((name) => [name, value])),
		]),
	);
	await show(entries);
	expect(await screen.findAllByTestId("words")).toHaveLength(entries.length);
	expect(screen.getAllByText(/\{"toString":1\}/)).toHaveLength(ALL_KINDS.length);
});
