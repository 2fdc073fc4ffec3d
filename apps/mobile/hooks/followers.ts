import { useState } from "react";
import { type Follower, followerRepository, type MeterDraft } from "@/repositories/followers";
import { defineLookup } from "./commands";
import { defineQuery } from "./queries";

export const useFollowers = defineQuery(followerRepository.find);
const useFindFollowers = defineLookup(followerRepository.find);

/** Which later logs a form has been told to move. `Followers` shows how to use it. */
export interface FollowerAnswers {
	/** Null while a question is open. */
	moves: (follower: Follower) => boolean | null;
	give: (follower: Follower, moves: boolean) => void;
	/** For a save: the followers to write. It throws while an answer is missing. */
	settle: (drafts: MeterDraft[]) => Promise<Follower[]>;
	/** A save has been stopped for a missing answer. */
	wasMissed: boolean;
}

/** A tick is no answer to the question about another client's bill. */
const keyOf = ({ log, billsAnotherMore }: Follower): string => `${log.id} ${billsAnotherMore}`;

export const useFollowerAnswers = (): FollowerAnswers => {
	const [given, setGiven] = useState<Record<string, boolean>>({});
	const [wasMissed, setMissed] = useState(false);
	const findFollowers = useFindFollowers();
	const moves: FollowerAnswers["moves"] = (follower) =>
		given[keyOf(follower)] ?? (follower.billsAnotherMore ? null : true);
	return {
		moves,
		wasMissed,
		give: (follower, answer) => setGiven({ ...given, [keyOf(follower)]: answer }),
		// Read afresh, so that neither a quick Save nor a log that has just synced is missed.
		async settle(drafts) {
			const followers = await findFollowers(drafts);
			const open = followers.find((follower) => moves(follower) === null);
			if (open) {
				setMissed(true);
				throw new Error(`Not saved yet. Say whether ${open.clientName} is billed more.`);
			}
			return followers.filter(moves);
		},
	};
};
