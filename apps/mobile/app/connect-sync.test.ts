import { save } from "@/database/save";
import { useFeedback } from "@/hooks/feedback";
import { startSession, useSession } from "@/hooks/session";
import { useSync } from "@/hooks/sync";
import { SAMPLE_FIELDS } from "../../../testing/pushed-records";
import { openTeam } from "../../../testing/team";
import { connectSync } from "./connect-sync";

jest.mock("react-native", () => ({ AppState: { addEventListener: () => ({ remove() {} }) } }));
jest.mock("@react-navigation/native", () => ({}));
jest.mock("@react-native-async-storage/async-storage", () =>
	jest.requireActual("@react-native-async-storage/async-storage/jest/async-storage-mock"),
);
jest.mock("expo/virtual/env", () => ({ env: {} }));
jest.mock("expo-crypto", () => ({}));
jest.mock("@/device/network", () => ({ onNetworkChange: () => () => {} }));
jest.mock("@/device/secrets", () => ({ secrets: new Map() }));
jest.mock("@/device/sqlite", () => ({}));

test("a demoted manager is told so, and where their unsent work went", async () => {
	const { server, owner, manager } = await openTeam();
	const { store } = await manager.openDevice();
	await startSession(server.app.listeningOrigin, async () => manager.token);
	await save(store, (change) => change.create("expense", SAMPLE_FIELDS.expense, "unsent"));
	await owner.call("PUT", `/members/${manager.memberId}`, { role: "field", workerId: "operator2" });

	const asked = new Promise((resolve) => useFeedback.subscribe(({ question }) => resolve(question)));
	const disconnect = connectSync(store, useSession.getState().session);
	try {
		await useSync.getState().syncNow();
		expect(await asked).toMatchObject({
			title: "Your role has changed",
			message: expect.stringContaining("gone to the office"),
		});
		expect(useSession.getState().session.account.membership.role).toBe("field");
		expect(await owner.conflicts()).toMatchObject([{ lost: { record: { id: "unsent" } } }]);
	} finally {
		disconnect();
		await server.close();
	}
});
