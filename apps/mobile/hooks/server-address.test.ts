import { createHash } from "node:crypto";
import { mkdtempSync, readdirSync, rmSync } from "node:fs";
import { tmpdir } from "node:os";
import { save } from "@/database/save";
import { syncRound } from "@/sync/round";
import { syncApi } from "@/sync/sync-api";
import { SAMPLE_FIELDS } from "../../../testing/pushed-records";
import { openServer } from "../../../testing/server";
import { openTeam } from "../../../testing/team";
import { buildApp } from "../../server/src/app";
import { openBooksFile } from "./books-file";
import { changeServerAddress } from "./server-address";
import { endSession, restoreSession, startSession, useSession } from "./session";

const mockFolder = mkdtempSync(`${tmpdir()}/digbook-phone-`);

jest.mock("@/device/sqlite", () => ({
	openSqliteFile: async (name) => jest.requireActual("../../../tools/node-store").openNodeFile(`${mockFolder}/${name}`),
}));
jest.mock("@/device/secrets", () => ({ secrets: Object.assign(new Map(), { remove: Map.prototype.delete }) }));
jest.mock("@react-native-async-storage/async-storage", () =>
	jest.requireActual("@react-native-async-storage/async-storage/jest/async-storage-mock"),
);
jest.mock("expo/virtual/env", () => ({ env: {} }));
jest.mock("expo-crypto", () => {
	const { createHash, randomUUID } = jest.requireActual("node:crypto");
	const digestStringAsync = async (algorithm, text) => createHash(algorithm).update(text).digest("hex");
	return { CryptoDigestAlgorithm: { SHA256: "sha256" }, digestStringAsync, randomUUID };
});

const listen = (app) => app.listen({ host: "127.0.0.1", port: 0 });
const session = () => useSession.getState().session;

const withBooks = async (work) => {
	const { store, close } = await openBooksFile(session(), session().account.membership);
	return work(store).finally(close);
};

let team, oldUrl, moved, empty;
const signInAt = (url) => startSession(url, async () => (await team.signIn(team.owner)).token);

beforeAll(async () => {
	[team, empty] = [await openTeam(), await openServer()];
	oldUrl = await listen(team.server.app);
	moved = await buildApp({ db: team.server.db, now: () => team.server.clock.now });
});
beforeEach(() => signInAt(oldUrl));
afterEach(() => jest.restoreAllMocks());
afterAll(async () => {
	for (const server of [moved, empty, team.server]) await server.close();
	rmSync(mockFolder, { recursive: true });
});

test("a wrong address gets neither the token nor the business's id, and changes nothing", async () => {
	const [before, url, sent] = [session(), await listen(empty.app), jest.spyOn(globalThis, "fetch")];
	await expect(changeServerAddress(before, url)).rejects.toThrow("Your business is not at this address");
	sent.mockResolvedValueOnce(Response.json({ idDigest: "yes" }));
	await expect(changeServerAddress(before, url)).rejects.toThrow("Your business is not at this address");
	await empty.app.close();
	await expect(changeServerAddress(before, url)).rejects.toThrow("No Digbook server answers");
	expect(sent).toHaveBeenCalledTimes(3);
	expect(JSON.stringify(sent.mock.calls)).not.toMatch(new RegExp(`authorization|${team.businessId}`));
	await restoreSession();
	expect(session()).toEqual(before);
});

test("unsent work follows the server to a new address, over a restart and a new sign-in", async () => {
	await withBooks((store) => save(store, (change) => change.create("expense", SAMPLE_FIELDS.expense, "unsent")));
	const newUrl = await listen(moved);
	await changeServerAddress(session(), newUrl);
	await restoreSession();
	expect(session().server.url).toBe(newUrl);
	await endSession(session());
	await signInAt(newUrl);
	await withBooks((store) => syncRound(store, syncApi(session().server)));
	expect((await team.owner.find("expense", "unsent")).record).toMatchObject(SAMPLE_FIELDS.expense);

	// The name that the first release gave the file.
	const owner = JSON.stringify([oldUrl, team.owner.email, team.businessId]);
	expect(readdirSync(mockFolder)).toEqual([`${createHash("sha256").update(owner).digest("hex").slice(0, 24)}.db`]);

	await signInAt(oldUrl);
	expect(await withBooks(({ db }) => db.selectFrom("expense").selectAll().execute())).toEqual([]);
});
