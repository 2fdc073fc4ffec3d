import { z } from "zod";
import { ALL_KINDS, type Kind, type RecordOf } from "./kinds";
import { recordSchemas } from "./schemas";

/** The format of the records, wherever they are stored or sent. It rises with a release that adds a field or a kind. */
export const FORMAT = 2;

const defaultsOf = (kind: Kind): Record<string, unknown> =>
	Object.fromEntries(
		Object.entries(recordSchemas[kind].shape).flatMap(([name, schema]) =>
			schema instanceof z.ZodDefault ? [[name, schema.parse(undefined)]] : [],
		),
	);

const DEFAULTS = new Map(ALL_KINDS.map((kind) => [kind, defaultsOf(kind)]));

/** Brings a record that was stored in any released format up to date. It judges nothing, so it drops nothing. */
export const upgradeRecord = <K extends Kind>(kind: K, stored: object): RecordOf<K> =>
	({ ...DEFAULTS.get(kind), ...stored }) as RecordOf<K>;
