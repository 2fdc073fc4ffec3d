import { KINDS, type NamedKind } from "@digbook/core";
import { useNavigation } from "@react-navigation/native";
import { type ReactElement, type ReactNode, useState } from "react";
import type { PagedRows } from "@/hooks/queries";
import { useHasAny } from "@/hooks/records";
import type { NamedFilter } from "@/repositories/records";
import { Chip, ChipRow } from "./Chip";
import { idOf, ListPage } from "./ListPage";
import { NAMED_ICONS, openNamedForm } from "./record-links";
import { SearchBox } from "./SearchBox";

interface NamedFilterState extends NamedFilter {
	setSearch: (search: string) => void;
	setShowInactive: (show: boolean) => void;
}

/** The setters are functions, so they drop out of a query's key. */
export const useNamedFilter = (): NamedFilterState => {
	const [search, setSearch] = useState("");
	const [showInactive, setShowInactive] = useState(false);
	return { search, setSearch, showInactive, setShowInactive };
};

interface NamedListProps<Item> {
	kind: NamedKind;
	filter: NamedFilterState;
	rows: PagedRows<Item>;
	renderRow: (item: Item) => ReactElement;
	/** Why to add the first one. */
	prompt: string;
	summary?: ReactNode;
	chips?: ReactNode;
}

/** The list of machines, workers, clients, vendors, sites or items. */
export const NamedList = <Item extends { id: string }>({
	kind,
	filter,
	rows,
	renderRow,
	prompt,
	summary,
	chips,
}: NamedListProps<Item>): ReactElement => {
	const navigation = useNavigation();
	const { noun } = KINDS[kind];
	const hasAny = useHasAny(kind).data;
	// Adding empties the search, which could hide the new record.
	const [timesAdded, setTimesAdded] = useState(0);
	const add = (): void => {
		setTimesAdded(timesAdded + 1);
		openNamedForm(navigation, kind);
	};
	const empty = hasAny
		? { title: `No ${noun}s match`, prompt: "Change the search, or show the inactive ones." }
		: { title: `No ${noun}s yet`, prompt };
	return (
		<ListPage
			rows={rows}
			keyOf={idOf}
			renderRow={renderRow}
			empty={{ icon: NAMED_ICONS[kind], ...empty }}
			add={{ label: `Add ${noun}`, onPress: add }}
		>
			{hasAny && (
				<>
					{summary}
					<SearchBox key={timesAdded} label={`Search ${noun}s`} onSearch={filter.setSearch} />
					<ChipRow>
						{chips}
						<Chip
							label="Show inactive"
							selected={filter.showInactive}
							onPress={() => filter.setShowInactive(!filter.showInactive)}
						/>
					</ChipRow>
				</>
			)}
		</ListPage>
	);
};
