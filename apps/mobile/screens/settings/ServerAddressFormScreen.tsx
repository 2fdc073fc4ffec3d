import type { ReactElement } from "react";
import { FormPage, useEntryForm } from "@/components/form";
import { Note } from "@/components/Note";
import { notify } from "@/hooks/feedback";
import { changeServerAddress } from "@/hooks/server-address";
import { useSignedIn } from "@/hooks/session";
import { addressSchema, ServerAddressField } from "../auth/AddressFields";

const schema = addressSchema.pick({ serverUrl: true });

export const ServerAddressFormScreen = (): ReactElement => {
	const session = useSignedIn();
	const form = useEntryForm({
		schema,
		defaultValues: { serverUrl: session.server.url },
		async onSave({ serverUrl }) {
			await changeServerAddress(session, serverUrl);
			notify("Server address saved");
		},
	});
	return (
		<FormPage title="Server address" form={form}>
			<Note>
				Change this when the server has moved. Your books and unsent work stay on this phone. Use only an address from
				the person who runs the server: if your business is there, your sign-in and your work go to it.
			</Note>
			<ServerAddressField form={form} isLast />
		</FormPage>
	);
};
