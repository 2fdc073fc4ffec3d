import { MEMBER_ROLES, type RoleAssignment } from "@digbook/core";
import type { Facts } from "@/components/Card";
import { useChoices } from "@/hooks/records";

/** A role in words, with the name of a field member's worker. */
export const useRoleFacts = (): ((access: RoleAssignment) => Facts) => {
	const workers = useChoices("worker").data;
	return ({ role, workerId }) => {
		const worker = workers?.find(({ id }) => id === workerId);
		return [MEMBER_ROLES[role], worker?.name, worker?.detail];
	};
};
