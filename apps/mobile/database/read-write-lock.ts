export interface ReadWriteLock {
	/** Runs beside other reads, once each earlier write has ended. */
	read<Result>(work: () => Promise<Result>): Promise<Result>;
	/** Resolves once all earlier work has ended, to the function that releases the lock. */
	acquireWrite(): Promise<() => void>;
}

export const createReadWriteLock = (): ReadWriteLock => {
	let writesEnded = Promise.resolve();
	let allEnded = Promise.resolve();
	return {
		read(work) {
			const result = writesEnded.then(work);
			allEnded = Promise.allSettled([allEnded, result]).then(() => {});
			return result;
		},
		acquireWrite: () =>
			new Promise((grant) => {
				writesEnded = allEnded = allEnded.then(() => new Promise((end) => grant(end)));
			}),
	};
};
