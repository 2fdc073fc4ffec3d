import { distinct } from "@digbook/core";
import type { FieldText } from "./useRecordText";

export const valueIn = (fields: FieldText[], label: string, empty = "–"): string =>
	fields.find((field) => field.label === label)?.value ?? empty;

export const labelsOf = (...versions: FieldText[][]): string[] => distinct(versions.flat().map(({ label }) => label));

export const differingLabels = (a: FieldText[], b: FieldText[]): string[] =>
	labelsOf(a, b).filter((label) => valueIn(a, label) !== valueIn(b, label));
