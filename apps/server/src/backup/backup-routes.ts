import { lastBackupReply } from "@digbook/core";
import { requireMember } from "../members/membership";
import type { Routes } from "../services";

export const backupRoutes: Routes = async (app, { db, backups }) => {
	app.get("/backups/last", { schema: { response: { 200: lastBackupReply } } }, async ({ caller }) => {
		await requireMember(db, caller.userId, "backups");
		return { automatic: Boolean(backups), at: (await backups?.lastAt()) ?? null };
	});
};
