import { Refusal } from "@digbook/core";
import { screen, waitFor } from "@testing-library/react-native";
import { useEffect } from "react";
import { z } from "zod";
import { openBooks } from "../../../../testing/books";
import { renderScreens } from "../../../../testing/render-screens";
import { press, type } from "../../../../testing/screen-steps";
import { AnswerRow, FormBody, NumberField, TextField, typed, useEntryForm } from ".";

const schema = z
	.object({ low: typed.amount(), high: typed.amount(), note: z.string() })
	.refine(({ low, high }) => low <= high, { path: ["high"], message: "Below the low one" });

const showForm = async (failure) => {
	const onDraw = jest.fn();
	const Form = () => {
		const defaultValues = { low: "1", high: "2", note: "" };
		const form = useEntryForm({ schema, defaultValues, onSave: () => Promise.reject(failure) });
		useEffect(() => void onDraw());
		return (
			<FormBody form={form}>
				<NumberField form={form} name="low" label="Low" measure="money" />
				<NumberField form={form} name="high" label="High" measure="money" />
				<TextField form={form} name="note" label="Note" />
				<AnswerRow label="Before" outcome="" selected={false} onPress={() => {}} />
			</FormBody>
		);
	};
	await renderScreens(await openBooks(), { Form });
	return onDraw;
};

const NOT_SAVED = expect.stringMatching(/^Not saved yet/);

const expectErrors = (...errors) =>
	waitFor(() => expect(screen.queryAllByRole("alert").map(({ props }) => props.children)).toEqual(errors));

test("an error stays while its cause does, without a key drawing the form, and goes when another field fixes it", async () => {
	const onDraw = await showForm(null);
	await type("Low", "5");
	await press("Save");
	await expectErrors("Below the low one", NOT_SAVED);
	onDraw.mockClear();
	await type("Note", "Hose");
	await type("Low", "4");
	await expectErrors("Below the low one", NOT_SAVED);
	expect(onDraw).not.toHaveBeenCalled();
	await type("Low", "2");
	await expectErrors();
});

test("a refusal under one field goes when another changes, and the next save brings it back", async () => {
	await showForm(new Refusal("Only 0 L available", { kind: "stockMove", id: "move1", field: "high" }));
	for (const low of ["1.5", "1.6"]) {
		await press("Save");
		await expectErrors("Only 0 L available", NOT_SAVED);
		await type("Low", low);
		await expectErrors();
	}
});

test("a failure in the save bar goes with a change to a field, or an answer to a question", async () => {
	await showForm(new Error("Say which"));
	for (const correct of [() => type("Note", "Hose"), () => press("Before")]) {
		await press("Save");
		await expectErrors("Say which");
		await correct();
		await expectErrors();
	}
});

test("what a field fills in as it mounts is no change, and what is typed afterwards is", async () => {
	const Proposal = ({ setValue }) => void useEffect(() => setValue("note", "Hose"), [setValue]);
	const Form = () => {
		const form = useEntryForm({ schema, defaultValues: { low: "1", high: "2", note: "" }, onSave: jest.fn() });
		return (
			<FormBody form={form} saveLabel={form.isDirty ? "Changed" : "Unchanged"}>
				<TextField form={form} name="note" label="Note" />
				<Proposal setValue={form.setValue} />
			</FormBody>
		);
	};
	await renderScreens(await openBooks(), { Form });
	expect(await screen.findByDisplayValue("Hose")).toBeOnTheScreen();
	expect(screen.getByText("Unchanged")).toBeOnTheScreen();
	await type("Note", "Belt");
	expect(await screen.findByText("Changed")).toBeOnTheScreen();
});
