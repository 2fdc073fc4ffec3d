import { replaceEqualDeep } from "@tanstack/react-query";
import { memo, type ReactElement, type ReactNode } from "react";
import { FlatList, type StyleProp, StyleSheet, View, type ViewStyle } from "react-native";
import { useHasLasted, useLingering } from "@/hooks/timing";
import { COLUMN, fillOf, SPACE, useColors } from "@/theme";
import { PageBar, type PageBarProps } from "./AppBar";
import type { Action } from "./Buttons";
import { AddButton, useBottomClearance } from "./Page";
import { RefreshOnPull } from "./RefreshOnPull";
import { EmptyState, type EmptyStateProps, Failure, Loading, SLOW_AFTER_MS } from "./States";

/** A query for rows, paged or whole. */
interface RowSource<Item> {
	data: Item[] | undefined;
	error: unknown;
	refetch: () => void;
	/** The rows are still those of the filter before. */
	isPlaceholderData?: boolean;
	isFetching?: boolean;
	hasNextPage?: boolean;
	fetchNextPage?: () => void;
}

interface ListPageProps<Item> extends PageBarProps {
	rows: RowSource<Item>;
	keyOf: (item: Item) => string;
	renderRow: (item: Item) => ReactElement;
	empty: EmptyStateProps;
	add?: Action;
	/** What stands above the rows: the summary, search and filters. */
	children?: ReactNode;
	footer?: ReactNode;
	/** Rows stand closer together and nearer the edges, for a grid that should be seen whole. */
	dense?: boolean;
	/** Rows touch. If the first is their headings, it stays in sight. */
	table?: { hasHeadings: boolean };
}

export const idOf = ({ id }: { id: string }): string => id;

const FIRST_ROWS = 8;
const REST_AFTER_MS = 100;

const RowCell = <Item,>({
	item,
	renderRow,
	style,
}: Pick<ListPageProps<Item>, "renderRow"> & { item: Item; style: StyleProp<ViewStyle> }): ReactElement => (
	<View style={style}>{renderRow(item)}</View>
);

/** The list draws its cells again for each batch that it adds, and a new first row makes every row a new object. */
const Cell = memo(
	RowCell,
	(drawn, next) => drawn.renderRow === next.renderRow && replaceEqualDeep(drawn.item, next.item) === drawn.item,
) as typeof RowCell;

const List = <Item,>({
	rows,
	keyOf,
	renderRow,
	empty,
	add,
	children,
	footer,
	dense,
	table,
}: ListPageProps<Item>): ReactElement => {
	const { primary } = useColors();
	const paddingBottom = useBottomClearance(add !== undefined);
	const isOutdated = rows.isPlaceholderData ?? false;
	const isSlow = useHasLasted(isOutdated, SLOW_AFTER_MS);
	// After a change of filter the rows in sight come first, as they do when the list opens.
	const isRenewing = useLingering(isOutdated, REST_AFTER_MS);
	const showsFooter = useHasLasted(Boolean(footer && rows.data) && !isOutdated, REST_AFTER_MS);
	const canAddPage = rows.hasNextPage && !rows.isFetching && !isRenewing;
	const placeholder = rows.data ? <EmptyState action={add && { icon: "plus", ...add }} {...empty} /> : <Loading />;
	return (
		<View style={styles.fill}>
			<FlatList
				data={rows.error ? [] : isRenewing ? rows.data?.slice(0, FIRST_ROWS) : rows.data}
				keyExtractor={keyOf}
				renderItem={({ item }) => (
					<Cell item={item} renderRow={renderRow} style={!table && [styles.cell, dense && styles.denseCell]} />
				)}
				ListHeaderComponent={<View style={styles.header}>{children}</View>}
				// What stands above the rows counts as the first.
				stickyHeaderIndices={table?.hasHeadings && rows.data?.length ? [1] : undefined}
				ListFooterComponent={showsFooter ? <View style={styles.footer}>{footer}</View> : null}
				ListEmptyComponent={
					<View style={styles.cell}>
						{rows.error ? <Failure error={rows.error} retry={rows.refetch} /> : placeholder}
					</View>
				}
				// Asking during a refresh would cancel it, and keep the old rows.
				onEndReached={canAddPage ? () => rows.fetchNextPage?.() : undefined}
				onEndReachedThreshold={2}
				refreshControl={<RefreshOnPull />}
				initialNumToRender={FIRST_ROWS}
				maxToRenderPerBatch={6}
				windowSize={5}
				style={isSlow && styles.outdated}
				keyboardShouldPersistTaps="handled"
				contentContainerStyle={[styles.column, { paddingBottom }]}
			/>
			{/* It stands still, since an animation would slow the read that it waits for. */}
			{isSlow && <View role="progressbar" aria-label="Loading" style={[styles.progress, fillOf(primary)]} />}
			{add && Boolean(rows.data?.length) && <AddButton {...add} />}
		</View>
	);
};

export const ListPage = <Item,>({ title, actions, menu, ...list }: ListPageProps<Item>): ReactElement => (
	<>
		<PageBar title={title} actions={actions} menu={menu} />
		<List {...list} />
	</>
);

const styles = StyleSheet.create({
	fill: { flex: 1 },
	column: { ...COLUMN, padding: SPACE.lg },
	// Not a gap: the list finds no row at an offset between two cells, and then mounts every row above it.
	cell: { paddingTop: SPACE.sm },
	denseCell: { paddingTop: SPACE.xs, marginHorizontal: -SPACE.md },
	header: { gap: SPACE.md, marginBottom: SPACE.xs },
	footer: { gap: SPACE.md, marginTop: SPACE.lg },
	outdated: { opacity: 0.3 },
	progress: { position: "absolute", top: 0, left: 0, right: 0, height: SPACE.xs },
});
