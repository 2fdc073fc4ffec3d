import { isKind, recordSchemas } from "@digbook/core";
import type { z } from "zod";
import type { FieldText } from "./useRecordText";

type Values = Record<string, unknown>;

const STAMPS = ["id", "createdAt", "updatedAt", "deleted"];

/**
 * The conflict log also holds records that break their schema, and kinds of a later format. Only the `sound` fields
 * can be put into words; the others are shown as they are stored.
 */
export const sortFields = (kind: string, record: Values): { sound: Values; asStored: FieldText[] } => {
	const schemas = new Map<string, z.ZodType>(isKind(kind) ? Object.entries(recordSchemas[kind].shape) : []);
	const sound: Values = {};
	const asStored: FieldText[] = [];
	for (const [name, value] of Object.entries(record)) {
		if (schemas.get(name)?.safeParse(value).success) sound[name] = value;
		else if (!STAMPS.includes(name) && (value ?? "") !== "")
			asStored.push({ label: `${name} (as stored)`, value: typeof value === "string" ? value : JSON.stringify(value) });
	}
	return { sound, asStored };
};
