import { CryptoDigestAlgorithm, digestStringAsync } from "expo-crypto";
import { accountApi } from "@/sync/account-api";
import { ApiError } from "@/sync/http";
import { swappedFileNames } from "./books-file";
import { Cancelled } from "./feedback";
import { isCurrent, moveSession, type Session } from "./session";

/** Whether the session's address proves that it holds the business. It throws when nothing answers there. */
export const holdsBusiness = async ({ server, account }: Session): Promise<boolean> => {
	const id = account.membership?.business.id;
	if (!id) return false;
	const proof = await accountApi.proof(server.url, id).catch((error: unknown) => {
		if (!(error instanceof ApiError) || error.status === 0) throw error;
	});
	return proof === (await digestStringAsync(CryptoDigestAlgorithm.SHA256, id));
};

const refuseAddress = (message: string): never => {
	throw new ApiError(400, { message, field: "serverUrl" });
};

/** Keeps the books and their unsent work. An address that does not hold the business gets no token and changes nothing. */
export const changeServerAddress = async (session: Session, url: string): Promise<void> => {
	if (url === session.server.url) return;
	const moved = { ...session, server: { ...session.server, url } };
	const isHeld = await holdsBusiness(moved).catch(() =>
		refuseAddress("No Digbook server answers at this address. Check it, and your connection."),
	);
	if (!isHeld) refuseAddress("Your business is not at this address. Check it with the person who runs the server.");
	if (!isCurrent(session)) throw new Cancelled();
	await moveSession(session, moved, await swappedFileNames(session, moved));
};
