import {
	type BusinessDeletion,
	type Invite,
	inviteReply,
	invitesReply,
	type LastBackup,
	lastBackupReply,
	type ListedMember,
	membersReply,
	type RoleAssignment,
} from "@digbook/core";
import { request, type Server } from "./http";

export const memberApi = {
	members: async (server: Server): Promise<ListedMember[]> =>
		membersReply.parse(await request(server, "GET", "/members")).members,

	setRole: (server: Server, id: string, access: RoleAssignment): Promise<unknown> =>
		request(server, "PUT", `/members/${id}`, access),

	remove: (server: Server, id: string): Promise<unknown> => request(server, "DELETE", `/members/${id}`),

	confirm: (server: Server): Promise<unknown> => request(server, "POST", "/members/confirm"),

	lastBackup: async (server: Server): Promise<LastBackup> =>
		lastBackupReply.parse(await request(server, "GET", "/backups/last")),

	invites: async (server: Server): Promise<Invite[]> =>
		invitesReply.parse(await request(server, "GET", "/invites")).invites,

	invite: async (server: Server, access: RoleAssignment): Promise<Invite> =>
		inviteReply.parse(await request(server, "POST", "/invites", access)),

	revoke: (server: Server, id: string): Promise<unknown> => request(server, "DELETE", `/invites/${id}`),

	join: (server: Server, code: string): Promise<unknown> => request(server, "POST", "/business/join", { code }),

	deleteBusiness: (server: Server, deletion: BusinessDeletion): Promise<unknown> =>
		request(server, "POST", "/business/delete", deletion),
};
