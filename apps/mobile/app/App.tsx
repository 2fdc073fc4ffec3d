import { useFonts } from "expo-font";
import { type ReactElement, useEffect } from "react";
import { AppBar } from "@/components/AppBar";
import { EmptyState } from "@/components/States";
import { keepAppOffline } from "@/device/offline-start";
import { environmentProblem } from "@/device/storage-access";
import { notify } from "@/hooks/feedback";
import { restoreSession, useSession } from "@/hooks/session";
import { Navigator } from "@/navigation/Navigator";
import { CreateBusinessScreen } from "@/screens/auth/CreateBusinessScreen";
import { NewPasswordScreen } from "@/screens/auth/NewPasswordScreen";
import { SignInScreen } from "@/screens/auth/SignInScreen";
import { FONT_FILES } from "@/theme";
import { BooksGate } from "./BooksGate";
import { Providers } from "./Providers";
import { useFreshAccount } from "./useFreshAccount";

/** Leads from sign-in through the business to its books. */
const Gate = (): ReactElement => {
	const session = useSession((state) => state.session);
	const offersOffline = useSession((state) => state.offlineWork === "offered");
	const needsPassword = session?.account.passwordState === "missing";
	useFreshAccount(needsPassword || !session?.account.membership ? session : null);
	const problem = environmentProblem();
	if (problem) {
		return (
			<>
				<AppBar title="Digbook" />
				<EmptyState icon="lock-alert-outline" title="This address is not secure" prompt={problem} />
			</>
		);
	}
	if (!session || offersOffline) return <SignInScreen refused={session} />;
	if (needsPassword) return <NewPasswordScreen session={session} />;
	const { membership } = session.account;
	if (!membership) return <CreateBusinessScreen session={session} />;
	return (
		<BooksGate key={`${session.server.url} ${membership.business.id}`} session={session} membership={membership}>
			<Navigator role={membership.role} />
		</BooksGate>
	);
};

const offerNewBuild = (restart: () => void): void =>
	notify("A new version of Digbook is ready", { label: "Reload", onPress: restart });

export const App = (): ReactElement | null => {
	const [hasFonts, fontError] = useFonts(FONT_FILES);
	const isRestored = useSession((state) => state.isRestored);
	useEffect(() => void restoreSession(), []);
	useEffect(() => void keepAppOffline(offerNewBuild).catch(console.warn), []);
	return isRestored && (hasFonts || fontError) ? (
		<Providers>
			<Gate />
		</Providers>
	) : null;
};
