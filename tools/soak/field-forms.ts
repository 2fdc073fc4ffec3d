import { mayCheckIn, openCheckIn } from "@digbook/core";
import { findReferrers } from "@/database/local-books";
import { checkInRepository } from "@/repositories/check-ins";
import { recordRepository } from "@/repositories/records";
import type { OpenForm } from "./office-forms";
import { samplePosition } from "./sample-fields";

/** Closes the open check-in of the last 24 hours, or else checks in. */
export const checkInOrOut: OpenForm = async (desk) => {
	const workerId = desk.device.access.workerId ?? "";
	const { lat, lng } = samplePosition(desk);
	const [forgetsToCheckOut, mocked] = [desk.random.chance(0.2), desk.random.chance(0.1)];
	const accuracyM = desk.random.chance(0.7) ? desk.random.between(5, 400) : null;
	return async (change) => {
		const { db, now } = change;
		const open = openCheckIn(await findReferrers(db, "checkIn", "workerId", [workerId]), now);
		if (open && open.checkInAt <= now && !forgetsToCheckOut)
			return checkInRepository.checkOut(change, workerId, { lat, lng });
		if (!mayCheckIn((await recordRepository.get(db, "worker", workerId)) ?? undefined, now)) return;
		return checkInRepository.checkIn(change, workerId, { lat, lng, accuracyM, mocked });
	};
};
