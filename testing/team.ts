import { randomUUID } from "node:crypto";
import { accountApi } from "@/sync/account-api";
import { openStore } from "@/sync/open-store";
import { syncApi } from "@/sync/sync-api";
import { syncWithPhotos } from "../tools/node-device";
import { openNodeFile } from "../tools/node-store";
import { BUSINESS, march } from "./books";
import { created, NOW } from "./pushed-records";
import { openServer, OWNER } from "./server";

export const changeOf = (...records: object[]) => ({ id: randomUUID(), records });

/**
 * The real server with one business: machine1, operator1, operator2, client1, site1, vendor1 and diesel, an owner,
 * a manager, and a field member who is operator1.
 */
export const openTeam = async () => {
	const server = await openServer();
	server.clock.now = NOW;
	let listening: Promise<string> | undefined;

	const signUp = async (name: string) => {
		const email = `${name}@example.com`;
		return withToken(email, await server.signUp({ ...OWNER, email }));
	};

	/** The same person with a new token. */
	const signIn = async ({ email }) =>
		withToken(email, (await server.post("/auth/sign-in", { ...OWNER, email })).json().token);

	const withToken = (email: string, token: string) => {
		const address = { url: "", token };
		const call = (method: string, url: string, payload?: object | string, headers = {}) =>
			server.app.inject({ method, url, payload, headers: { authorization: `Bearer ${address.token}`, ...headers } });
		const send = async (...changes: object[]) => {
			const reply = await call("POST", "/sync/push", { changes });
			if (reply.statusCode !== 200) throw new Error(`The push got ${reply.statusCode}: ${reply.body}`);
			return reply.json().verdicts;
		};
		const pull = async (query = {}) => (await call("GET", `/sync/pull?${new URLSearchParams(query)}`)).json();
		return {
			email,
			token,
			call,
			send,
			pull,
			/** Later calls, and the devices that are open, use the new token. */
			renewToken: async () => void (address.token = (await signIn({ email })).token),
			/** Pushes one change, and returns its verdicts. */
			push: async (...records: object[]) => (await send(changeOf(...records)))[0],
			/** For a test's groundwork, which must not fail unnoticed. */
			async put(...records: object[]) {
				const [verdicts] = await send(changeOf(...records));
				expect(verdicts).toMatchObject(records.map(() => ({ outcome: "accepted" })));
			},
			find: async (kind: string, id: string) =>
				(await pull()).records.find((pulled) => pulled.kind === kind && pulled.record.id === id),
			conflicts: async () => (await call("GET", "/sync/conflicts")).json().conflicts,
			/** The app's own store and sync over HTTP, after a first pull. */
			async openDevice({ clockError = 0 } = {}) {
				address.url = await (listening ??= server.app.listen({ host: "127.0.0.1", port: 0 }));
				const { userId, membership } = await accountApi.account(address);
				const clock = { error: clockError };
				const now = () => server.clock.now + clock.error;
				const store = await openStore(openNodeFile(), membership, { userId, newId: randomUUID, now });
				const api = syncApi(address);
				const sync = () => syncWithPhotos(store, api);
				await sync();
				return { store, db: store.db, api, clock, sync };
			},
		};
	};

	const found = async (name: string, profile = {}) => {
		const founder = await signUp(name);
		const { membership } = (await founder.call("POST", "/business", { ...BUSINESS, ...profile })).json();
		return { ...founder, businessId: membership.business.id };
	};

	const owner = await found("owner");
	await owner.put(
		created("machine", "machine1", { name: "Machine 1" }),
		...[1, 2].flatMap((number) => [
			created("worker", `operator${number}`, { name: `Operator ${number}` }),
			created("payRate", "", { workerId: `operator${number}`, from: march(1) }),
		]),
		created("client", "client1", { name: "Client 1" }),
		created("site", "site1", { name: "Site 1" }),
		created("vendor", "vendor1", { name: "Vendor 1" }),
		created("item", "diesel", { name: "Diesel" }),
	);

	const addMember = async (name: string, access: object) => {
		const member = await signUp(name);
		const { code } = (await owner.call("POST", "/invites", access)).json();
		await member.call("POST", "/business/join", { code });
		const { members } = (await owner.call("GET", "/members")).json();
		return { ...member, memberId: members.find(({ email }) => email === member.email).id };
	};

	return {
		server,
		businessId: owner.businessId,
		owner,
		manager: await addMember("manager", { role: "manager" }),
		field: await addMember("field", { role: "field", workerId: "operator1" }),
		signUp,
		signIn,
		found,
		/** Every row of every table. */
		async everyRow() {
			const rows = {};
			for (const { name } of await server.db.introspection.getTables())
				rows[name] = await server.db.selectFrom(name).selectAll().execute();
			return rows;
		},
		/** The same without the watermarks, which even a push that writes no record moves. */
		async everyRowButWatermarks() {
			const { watermark, business, ...rows } = await this.everyRow();
			return { ...rows, business: business.map(({ watermark, ...row }) => row) };
		},
	};
};
