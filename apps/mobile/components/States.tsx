import type { UseQueryResult } from "@tanstack/react-query";
import { type ReactElement, type ReactNode, useState } from "react";
import { StyleSheet, View } from "react-native";
import { messageOf } from "@/hooks/feedback";
import { useHasLasted } from "@/hooks/timing";
import { type IconName, SPACE, useColors } from "@/theme";
import { type Action, Button } from "./Buttons";
import { IconDisc } from "./Icon";
import { Text } from "./Text";

export interface EmptyStateProps {
	icon: IconName;
	title: string;
	prompt?: string;
	action?: Action;
}

export const EmptyState = ({ icon, title, prompt, action }: EmptyStateProps): ReactElement => {
	const colors = useColors();
	return (
		<View style={styles.state}>
			<IconDisc name={icon} size={64} />
			<Text variant="titleMedium" style={styles.centred}>
				{title}
			</Text>
			{prompt ? (
				<Text variant="bodyMedium" color={colors.onSurfaceVariant} style={[styles.centred, styles.prompt]}>
					{prompt}
				</Text>
			) : null}
			{action && <Button mode="contained" {...action} />}
		</View>
	);
};

/** Most reads end sooner than this, and a spinner for them would only flicker. */
export const SLOW_AFTER_MS = 250;

export const Loading = (): ReactElement => (
	<View style={styles.state}>
		{useHasLasted(true, SLOW_AFTER_MS) && (
			<Text variant="bodyLarge" role="progressbar" aria-label="Loading">
				Loading…
			</Text>
		)}
	</View>
);

export const Failure = ({ error, retry }: { error: unknown; retry: () => void }): ReactElement => (
	<EmptyState
		icon="alert-circle-outline"
		title="This could not be opened"
		prompt={messageOf(error)}
		action={{ label: "Retry", icon: "refresh", onPress: retry }}
	/>
);

const Gone = (): ReactElement => (
	<EmptyState icon="delete-outline" title="This record was deleted" prompt="Go back to the list." />
);

interface LoadedProps<Data> {
	query: UseQueryResult<Data | null>;
	children: (data: Data) => ReactNode;
}

/** Shows a query's data, or why there is none. */
export const Loaded = <Data,>({ query, children }: LoadedProps<Data>): ReactNode => {
	if (query.error) return <Failure error={query.error} retry={query.refetch} />;
	if (query.data === undefined) return <Loading />;
	return query.data === null ? <Gone /> : children(query.data);
};

interface OpenedProps<Data> {
	/** The record to edit; missing when the form makes a new one. */
	id: string | undefined;
	query: UseQueryResult<Data | null>;
	children: (existing: Data | null) => ReactNode;
}

/** Gives a form the record as it was when the form opened, so that no later write disturbs it. */
export const Opened = <Data,>({ id, query, children }: OpenedProps<Data>): ReactNode => {
	const [opened, setOpened] = useState<Data | null>();
	if (!id) return children(null);
	if (opened !== undefined) return opened === null ? <Gone /> : children(opened);
	if (query.data !== undefined && !query.isStale && !query.isFetching) setOpened(query.data);
	return query.error ? <Failure error={query.error} retry={query.refetch} /> : <Loading />;
};

const styles = StyleSheet.create({
	state: { alignItems: "center", gap: SPACE.md, paddingVertical: SPACE.xxl, paddingHorizontal: SPACE.lg },
	centred: { textAlign: "center" },
	prompt: { maxWidth: 360 },
});
