import { email } from "@digbook/core";
import type { ReactElement } from "react";
import type { FieldValues, Path } from "react-hook-form";
import { z } from "zod";
import { TextField } from "@/components/form";
import type { FieldProps } from "@/components/form/FieldFrame";
import { FIXED_SERVER } from "@/device/platform";

const SERVER_ADDRESS = "Enter the server's address, such as digbook.example.com";

const serverUrl = z
	.string()
	.trim()
	.transform((address) => (address.includes("://") ? address : `https://${address}`))
	.pipe(z.url({ protocol: /^https?$/, error: SERVER_ADDRESS }))
	.transform((url) => url.toLowerCase().replace(/\/+$/, ""));

export const addressSchema = z.object({ serverUrl, email });

/** Who signs in, and where. */
export type Address = z.infer<typeof addressSchema>;

type ServerFieldProps<Typed extends FieldValues> = Pick<FieldProps<Typed>, "form"> & { isLast?: boolean };

export const ServerAddressField = <Typed extends Pick<Address, "serverUrl">>(
	props: ServerFieldProps<Typed>,
): ReactElement => (
	<TextField
		{...props}
		name={"serverUrl" as Path<Typed>}
		label="Server address"
		inputMode="url"
		autoCapitalize="none"
		autoCorrect={false}
	/>
);

export const AddressFields = <Typed extends Address>({ form }: Pick<FieldProps<Typed>, "form">): ReactElement => (
	<>
		{!FIXED_SERVER && <ServerAddressField form={form} />}
		<TextField
			form={form}
			name={"email" as Path<Typed>}
			label="Email"
			inputMode="email"
			autoCapitalize="none"
			autoComplete="email"
			autoCorrect={false}
		/>
	</>
);
