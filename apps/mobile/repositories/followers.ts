import {
	amountOfLog,
	billAmong,
	byId,
	type Cents,
	dayPeriod,
	groupBy,
	type MeterLog,
	type MovedStart,
	movedStarts,
	spanning,
} from "@digbook/core";
import type { Change } from "@/database/change";
import { findRecords } from "@/database/local-books";
import { logsAroundReadings } from "@/database/meter-logs";
import { isAmong } from "@/database/sql";
import type { Db, Stored } from "@/database/tables";
import { nameOf, recordRepository } from "./records";

type Log = Stored<"workLog">;

/** A log about to be saved, new or edited, with its readings and time as they will be stored. */
export type MeterDraft = Omit<MeterLog, "createdAt"> & Pick<Log, "machineId" | "siteId">;

/** A stored log whose start meter follows a log that is saved before it. */
export interface Follower extends MovedStart<Log> {
	machineName: string;
	clientName: string;
	amountBefore: Cents;
	amount: Cents;
	/** Its client is not that of the log that moves it, and would owe more. */
	billsAnotherMore: boolean;
}

const describe = async (db: Db, move: MovedStart<Log>, logs: Log[], drafts: MeterDraft[]): Promise<Follower> => {
	const { log, hours, causeId } = move;
	const alongside = logs.filter(({ id, date, siteId }) => id !== log.id && date === log.date && siteId === log.siteId);
	const [before, after] = [billAmong(log, alongside), billAmong({ ...log, hours }, alongside)];
	const [amountBefore, amount] = [amountOfLog(before.billed), amountOfLog(after.billed)];
	const causeSiteId = byId(drafts).get(causeId)?.siteId ?? "";
	const sites = byId(
		await db
			.selectFrom("site")
			.select(["id", "clientId", nameOf("client", "site.clientId").as("clientName")])
			.where(isAmong("id", [log.siteId, causeSiteId]))
			.execute(),
	);
	const site = sites.get(log.siteId);
	return {
		...move,
		machineName: (await recordRepository.get(db, "machine", log.machineId))?.name ?? "",
		clientName: site?.clientName ?? "",
		amountBefore,
		amount,
		billsAnotherMore:
			site?.clientId !== sites.get(causeSiteId)?.clientId &&
			amount + after.othersWithIt > amountBefore + before.othersWithIt,
	};
};

export const followerRepository = {
	/** The logs that would follow if these were saved, in this order. */
	async find(db: Db, drafts: MeterDraft[]): Promise<Follower[]> {
		if (drafts.length === 0) return [];
		const byMachine = groupBy(drafts, ({ machineId }) => machineId);
		const spans = [...byMachine].map(([machineId, ofMachine]) => ({
			machineId,
			...ofMachine.map(({ date }) => dayPeriod(date)).reduce(spanning),
		}));
		const stored = groupBy(await logsAroundReadings(db, spans, 1).selectAll().execute(), ({ machineId }) => machineId);
		const edited = byId(await findRecords(db, "workLog", [...byId(drafts).keys()]));
		const followers: Follower[] = [];
		for (const [machineId, ofMachine] of byMachine) {
			const logs = stored.get(machineId) ?? [];
			const saved = ofMachine.map((draft, turn) => ({
				...draft,
				createdAt: edited.get(draft.id)?.createdAt ?? Number.MAX_SAFE_INTEGER - drafts.length + turn,
			}));
			for (const move of movedStarts(logs, saved)) followers.push(await describe(db, move, logs, ofMachine));
		}
		return followers;
	},

	/**
	 * Moves those that follow this log, given the log's own unit. They fall with it, but it stands if another device has
	 * changed one of them: To check then shows any overlap, and the day's work is not lost.
	 */
	write(change: Change, logId: string, followers: Follower[]): void {
		for (const { log, startMeter, hours } of followers.filter(({ causeId }) => causeId === logId))
			change.follower().update("workLog", log, { startMeter, hours, amount: amountOfLog({ ...log, hours }) });
	},
};
