import { ALL_KINDS, isOffice, type Kind, Refusal } from "@digbook/core";
import { baseRecordOf } from "@/database/outbox";
import { findRefused, refusedTogether, withFollowers } from "@/database/refusals";
import { save } from "@/database/save";
import { commit } from "@/database/store";
import type { Stored, TableName } from "@/database/tables";
import { unsentRepository } from "@/repositories/unsent";
import { ensure } from "./checks/expect";
import { deskAt, everyRow } from "./desk";
import { checkInOrOut } from "./field-forms";
import { OFFICE_FORMS, type OpenForm } from "./office-forms";
import { NothingToPick } from "./random";
import { type Device, type Form, keyOf, type Write, type World } from "./world";

const FORMS_TRIED = 5;

/** Null if the device has no record that the form needs. */
export const fillIn = async (world: World, device: Device, open: OpenForm): Promise<Form | null> => {
	const { db } = device.store;
	const { cursor, complete } = await unsentRepository.progress(db);
	// The app shows only its progress until the first pull has ended.
	if (!complete) return null;
	const unsent = await db.selectFrom("outbox").select("changeId").where("failure", "is", null).execute();
	const knew = {
		cursor,
		writes: world.writes.length,
		unsentChanges: unsent.map(({ changeId }) => changeId),
		roleChanges: device.roleChangesKnown,
	};
	try {
		return { submit: await open(deskAt(world, device)), knew };
	} catch (error) {
		if (error instanceof NothingToPick) return null;
		throw error;
	}
};

export const fillInAny = async (world: World, device: Device): Promise<Form | null> => {
	if (!isOffice(device.access.role)) return fillIn(world, device, checkInOrOut);
	for (let tries = 0; tries < FORMS_TRIED; tries++) {
		const form = await fillIn(world, device, OFFICE_FORMS[world.random.weighted(world.formWeights)]);
		if (form) return form;
	}
	return null;
};

/** Saves a form and journals what it wrote. That is read from the tables, so an outbox that drops a record is caught. */
export const submit = async (world: World, device: Device, form: Form | null): Promise<boolean> => {
	if (!form) return false;
	const { store, person, lastId } = device;
	let touched: ReadonlySet<TableName> = new Set();
	const stopListening = store.onCommit((tables) => (touched = tables));
	try {
		await save(store, form.submit);
	} catch (error) {
		if (!(error instanceof Refusal)) throw error;
		world.tally["stopped by the form"]++;
	} finally {
		stopListening();
	}
	if (touched.size === 0) return false;

	// A retry of what the books already say only clears the refusal.
	if (device.lastId === lastId) return true;
	const changeId = device.lastId;
	const queued = await store.db.selectFrom("outbox").selectAll().where("changeId", "=", changeId).execute();
	for (const kind of ALL_KINDS.filter((each) => touched.has(each))) {
		for (const { version, syncState, ...record } of await everyRow<Stored<Kind>>(store.db, kind)) {
			if (version !== changeId) continue;
			const row = queued.find((each) => each.kind === kind && each.recordId === record.id);
			ensure(row, `${kind} ${record.id} of ${version} is not in the outbox`);
			const { base, unit, follows } = row;
			world.writes.push({
				kind,
				record,
				person,
				version,
				base,
				before: baseRecordOf(row),
				unit,
				follows,
				knew: form.knew,
			} as Write);
			world.note(
				`${person} saves ${kind} as ${version} on ${base} in unit ${unit}: ${JSON.stringify(record)}, was ${row.earlier}`,
			);
			world.tally.records++;
		}
	}
	world.tally.saves++;
	return true;
};

export const editAnything = async (world: World, device: Device): Promise<boolean> =>
	submit(world, device, await fillInAny(world, device));

/** Sets of forms that tend to pick the same record. */
const CLASHES: (keyof typeof OFFICE_FORMS)[][] = [
	["redate"],
	["redate", "editLog", "deleteLog"],
	["attachToBill", "deleteOffBill", "editMove"],
	["changePay"],
];

/** Each of these devices edits what the others are editing, before any of them syncs. */
export const editAtOnce = async (world: World, devices: Device[]): Promise<void> => {
	const forms = world.random.pick(CLASHES);
	for (const device of devices)
		await submit(world, device, await fillIn(world, device, OFFICE_FORMS[world.random.pick(forms)]));
};

/** Leaves a form open while other things happen, or saves the one that was left. */
export const dawdle = async (world: World, device: Device): Promise<void> => {
	const form = device.openForm;
	device.openForm = form ? null : await fillInAny(world, device);
	if (!form) return;
	// Their own later save would be a competing write.
	if (world.isCalm && world.writes.slice(form.knew.writes).some(({ person }) => person === device.person)) return;
	if (await submit(world, device, form)) world.tally["stale forms"]++;
};

/** Retry or Discard on one refused record. */
export const dealWithRefusal = async (world: World, device: Device): Promise<void> => {
	const { store } = device;
	const refused = await findRefused(store.db);
	if (refused.length === 0) return;
	const row = world.random.pick(refused);
	const key = keyOf({ kind: row.kind, record: { id: row.recordId } });
	const isRetry = world.random.chance(0.7);
	const together = (isRetry ? refusedTogether : withFollowers)(refused, row.seq);
	if (isRetry) {
		const retry = await fillIn(world, device, async () => (change) => unsentRepository.retry(change, row));
		// A retry keeps its base, so it meets whatever its first try competed with.
		const first = world.writes.find((write) => write.version === row.changeId && keyOf(write) === key);
		if (retry && first)
			retry.knew = { ...first.knew, unsentChanges: [...first.knew.unsentChanges, ...retry.knew.unsentChanges] };
		if (!(await submit(world, device, retry))) return;
		world.tally.retries++;
	} else {
		await commit(store, (db) => unsentRepository.discard(db, row));
		world.tally.discards++;
	}
	world.note(`${device.person} has dealt with ${key} of ${row.changeId}`);
	for (const write of world.writes)
		if (
			together.some(
				({ changeId, kind, recordId }) => write.version === changeId && keyOf(write) === `${kind} ${recordId}`,
			)
		)
			write.isDealtWith = true;
};
