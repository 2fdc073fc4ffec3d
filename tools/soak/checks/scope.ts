import { isNamedKind, type Kind, referredId, searchKeyOf } from "@digbook/core";
import type { AccountMonthRow, Db, NameKeyRow, OutboxRow, WageDayRow } from "@/database/tables";
import { accountRepository } from "@/repositories/accounts";
import { everyRow } from "../desk";
import type { ServerVersion } from "../server";
import { type Device, keyOf, type World } from "../world";
import { ensure, ensureSame } from "./expect";
import { heldRows, rowsByKey } from "./held";

// Written out again here, so that a mistake in the permissions table cannot vouch for itself.
const OWN_KINDS: Kind[] = ["payRate", "attendance", "checkIn", "advance", "wagePayment", "adjustment", "assignment"];
const HIDDEN: Partial<Record<Kind, Record<string, unknown>>> = {
	business: { hoursPerDay: 0, weeklyOff: null, address: "", phone: "", taxNo: "", howToPay: "" },
	machine: { type: "", regNo: "", hourlyRate: 0, deactivatedAt: 0 },
	site: { clientId: "", deactivatedAt: 0 },
};

const hide = (row: ServerVersion): ServerVersion => {
	const blanks = Object.entries(HIDDEN[row.kind] ?? {}).filter(([name]) => referredId(row.record, name) !== null);
	return { ...row, record: { ...row.record, ...Object.fromEntries(blanks) } } as ServerVersion;
};

export const shareOf = (rows: ServerVersion[], workerId: string): ServerVersion[] => {
	const own = rows.filter(
		({ kind, record }) => OWN_KINDS.includes(kind) && !record.deleted && referredId(record, "workerId") === workerId,
	);
	const named = own.flatMap((row) => (row.kind === "assignment" ? [row.record.machineId, row.record.siteId] : []));
	const related = rows.filter(({ kind, record }) => kind === "business" || [workerId, ...named].includes(record.id));
	return [...own, ...related.map(hide)];
};

/** Whatever tables the file has, so that a new one is not overlooked. */
const ensureEmptyBut = async ({ person, file, store }: Device, allowed: string[]): Promise<void> => {
	const tables = await file.run("select name from sqlite_schema where type = 'table' and name not like 'sqlite%'", []);
	for (const table of tables.map(({ name }) => String(name)).filter((name) => !allowed.includes(name)))
		ensure((await everyRow(store.db, table)).length === 0, `${person} holds rows of ${table}`);
};

export const checkCleared = (device: Device): Promise<void> => ensureEmptyBut(device, ["business", "progress"]);

const wagesIn = async (db: Db, workerId?: string): Promise<Record<string, unknown>> => ({
	days: (await everyRow<WageDayRow>(db, "wageDay"))
		.filter((day) => !workerId || day.workerId === workerId)
		// Which wages are shared out depends on work logs, which the field never sees.
		.map(({ unassigned, ...day }) => day),
	balances: [...(await accountRepository.balances(db, "worker"))].filter(([id]) => !workerId || id === workerId),
	months: (await everyRow<AccountMonthRow>(db, "accountMonth")).filter(
		({ partyId }) => !workerId || partyId === workerId,
	),
});

const searchKeyIn = (record: object): string => {
	const [name = "", ...others] = ["name", "type", "regNo", "phone"].flatMap((field) => referredId(record, field) ?? []);
	return searchKeyOf(name, ...others);
};

/** A search key repeats a record's text, so one that outlived its record, or its blanking, would be a leak. */
const checkSearchKeys = async ({ person, store }: Device, share: ServerVersion[]): Promise<void> => {
	const held = (await everyRow<NameKeyRow>(store.db, "nameKey")).map((row) => [`${row.kind} ${row.id}`, row.searchKey]);
	const wanted = share
		.filter(({ kind, record }) => isNamedKind(kind) && !record.deleted)
		.map((row) => [keyOf(row), searchKeyIn(row.record)]);
	ensureSame(`${person}'s search keys`, Object.fromEntries(held), Object.fromEntries(wanted));
};

/** Every device knows its member's role, and a field device holds that worker's share exactly. */
export const checkFieldDevice = async ({ server, roles }: World, device: Device, office: Device): Promise<void> => {
	const { person, access, store } = device;
	ensureSame(`${person}'s access`, { ...access }, { ...roles.get(person) });
	const { workerId } = access;
	if (workerId === null) return;
	const share = shareOf(server.rows(), workerId);
	ensureSame(`${person}'s share`, await heldRows(device), rowsByKey(share));
	await checkSearchKeys(device, share);
	ensureSame(`${person}'s wages`, await wagesIn(store.db), await wagesIn(office.store.db, workerId));
	for (const { kind, data } of await everyRow<OutboxRow>(store.db, "outbox"))
		ensure(kind === "checkIn" && JSON.parse(data).workerId === workerId, `${person}'s outbox holds ${data}`);
	const checkedAbove = ["business", "worker", "machine", "site", "wageDay", "accountMonth", "nameKey", "outbox"];
	await ensureEmptyBut(device, [...OWN_KINDS, ...checkedAbove, "progress"]);
};
