import { fireEvent, screen, waitFor } from "@testing-library/react-native";
import { File, Paths } from "expo-file-system";
import { printToFileAsync } from "expo-print";
import { shareAsync } from "expo-sharing";
import { choosePeriod } from "@/hooks/filters";
import { useSharing } from "@/hooks/sharing";
import { useSync } from "@/hooks/sync";
import { MARCH, openBooks } from "../../../../testing/books";
import { renderScreens } from "../../../../testing/render-screens";
import { ReportScreen } from "./ReportScreen";

jest.mock("expo-print", () => ({ printToFileAsync: jest.fn() }));
jest.mock("expo-sharing", () => ({ shareAsync: jest.fn() }));

const openStatement = async (clientName = "Client 1") => {
	jest.clearAllMocks();
	// Stands in for the phone's printer: a file under a random name, holding what was printed.
	printToFileAsync.mockImplementation(async ({ html }) => {
		const file = new File(Paths.cache, `${Math.random()}.pdf`);
		file.write(html);
		return { uri: file.uri };
	});
	// As both phones' modules: only a file that is there, and on Android only one at a time.
	let isSheetOpen = false;
	shareAsync.mockImplementation(async (uri) => {
		if (isSheetOpen) throw new Error("Another share request is being processed now.");
		if (!uri.startsWith("file://") || !new File(uri).exists)
			throw new Error("Not allowed to read file under given URL.");
		isSheetOpen = true;
		await new Promise((closed) => setTimeout(closed, 20));
		isSheetOpen = false;
	});
	const books = await openBooks();
	await books.update("client", "client1", { name: clientName });
	await books.log({ hours: 6_50 });
	choosePeriod("figures", MARCH);
	await renderScreens(books, { Report: ReportScreen }, { name: "client", partyId: "client1" });
	await screen.findByText("Closing balance");
};

const sheetClosed = () => waitFor(() => expect(useSharing.getState()).toBeNull());
afterEach(sheetClosed);

test("acceptance 11: Share hands the share sheet an A4 PDF named after the statement", async () => {
	await openStatement();
	fireEvent.press(screen.getByText("Share"));
	await waitFor(() => expect(shareAsync).toHaveBeenCalledTimes(1));

	expect(printToFileAsync).toHaveBeenCalledWith(expect.objectContaining({ width: 595, height: 842 }));
	const [uri, options] = shareAsync.mock.calls[0];
	expect(decodeURIComponent(uri)).toMatch(/^file:\/\/.*\/Statement - Client 1 - 2026-03\.pdf$/);
	expect(options).toMatchObject({ mimeType: "application/pdf", UTI: "com.adobe.pdf" });
	expect(await new File(uri).text()).toContain("325.00");
});

test("Share as CSV hands the share sheet one file in UTF-8 for a double tap, and can be done again", async () => {
	await openStatement("../श्री #1");
	fireEvent.press(screen.getByText("Share as CSV"));
	fireEvent.press(screen.getByText("Share as CSV"));
	await sheetClosed();
	expect(shareAsync).toHaveBeenCalledTimes(1);
	fireEvent.press(screen.getByText("Share as CSV"));
	await sheetClosed();

	const [uri, options] = shareAsync.mock.calls[1];
	expect(decodeURIComponent(uri)).toBe(`${Paths.cache.uri}Statement - .. श्री 1 - 2026-03.csv`);
	expect(options).toMatchObject({ mimeType: "text/csv", UTI: "public.comma-separated-values-text" });
	const text = Buffer.from(await new File(uri).bytes()).toString();
	expect(text).toMatch(/^\ufeffDate,Slip,[^\ufeff]*,325\.00\r\n[^\ufeff]*श्री #1[^\ufeff]*$/);
	expect(screen.queryByText("Not shared")).toBeNull();
});

test("a report warns before it is shared while records are refused", async () => {
	useSync.setState({ failed: 2 });
	await openStatement();
	fireEvent.press(screen.getByText("Share"));
	await screen.findByText(/The server refused 2 changes/);
	expect(shareAsync).not.toHaveBeenCalled();
	fireEvent.press(screen.getByText("Share anyway"));
	await waitFor(() => expect(shareAsync).toHaveBeenCalledTimes(1));
});
