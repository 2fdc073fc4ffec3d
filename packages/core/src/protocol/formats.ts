import { z } from "zod";

/** The app and the server of the first format name none. */
export const FIRST_FORMAT = 1;

const NOT_A_FORMAT = "A format is a whole number, from 1";
const format = z.number(NOT_A_FORMAT).int(NOT_A_FORMAT).min(FIRST_FORMAT, NOT_A_FORMAT);

/** The device's format, which goes wherever its scope does. */
export const formatInBody = format.optional();
export const formatInQuery = z.coerce.number(NOT_A_FORMAT).pipe(format).optional();

/** The content type of a body that names its format. A server of the first format ignores the name, but refuses this. */
export const JSON_WITH_FORMAT = "application/vnd.digbook+json";

export const serverFormat = format.default(FIRST_FORMAT);

/** The refusal for each side that can be behind. Neither has a code: format 1 hides the message of one that it does not know. */
export const OUTDATED = {
	app: { status: 426, message: "Update Digbook to sync" },
	server: { status: 412, message: "The server needs updating" },
} as const;

export type Outdated = keyof typeof OUTDATED;

/** Records travel only between equal formats, since the older side would lose what it does not know. */
export const outdatedOf = (formats: Record<Outdated, number>): Outdated | undefined =>
	formats.app < formats.server ? "app" : formats.app > formats.server ? "server" : undefined;
