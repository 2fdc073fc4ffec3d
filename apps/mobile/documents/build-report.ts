import type { Period } from "@digbook/core";
import type { Db } from "@/database/tables";
import { businessRepository } from "@/repositories/business";
import { moneyIn } from "./cells";
import { dailyLabor } from "./daily-labor";
import { profitAndLoss, workSummary } from "./profit-reports";
import type { Report, ReportBody } from "./report";
import { statement } from "./statements";
import { wageSheet, wageSlip } from "./wage-reports";

export type ReportName = "labor" | "wages" | "slip" | "client" | "vendor" | "profit" | "machines" | "sites";

export interface ReportRequest {
	name: ReportName;
	period: Period;
	/** The client or vendor of a statement, or the worker of a slip. */
	partyId?: string;
	/** Limits a client's statement to one of their sites. */
	siteId?: string;
}

/** Reads in one transaction, so that a sync cannot come between a report's lines and its totals. */
export const buildReport = (database: Db, { name, period, partyId = "", siteId }: ReportRequest): Promise<Report> =>
	database.transaction().execute(async (db) => {
		const business = await businessRepository.get(db);
		const { name: businessName, currency, timeZone } = business;
		const money = moneyIn(currency);
		const bodies: Record<ReportName, () => Promise<ReportBody>> = {
			labor: () => dailyLabor(db, period.to, timeZone, money),
			wages: () => wageSheet(db, period, money),
			slip: () => wageSlip(db, partyId, period, currency, money),
			client: () => statement(db, business, { party: "client", partyId, siteId, period }),
			vendor: () => statement(db, business, { party: "vendor", partyId, period }),
			profit: () => profitAndLoss(db, period, money),
			machines: () => workSummary(db, "machine", period, money),
			sites: () => workSummary(db, "site", period, money),
		};
		return { businessName, currency, period, ...(await bodies[name]()) };
	});
