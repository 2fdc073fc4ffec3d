import { FIRST_FORMAT, FORMAT, OUTDATED, outdatedOf } from "@digbook/core";
import { HttpError } from "../errors";

/**
 * Call it before the scope or the epoch is looked at: a device answers those refusals by sending its records and
 * clearing itself. A request that names neither a scope nor a format is a script's, and passes.
 */
export const requireFormat = ({ scope, format }: { scope?: string; format?: number }): void => {
	if (scope === undefined && format === undefined) return;
	const outdated = outdatedOf({ app: format ?? FIRST_FORMAT, server: FORMAT });
	if (outdated) throw new HttpError(OUTDATED[outdated].status, OUTDATED[outdated].message);
};
