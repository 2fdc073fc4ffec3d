import { ALL_KINDS, REFERENCES } from "@digbook/core";
import { ACCEPTED, created, edited, NOW, refused, SAMPLE_FIELDS } from "../../../testing/pushed-records";
import { openFurnishedTeam, ROUTES } from "../../../testing/routes";
import { changeOf } from "../../../testing/team";

const ALL_ROUTES = Object.keys(ROUTES);
const GUARDED_ROUTES = ALL_ROUTES.filter((route) => ROUTES[route].roles);

let team;
beforeEach(async () => {
	team = await openFurnishedTeam();
});
afterEach(() => team.server.close());

const callAs = (member, route) => {
	const { method, url, body } = team.requestFor(route);
	return member.call(method, url, body);
};

test("these tests cover every published route", async () => {
	const { paths } = (await team.server.app.inject("/openapi.json")).json();
	const published = Object.entries(paths).flatMap(([path, methods]) =>
		Object.keys(methods).map((method) => `${method.toUpperCase()} ${path}`),
	);
	expect(published.sort()).toEqual([...ALL_ROUTES, "GET /health"].sort());
});

test("without a live token every route but signing in gets a 401 and changes nothing", async () => {
	await team.manager.call("POST", "/auth/sign-out");
	const before = await team.everyRow();
	for (const route of GUARDED_ROUTES) {
		const { method, url, body } = team.requestFor(route);
		for (const authorization of [undefined, "Bearer ", "Bearer unknown", `Bearer ${team.manager.token}`]) {
			const reply = await team.server.app.inject({ method, url, body, headers: authorization && { authorization } });
			expect([route, reply.statusCode]).toEqual([route, 401]);
		}
	}
	expect(await team.everyRow()).toEqual(before);
});

test.each(GUARDED_ROUTES)("%s is open only to its roles", async (route) => {
	const { roles } = ROUTES[route];
	const before = await team.everyRow();
	for (const role of ["owner", "manager", "field"].filter((role) => !roles.includes(role))) {
		const reply = await callAs(team[role], route);
		// A field member who names the office's scope is told that their role has changed.
		expect([role, reply.json().code === "role-changed" ? 403 : reply.statusCode]).toEqual([role, 403]);
	}
	expect(await team.everyRow()).toEqual(before);
	for (const role of roles) expect([401, 403, 404, 500]).not.toContain((await callAs(team[role], route)).statusCode);
});

describe("another business", () => {
	let outsider;
	beforeEach(async () => {
		outsider = await team.found("outsider", { name: "Business 2" });
	});

	const ourRows = async () => {
		const rows = await team.everyRow();
		const userIds = rows.member.filter((row) => row.businessId === team.businessId).map((row) => row.userId);
		const ours = [team.businessId, ...userIds];
		return Object.values(rows)
			.flat()
			.filter((row) => ours.includes(row.businessId ?? row.userId ?? row.id));
	};
	const expectNothingOfOurs = ({ body }) => {
		const secrets = [team.businessId, team.invite.code, team.manager.email, "Business 1", "Client 1", "photo 1"];
		expect(secrets.filter((secret) => body.includes(secret))).toEqual([]);
	};

	test.each(ALL_ROUTES)("reads and changes nothing of ours through %s", async (route) => {
		const before = await ourRows();
		const reply = await callAs(outsider, route);
		expect(reply.statusCode).toBe(ROUTES[route].outsiderGets);
		expectNothingOfOurs(reply);
		expect(await ourRows()).toEqual(before);
	});

	test("pulls only its own records", async () => {
		expect((await outsider.pull()).records).toMatchObject([{ record: { id: outsider.businessId } }]);
	});

	test("that pushes records with our ids writes its own, never ours", async () => {
		const before = await ourRows();
		const { records } = await team.owner.pull();
		const pushed = records.map((pulled) => edited(pulled, { businessId: team.businessId, updatedAt: NOW }));
		expect((await outsider.send(...pushed.map((record) => changeOf(record)))).flat()).toEqual(
			records.map(({ kind }) => (kind === "business" ? refused(403) : ACCEPTED)),
		);
		expect(await ourRows()).toEqual(before);
		expect(await outsider.conflicts()).toEqual([]);
	});

	test("cannot refer to our records", async () => {
		const referring = ALL_KINDS.filter((kind) =>
			REFERENCES.some((reference) => reference.kind === kind && SAMPLE_FIELDS[kind][reference.field]),
		);
		expect(referring).toContain("workLog");
		for (const kind of referring)
			expect([kind, ...(await outsider.push(created(kind, "record1")))]).toEqual([kind, refused(422)]);
	});
});

test("an account with no business reaches none", async () => {
	const newcomer = await team.signUp("newcomer");
	const before = await team.everyRow();
	for (const route of GUARDED_ROUTES.filter((route) => !ROUTES[route].roles.includes("field")))
		expect([route, (await callAs(newcomer, route)).statusCode]).toEqual([route, 403]);
	expect(await team.everyRow()).toEqual(before);
});
