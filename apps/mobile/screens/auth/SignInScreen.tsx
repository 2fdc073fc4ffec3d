import { signInRequest, signUpRequest } from "@digbook/core";
import { type ReactElement, useState } from "react";
import { AppBar } from "@/components/AppBar";
import { Button } from "@/components/Buttons";
import { ChipGroup } from "@/components/Chip";
import { FormBody, useEntryForm } from "@/components/form";
import { Note } from "@/components/Note";
import { EmptyState } from "@/components/States";
import { FIXED_SERVER } from "@/device/platform";
import { type Session, setOfflineWork, startSession, useSession } from "@/hooks/session";
import { accountApi } from "@/sync/account-api";
import { AddressFields, addressSchema } from "./AddressFields";
import { CodeSignInScreen } from "./CodeSignInScreen";
import { PasswordField } from "./PasswordField";

const MODES = { signIn: "I have an account", signUp: "I am new here" };

interface SignInScreenProps {
	/** A session that something other than its business's server refused. Its books can still be opened. */
	refused: Session | null;
}

export const SignInScreen = ({ refused }: SignInScreenProps): ReactElement => {
	const lastServerUrl = useSession((state) => state.lastServerUrl);
	const [mode, setMode] = useState<keyof typeof MODES>("signIn");
	const [usesCode, setUsesCode] = useState(false);
	const isNew = mode === "signUp";
	const form = useEntryForm({
		schema: addressSchema.extend((isNew ? signUpRequest : signInRequest).shape),
		defaultValues: { serverUrl: FIXED_SERVER ?? lastServerUrl, email: "", password: "" },
		onSave: ({ serverUrl, ...credentials }) =>
			startSession(serverUrl, (server) => accountApi[mode](server, credentials)),
	});
	if (usesCode) {
		const { serverUrl, email } = form.getValues();
		return <CodeSignInScreen typed={{ serverUrl, email }} onBack={() => setUsesCode(false)} />;
	}
	return (
		<>
			<AppBar title="Digbook" />
			<FormBody form={form} saveLabel={isNew ? "Sign up" : "Sign in"}>
				{refused ? (
					<>
						<Note kind="warning">
							The server at this address does not have your business. You can keep working on this device. Your work
							will be sent when your own server is back.
						</Note>
						<Button icon="cloud-off-outline" label="Work offline" onPress={() => setOfflineWork(refused, "chosen")} />
					</>
				) : (
					<EmptyState
						icon="excavator"
						title="The books of your machines"
						prompt="Log each day's work, pay the crew, and see what every job earned."
					/>
				)}
				<ChipGroup label="Account" choices={MODES} value={mode} onChange={setMode} />
				<AddressFields form={form} />
				<PasswordField form={form} name="password" label="Password" isNew={isNew} isLast />
				<Button
					mode="text"
					label={isNew ? "Use a one-time code" : "Forgot it? Use a one-time code"}
					onPress={() => setUsesCode(true)}
				/>
			</FormBody>
		</>
	);
};
