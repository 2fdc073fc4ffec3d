import { useEffect, useState } from "react";

/** Whether a condition has now held for some time without a break. */
export const useHasLasted = (condition: boolean, ms: number): boolean => {
	const [hasLasted, setHasLasted] = useState(false);
	useEffect(() => {
		if (!condition) return;
		const timer = setTimeout(() => setHasLasted(true), ms);
		return () => {
			clearTimeout(timer);
			setHasLasted(false);
		};
	}, [condition, ms]);
	return condition && hasLasted;
};

/** Whether a condition holds, or did until a moment ago. */
export const useLingering = (condition: boolean, ms: number): boolean => {
	const [hasHeld, setHasHeld] = useState(false);
	if (condition && !hasHeld) setHasHeld(true);
	const isOver = useHasLasted(hasHeld && !condition, ms);
	return condition || (hasHeld && !isOver);
};
