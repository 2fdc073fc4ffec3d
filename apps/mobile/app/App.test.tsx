import { mkdtempSync, readdirSync, readFileSync, rmSync, writeFileSync } from "node:fs";
import { tmpdir } from "node:os";
import { join } from "node:path";
import AsyncStorage from "@react-native-async-storage/async-storage";
import { FORMAT } from "@digbook/core";
import { act, render, screen, waitFor } from "@testing-library/react-native";
import { Share, Text } from "react-native";
import { Portal } from "react-native-paper";
import { create } from "zustand";
import { Button } from "@/components/Buttons";
import { save } from "@/database/save";
import { useBooks } from "@/hooks/books";
import { useFeedback } from "@/hooks/feedback";
import { signOut, useSession } from "@/hooks/session";
import { useSync } from "@/hooks/sync";
import { accountApi } from "@/sync/account-api";
import { BUSINESS } from "../../../testing/books";
import { keystore } from "../../../testing/expo-secure-store";
import { knowOnlyZones } from "../../../testing/hermes-zones";
import { SAMPLE_FIELDS } from "../../../testing/pushed-records";
import { press, type } from "../../../testing/screen-steps";
import { createStandInServer } from "../../../testing/stand-in-server";
import { App } from "./App";

let mockFolder, mockServer, business;

jest.mock("expo-secure-store", () => jest.requireActual("../../../testing/expo-secure-store"));
jest.mock("expo-font", () => ({ ...jest.requireActual("expo-font"), useFonts: () => [true, null] }));
jest.mock("expo-crypto", () => {
	const { createHash, randomUUID } = jest.requireActual("node:crypto");
	const digestStringAsync = async (algorithm, text) => createHash(algorithm).update(text).digest("hex");
	return { CryptoDigestAlgorithm: { SHA256: "sha256" }, digestStringAsync, randomUUID };
});
jest.mock("@/device/network", () => ({ onNetworkChange: () => () => {} }));
jest.mock("@/device/sqlite", () => ({
	openSqliteFile: async (name) => jest.requireActual("../../../tools/node-store").openNodeFile(`${mockFolder}/${name}`),
}));
jest.mock("@/sync/sync-api", () => ({ ...jest.requireActual("@/sync/sync-api"), syncApi: () => mockServer }));
jest.mock("@/navigation/Navigator", () => ({ Navigator: () => <MockScreen /> }));

const useFault = create(() => ({ place: null }));

const Fault = ({ place }) => {
	if (useFault().place === place) throw new TypeError(`A fault in a ${place}`);
	return null;
};

/** One screen in place of them all. */
const MockScreen = () => {
	const { store, business, today } = useBooks();
	const spend = () => save(store, (change) => change.create("expense", SAMPLE_FIELDS.expense, "expense1"));
	return (
		<>
			<Text>{business.name}</Text>
			<Text>{today}</Text>
			<Text>{`${useSync().pending} unsent`}</Text>
			<Button label="Spend" onPress={spend} />
			<Fault place="screen" />
			<Portal>
				<Fault place="dialog" />
			</Portal>
		</>
	);
};

const start = async () => {
	useSession.setState(useSession.getInitialState());
	useFeedback.setState(useFeedback.getInitialState());
	render(<App />);
	await act(async () => {});
};
const stop = () => act(async () => screen.unmount());
const restart = async () => {
	await stop();
	await start();
};

const signIn = async (email = "owner@example.com") => {
	await type("Server address", "digbook.example.com");
	await type("Email", email);
	await type("Password", "a long password");
	await press("Sign in");
	await screen.findByText("Business 1");
};

const spendOffline = async () => {
	mockServer.failWith = 0;
	await press("Spend");
	await screen.findByText("1 unsent");
};

const reconnect = async () => {
	mockServer.failWith = null;
	await act(() => useSync.getState().syncNow());
};

beforeEach(async () => {
	mockFolder = mkdtempSync(join(tmpdir(), "digbook-app-"));
	mockServer = createStandInServer();
	business = { ...BUSINESS, id: "business1", createdAt: 1, updatedAt: 1, deleted: false };
	jest.spyOn(accountApi, "signIn").mockImplementation(async (_server, { email }) => email);
	jest.spyOn(accountApi, "signOut").mockResolvedValue(null);
	jest.spyOn(accountApi, "account").mockImplementation(async ({ token }) => ({
		...{ userId: token.split("@")[0], email: token, passwordState: "set", format: FORMAT },
		membership: { role: "admin", workerId: null, business, version: "version1" },
	}));
	jest.spyOn(console, "warn").mockImplementation(() => {});
	Object.assign(keystore, { values: new Map(), failing: [] });
	useFault.setState({ place: null });
	await AsyncStorage.clear();
	await start();
});
afterEach(() => {
	[console.warn, console.error, Intl.DateTimeFormat].forEach((spied) => spied.mockRestore?.());
	rmSync(mockFolder, { recursive: true });
});

describe("a keystore", () => {
	test("that cannot be read leads to sign-in, and the unsent work is sent after it", async () => {
		await signIn();
		await spendOffline();
		keystore.failing = ["read"];
		await restart();
		expect(await screen.findByText(/records are still on this device/)).toBeOnTheScreen();
		await press("OK");

		await signIn();
		expect(await screen.findByText("1 unsent")).toBeVisible();
		await reconnect();
		expect(mockServer.recordOf("expense", "expense1")).toBeDefined();
	});

	test("that works again at the next start needs no sign-in", async () => {
		await signIn();
		keystore.failing = ["read"];
		await restart();
		await screen.findByLabelText("Email");
		keystore.failing = [];
		await restart();
		expect(await screen.findByText("Business 1")).toBeVisible();
	});

	test("that cannot be written lets people sign out and in, and never gives one the other's token", async () => {
		await signIn();
		keystore.failing = ["write", "delete"];
		await act(() => signOut(useSession.getState().session));
		await signIn("manager@example.com");
		expect(await screen.findByText(/cannot keep your sign-in/)).toBeOnTheScreen();

		await restart();
		expect([...keystore.values.values()]).toEqual(["owner@example.com"]);
		expect(await screen.findByLabelText("Email")).toBeVisible();
	});
});

test("a stored session that is damaged leads to sign-in", async () => {
	await AsyncStorage.setItem("digbook.session", '{"url":');
	await restart();
	expect(await screen.findByLabelText("Email")).toBeVisible();
});

test.each(["screen", "dialog"])(
	"after a fault in a %s sync goes on, and Try again shows what it brought",
	async (place) => {
		jest.spyOn(console, "error").mockImplementation(() => {});
		const share = jest.spyOn(Share, "share").mockResolvedValue({ action: "sharedAction" });
		await signIn();
		await spendOffline();
		await act(async () => useFault.setState({ place }));
		expect(await screen.findByText(/still sending 1 change/)).toBeVisible();

		mockServer.failWith = null;
		const record = { ...business, name: "Business 2", updatedAt: 2 };
		await mockServer.push({ changes: [{ id: "change1", records: [{ kind: "business", base: null, record }] }] });
		await reconnect();
		expect(mockServer.recordOf("expense", "expense1")).toBeDefined();
		expect(await screen.findByText("Nothing that you saved is lost.")).toBeVisible();

		await press("Share the error");
		expect(share.mock.lastCall[0].message).toMatch(new RegExp(`^Digbook \\d.*A fault in a ${place}.*at Fault`, "s"));

		useFault.setState({ place: null });
		await press("Try again");
		expect(await screen.findByText("Business 2")).toBeVisible();
	},
);

test("a fault that stays leaves the way to sign out, and the books are kept", async () => {
	jest.spyOn(console, "error").mockImplementation(() => {});
	await signIn();
	await spendOffline();
	await act(async () => useFault.setState({ place: "screen" }));
	await press("Try again");
	await screen.findByText("Something went wrong");
	await press("Sign out");
	useFault.setState({ place: null });
	await signIn();
	expect(await screen.findByText("1 unsent")).toBeVisible();
});

test("books that do not open offer Sign out, which leaves their file alone", async () => {
	await signIn();
	await stop();
	await waitFor(() => expect(readdirSync(mockFolder)).toHaveLength(1));
	const file = join(mockFolder, readdirSync(mockFolder)[0]);
	writeFileSync(file, "damaged");
	await start();
	expect(await screen.findByText(/not a database/)).toBeVisible();

	await press("Sign out");
	await signIn("manager@example.com");
	expect(readFileSync(file, "utf8")).toBe("damaged");
});

test("a zone that the phone does not know gives the right day", async () => {
	knowOnlyZones("America/Lima");
	business.timeZone = "+05:30";
	const { pull } = mockServer;
	mockServer.pull = async (query) => ({ ...(await pull(query)), now: Date.parse("2026-05-01T18:40Z") });
	await signIn();
	await restart();
	expect(await screen.findByText("2026-05-02")).toBeVisible();
});
