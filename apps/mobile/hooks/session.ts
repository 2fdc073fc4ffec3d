import type { Account, EnteredFields, MemberRole, Membership } from "@digbook/core";
import AsyncStorage from "@react-native-async-storage/async-storage";
import { useState } from "react";
import { create } from "zustand";
import { secrets } from "@/device/secrets";
import { accountApi } from "@/sync/account-api";
import { ApiError, type Server } from "@/sync/http";
import { memberApi } from "@/sync/member-api";
import { ask, clearNotice } from "./feedback";

export interface Session {
	server: Required<Server>;
	account: Account;
}

/** After a 401 from anything but the business's own server, working offline is "offered" and then "chosen". */
type OfflineWork = "offered" | "chosen" | undefined;

interface StoredSession {
	url: string;
	account: Account | null;
	offlineWork?: OfflineWork;
}

interface SessionState {
	isRestored: boolean;
	session: Session | null;
	offlineWork?: OfflineWork;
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

/** What the keystore is known to hold. */
let keptToken: string | null = null;

/** A keystore that fails must not stop anyone signing in or out. Their sign-in then lasts until the app closes. */
const keepToken = async (token: string | null): Promise<void> => {
	try {
		await (token === null ? secrets.remove(TOKEN_KEY) : secrets.set(TOKEN_KEY, token));
		keptToken = token;
	} catch (error) {
		console.warn(error);
	}
};

/** An account is stored only beside its own token, or the next start would pair it with somebody else's. */
const sessionEntry = (url: string, session: Session | null, offlineWork?: OfflineWork): [string, string] => {
	const account = session?.server.token === keptToken ? session.account : null;
	return [SESSION_KEY, JSON.stringify({ url, account, offlineWork } satisfies StoredSession)];
};

const remember = async (url: string, session: Session | null, offlineWork?: OfflineWork): Promise<void> => {
	await keepToken(session?.server.token ?? null);
	await AsyncStorage.setItem(...sessionEntry(url, session, offlineWork));
	useSession.setState({ session, offlineWork, lastServerUrl: url });
};

/** False for a session that ended, or went to another address, while the server's answer was awaited. */
export const isCurrent = ({ server }: Session): boolean => {
	const current = useSession.getState().session?.server;
	return current?.url === server.url && current.token === server.token;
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

/** One write, with the entries that lead to the books' file, so that a crash cannot part the session from its books. */
export const moveSession = async (from: Session, to: Session, fileEntries: [string, string][]): Promise<void> => {
	await AsyncStorage.multiSet([
		...fileEntries,
		[heldBooksKey(from), (await AsyncStorage.getItem(heldBooksKey(to))) ?? "null"],
		[heldBooksKey(to), JSON.stringify(to.account.membership)],
		sessionEntry(to.server.url, to),
	]);
	useSession.setState({ session: to, offlineWork: undefined, lastServerUrl: to.server.url });
};

/** A person who fears that the books are gone may reinstall the app, which would destroy their unsent work. */
const explainLostSignIn = (title: string): void =>
	void ask({
		title,
		message: "Your records are still on this device, and open each time that you sign in. Do not remove the app.",
		answers: [],
		dismissLabel: "OK",
	});

/**
 * Needs no network. A token that outlived a reinstall has no account beside it, and is ignored. A session that cannot
 * be read counts as signed out, and nothing is removed, since the next start may read it.
 */
export const restoreSession = async (): Promise<void> => {
	let stored: StoredSession | null = null;
	keptToken = null;
	try {
		stored = JSON.parse((await AsyncStorage.getItem(SESSION_KEY)) ?? "null");
		keptToken = await secrets.get(TOKEN_KEY);
	} catch (error) {
		console.warn(error);
	}
	const session =
		stored?.account && keptToken ? { server: { url: stored.url, token: keptToken }, account: stored.account } : null;
	if (stored?.account && !session) explainLostSignIn("Your sign-in could not be read");
	useSession.setState({
		isRestored: true,
		session,
		...(stored && { lastServerUrl: stored.url, offlineWork: stored.offlineWork }),
	});
};

/** Asks the server again who the person is, after something that changes it. */
export const refreshAccount = async ({ server }: Pick<Session, "server">): Promise<void> =>
	adoptAccount(server, await accountApi.account(server));

export const startSession = async (url: string, getToken: (server: Server) => Promise<string>): Promise<void> => {
	await refreshAccount({ server: { url, token: await getToken({ url }) } });
	// One that asked to sign in again has been heeded.
	clearNotice();
	const { session } = useSession.getState();
	if (session && session.server.token !== keptToken) explainLostSignIn("This device cannot keep your sign-in");
};

const ALREADY_A_MEMBER = 409;

const enterBusiness = async (session: Session, entering: Promise<unknown>): Promise<void> => {
	await entering.catch((error: unknown) => {
		// An earlier try went through and its reply was lost, or another device got there first.
		if (!(error instanceof ApiError && error.status === ALREADY_A_MEMBER)) throw error;
	});
	await refreshAccount(session);
};

export const createBusiness = (session: Session, profile: EnteredFields<"business">): Promise<void> =>
	enterBusiness(session, accountApi.createBusiness(session.server, profile));

export const joinBusiness = (session: Session, code: string): Promise<void> =>
	enterBusiness(session, memberApi.join(session.server, code));

/** Call it after each round that went well, which also ends working offline. */
export const noteRole = async (role: MemberRole): Promise<void> => {
	const { session, offlineWork } = useSession.getState();
	const membership = session?.account.membership;
	if (membership && (membership.role !== role || offlineWork))
		await adoptAccount(session.server, { ...session.account, membership: { ...membership, role } });
};

export const setOfflineWork = (session: Session, offlineWork: OfflineWork): Promise<void> =>
	remember(session.server.url, session, offlineWork);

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
