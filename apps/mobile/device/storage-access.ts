/** Why the app cannot run here at all; a phone has no such case. */
export const environmentProblem = (): string | null => null;

/** A phone's storage is the app's alone. */
export const claimStorage = async (): Promise<void> => {};

/** Tells whether the platform may clear the books to free space, which a phone never does. Returns the function that stops. */
export const watchEviction =
	(_onAnswer: (mayBeCleared: boolean) => void): (() => void) =>
	() => {};

export const LOCKING_MODE: "normal" | "exclusive" = "normal";
