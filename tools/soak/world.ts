import type { Entry, RoleAssignment, Verdict } from "@digbook/core";
import type { Change } from "@/database/change";
import type { SqliteFile } from "@/database/connection";
import type { Store } from "@/database/store";
import type { LastPull } from "@/sync/sync-api";
import type { FormWeights } from "./form-weights";
import type { Random } from "./random";
import type { Clock, Person, SoakServer } from "./server";
import type { Tally } from "./tally";

/** What saving a form does. */
export type Submit = (change: Change) => unknown;

/** What a device knew when a form was opened on it. */
export interface Knowledge {
	cursor: number;
	/** How many records had been written, on any device. */
	writes: number;
	unsentChanges: string[];
	roleChanges: number;
}

export interface Form {
	submit: Submit;
	knew: Knowledge;
}

export interface Device {
	person: Person;
	file: SqliteFile;
	store: Store;
	/** Starts the app on its file. */
	launch(): Promise<Store>;
	/** As the device last heard it. */
	access: RoleAssignment;
	/** Those of its member's role changes that came before its last whole round. */
	roleChangesKnown: number;
	/** If its last round ended well. */
	lastPull?: LastPull;
	isOnline: boolean;
	isSyncing: boolean;
	clockError: number;
	/** The power fails at this many more statements. */
	statementsLeft: number;
	openForm: Form | null;
	/** The last id that it drew, which after a save is the change's. */
	lastId: string;
}

export interface Judgement {
	verdict: Verdict;
	now: number;
	/** The server's cursor before and after the push. */
	from: number;
	to: number;
	roleChanges: number;
}

/** One record of one save. */
export type Write = Entry & {
	person: Person;
	version: string;
	base: string | null;
	/** The record that its author edited; null for a new one. */
	before: Entry["record"] | null;
	unit: number;
	follows: number | null;
	knew: Knowledge;
	judgement?: Judgement;
	/** Its author discarded it after a refusal, or saved it again. */
	isDealtWith?: true;
};

export type Version = Entry & { version: string };

/** The moment at which the server was put back to a backup or a snapshot. */
export interface Rewind {
	/** The copy's records. */
	rows: Version[];
	/** What devices held as accepted. */
	held: Version[];
	/** The length of the server's history. */
	versionsBefore: number;
}

export interface World {
	random: Random;
	/** Nobody touches another's records and no role changes, so nothing may be refused or in conflict. */
	isCalm: boolean;
	/** False while setting up and settling. */
	hasFaults: boolean;
	formWeights: FormWeights;
	clock: Clock;
	server: SoakServer;
	/** A removed member's device leaves once it has heard. */
	devices: Map<Person, Device>;
	/** As the server has them; a removed member has none. */
	roles: Map<Person, RoleAssignment>;
	roleChanges: Record<Person, number>;
	/** The workers that field members can be. */
	crew: string[];
	writes: Write[];
	/** Pushes that the network may yet deliver again. */
	echoes: (() => Promise<unknown>)[];
	rewinds: Rewind[];
	/** Those whose devices wait for an owner to give back what a rewind took. */
	shutOut: Set<Person>;
	tally: Tally;
	note(line: string): void;
}

export const keyOf = ({ kind, record }: { kind: string; record: { id: string } }): string => `${kind} ${record.id}`;
