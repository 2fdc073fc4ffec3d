import { findBySearch, isNamesake, searchKeyOf } from "@digbook/core";
import { fullNameOf, type PickerChoice } from "@/repositories/choices";

export interface Option {
	value: string;
	label: string;
	/** Stands under the label. */
	detail?: string;
	/** What the closed picker shows, where the label alone would not say which one it is. */
	chosenLabel?: string;
	/** Without one, the label and the detail are searched. */
	searchKey?: string;
}

/** Lets a name that matches no option be typed into the search and chosen. */
export interface NewName {
	describe: (name: string) => Omit<Option, "value">;
	/** Told each name that is offered, so that its description can be looked up. */
	onOffer: (name: string) => void;
	onChoose: (name: string) => void;
}

/** The menu mounts every option, so a long list shows its first ones and is narrowed by search. */
const MOST_SHOWN = 30;
export const MORE = "more:";
export const NEW_NAME = "name:";
export const ADD_NEW = "add:";

export const optionOf = ({ id, name, detail, searchKey }: PickerChoice): Option => ({
	value: id,
	label: name,
	detail,
	chosenLabel: detail && fullNameOf({ name, detail }),
	searchKey,
});

export const chosenLabelOf = (option: Option | undefined): string | undefined => option?.chosenLabel ?? option?.label;

const foldedOptions = new WeakMap<Option, string>();

const keyOf = (option: Option): string => {
	if (option.searchKey !== undefined) return option.searchKey;
	const key = foldedOptions.get(option) ?? searchKeyOf(option.label, option.detail ?? "");
	foldedOptions.set(option, key);
	return key;
};

/** The lines of a menu for a search, and whether the search is a name that none of them has. */
export const searchOptions = (options: Option[], search: string): { lines: Option[]; isNewName: boolean } => {
	const found = findBySearch(options, search, keyOf);
	const shown = found.slice(0, MOST_SHOWN);
	const hidden = found.length - shown.length;
	return {
		lines: hidden > 0 ? [...shown, { value: MORE, label: `Search to see ${hidden} more` }] : shown,
		isNewName: search.trim() !== "" && !shown.some(({ label }) => isNamesake(label, search)),
	};
};
