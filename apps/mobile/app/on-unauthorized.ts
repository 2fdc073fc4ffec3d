import { notify } from "@/hooks/feedback";
import { holdsBusiness } from "@/hooks/server-address";
import { endSession, isCurrent, type Session, setOfflineWork, useSession } from "@/hooks/session";
import { accountApi } from "@/sync/account-api";
import { ApiError } from "@/sync/http";

/** Only a Digbook server that holds the business can end a sign-in: not a proxy, a Wi-Fi portal or an empty database. */
const hasEnded = async (session: Session): Promise<boolean> => {
	const answer = await accountApi.account(session.server).catch((error: unknown) => error);
	return answer instanceof ApiError && answer.reply.code === "signed-out" && holdsBusiness(session).catch(() => false);
};

/** Answers a 401 while the books are open. They stay on the device either way. */
export const onUnauthorized = async (refused: Session): Promise<void> => {
	const isEnded = await hasEnded(refused);
	const { session, offlineWork } = useSession.getState();
	if (!session || !isCurrent(refused)) return;
	if (isEnded) {
		await endSession(session);
		notify("Sign in again. Nothing on this device is lost.");
	} else if (!offlineWork) {
		await setOfflineWork(session, "offered");
	}
};
