export const focusNextField = (): boolean => {
	const fields = [...document.querySelectorAll<HTMLInputElement>("input:not([readonly]):not([type=checkbox])")].filter(
		(field) => field.offsetParent,
	);
	const next = fields[fields.findIndex((field) => field === document.activeElement) + 1];
	next?.focus();
	return next !== undefined;
};

export const restoreFocus = (frame: HTMLElement | null): void =>
	void requestAnimationFrame(() => {
		if (document.activeElement === document.body)
			frame?.querySelector<HTMLElement>("[role=button]")?.focus({ preventScroll: true });
	});
