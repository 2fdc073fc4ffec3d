import type { Change } from "@/database/change";
import { RepricingNotice, save } from "@/database/save";
import type { Db } from "@/database/tables";
import { describeRepricing } from "@/documents/repricing-words";
import { useBooks } from "./books";
import { ask, Cancelled } from "./feedback";

/** Turns a repository's write into a hook that saves it. A save that would reprice other stock moves asks first. */
export const defineCommand = <Args extends unknown[], Result>(
	write: (change: Change, ...args: Args) => Result | Promise<Result>,
): (() => (...args: Args) => Promise<Result>) =>
	function useCommand() {
		const { store, business } = useBooks();
		return async (...args) => {
			const build = (change: Change): Result | Promise<Result> => write(change, ...args);
			try {
				return await save(store, build, { announceRepricing: true });
			} catch (error) {
				if (!(error instanceof RepricingNotice)) throw error;
				const message = await describeRepricing(store.db, error.repricing, business.currency);
				if (!(await ask({ title: "Stock costs will change", message, answers: [{ label: "Continue", value: true }] })))
					throw new Cancelled();
				return save(store, build);
			}
		};
	};

/** Turns a repository's read into a hook that runs it on demand, for a question that a save asks first. */
export const defineLookup = <Args extends unknown[], Result>(
	read: (db: Db, ...args: Args) => Promise<Result>,
): (() => (...args: Args) => Promise<Result>) =>
	function useLookup() {
		const { db } = useBooks().store;
		return (...args) => read(db, ...args);
	};
