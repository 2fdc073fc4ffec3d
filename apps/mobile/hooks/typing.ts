import { replaceEqualDeep } from "@tanstack/react-query";
import { startTransition, useEffectEvent, useLayoutEffect, useRef, useState } from "react";

let isKeystroke = false;

/** Marks a change as typed, for `useAfterKeystroke`. */
export const asKeystroke = (change: () => void): void => {
	isKeystroke = true;
	try {
		change();
	} finally {
		isKeystroke = false;
	}
};

/**
 * Follows a store, for display only: after a typed change the character is drawn first, and this a moment later. So a
 * save must read the store itself. `subscribe` must keep its identity.
 */
export const useAfterKeystroke = <Value>(subscribe: (onChange: () => void) => () => void, read: () => Value): Value => {
	const [shown, show] = useState(read);
	const latest = useRef(shown);
	const follow = useEffectEvent(() => {
		const next = replaceEqualDeep(latest.current, read());
		if (next === latest.current) return;
		latest.current = next;
		if (isKeystroke) startTransition(() => show(next));
		else show(next);
	});
	useLayoutEffect(() => subscribe(() => follow()), [subscribe]);
	useLayoutEffect(() => follow(), [read]);
	return shown;
};
