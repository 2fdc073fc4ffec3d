import { SIGN_IN_CODE } from "@digbook/core";

/** How the person comes by their code. */
export type CodeSource = "mail" | "host" | "held";

export const WHERE_TO_LOOK: Record<CodeSource, (email: string) => string> = {
	mail: (email) => `A code was sent to ${email}. It works for ${SIGN_IN_CODE.minutes} minutes.`,
	host: (email) => `This server sends no mail. Ask the person who runs the server for a code for ${email}.`,
	held: (email) => `Enter the code that was made for ${email}.`,
};
