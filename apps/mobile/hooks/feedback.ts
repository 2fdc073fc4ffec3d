import { create } from "zustand";

export interface Notice {
	message: string;
	action?: { label: string; onPress: () => void };
}

export interface Answer<Value> {
	label: string;
	value: Value;
	destructive?: boolean;
}

export interface Question<Value = unknown> {
	title: string;
	message: string;
	answers: Answer<Value>[];
	dismissLabel?: string;
}

interface FeedbackState {
	/** The key of the screen in sight; empty outside the navigator. */
	screen: string;
	notice: Notice | null;
	/** The notice that goes along to the next screen. */
	carried: Notice | null;
	question: (Question & { settle: (value: unknown) => void }) | null;
}

export const useFeedback = create<FeedbackState>(() => ({ screen: "", notice: null, carried: null, question: null }));

export const notify = (message: string, action?: Notice["action"]): void =>
	useFeedback.setState({ notice: { message, action } });

export const clearNotice = (): void => useFeedback.setState({ notice: null });

/** For a screen that closes itself once it has saved: its notice is shown on the next one. */
export const carryNotice = (): void => useFeedback.setState(({ notice }) => ({ carried: notice }));

/** A notice stays behind with its screen, unless it is carried or comes from signing in or out. */
export const enterScreen = (next: string): void =>
	useFeedback.setState(({ screen, notice, carried }) => ({
		screen: next,
		notice: notice === carried || !screen || !next ? notice : null,
		carried: null,
	}));

/** Shows a dialog. Resolves to the chosen answer's value, or null if it is dismissed. */
export const ask = <Value>(question: Question<Value>): Promise<Value | null> =>
	new Promise((resolve) => {
		useFeedback.getState().question?.settle(null);
		const settle = (value: unknown): void => {
			useFeedback.setState({ question: null });
			resolve(value as Value | null);
		};
		useFeedback.setState({ question: { ...question, settle } });
	});

export const confirmDestructive = async (title: string, message: string, label = "Delete"): Promise<boolean> =>
	(await ask({ title, message, answers: [{ label, value: true, destructive: true }] })) ?? false;

/** The person backed out at a question, so there is nothing to report. */
export class Cancelled extends Error {}

/** `ask` for a question that a save cannot go on without. */
export const answerTo = async <Value>(question: Question<Value>): Promise<Value> => {
	const answer = await ask(question);
	if (answer === null) throw new Cancelled();
	return answer;
};

export const messageOf = (error: unknown): string => (error instanceof Error ? error.message : String(error));

/** Runs an action outside a form, and shows why it failed if it does. */
export const attempt = async (failureTitle: string, action: () => Promise<unknown>): Promise<void> => {
	try {
		await action();
	} catch (error) {
		if (!(error instanceof Cancelled))
			await ask({ title: failureTitle, message: messageOf(error), answers: [], dismissLabel: "OK" });
	}
};
