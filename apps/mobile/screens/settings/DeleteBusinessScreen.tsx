import { deleteBusinessRequest, isSameName, signInCode, signInRequest } from "@digbook/core";
import { type ReactElement, useState } from "react";
import { z } from "zod";
import { Button } from "@/components/Buttons";
import { FormPage, TextField, useEntryForm } from "@/components/form";
import { Note } from "@/components/Note";
import { useBooks } from "@/hooks/books";
import { attempt, notify } from "@/hooks/feedback";
import { useDeleteBusiness } from "@/hooks/members";
import { useSignedIn } from "@/hooks/session";
import { useSync } from "@/hooks/sync";
import { accountApi } from "@/sync/account-api";
import { type CodeSource, WHERE_TO_LOOK } from "../auth/code-words";
import { PasswordField } from "../auth/PasswordField";

const notSent = z.string().transform(() => undefined);

export const DeleteBusinessScreen = (): ReactElement => {
	const { business } = useBooks();
	const { server, account } = useSignedIn();
	const { syncNow } = useSync();
	const deleteBusiness = useDeleteBusiness();
	const [codeSource, setCodeSource] = useState<CodeSource | null>(null);
	const form = useEntryForm({
		schema: z.object({
			name: deleteBusinessRequest.shape.name.refine(
				(name) => isSameName(name, business.name),
				"This is not the name of the business",
			),
			password: codeSource ? notSent : signInRequest.shape.password,
			code: codeSource ? signInCode : notSent,
		}),
		defaultValues: { name: "", password: "", code: "" },
		async onSave(deletion) {
			await deleteBusiness(deletion);
			notify("Business deleted");
			void syncNow();
		},
	});
	const askForCode = async (): Promise<void> => {
		setCodeSource((await accountApi.sendCode(server, account.email)) ? "mail" : "host");
		form.clearErrors("password");
	};
	return (
		<FormPage title="Delete the business" form={form} saveLabel="Delete for good" destructive>
			<Note kind="error">
				This deletes every work log, wage, bill and receipt, for all members and on all their devices. It cannot be
				undone.
			</Note>
			<TextField
				form={form}
				name="name"
				label="Business name"
				hint={`Type “${business.name}” to confirm`}
				autoComplete="off"
				autoCorrect={false}
			/>
			{codeSource ? (
				<>
					<Note>{WHERE_TO_LOOK[codeSource](account.email)}</Note>
					<TextField form={form} name="code" label="Code" inputMode="numeric" autoComplete="one-time-code" isLast />
				</>
			) : (
				<PasswordField form={form} name="password" label="Your password" isLast />
			)}
			<Button
				mode="text"
				label={codeSource ? "Use the password" : "Forgot it? Use a one-time code"}
				onPress={() => (codeSource ? setCodeSource(null) : attempt("No code was sent", askForCode))}
			/>
		</FormPage>
	);
};
