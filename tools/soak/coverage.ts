import { ALL_KINDS, type Entry, field, type Kind, recordSchemas } from "@digbook/core";
import { z } from "zod";

type Case = [name: string, isMetBy: (value: unknown) => boolean];

const exactly = (wanted: unknown): Case => [String(wanted), (value) => value === wanted];

/** The values of a field that the code may treat differently. */
const casesOf = (schema: unknown): Case[] => {
	if (schema instanceof z.ZodDefault) return casesOf(schema.unwrap());
	if (schema instanceof z.ZodNullable) return [exactly(null), ...casesOf(schema.unwrap())];
	// One weekday is as good as another.
	if (schema instanceof z.ZodEnum && !schema.options.includes("sun")) return schema.options.map(exactly);
	const filled: Case = ["filled", Boolean];
	return schema === field.balance ? [filled, ["negative", (value) => Number(value) < 0]] : [filled];
};

/** These work the same on every kind, so any kind will do. */
const SHARED_FIELDS = ["deleted", "deactivatedAt", "replacedBy", "firstId"];

/** The server stores neither. */
const NEVER_VALID = ["agreedPrice.per job", "checkIn.arrivedAt null"];

const wantedOf = (kind: Kind): { label: string; isMetBy: (record: object) => boolean }[] =>
	Object.entries(recordSchemas[kind].shape).flatMap(([name, schema]) =>
		casesOf(schema).map(([value, isMetBy]) => ({
			label: `${SHARED_FIELDS.includes(name) ? name : `${kind}.${name}`} ${value}`,
			isMetBy: (record: object) => isMetBy(Reflect.get(record, name)),
		})),
	);

interface Checklist {
	strikeOut(stored: Entry[]): void;
	left(): string[];
}

/** Read from the schemas, so a new kind, field or choice stays listed until the soak's forms write it. */
export const everythingToWrite = (): Checklist => {
	const wanted = new Map(ALL_KINDS.map((kind) => [kind, wantedOf(kind)]));
	const left = new Set([...wanted.values()].flat().map(({ label }) => label));
	return {
		strikeOut(stored): void {
			for (const { kind, record } of stored)
				for (const { label, isMetBy } of wanted.get(kind) ?? []) if (isMetBy(record)) left.delete(label);
		},
		left: () => [...left].filter((label) => !NEVER_VALID.includes(label)),
	};
};
