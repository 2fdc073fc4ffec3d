import type { NamedKind } from "@digbook/core";
import type { Db } from "@/database/tables";
import { recordRepository } from "@/repositories/records";

export const nameOfRecord = async (db: Db, kind: NamedKind, id: string | undefined): Promise<string | undefined> =>
	id ? (await recordRepository.get(db, kind, id))?.name : undefined;
