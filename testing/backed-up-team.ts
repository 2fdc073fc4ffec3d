import { randomUUID } from "node:crypto";
import { mkdtemp, rm } from "node:fs/promises";
import { tmpdir } from "node:os";
import { join } from "node:path";
import { FORMAT } from "@digbook/core";
import { syncApi } from "@/sync/sync-api";
import { backUp } from "../apps/server/src/backup/back-up";
import { restore } from "../apps/server/src/backup/restore";
import { syncWithPhotos } from "../tools/node-device";
import { HOUR } from "./pushed-records";
import { openFurnishedTeam } from "./routes";
import { OWNER } from "./server";

/** A furnished team, and a backup of its server as it starts. */
export const openBackedUpTeam = async () => {
	const team = await openFurnishedTeam();
	const { db, clock } = team.server;
	const folder = await mkdtemp(join(tmpdir(), "digbook-backup-"));
	const path = join(folder, "books.backup");
	await backUp(db, path);
	const overwrite = () => restore(db, path, { overwrite: true, now: clock.now });

	const signInAgain = async ({ email }, device?, route = "/auth/sign-in") => {
		const { token } = (await team.server.post(route, { ...OWNER, email })).json();
		const api = () => syncApi({ url: team.server.app.listeningOrigin, token });
		const call = (method, url, payload?) =>
			team.server.app.inject({ method, url, payload, headers: { authorization: `Bearer ${token}` } });
		const pull = async () => (await call("GET", "/sync/pull")).json();
		return {
			call,
			api,
			sync: () => syncWithPhotos(device.store, api()),
			push: (request) => api().push(request),
			records: async () => (await pull()).records,
			find: async (id) => (await pull()).records.find(({ record }) => record.id === id),
			/** Those since the backup, which holds one. */
			conflicts: async () => (await call("GET", "/sync/conflicts")).json().conflicts.slice(0, -1),
			async resend(share, ...resent) {
				const records = resent.map(({ kind, record }) => ({ kind, record, version: randomUUID() }));
				const held = { scope: `${team.businessId}:${share}`, format: FORMAT, epoch: (await pull()).epoch };
				expect((await call("POST", "/sync/offer-again", { ...held, records })).statusCode).toBe(200);
			},
		};
	};

	const restoreAndConfirm = async (ownersDevice?) => {
		team.server.clock.now += HOUR;
		await overwrite();
		const owner = await signInAgain(team.owner, ownersDevice);
		await owner.call("POST", "/members/confirm");
		team.server.clock.now += HOUR;
		return owner;
	};

	return {
		team: { ...team, close: () => Promise.all([team.server.close(), rm(folder, { recursive: true })]) },
		folder,
		path,
		overwrite,
		signInAgain,
		restoreAndConfirm,
	};
};
