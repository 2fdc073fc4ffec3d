import { DEFAULT_RADIUS_M, isNamesake } from "@digbook/core";
import type { Change } from "@/database/change";
import { findReferrers } from "@/database/local-books";
import { byName, type Page, searchKey } from "@/database/sql";
import type { Db, Stored } from "@/database/tables";
import { namesakeRepository } from "./namesakes";
import { type Choice, isListed, type NamedFilter, recordRepository } from "./records";

export type SiteRow = Stored<"site"> & { clientName: string };

export const siteRepository = {
	list: (db: Db, filter: NamedFilter & { clientId?: string }, page: Page): Promise<SiteRow[]> =>
		db
			.selectFrom("site")
			.innerJoin("client", "client.id", "site.clientId")
			.selectAll("site")
			.select("client.name as clientName")
			.where(isListed("site", filter, { alsoSearch: [searchKey("client")] }))
			.$if(filter.clientId !== undefined, (query) => query.where("site.clientId", "=", filter.clientId ?? ""))
			.orderBy(byName("site"))
			.orderBy("site.id")
			.limit(page.limit)
			.offset(page.offset)
			.execute(),

	/** A client and a site of theirs that both go by the name. Either is made only if it is missing, the site with no position. */
	async findOrAdd(change: Change, name: string, newId: string): Promise<Pick<Stored<"site">, "id" | "clientId">> {
		const reuse = async (kind: "client" | "site", among: Choice[]): Promise<string | undefined> => {
			const named = among.filter((choice) => isNamesake(choice.name, name));
			const found = named.find(({ active }) => active) ?? named[0];
			const inactive = found && !found.active && (await recordRepository.get(change.db, kind, found.id));
			if (inactive) recordRepository.setActive(change.follower(), kind, inactive, true);
			return found?.id;
		};
		const clientId =
			(await reuse("client", await namesakeRepository.named(change.db, "client", name))) ??
			recordRepository.writeNamed(change, "client", null, { name, phone: "", openingBalance: 0 });
		const site = { name, clientId, lat: null, lng: null, radiusM: DEFAULT_RADIUS_M };
		const id =
			(await reuse("site", await findReferrers(change.db, "site", "clientId", [clientId]))) ??
			recordRepository.writeNamed(change, "site", null, site, newId);
		return { id, clientId };
	},
};
