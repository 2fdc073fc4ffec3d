import { save } from "@/database/save";
import { stockMoveRepository } from "@/repositories/stock-moves";
import { vendorBillRepository } from "@/repositories/vendor-bills";

/** 40 L of diesel for machine1, on vendor1's account. */
export const addSlip = ({ store }, date: string, amount: number, fields = {}) =>
	save(store, (change) =>
		stockMoveRepository.writeDirect(change, null, {
			...{ itemId: "diesel", qty: 40_000, note: "", machineId: "machine1", siteId: null, vendorId: "vendor1" },
			...{ date, amount, ...fields },
		}),
	);

export const billFields = (date: string, amount: number) => ({
	...{ vendorId: "vendor1", billNo: "P-4", dueDate: null, note: "", machineId: null, siteId: null },
	...{ date, amount },
});

export const addBill = ({ store }, date: string, amount: number, lineIds: string[] = [], fit = null) =>
	save(store, (change) => vendorBillRepository.write(change, null, billFields(date, amount), { lineIds, fit }));
