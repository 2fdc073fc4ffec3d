import { crewOf, keysOf, type Kind, NAMED_KINDS, type NamedKind } from "@digbook/core";
import type { Stored } from "@/database/tables";
import { agreedPriceRepository } from "@/repositories/agreed-prices";
import { attendanceRepository } from "@/repositories/attendance";
import { businessRepository } from "@/repositories/business";
import { logEntryRepository } from "@/repositories/log-entries";
import { recordRepository } from "@/repositories/records";
import { stockMoveRepository } from "@/repositories/stock-moves";
import { vendorBillRepository } from "@/repositories/vendor-bills";
import { workLogRepository } from "@/repositories/work-logs";
import { workerRepository } from "@/repositories/workers";
import type { Desk } from "./desk";
import { NothingToPick } from "./random";
import {
	NAMED_SAMPLES,
	PLAIN_SAMPLES,
	type PlainKind,
	sampleBilling,
	sampleCount,
	sampleDirect,
	sampleIssue,
	sampleJob,
	sampleLine,
	sampleMark,
	samplePay,
	sampleProfile,
	samplePurchase,
	sampleReturn,
} from "./sample-fields";
import type { Submit } from "./world";

/** Reads what a form shows and fills it in. It may be saved much later. */
export type OpenForm = (desk: Desk) => Promise<Submit>;

/** An edit changes some fields and leaves the rest. */
const someOf = <Fields extends object>({ random }: Desk, fields: Fields): Partial<Fields> =>
	Object.fromEntries(Object.entries(fields).filter(() => random.chance(0.45))) as Partial<Fields>;

/** Check-ins arrive for the crew and for their assigned sites, so retiring either competes with the field. */
const chooseToRetire = (desk: Desk, kind: NamedKind): Promise<Stored<NamedKind>> => {
	const { isCalm, crew } = desk.world;
	const everAssigned = desk.world.writes.flatMap((write) => (write.kind === "assignment" ? write.record.siteId : []));
	return desk.choose(kind, ({ id }) => !isCalm || ![...crew, ...everAssigned].includes(id));
};

export const addNamed = async (desk: Desk, kind: NamedKind): Promise<Submit> => {
	if (kind !== "worker") {
		const fields = await NAMED_SAMPLES[kind](desk);
		return (change) => recordRepository.writeNamed(change, kind, null, fields);
	}
	const [fields, pay] = [await NAMED_SAMPLES.worker(desk), samplePay(desk)];
	return (change) => workerRepository.hire(change, fields, pay);
};

export const addPlain = async (desk: Desk, kind: PlainKind): Promise<Submit> => {
	const fields = await PLAIN_SAMPLES[kind](desk);
	return (change) => change.create(kind, fields);
};

const NOTE_FIELDS: Partial<Record<Kind, string>> = {
	worker: "phone",
	client: "phone",
	site: "name",
	workLog: "notes",
	clientPayment: "reference",
	vendorBill: "note",
	expense: "note",
	adjustment: "description",
	stockMove: "note",
};

export const OFFICE_FORMS = {
	addNamed: (desk) => addNamed(desk, desk.random.pick(NAMED_KINDS)),
	async editNamed(desk) {
		const kind = desk.random.pick(NAMED_KINDS);
		const [record, edit] = [await desk.choose(kind), someOf(desk, await NAMED_SAMPLES[kind](desk))];
		return (change) => recordRepository.writeNamed(change, kind, record, { ...record, ...edit });
	},
	async toggleActive(desk) {
		const kind = desk.random.pick(NAMED_KINDS);
		const record = await chooseToRetire(desk, kind);
		return (change) => recordRepository.setActive(change, kind, record, !record.active);
	},
	async deleteNamed(desk) {
		const kind = desk.random.pick(NAMED_KINDS);
		const record = await chooseToRetire(desk, kind);
		return (change) => change.remove(kind, record);
	},

	addPlain: (desk) => addPlain(desk, desk.random.pick([...keysOf(PLAIN_SAMPLES), "assignment"] as const)),
	async editPlain(desk) {
		const kind = desk.random.pick(keysOf(PLAIN_SAMPLES));
		const [record, edit] = [await desk.choose(kind), someOf(desk, await PLAIN_SAMPLES[kind](desk))];
		return (change) => change.update(kind, record, edit);
	},
	async deletePlain(desk) {
		const kind = desk.random.pick([...keysOf(PLAIN_SAMPLES), "payRate", "stockMove", "stockMove"] as const);
		if (kind === "vendorBill") {
			const bill = await desk.choose(kind);
			return (change) => vendorBillRepository.remove(change, bill);
		}
		const record = await desk.choose(kind);
		return (change) => change.remove(kind, record);
	},
	async agreePrice(desk) {
		const price = { per: "hour", minimumSeconds: null, ...(await PLAIN_SAMPLES.agreedPrice(desk)) } as const;
		return (change) => agreedPriceRepository.agree(change, price);
	},
	/** An adjustment that passes to somebody else must leave a field member's share. */
	async adjust(desk) {
		const existing = desk.random.chance(0.5) ? await desk.choose("adjustment") : null;
		const fields = await PLAIN_SAMPLES.adjustment(desk);
		return (change) => change.put("adjustment", existing, fields);
	},

	async changePay(desk) {
		const [rate, pay, isCorrection] = [await desk.choose("payRate"), samplePay(desk), desk.random.chance(0.5)];
		return (change) =>
			workerRepository.writePay(change, isCorrection ? rate : null, { ...pay, workerId: rate.workerId });
	},
	async mark(desk) {
		const mark = await sampleMark(desk);
		return (change) => attendanceRepository.mark(change, mark);
	},
	async override(desk) {
		const { workerId, date } = await desk.choose(
			desk.world.isCalm || desk.random.chance(0.7) ? "attendance" : "checkIn",
		);
		const mark = { ...(await sampleMark(desk)), workerId, date, overrideReason: desk.text() };
		return (change) => attendanceRepository.mark(change, mark);
	},
	async markRestPresent(desk) {
		if (desk.world.isCalm) throw new NothingToPick();
		const date = desk.day();
		return (change) => attendanceRepository.markRest(change, date);
	},
	async undoMark(desk) {
		const id = await desk.idOf("attendance");
		return (change) => attendanceRepository.undoMarks(change, [id]);
	},
	async clearMark(desk) {
		const { workerId, date } = await desk.choose("attendance");
		const overrideReason = desk.text();
		return (change) => attendanceRepository.clear(change, { workerId, date, overrideReason });
	},
	async assignAfterCheckIn(desk) {
		const { workerId, date } = await desk.choose("checkIn", ({ verified }) => !verified);
		const fields = { ...(await PLAIN_SAMPLES.assignment(desk)), workerId, date };
		return (change) => change.create("assignment", fields);
	},
	async deleteCheckIn(desk) {
		const latest = desk.world.writes.findLast(({ kind }) => kind === "checkIn")?.record.id;
		const wantsLatest = desk.random.chance(0.6);
		const checkIn = await desk.choose("checkIn", ({ id }) => !wantsLatest || id === latest);
		return (change) => change.remove("checkIn", checkIn);
	},

	async addLog(desk) {
		const fields = { ...(await sampleJob(desk)), ...sampleBilling(desk) };
		const lines = [await sampleLine(desk), await sampleLine(desk)].slice(desk.random.pick([0, 1, 1, 2]));
		const received = desk.random.chance(0.2) ? { amount: desk.amount(), method: desk.text() } : null;
		const entry = { id: desk.device.store.newId(), fields, issues: lines, presentIds: crewOf(fields), received };
		return (change) => logEntryRepository.write(change, null, entry);
	},
	async editLog(desk) {
		const { random } = desk;
		const existing = await workLogRepository.editable(desk.db, await desk.idOf("workLog"));
		if (!existing) throw new NothingToPick();
		const billing = random.chance(0.5) && sampleBilling(desk);
		const fields = { ...existing.log, ...someOf(desk, await sampleJob(desk)), ...billing };
		const kept = existing.issues
			.filter(() => random.chance(0.8))
			.map((issue) => (random.chance(0.3) ? { ...issue, qty: desk.quantity() } : issue));
		const lines = random.chance(0.3) ? [...kept, await sampleLine(desk)] : kept;
		const entry = { id: existing.log.id, fields, issues: lines, presentIds: crewOf(fields), unmarkOld: true };
		return (change) => logEntryRepository.write(change, existing, entry);
	},
	async deleteLog(desk) {
		const [id, stock] = [await desk.idOf("workLog"), desk.random.pick(["return", "keep"] as const)];
		const removesDirect = desk.random.chance(0.5);
		return (change) => logEntryRepository.remove(change, id, { stock, removesDirect, unmark: true });
	},

	async buy(desk) {
		const fields = await samplePurchase(desk);
		return (change) => stockMoveRepository.writePurchase(change, null, fields);
	},
	async buyOnBill(desk) {
		const lines = [{ ...(await sampleLine(desk)), amount: desk.random.between(1, 3000_00) }];
		const bill = desk.random.chance(0.5)
			? { id: await desk.idOf("vendorBill") }
			: { vendorId: await desk.idOf("vendor"), billNo: desk.text(), dueDate: "2026-03-31", amount: 4000_00 };
		const delivery = { date: desk.day(), note: "", lines, bill };
		return (change) => stockMoveRepository.writeDelivery(change, null, delivery);
	},
	async attachToBill(desk) {
		const move = await desk.choose("stockMove", ({ type }) => type === "in" || type === "direct");
		const billId = move.vendorBillId && desk.random.chance(0.5) ? null : await desk.idOf("vendorBill");
		return (change) => vendorBillRepository.attach(change, [move.id], billId);
	},
	async deleteOffBill(desk) {
		const move = await desk.choose("stockMove", ({ vendorBillId }) => vendorBillId !== null);
		return (change) => stockMoveRepository.remove(change, move, true);
	},
	/** Changes only the note of a record that somebody has just edited, so that edits of different fields meet. */
	async annotate(desk) {
		const { kind, record } = desk.random.pick(
			desk.world.writes.filter((write) => write.before && write.kind in NOTE_FIELDS).slice(-2),
		);
		const [existing, text] = [await desk.choose(kind, ({ id }) => id === record.id), desk.text()];
		return (change) => change.update(kind, existing, { [NOTE_FIELDS[kind] ?? "note"]: text });
	},
	/** Gives a new date to the log or count that was written last, which its author may be doing too. */
	async redate(desk) {
		const dated = desk.world.writes.filter(
			(write) => write.kind === "workLog" || (write.kind === "stockMove" && write.record.at),
		);
		const [{ kind, record }, date] = [desk.random.pick(dated.slice(-2)), desk.day()];
		const existing = await desk.choose(kind, ({ createdAt }) => createdAt === record.createdAt);
		const log = await workLogRepository.editable(desk.db, existing.id);
		if (!log) return (change) => change.update(kind, existing, { date });
		const entry = { id: existing.id, fields: { ...log.log, date }, issues: log.issues, presentIds: crewOf(log.log) };
		return (change) => logEntryRepository.write(change, log, { ...entry, unmarkOld: true });
	},
	async issue(desk) {
		const fields = await sampleIssue(desk);
		return (change) => stockMoveRepository.writeIssue(change, null, fields);
	},
	async fillDirect(desk) {
		const fields = await sampleDirect(desk);
		return (change) => stockMoveRepository.writeDirect(change, null, fields);
	},
	async sendBack(desk) {
		const fields = await sampleReturn(desk);
		return (change) => stockMoveRepository.writeReturn(change, null, fields);
	},
	async count(desk) {
		const fields = await sampleCount(desk);
		return (change) => stockMoveRepository.writeCount(change, null, fields);
	},
	async editMove(desk) {
		const move = await desk.choose("stockMove");
		const { itemId, qty, date, at } = await sampleCount(desk);
		const afterCount = move.type !== "count" && move.type !== "direct" && !move.afterCount;
		const vendorId = move.amount === null || move.fromClient || move.vendorId ? null : await desk.idOf("vendor");
		const edit = someOf(desk, { itemId, qty, date: move.date && date, at: move.at && at, afterCount, vendorId });
		return (change) => change.update("stockMove", move, { ...edit, unitCost: null });
	},

	async editProfile(desk) {
		if (desk.device.access.role !== "admin") throw new NothingToPick();
		const business = await businessRepository.get(desk.db);
		const edit = someOf(desk, sampleProfile(desk));
		return (change) => change.update("business", business, edit);
	},
} satisfies Record<string, OpenForm>;
