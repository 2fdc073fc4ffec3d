import { newPassword, type PasswordChange } from "@digbook/core";
import { z } from "zod";
import { type EntryForm, useEntryForm } from "@/components/form";
import { notify } from "@/hooks/feedback";
import { refreshAccount, type Session } from "@/hooks/session";
import { accountApi } from "@/sync/account-api";
import { ApiError } from "@/sync/http";

const ENTER_CURRENT = "Enter your current password";

export const usePasswordForm = (session: Session): EntryForm<Required<PasswordChange>, PasswordChange> => {
	const needsCurrent = session.account.passwordState === "set";
	return useEntryForm<Required<PasswordChange>, PasswordChange>({
		schema: z.object({
			current: z.string().min(needsCurrent ? 1 : 0, ENTER_CURRENT),
			password: newPassword,
		}),
		defaultValues: { current: "", password: "" },
		async onSave({ current, password }) {
			// After a reset whose reply was lost, the new password is already the current one.
			const request = { current: needsCurrent ? current : password, password };
			await accountApi.setPassword(session.server, request).catch(async (error: unknown) => {
				if (needsCurrent || !(error instanceof ApiError) || error.reply.field !== "current") throw error;
				// The time for a reset is over, and the new account state brings the field back.
				await refreshAccount(session);
				throw new ApiError(error.status, { message: ENTER_CURRENT, field: "current" });
			});
			await refreshAccount(session);
			notify("Password saved");
		},
	});
};
