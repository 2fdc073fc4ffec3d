import { joinRequest } from "@digbook/core";
import { type ReactElement, useEffect } from "react";
import { AppBar } from "@/components/AppBar";
import { FormBody, TextField, useEntryForm } from "@/components/form";
import { Note } from "@/components/Note";
import { onSystemBack } from "@/device/platform";
import { joinBusiness, type Session } from "@/hooks/session";

interface JoinBusinessScreenProps {
	session: Session;
	onBack: () => void;
}

export const JoinBusinessScreen = ({ session, onBack }: JoinBusinessScreenProps): ReactElement => {
	useEffect(() => onSystemBack(onBack), [onBack]);
	const form = useEntryForm({
		schema: joinRequest,
		defaultValues: { code: "" },
		onSave: ({ code }) => joinBusiness(session, code),
	});
	return (
		<>
			<AppBar title="Join a business" onBack={onBack} />
			<FormBody form={form} saveLabel="Join">
				<Note>Ask the owner for an invite code. They make one in Settings.</Note>
				<TextField
					form={form}
					name="code"
					label="Invite code"
					autoCapitalize="characters"
					autoComplete="off"
					autoCorrect={false}
					autoFocus
					isLast
				/>
			</FormBody>
		</>
	);
};
