import { countOf } from "@digbook/core";
import type { ReactElement } from "react";
import { Muted } from "@/components/Card";
import { EmptyState } from "@/components/States";
import { messageOf } from "@/hooks/feedback";
import { useSync } from "@/hooks/sync";
import { FaultPage } from "./FaultPage";

interface CrashScreenProps {
	error: unknown;
	tryAgain: () => void;
}

export const CrashScreen = ({ error, tryAgain }: CrashScreenProps): ReactElement => {
	const pending = useSync((state) => state.pending);
	const unsent =
		pending > 0 ? ` Digbook is still sending ${countOf(pending, "change")}, so do not remove the app.` : "";
	return (
		<FaultPage error={error}>
			<EmptyState
				icon="alert-circle-outline"
				title="Something went wrong"
				prompt={`Nothing that you saved is lost.${unsent}`}
				action={{ label: "Try again", icon: "refresh", onPress: tryAgain }}
			/>
			<Muted lines={4}>{messageOf(error)}</Muted>
		</FaultPage>
	);
};
