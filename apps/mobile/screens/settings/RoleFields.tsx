import { MEMBER_ROLES, type MemberRole, oneOf, type RoleAssignment, roleRequest } from "@digbook/core";
import type { ReactElement } from "react";
import { useWatch } from "react-hook-form";
import { z } from "zod";
import { ChoiceField, type EntryForm, RecordField } from "@/components/form";

const WHAT_THEY_DO: Record<MemberRole, string> = {
	admin: "Does everything, and can remove members or delete the business.",
	manager: "Enters and reads all records and reports. Cannot change members or the profile.",
	field: "Checks in and out, and sees only their own assignments, attendance and balance.",
};

export const roleSchema = z
	.object({ role: oneOf(MEMBER_ROLES), workerId: z.string() })
	.transform(({ role, workerId }): z.input<typeof roleRequest> => ({
		role,
		workerId: role === "field" && workerId ? workerId : null,
	}))
	.pipe(roleRequest);

export const RoleFields = ({ form }: { form: EntryForm<z.input<typeof roleSchema>, RoleAssignment> }): ReactElement => {
	const role = useWatch({ control: form.control, name: "role" });
	return (
		<>
			<ChoiceField form={form} name="role" label="Role" choices={MEMBER_ROLES} hint={WHAT_THEY_DO[role]} />
			{role === "field" && (
				<RecordField form={form} name="workerId" label="Worker" kind="worker" hint="They will see this worker's pay" />
			)}
		</>
	);
};
