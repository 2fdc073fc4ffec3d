import { openBusiness, statusesOf } from "../../../../testing/accounts";
import { BUSINESS } from "../../../../testing/books";
import { OWNER } from "../../../../testing/server";

let business;
beforeEach(async () => {
	business = await openBusiness();
	await business.addWorker("w1");
});
afterEach(() => business.server.close());

const setRole = (id, role, workerId?, token = business.owner) =>
	business.call(token, "PUT", `/members/${id}`, { role, workerId });
const remove = (id, token = business.owner) => business.call(token, "DELETE", `/members/${id}`);
const deleteBusiness = (name, token = business.owner) =>
	business.call(token, "POST", "/business/delete", { name, password: OWNER.password });
const membershipOf = async (token) => (await business.server.account(token)).json().membership;

test.each([
	["manager", undefined, 200],
	["field", "w1", 403],
])("a %s member changes nothing and reads no invite", async (role, workerId, listStatus) => {
	const { token, id } = await business.addMember("staff", role, workerId);
	const invite = await business.invite("admin");
	expect((await business.call(token, "GET", "/members")).statusCode).toBe(listStatus);
	const replies = [
		await setRole(id, "admin", null, token),
		await remove(id, token),
		await business.call(token, "GET", "/invites"),
		await business.call(token, "POST", "/invites", { role: "admin" }),
		await business.call(token, "DELETE", `/invites/${invite.id}`),
		await deleteBusiness(BUSINESS.name, token),
	];
	expect(statusesOf(replies)).toEqual(Array(6).fill(403));
});

test("another business's members are out of reach", async () => {
	const { id } = await business.addMember("clerk", "manager");
	const { token } = await business.found("rival");
	expect(await business.members(token)).toMatchObject([{ email: "rival@example.com" }]);
	expect(statusesOf([await setRole(id, "admin", null, token), await remove(id, token)])).toEqual([404, 404]);
});

test("a new role holds from the next request, and only a field role loses access", async () => {
	const { token, id } = await business.addMember("clerk", "admin");
	await setRole(id, "manager");
	expect([(await membershipOf(token)).role, await business.lostAccess()]).toEqual(["manager", []]);
	await setRole(id, "field", "w1");
	expect(await membershipOf(token)).toMatchObject({ role: "field", workerId: "w1" });
	expect(await business.lostAccess()).toEqual(["clerk@example.com"]);
	expect((await setRole(id, "field", "w1")).statusCode).toBe(204);
	await setRole(id, "manager");
	expect(await membershipOf(token)).toMatchObject({ role: "manager", workerId: null });
});

test("nobody can be given a colleague's worker", async () => {
	await business.addMember("operator", "field", "w1");
	expect((await setRole((await business.addMember("clerk", "manager")).id, "field", "w1")).statusCode).toBe(409);
});

test("a removed member keeps their token and loses the business", async () => {
	const { token, id } = await business.addMember("clerk", "manager");
	expect((await remove(id)).statusCode).toBe(204);
	expect(await membershipOf(token)).toBeNull();
	expect(await business.lostAccess()).toEqual(["clerk@example.com"]);
});

test("the last admin can be neither removed nor demoted", async () => {
	const id = await business.idOf("owner");
	expect(statusesOf([await remove(id), await setRole(id, "manager")])).toEqual([409, 409]);
	expect((await setRole(id, "admin")).statusCode).toBe(204);
});

test.each([
	[
		"leave",
		(owner, partner) => [remove(owner.id, owner.token), setRole(partner.id, "manager", null, partner.token)],
		409,
	],
	["oust each other", (owner, partner) => [remove(partner.id, owner.token), remove(owner.id, partner.token)], 403],
])("one admin stays when two %s at once", async (_, requests, refusal) => {
	const partner = await business.addMember("partner", "admin");
	const owner = { id: await business.idOf("owner"), token: business.owner };
	expect(statusesOf(await Promise.all(requests(owner, partner)))).toEqual([204, refusal]);
	expect(await business.server.db.selectFrom("member").select("id").where("role", "=", "admin").execute()).toHaveLength(
		1,
	);
});

test("a removed admin cannot come back with a code that they saw", async () => {
	const { id } = await business.addMember("partner", "admin");
	const { code } = await business.invite("admin");
	await remove(id);
	const { token } = (await business.server.post("/auth/sign-in", { ...OWNER, email: "partner@example.com" })).json();
	expect((await business.join(token, code)).statusCode).toBe(400);
});

test("deleting the business needs its name, and removes all of it and nothing else", async () => {
	const clerk = await business.addMember("clerk", "manager");
	await business.invite("manager");
	const rival = await business.found("rival");
	const refused = await deleteBusiness("Another name");
	expect([refused.statusCode, refused.json().field]).toEqual([400, "name"]);

	expect((await deleteBusiness(` ${BUSINESS.name} `)).statusCode).toBe(204);
	expect([await membershipOf(business.owner), await membershipOf(clerk.token)]).toEqual([null, null]);
	expect(await business.lostAccess()).toEqual(["clerk@example.com", "owner@example.com"]);
	const owners = (table) => business.server.db.selectFrom(table).select("businessId").execute();
	const theirs = [{ businessId: rival.businessId }];
	expect([await owners("record"), await owners("member"), await owners("invite")]).toEqual([theirs, theirs, []]);
});
