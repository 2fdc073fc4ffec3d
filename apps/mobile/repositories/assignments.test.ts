import { save } from "@/database/save";
import { march, openBooks } from "../../../testing/books";
import { assignmentRepository } from "./assignments";

const openBoard = async () => {
	const books = await openBooks();
	for (const number of [2, 3]) {
		await books.addNamed("machine", `machine${number}`, `Machine ${number}`);
		await books.hire(`operator${number}`, `Operator ${number}`);
	}
	return {
		...books,
		assign: (date, machineId, operatorId, helperId = null) =>
			save(books.store, (change) =>
				assignmentRepository.write(change, { date, machineId, siteId: "site1", operatorId, helperId }),
			),
		crews: async (date) =>
			(await assignmentRepository.board(books.db, date)).map(({ machineId, operator, helper }) => [
				machineId,
				operator?.workerId,
				helper?.workerId,
			]),
	};
};

test("saving again updates the machine's assignment, helper included", async () => {
	const board = await openBoard();
	await board.assign(march(2), "machine1", "operator1", "operator2");
	await board.assign(march(2), "machine1", "operator3");
	expect(await assignmentRepository.ofDay(board.db, march(2))).toMatchObject([
		{ workerId: "operator3", seat: "operator" },
	]);
});

test("copying skips a day off, keeps what is already assigned, and leaves out the inactive", async () => {
	const board = await openBoard();
	await board.assign(march(7), "machine1", "operator1", "operator2");
	await board.assign(march(7), "machine2", "operator2");
	await board.assign(march(7), "machine3", "operator3");
	await board.assign(march(9), "machine2", "operator1");
	await board.update("worker", "operator3", { active: false, deactivatedAt: 1 });

	expect(await save(board.store, (change) => assignmentRepository.copyPreviousDay(change, march(9)))).toBe(1);
	expect(await board.crews(march(9))).toEqual([
		["machine1", "operator1", "operator2"],
		["machine2", "operator1", undefined],
		["machine3", undefined, undefined],
	]);

	await board.update("machine", "machine1", { active: false, deactivatedAt: 1 });
	expect((await board.crews(march(7))).map(([machineId]) => machineId)).toEqual(["machine2", "machine3"]);
});

test("a helper stays on the board when the operator is deactivated, and when another is copied in", async () => {
	const board = await openBoard();
	await board.assign(march(8), "machine1", "operator3");
	await board.assign(march(9), "machine1", "operator1", "operator2");
	await board.update("worker", "operator1", { active: false, deactivatedAt: 1 });
	expect((await board.crews(march(9)))[0]).toEqual(["machine1", undefined, "operator2"]);
	await save(board.store, (change) => assignmentRepository.copyPreviousDay(change, march(9)));
	expect((await board.crews(march(9)))[0]).toEqual(["machine1", "operator3", "operator2"]);
});
