import { agreedPriceId, type FieldsOf } from "@digbook/core";
import type { Change } from "@/database/change";
import { byName } from "@/database/sql";
import type { Db, Stored } from "@/database/tables";
import { nameOf, recordRepository } from "./records";

export type AgreedPriceRow = Stored<"agreedPrice"> & { machineName: string };

export const agreedPriceRepository = {
	get: (db: Db, machineId: string, siteId: string): Promise<Stored<"agreedPrice"> | null> =>
		recordRepository.get(db, "agreedPrice", agreedPriceId(machineId, siteId)),

	ofSite: (db: Db, siteId: string): Promise<AgreedPriceRow[]> =>
		db
			.selectFrom("agreedPrice")
			.selectAll()
			.select(nameOf("machine", "agreedPrice.machineId").as("machineName"))
			.where("siteId", "=", siteId)
			.where("deleted", "=", false)
			.orderBy(byName("machine", "machineId"))
			.execute(),

	/** Sets the machine's price at the site, whether or not it had one. */
	async agree(change: Change, price: FieldsOf<"agreedPrice">): Promise<void> {
		change.put("agreedPrice", await agreedPriceRepository.get(change.db, price.machineId, price.siteId), price);
	},
};
