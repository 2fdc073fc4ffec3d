import { email, SIGN_IN_CODE } from "@digbook/core";
import { newSignInCode, storeSignInCode } from "../auth/codes";
import { openAsStored } from "../database/connection";
import type { Settings } from "../settings";
import { openBooks } from "./open-books";

export const printSignInCode = async (settings: Settings, typedEmail: string): Promise<void> => {
	const address = email.safeParse(typedEmail);
	if (!address.success) throw new Error(address.error.issues[0]?.message);
	// A code would be of no use in a database that no server has used.
	await (await openAsStored(settings)).destroy();
	const db = await openBooks(settings);
	try {
		const code = newSignInCode();
		await storeSignInCode({ db, now: Date.now }, address.data, code);
		console.log(`${code} signs in ${address.data} once, within ${SIGN_IN_CODE.minutes} minutes.`);
	} finally {
		await db.destroy();
	}
};
