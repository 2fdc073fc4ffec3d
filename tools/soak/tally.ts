const EVENTS = [
	"calm runs",
	"contested runs",
	"saves",
	"records",
	"stopped by the form",
	"stale forms",
	"retries",
	"discards",
	"spells offline",
	"lost requests",
	"lost replies",
	"repeated pushes",
	"split pushes",
	"short pages",
	"changes to a share",
	"gone from a share",
	"waits with no news",
	"edits during a push",
	"edits during a pull",
	"rounds within a round",
	"wrong clocks",
	"role changes",
	"removals",
	"rejoins",
	"device restarts",
	"power cuts",
	"server restarts",
	"restores",
	"rollbacks",
	"brought back",
	"merged",
	"superseded",
	"falls of a unit",
	"refused",
	"conflicts logged",
	"handed over",
	"revived",
	"measured again",
] as const;

/** How often each thing happened, so that a fault which never occurs shows as 0. */
export type Tally = Record<(typeof EVENTS)[number], number>;

export const emptyTally = (): Tally => Object.fromEntries(EVENTS.map((event) => [event, 0])) as Tally;

export const describeTally = (tally: Tally): string => EVENTS.map((event) => `${tally[event]} ${event}`).join(", ");
