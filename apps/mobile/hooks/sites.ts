import { EVERY_ROW } from "@/database/sql";
import type { Db } from "@/database/tables";
import { agreedPriceRepository } from "@/repositories/agreed-prices";
import { siteRepository } from "@/repositories/sites";
import { definePagedQuery, defineQuery } from "./queries";

export const useSites = definePagedQuery(siteRepository.list);
export const useSitePrices = defineQuery(agreedPriceRepository.ofSite);
export const useClientSites = defineQuery((db: Db, clientId: string) =>
	siteRepository.list(db, { clientId, search: "", showInactive: true }, EVERY_ROW),
);
