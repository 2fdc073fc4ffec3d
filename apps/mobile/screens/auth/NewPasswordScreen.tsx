import type { ReactElement } from "react";
import { AppBar } from "@/components/AppBar";
import { Button } from "@/components/Buttons";
import { FormBody } from "@/components/form";
import { Note } from "@/components/Note";
import { type Session, signOut } from "@/hooks/session";
import { PasswordField } from "./PasswordField";
import { usePasswordForm } from "./usePasswordForm";

/** Follows the first sign-in with a code, which leaves the account without a password. */
export const NewPasswordScreen = ({ session }: { session: Session }): ReactElement => {
	const form = usePasswordForm(session);
	return (
		<>
			<AppBar title="Choose a password" />
			<FormBody form={form} saveLabel="Set password">
				<Note>{`You have confirmed that ${session.account.email} is yours. Any old password no longer works.`}</Note>
				<PasswordField form={form} name="password" label="New password" isNew isLast />
				<Button mode="text" label="Sign out" onPress={() => signOut(session)} />
			</FormBody>
		</>
	);
};
