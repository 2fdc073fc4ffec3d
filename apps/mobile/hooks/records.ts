import type { EnteredFields, Kind, NamedKind } from "@digbook/core";
import type { UseQueryResult } from "@tanstack/react-query";
import type { Db, Stored } from "@/database/tables";
import { choiceRepository } from "@/repositories/choices";
import { namesakeRepository } from "@/repositories/namesakes";
import { type NamedFields, recordRepository } from "@/repositories/records";
import { defineCommand } from "./commands";
import { defineQuery } from "./queries";

// The casts restore the link between `kind` and its record, which the hook factories cannot carry.

/** Null without an id, and for a record that is deleted. */
export const useRecord = defineQuery(async (db: Db, kind: Kind, id?: string, refused?: "yes") =>
	id ? recordRepository.editable(db, kind, id, Boolean(refused)) : null,
) as <K extends Kind>(kind: K, id?: string, refused?: "yes") => UseQueryResult<Stored<K> | null>;

const useChoicesFor = defineQuery(choiceRepository.all);

/** Always passes both arguments, so that a list's filter and a form's field share one read. */
export const useChoices: typeof useChoicesFor = (kind, purpose) => useChoicesFor(kind, purpose);

export const useAllNames = defineQuery(recordRepository.allNames);
export const useNamesakes = defineQuery(namesakeRepository.named);
export const useHasAny = defineQuery(recordRepository.exists);
export const useHasHistory = defineQuery(recordRepository.hasHistory);

export const useWriteRecord = defineCommand(
	(change, kind: Kind, existing: Stored<Kind> | null, fields: EnteredFields<Kind>, id?: string) =>
		change.put(kind, existing, fields, id),
) as () => <K extends Kind>(
	kind: K,
	existing: Stored<K> | null,
	fields: EnteredFields<K>,
	id?: string,
) => Promise<string>;

export const useWriteNamed = defineCommand(recordRepository.writeNamed<NamedKind>) as () => <K extends NamedKind>(
	kind: K,
	existing: Stored<K> | null,
	fields: NamedFields<K>,
	id?: string,
) => Promise<string>;

export const useRemoveRecord = defineCommand((change, kind: Kind, record: Stored<Kind>) => change.remove(kind, record));
export const useSetActive = defineCommand(recordRepository.setActive);
