/** Every figure is a whole number of its smallest step, so none passes through a binary fraction. */
export type Cents = number;
export type Hundredths = number;
export type Thousandths = number;
export type TenThousandths = number;
/** Time worked. A hundredth of an hour and a minute are both whole seconds, so either adds up exactly. */
export type Seconds = number;

export const SECONDS_IN = { hour: 3600, minute: 60, hundredth: 36 } as const;

export const DECIMALS = { money: 2, hours: 2, quantity: 3, unitCost: 4 } as const;

export const LIMITS = {
	name: 200,
	note: 2000,
	amount: 99_999_999_999_99,
	quantity: 99_999_999_999,
	meter: 9_999_999_99,
	radiusM: 100_000,
	dayHours: 24_00,
	firstDay: "2000-01-01",
} as const;
