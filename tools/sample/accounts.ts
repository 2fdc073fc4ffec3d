import { randomBytes } from "node:crypto";
import type { Credentials, RoleAssignment } from "@digbook/core";
import { accountApi } from "@/sync/account-api";
import type { Server } from "@/sync/http";
import { memberApi } from "@/sync/member-api";
import { SAMPLE_PROFILE } from "./cast";

export interface SampleAccount extends Credentials {
	server: Required<Server>;
}

const signUp = async (url: string, name: string): Promise<SampleAccount> => {
	const credentials = { email: `${name}@example.com`, password: randomBytes(5).toString("hex") };
	return { ...credentials, server: { url, token: await accountApi.signUp({ url }, credentials) } };
};

/** A new account that owns an empty business. */
export const signUpOwner = async (url: string, name = "owner"): Promise<SampleAccount> => {
	const owner = await signUp(url, name);
	await accountApi.createBusiness(owner.server, SAMPLE_PROFILE);
	return owner;
};

export const signUpMember = async (
	owner: SampleAccount,
	name: string,
	access: RoleAssignment,
): Promise<SampleAccount> => {
	const member = await signUp(owner.server.url, name);
	await memberApi.join(member.server, (await memberApi.invite(owner.server, access)).code);
	return member;
};
