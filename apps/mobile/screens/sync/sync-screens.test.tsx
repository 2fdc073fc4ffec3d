import { screen } from "@testing-library/react-native";
import { useSession } from "@/hooks/session";
import { useSync } from "@/hooks/sync";
import { conflictApi } from "@/sync/sync-api";
import { openBooks } from "../../../../testing/books";
import { created, NOW } from "../../../../testing/pushed-records";
import { renderScreens } from "../../../../testing/render-screens";
import { ConflictsScreen } from "./ConflictsScreen";
import { FirstPullScreen } from "./FirstPullScreen";
import { SyncBanner } from "./SyncBanner";

let books;
beforeEach(async () => {
	books = await openBooks();
	useSession.setState({ session: { server: { url: "" }, account: { membership: { role: "admin" } } } });
	useSync.setState(useSync.getInitialState());
});

describe.each([
	["app", "Update Digbook to sync"],
	["server", "The server needs updating"],
])("when the %s is out of date", (outdated, message) => {
	beforeEach(() => useSync.setState({ pending: 2, problem: { isOffline: false, message, outdated } }));

	test("the banner says so", async () => {
		await renderScreens(books, { SyncBanner });
		expect(await screen.findByText(`2 pending · ${message}`)).toBeVisible();
	});

	test("so does a first pull", async () => {
		await renderScreens(books, { FirstPullScreen });
		expect(await screen.findByText(message)).toBeVisible();
	});
});

test("a refusal's banner leaves the conflicts' banner in sight", async () => {
	useSync.setState({ failed: 1, unreadConflicts: 2 });
	await renderScreens(books, { SyncBanner });
	for (const text of ["1 refused", "2 conflicts to read"]) expect(await screen.findByText(text)).toBeVisible();
});

test("the conflict log shows a record that breaks its schema, and one of an unknown kind", async () => {
	const conflicts = [
		created("expense", "expense1", { date: "31 Feb", amount: 10.5, note: "Hose" }),
		created("stockMove", "move1", { type: "loan" }),
		{ kind: "hire", record: { id: "hire1", name: "Client 9" } },
	].map(({ kind, record }, index) => ({
		position: 3 - index,
		at: NOW,
		kind,
		cause: "unsent",
		kept: null,
		lost: { record, author: null },
		alsoLost: [],
		unread: false,
	}));
	jest.spyOn(conflictApi, "list").mockImplementation(async (_server, before) => (before ? [] : conflicts));
	await renderScreens(books, { ConflictsScreen });
	for (const text of ["31 Feb", "10.5", "Hose", "loan", "A record from a newer Digbook", "Client 9"])
		expect((await screen.findAllByText(text))[0]).toBeVisible();
});
