import { screen } from "@testing-library/react-native";
import { openBooks } from "../../../../testing/books";
import { press, pressMenu, renderStack } from "../../../../testing/screen-steps";
import { ClientDetailScreen } from "./ClientDetailScreen";
import { VendorDetailScreen } from "./VendorDetailScreen";

test.each([
	[
		"client",
		50000_00,
		/opening balance of ₹50,000\.00 will be deleted too\. That amount comes off what clients owe you/,
	],
	["vendor", 1200_50, /opening balance of ₹1,200\.50 will be deleted too\. That amount comes off what you owe vendors/],
	["client", -300_00, /opening balance of ₹300\.00 will be deleted too\. That amount comes off what was paid ahead/],
	["client", 0, /no total will change/],
])("deleting a %s with an opening balance of %i cents says what goes", async (kind, openingBalance, message) => {
	const books = await openBooks();
	await books.addNamed(kind, "old", "Old account", { openingBalance });
	const stack = await renderStack(books, { client: ClientDetailScreen, vendor: VendorDetailScreen });
	await stack.open(kind, { id: "old" });
	await pressMenu("Delete");
	expect(await screen.findByText(message)).toBeOnTheScreen();
	await press("Cancel");
	expect(await books.get(kind, "old")).toMatchObject({ openingBalance });
});
