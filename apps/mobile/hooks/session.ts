import type { Account, EnteredFields, MemberRole, Membership } from "@digbook/core";
import AsyncStorage from "@react-native-async-storage/async-storage";
import { useState } from "react";
import { create } from "zustand";
import { secrets } from "@/device/secrets";
import { accountApi } from "@/sync/account-api";
import type { Server } from "@/sync/http";
import { clearNotice } from "./feedback";

export interface Session {
	server: Required<Server>;
	account: Account;
}

interface SessionState {
	isRestored: boolean;
	session: Session | null;
	/** Kept after signing out, to fill the sign-in form. */
	lastServerUrl: string;
}

const SESSION_KEY = "digbook.session";
const TOKEN_KEY = "digbook.token";

/** Under this key stands the membership whose books this device holds for a person. */
const heldBooksKey = ({ server, account }: Session): string => `digbook.books ${server.url} ${account.userId}`;

export const useSession = create<SessionState>(() => ({
	isRestored: false,
	session: null,
	lastServerUrl: process.env.EXPO_PUBLIC_SERVER_URL ?? "",
}));

const remember = async (url: string, session: Session | null): Promise<void> => {
	await (session ? secrets.set(TOKEN_KEY, session.server.token) : secrets.remove(TOKEN_KEY));
	await AsyncStorage.setItem(SESSION_KEY, JSON.stringify({ url, account: session?.account ?? null }));
	useSession.setState({ session, lastServerUrl: url });
};

/** Books of a business that the person has left open first, so that their unsent changes are handed over. */
export const adoptAccount = async (server: Session["server"], account: Account): Promise<void> => {
	const key = heldBooksKey({ server, account });
	const held: Membership | null = JSON.parse((await AsyncStorage.getItem(key)) ?? "null");
	const membership = held && held.business.id !== account.membership?.business.id ? held : account.membership;
	// With nothing left to hand over, such a token is of no more use.
	if (!membership && account.handOverOnly) return signOut({ server, account });
	if (membership) await AsyncStorage.setItem(key, JSON.stringify(membership));
	await remember(server.url, { server, account: { ...account, membership } });
};

export const forgetHeldBooks = (session: Session): Promise<void> => AsyncStorage.removeItem(heldBooksKey(session));

/** Needs no network. A token that outlived a reinstall has no account beside it, and is ignored. */
export const restoreSession = async (): Promise<void> => {
	const stored: { url: string; account: Account | null } | null = JSON.parse(
		(await AsyncStorage.getItem(SESSION_KEY)) ?? "null",
	);
	const token = await secrets.get(TOKEN_KEY);
	const session = stored?.account && token ? { server: { url: stored.url, token }, account: stored.account } : null;
	useSession.setState({ isRestored: true, session, ...(stored && { lastServerUrl: stored.url }) });
};

/** Asks the server again who the person is, after something that changes it. */
export const refreshAccount = async ({ server }: Pick<Session, "server">): Promise<void> =>
	adoptAccount(server, await accountApi.account(server));

export const startSession = async (url: string, getToken: (server: Server) => Promise<string>): Promise<void> => {
	await refreshAccount({ server: { url, token: await getToken({ url }) } });
	// One that asked to sign in again has been heeded.
	clearNotice();
};

export const createBusiness = async ({ server }: Session, profile: EnteredFields<"business">): Promise<void> =>
	adoptAccount(server, await accountApi.createBusiness(server, profile));

export const noteRole = async (role: MemberRole): Promise<void> => {
	const { session } = useSession.getState();
	const membership = session?.account.membership;
	if (membership && membership.role !== role)
		await adoptAccount(session.server, { ...session.account, membership: { ...membership, role } });
};

/** Returns to sign-in and keeps everything else. */
export const endSession = ({ server }: Session): Promise<void> => remember(server.url, null);

export const signOut = (session: Session): Promise<void> => {
	// With no signal the token is still forgotten here, and nobody else holds it.
	void accountApi.signOut(session.server).catch(() => {});
	return endSession(session);
};

/** For screens behind the sign-in. The last session stays in sight while they unmount after signing out. */
export const useSignedIn = (): Session => {
	const session = useSession((state) => state.session);
	const [last, setLast] = useState(session);
	if (session && session !== last) setLast(session);
	if (!last) throw new Error("Nobody is signed in");
	return session ?? last;
};
