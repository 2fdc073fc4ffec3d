import { ADJUSTMENT_TYPES, isAfterGap, keysOf } from "@digbook/core";
import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import { ActionRow, Button } from "@/components/Buttons";
import { MoreFields } from "@/components/form";
import { NamedActions } from "@/components/NamedActions";
import type { Stored } from "@/database/tables";
import { titleOfPosting } from "@/documents/posting-words";
import { useBooks } from "@/hooks/books";
import { notify } from "@/hooks/feedback";
import { useWorkerMember } from "@/hooks/members";
import { useReactivateWorker } from "@/hooks/people";
import { useHasHistory } from "@/hooks/records";

/** The two everyday entries, with the rare ones folded away. */
export const WorkerEntryActions = ({ workerId }: { workerId: string }): ReactElement => {
	const navigation = useNavigation();
	const account = "worker";
	return (
		<>
			<ActionRow>
				<Button
					grow
					mode="contained"
					icon="cash-check"
					label="Pay wages"
					onPress={() => navigation.navigate("WagePaymentForm", { workerId })}
				/>
				<Button
					grow
					icon="cash-fast"
					label="Advance"
					onPress={() => navigation.navigate("AdvanceForm", { workerId })}
				/>
			</ActionRow>
			<MoreFields label="Extra pay, deduction, money back" open={false}>
				<ActionRow>
					{keysOf(ADJUSTMENT_TYPES).map((type) => (
						<Button
							key={type}
							grow
							label={titleOfPosting({ account, type })}
							onPress={() => navigation.navigate("AdjustmentForm", { account, partyId: workerId, type })}
						/>
					))}
					<Button
						grow
						label={titleOfPosting({ account, type: "refund" })}
						onPress={() => navigation.navigate("WagePaymentForm", { workerId, refund: "yes" })}
					/>
				</ActionRow>
			</MoreFields>
		</>
	);
};

/** A worker leaves and rejoins on a day, and cannot be deleted while they have a sign-in. */
export const WorkerRecordActions = ({ worker }: { worker: Stored<"worker"> }): ReactElement => {
	const navigation = useNavigation();
	const { today, business } = useBooks();
	const reactivate = useReactivateWorker();
	const member = useWorkerMember(worker.id, useHasHistory("worker", worker.id).data === false);

	const toggleActive = async (): Promise<void> => {
		if (worker.active || isAfterGap(worker, today, business.timeZone))
			return navigation.navigate("EmploymentForm", { id: worker.id });
		await reactivate(worker, today);
		notify("Reactivated");
	};

	const checkDelete = (): string | undefined => {
		if (member.data) {
			throw new Error(
				`${worker.name} signs in as ${member.data.email}. Deactivate them, or have an owner remove that member first.`,
			);
		}
		return member.isSuccess ? undefined : "If they have a sign-in, the server will refuse this and keep them.";
	};

	return <NamedActions kind="worker" record={worker} onToggleActive={toggleActive} checkDelete={checkDelete} />;
};
