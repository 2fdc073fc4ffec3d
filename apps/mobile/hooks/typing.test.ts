import { createElement, useSyncExternalStore } from "react";
import { act, create } from "react-test-renderer";
import { createStore } from "zustand";
import { asKeystroke, useAfterKeystroke } from "./typing";

Object.assign(globalThis, { IS_REACT_ACT_ENVIRONMENT: true, IS_REACT_NATIVE_TEST_ENVIRONMENT: true });

let row;
/** Gets the field's text and the hours that its figures follow. */
const draw = jest.fn(() => null);

const Row = () => {
	const typed = useSyncExternalStore(row.subscribe, () => row.getState().hours);
	return draw(typed, useAfterKeystroke(row.subscribe, () => ({ hours: row.getState().hours })).hours);
};

beforeEach(async () => {
	row = createStore(() => ({ hours: "", notes: "" }));
	await act(async () => create(createElement(Row), { unstable_isConcurrent: true }));
	draw.mockClear();
});

test("a typed character is drawn first, and its figures after it", async () => {
	await act(async () => asKeystroke(() => row.setState({ hours: "8" })));
	expect(draw.mock.calls).toEqual([
		["8", ""],
		["8", "8"],
	]);
});

test("a change that was not typed is drawn whole, and an earlier keystroke does not undo it", async () => {
	await act(async () => {
		asKeystroke(() => row.setState({ hours: "8" }));
		row.setState({ hours: "9" });
	});
	expect(draw.mock.calls[0]).toEqual(["9", "9"]);
	expect(draw).toHaveBeenLastCalledWith("9", "9");
});

test("a change to something else draws nothing", async () => {
	await act(async () => asKeystroke(() => row.setState({ notes: "rock" })));
	expect(draw).not.toHaveBeenCalled();
});
