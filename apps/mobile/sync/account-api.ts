import {
	type Account,
	accountReply,
	BUSINESS_ID_PREFIX,
	codeSentReply,
	type Credentials,
	type EnteredFields,
	type PasswordChange,
	proofReply,
	tokenReply,
} from "@digbook/core";
import { request, type Server } from "./http";

export const accountApi = {
	signUp: async (server: Server, credentials: Credentials): Promise<string> =>
		tokenReply.parse(await request(server, "POST", "/auth/sign-up", credentials)).token,

	signIn: async (server: Server, credentials: Credentials): Promise<string> =>
		tokenReply.parse(await request(server, "POST", "/auth/sign-in", credentials)).token,

	/** False when the server has no way to send mail. */
	sendCode: async (server: Server, email: string): Promise<boolean> =>
		codeSentReply.parse(await request(server, "POST", "/auth/code", { email })).sent,

	signInWithCode: async (server: Server, email: string, code: string, requestId: string): Promise<string> =>
		tokenReply.parse(await request(server, "POST", "/auth/code", { email, code, requestId })).token,

	setPassword: (server: Server, change: PasswordChange): Promise<unknown> =>
		request(server, "POST", "/auth/password", change),

	signOut: (server: Server): Promise<unknown> => request(server, "POST", "/auth/sign-out"),

	account: async (server: Server): Promise<Account> => accountReply.parse(await request(server, "GET", "/account")),

	/** The digest of the business's id, from a server that holds it. Sends no token. */
	proof: async (url: string, businessId: string): Promise<string | null> => {
		const reply = await request({ url }, "POST", "/business/proof", {
			idPrefix: businessId.slice(0, BUSINESS_ID_PREFIX),
		});
		return proofReply.safeParse(reply).data?.idDigest ?? null;
	},

	createBusiness: async (server: Server, profile: EnteredFields<"business">): Promise<Account> =>
		accountReply.parse(await request(server, "POST", "/business", profile)),
};
