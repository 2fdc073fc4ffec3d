import { readFileSync } from "node:fs";
import { shiftDay } from "@digbook/core";
import { expect, type Page } from "@playwright/test";
import { memberApi } from "@/sync/member-api";
import type { Server } from "@/sync/http";
import { openNodeDevice } from "../../tools/node-device";
import { TODAY } from "./steps";

/** Read as text, since importing the file would load React Native. */
export const pushedRoutes = (): string[] =>
	[...readFileSync("apps/mobile/navigation/screens.ts", "utf8").matchAll(/^\t(\w+): \{/gm)].map(([, name]) => name);

/** An address for each pushed screen, with the records that it needs taken from the business's books. */
export const addressesIn = async (server: Required<Server>): Promise<string[]> => {
	const { db } = (await openNodeDevice(server)).store;
	const first = async (kind): Promise<string> =>
		(await db.selectFrom(kind).select("id").orderBy("createdAt").executeTakeFirstOrThrow()).id;
	const [machine, worker, client, item, bill] = await Promise.all(
		["machine", "worker", "client", "item", "vendorBill"].map(first),
	);
	return [
		...["Settings", "Members", "Invites", "InviteForm", "PasswordForm", "DeleteBusiness", "Unsent", "Conflicts"],
		`BusinessForm?id=${await first("business")}`,
		`MemberForm?id=${(await memberApi.members(server)).at(-1).id}`,
		...["CloseDayForm", "WorkLogs", "WorkLogForm", `WorkLogDetail?id=${await first("workLog")}`],
		...["MachineForm", `MachineDetail?id=${machine}`],
		...["Assignments", `AssignmentForm?date=${TODAY}&machineId=${machine}`, "Attendance"],
		...["WorkerForm", `WorkerDetail?id=${worker}`, `EmploymentForm?id=${worker}`],
		...["PaydayForm", "Report?name=wages", `Report?name=slip&partyId=${worker}`],
		...["PayRateForm", "AdvanceForm", "WagePaymentForm"].map((route) => `${route}?workerId=${worker}`),
		...["Clients", "ClientForm", `ClientDetail?id=${client}`],
		...["Vendors", "VendorForm", `VendorDetail?id=${await first("vendor")}`],
		...["Sites", "SiteForm", `SiteDetail?id=${await first("site")}`],
		...["Items", "ItemForm", `ItemDetail?id=${item}`, `MoveDetail?id=${await first("stockMove")}`],
		...["PurchaseForm", "IssueForm", "ReturnForm", "CountForm"].map((route) => `${route}?itemId=${item}`),
		...["Payments?party=client", "ClientPaymentForm", "VendorPaymentForm", "Expenses", "ExpenseForm"],
		...[`Adjustments?party=client&partyId=${client}`, `AdjustmentForm?account=client&partyId=${client}&type=add`],
		`AgreedPriceForm?siteId=${await first("site")}`,
		...["Bills", "BillForm", `BillDetail?id=${bill}`, `AttachStock?id=${bill}`],
		...["ProfitLoss", "Unassigned?split=machine", `ProfitEntries?line=wages&from=${shiftDay(TODAY, -7)}&to=${TODAY}`],
		...["RecentHistory", `History?kind=machine&id=${machine}`, "ServerAddressForm"],
		...["ToCheck", "Reports", "Report?name=labor", `Report?name=client&partyId=${client}`],
	];
};

/** Waits until nothing is loading and the page has stopped changing. */
export const settle = async (page: Page): Promise<void> => {
	await page.evaluate(
		(quietMs) =>
			new Promise<void>((settled) => {
				const finish = () => {
					// A covered screen keeps its spinner until it is shown again.
					if ([...document.querySelectorAll("[role=progressbar]")].some((bar) => bar.checkVisibility())) return wait();
					observer.disconnect();
					settled();
				};
				let timer;
				const wait = () => {
					clearTimeout(timer);
					timer = setTimeout(finish, quietMs);
				};
				const observer = new MutationObserver(
					(changes) => changes.some(({ target }) => (target as Element).checkVisibility()) && wait(),
				);
				observer.observe(document.body, { subtree: true, childList: true, attributes: true });
				wait();
			}),
		150,
	);
};

/** Opens a screen as the browser's Back and Forward do, which spares a reload. */
export const visit = async (page: Page, address: string): Promise<void> => {
	for (const path of ["/", `/${address}`]) {
		await page.evaluate((to) => {
			history.replaceState(null, "", to);
			dispatchEvent(new PopStateEvent("popstate"));
		}, path);
	}
	await settle(page);
	await expect(page.getByRole("heading", { name: "Today", exact: true, level: 1 })).toHaveCount(address ? 0 : 1);
	await expect(page.getByRole("heading", { level: 1 }), `the title of ${address}`).toHaveCount(1);
	await expect(page.getByText(/This could not be opened|This record was deleted/)).toHaveCount(0);
};
