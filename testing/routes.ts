import { FORMAT } from "@digbook/core";
import { BUSINESS } from "./books";
import { jpegOf } from "./photos";
import { created } from "./pushed-records";
import { OWNER } from "./server";
import { changeOf, openTeam } from "./team";

const EVERYONE = ["owner", "manager", "field"];
const OFFICE = ["owner", "manager"];
const OWNER_ONLY = ["owner"];

interface Ids {
	businessId: string;
	memberId: string;
	inviteId: string;
}

interface SampleRequest {
	url: string;
	body?: object;
}

interface RouteCase {
	/** Who may call it. Without this it needs no token. */
	roles?: string[];
	/** A well-formed request about the business that these ids belong to. */
	request: (ids: Ids) => SampleRequest;
	/** What the owner of another business gets for that request. */
	outsiderGets: number;
}

const scopeOf = ({ businessId }: Ids) => `${businessId}:office`;
const pushOf = (url: string) => (ids: Ids) => ({
	url,
	body: { scope: scopeOf(ids), format: FORMAT, changes: [changeOf(created("expense", "expense1"))] },
});
const fixed = (url: string, body?: object) => () => ({ url, body });
const NEWCOMER = { ...OWNER, email: "newcomer@example.com" };

/** Every route of the server. A test holds this list to the published one. */
export const ROUTES: Record<string, RouteCase> = {
	"POST /auth/sign-up": { request: fixed("/auth/sign-up", OWNER), outsiderGets: 409 },
	"POST /auth/sign-in": { request: fixed("/auth/sign-in", NEWCOMER), outsiderGets: 401 },
	"POST /auth/code": { request: fixed("/auth/code", { email: OWNER.email, code: "12345678" }), outsiderGets: 400 },
	"POST /business/proof": {
		request: ({ businessId = "" }) => ({ url: "/business/proof", body: { idPrefix: businessId.slice(0, 18) } }),
		outsiderGets: 200,
	},
	"POST /auth/sign-out": { roles: EVERYONE, request: fixed("/auth/sign-out"), outsiderGets: 204 },
	"POST /auth/password": {
		roles: EVERYONE,
		request: fixed("/auth/password", { current: OWNER.password, password: "another password" }),
		outsiderGets: 204,
	},
	"GET /account": { roles: EVERYONE, request: fixed("/account"), outsiderGets: 200 },
	"POST /business": {
		roles: EVERYONE,
		request: ({ businessId }) => ({ url: `/business?id=${businessId}`, body: BUSINESS }),
		outsiderGets: 409,
	},
	"POST /business/join": { roles: EVERYONE, request: fixed("/business/join", { code: "AAAAAA" }), outsiderGets: 409 },
	"POST /business/delete": {
		roles: OWNER_ONLY,
		request: fixed("/business/delete", { name: BUSINESS.name, password: OWNER.password }),
		outsiderGets: 400,
	},
	"GET /invites": { roles: OWNER_ONLY, request: fixed("/invites"), outsiderGets: 200 },
	"POST /invites": {
		roles: OWNER_ONLY,
		request: fixed("/invites", { role: "field", workerId: "operator2" }),
		outsiderGets: 404,
	},
	"DELETE /invites/{id}": {
		roles: OWNER_ONLY,
		request: ({ inviteId }) => ({ url: `/invites/${inviteId}` }),
		outsiderGets: 404,
	},
	"GET /members": { roles: OFFICE, request: fixed("/members"), outsiderGets: 200 },
	"PUT /members/{id}": {
		roles: OWNER_ONLY,
		request: ({ memberId }) => ({ url: `/members/${memberId}`, body: { role: "admin" } }),
		outsiderGets: 404,
	},
	"DELETE /members/{id}": {
		roles: OWNER_ONLY,
		request: ({ memberId }) => ({ url: `/members/${memberId}` }),
		outsiderGets: 404,
	},
	"POST /members/confirm": { roles: OWNER_ONLY, request: fixed("/members/confirm"), outsiderGets: 204 },
	"POST /sync/offer-again": {
		roles: OFFICE,
		request: (ids) => ({
			url: "/sync/offer-again",
			body: {
				scope: scopeOf(ids),
				format: FORMAT,
				epoch: "",
				records: [{ kind: "expense", version: "version1", record: created("expense", "expense1").record }],
			},
		}),
		outsiderGets: 403,
	},
	"POST /sync/push": { roles: OFFICE, request: pushOf("/sync/push"), outsiderGets: 403 },
	"POST /sync/hand-over": { roles: [], request: pushOf("/sync/hand-over"), outsiderGets: 403 },
	"GET /sync/pull": {
		roles: OFFICE,
		request: (ids) => ({ url: `/sync/pull?scope=${scopeOf(ids)}&format=${FORMAT}` }),
		outsiderGets: 403,
	},
	"GET /sync/wait": { roles: EVERYONE, request: fixed("/sync/wait?etag=old"), outsiderGets: 200 },
	"GET /sync/conflicts": { roles: OFFICE, request: fixed("/sync/conflicts"), outsiderGets: 200 },
	"POST /sync/conflicts/read": {
		roles: OFFICE,
		request: fixed("/sync/conflicts/read", { through: 1 }),
		outsiderGets: 204,
	},
	"GET /backups/last": { roles: OWNER_ONLY, request: fixed("/backups/last"), outsiderGets: 200 },
	"GET /history": { roles: OFFICE, request: fixed("/history"), outsiderGets: 200 },
	"GET /history/records/{kind}/{id}": {
		roles: OFFICE,
		request: fixed("/history/records/client/client1"),
		outsiderGets: 200,
	},
	"GET /history/changes/{id}": { roles: OFFICE, request: fixed("/history/changes/change1"), outsiderGets: 200 },
	"POST /files": {
		roles: OFFICE,
		request: (ids) => ({ url: `/files?id=receipt2&scope=${scopeOf(ids)}&format=${FORMAT}`, body: jpegOf("photo 2") }),
		outsiderGets: 403,
	},
	"GET /files/{id}": { roles: OFFICE, request: fixed("/files/receipt1"), outsiderGets: 404 },
};

/** A team whose business has something behind every route: an invite, a conflict and a receipt. */
export const openFurnishedTeam = async () => {
	const team = await openTeam();
	const { owner, manager, businessId } = team;
	const invite = (await owner.call("POST", "/invites", { role: "manager" })).json();
	await owner.push(created("client", "client1", { name: "Client 1 renamed" }));
	await owner.call("POST", "/files?id=receipt1", jpegOf("photo 1"));
	const ids = { businessId, memberId: manager.memberId, inviteId: invite.id };
	const requestFor = (route: string) => ({ method: route.split(" ")[0], ...ROUTES[route].request(ids) });
	return { ...team, invite, requestFor };
};
