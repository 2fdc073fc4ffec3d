import { signInCode } from "@digbook/core";
import { randomUUID } from "expo-crypto";
import { type ReactElement, useEffect, useState } from "react";
import { z } from "zod";
import { AppBar } from "@/components/AppBar";
import { Button } from "@/components/Buttons";
import { FormBody, TextField, useEntryForm } from "@/components/form";
import { Note } from "@/components/Note";
import { onSystemBack } from "@/device/platform";
import { notify } from "@/hooks/feedback";
import { startSession, useSession } from "@/hooks/session";
import { accountApi } from "@/sync/account-api";
import { type Address, AddressFields, addressSchema } from "./AddressFields";
import { type CodeSource, WHERE_TO_LOOK } from "./code-words";

interface AskFormProps {
	typed: Address;
	onAsked: (address: Address, source: CodeSource) => void;
}

const AskForm = ({ typed, onAsked }: AskFormProps): ReactElement => {
	const form = useEntryForm({
		schema: addressSchema,
		defaultValues: typed,
		async onSave(address) {
			const isSent = await accountApi.sendCode({ url: address.serverUrl }, address.email);
			onAsked(address, isSent ? "mail" : "host");
		},
	});
	return (
		<FormBody form={form} saveLabel="Get a code">
			<Note>A code signs you in without a password, and lets you set a new one.</Note>
			<AddressFields form={form} />
			<Button
				mode="text"
				label="I already have a code"
				onPress={form.handleSubmit((address) => onAsked(address, "held"))}
			/>
		</FormBody>
	);
};

const codeSchema = z.object({ code: signInCode });

interface EnterFormProps {
	address: Address;
	source: CodeSource;
	onAskAgain: () => void;
}

const EnterForm = ({ address: { serverUrl, email }, source, onAskAgain }: EnterFormProps): ReactElement => {
	const [requestId] = useState(() => randomUUID());
	const form = useEntryForm({
		schema: codeSchema,
		defaultValues: { code: "" },
		async onSave({ code }) {
			await startSession(serverUrl, (server) => accountApi.signInWithCode(server, email, code, requestId));
			if (useSession.getState().session?.account.passwordState === "resettable")
				notify("Signed in. You can set a new password in Settings.");
		},
	});
	return (
		<FormBody form={form} saveLabel="Sign in">
			<Note>{WHERE_TO_LOOK[source](email)}</Note>
			<TextField
				form={form}
				name="code"
				label="Code"
				inputMode="numeric"
				autoComplete="one-time-code"
				autoFocus
				isLast
			/>
			{source !== "host" && <Button mode="text" label="Get a new code" onPress={onAskAgain} />}
		</FormBody>
	);
};

interface CodeSignInScreenProps {
	/** What the sign-in form held. */
	typed: Address;
	onBack: () => void;
}

export const CodeSignInScreen = ({ typed, onBack }: CodeSignInScreenProps): ReactElement => {
	const [address, setAddress] = useState(typed);
	const [source, setSource] = useState<CodeSource | null>(null);
	const goBack = (): void => (source ? setSource(null) : onBack());
	useEffect(() => onSystemBack(goBack));
	const awaitCode = (asked: Address, from: CodeSource): void => {
		setAddress(asked);
		setSource(from);
	};
	return (
		<>
			<AppBar title="One-time code" onBack={goBack} />
			{source ? (
				<EnterForm address={address} source={source} onAskAgain={goBack} />
			) : (
				<AskForm typed={address} onAsked={awaitCode} />
			)}
		</>
	);
};
