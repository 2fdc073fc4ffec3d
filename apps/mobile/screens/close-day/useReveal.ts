import { type RefObject, useEffect, useRef } from "react";
import type { FlatList, FlatListProps } from "react-native";

const RETRY_MS = 100;

interface Revealing<Item> extends Required<Pick<FlatListProps<Item>, "onScrollToIndexFailed">> {
	list: RefObject<FlatList<Item> | null>;
	reveal: (id: string) => void;
}

/** Scrolls a list to a row. One that was never drawn has no known place, so the list moves towards it in steps. */
export const useReveal = <Item extends { id: string }>(items: Item[]): Revealing<Item> => {
	const list = useRef<FlatList<Item>>(null);
	const retry = useRef<ReturnType<typeof setTimeout>>(undefined);
	useEffect(() => () => clearTimeout(retry.current), []);
	const scrollTo = (index: number): void => {
		clearTimeout(retry.current);
		if (index >= 0) list.current?.scrollToIndex({ index, animated: false });
	};
	return {
		list,
		reveal: (id) => scrollTo(items.findIndex((item) => item.id === id)),
		onScrollToIndexFailed({ index, averageItemLength }): void {
			list.current?.scrollToOffset({ offset: index * averageItemLength, animated: false });
			retry.current = setTimeout(() => scrollTo(index), RETRY_MS);
		},
	};
};
