import { useFonts } from "expo-font";
import { type ReactElement, useEffect } from "react";
import { ErrorBoundary, type FallbackProps } from "react-error-boundary";
import { AppBar } from "@/components/AppBar";
import { EmptyState } from "@/components/States";
import { keepAppOffline } from "@/device/offline-start";
import { forgetAddress } from "@/device/platform";
import { environmentProblem } from "@/device/storage-access";
import { notify } from "@/hooks/feedback";
import { restoreSession, type Session, useSession } from "@/hooks/session";
import { Navigator } from "@/navigation/Navigator";
import { CreateBusinessScreen } from "@/screens/auth/CreateBusinessScreen";
import { NewPasswordScreen } from "@/screens/auth/NewPasswordScreen";
import { SignInScreen } from "@/screens/auth/SignInScreen";
import { CrashScreen } from "@/screens/faults/CrashScreen";
import { FONT_FILES } from "@/theme";
import { BooksGate } from "./BooksGate";
import { Providers } from "./Providers";
import { useFreshAccount } from "./useFreshAccount";
import { useOpenBooks } from "./useOpenBooks";

const needsPassword = ({ account }: Session): boolean => account.passwordState === "missing";

/** The screen that stands between the person and their books, if one does. */
const entranceFor = (session: Session | null, offersOffline: boolean): ReactElement | null => {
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
	if (needsPassword(session)) return <NewPasswordScreen session={session} />;
	return session.account.membership ? null : <CreateBusinessScreen session={session} />;
};

const Crashed = ({ error, resetErrorBoundary }: FallbackProps): ReactElement => (
	<Providers>
		<CrashScreen error={error} tryAgain={resetErrorBoundary} />
	</Providers>
);

/** Leads from sign-in through the business to its books. */
const Gate = (): ReactElement | null => {
	const [hasFonts, fontError] = useFonts(FONT_FILES);
	const session = useSession((state) => state.session);
	const offersOffline = useSession((state) => state.offlineWork === "offered");
	const membership = session?.account.membership;
	useFreshAccount(!membership || needsPassword(session) ? session : null);
	const entrance = entranceFor(session, offersOffline);
	const opening = useOpenBooks(entrance ? null : session);
	// From the first screen and the books as they are now, since sync may have brought a correction.
	const startAgain = (): void => {
		forgetAddress();
		opening.reopen();
	};
	// The books open meanwhile.
	if (!hasFonts && !fontError) return null;
	// Dialogs and menus are drawn by the providers, so the boundary stands around those too.
	return (
		<ErrorBoundary FallbackComponent={Crashed} onReset={startAgain} resetKeys={[entrance?.type]}>
			<Providers>
				{entrance ?? <BooksGate {...opening}>{membership && <Navigator role={membership.role} />}</BooksGate>}
			</Providers>
		</ErrorBoundary>
	);
};

const offerNewBuild = (restart: () => void): void =>
	notify("A new version of Digbook is ready", { label: "Reload", onPress: restart });

export const App = (): ReactElement | null => {
	const isRestored = useSession((state) => state.isRestored);
	useEffect(() => void restoreSession(), []);
	useEffect(() => void keepAppOffline(offerNewBuild).catch(console.warn), []);
	return isRestored ? <Gate /> : null;
};
