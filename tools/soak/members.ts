import { inviteReply, membersReply, type RoleAssignment } from "@digbook/core";
import { openDevice } from "./device";
import type { Person } from "./server";
import type { World } from "./world";

export const join = async (world: World, person: Person, access: RoleAssignment): Promise<void> => {
	const { server, devices } = world;
	const { code } = inviteReply.parse(await server.call("owner", "POST", "/invites", access));
	await server.call(person, "POST", "/business/join", { code });
	world.roles.set(person, access);
	// A device that never heard of the removal goes on with the books that it has.
	if (!devices.has(person)) devices.set(person, await openDevice(world, person));
};

/** A token from before a removal can only hand over unsent work. */
export const rejoin = (world: World, person: Person, access: RoleAssignment): Promise<void> =>
	world.server.signIn(person).then(() => join(world, person, access));

const sampleRole = ({ server, roles, crew, random }: World): RoleAssignment => {
	const taken = [...roles.values()].map(({ workerId }) => workerId);
	const free = server
		.rows()
		.filter(({ kind, record }) => kind === "worker" && !record.deleted && crew.includes(record.id))
		.map(({ record }) => record.id)
		.filter((id) => !taken.includes(id));
	return free.length > 0 && random.chance(0.5)
		? { role: "field", workerId: random.pick(free) }
		: { role: random.pick(["manager", "admin"] as const), workerId: null };
};

/** The owner changes somebody's role, removes them, or invites them back. */
export const changeMember = async (world: World, person: Person): Promise<void> => {
	if (person === "owner") return;
	const { server, random, roles, tally } = world;
	const access = sampleRole(world);
	const { members } = membersReply.parse(await server.call("owner", "GET", "/members"));
	const member = members.find(({ email }) => email.startsWith(person));
	if (member?.role === access.role && member.workerId === access.workerId) return;
	world.roleChanges[person]++;
	if (!member) {
		await rejoin(world, person, access);
		tally.rejoins++;
	} else if (random.chance(0.25)) {
		await server.call("owner", "DELETE", `/members/${member.id}`);
		roles.delete(person);
		tally.removals++;
	} else {
		await server.call("owner", "PUT", `/members/${member.id}`, access);
		roles.set(person, access);
		tally["role changes"]++;
	}
	world.note(`${person} is now ${JSON.stringify(roles.get(person) ?? "removed")}`);
};
