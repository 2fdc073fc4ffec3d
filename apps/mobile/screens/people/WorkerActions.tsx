import { isAfterGap } from "@digbook/core";
import { useNavigation } from "@react-navigation/native";
import type { ReactElement } from "react";
import type { PageBarProps } from "@/components/AppBar";
import type { MenuAction } from "@/components/BarMenu";
import { ActionRow, Button } from "@/components/Buttons";
import { useNamedBar } from "@/components/record-actions";
import { REFUND_ICON } from "@/components/record-links";
import type { Stored } from "@/database/tables";
import { titleOfPosting } from "@/documents/posting-words";
import { useBooks } from "@/hooks/books";
import { notify } from "@/hooks/feedback";
import { useWorkerMember } from "@/hooks/members";
import { useReactivateWorker } from "@/hooks/people";
import { useHasHistory } from "@/hooks/records";
import { useAdjustmentActions } from "../money/useAdjustmentActions";

export const WorkerEntryActions = ({ workerId }: { workerId: string }): ReactElement => {
	const navigation = useNavigation();
	return (
		<ActionRow>
			<Button
				grow
				mode="contained"
				icon="cash-check"
				label="Pay wages"
				onPress={() => navigation.navigate("WagePaymentForm", { workerId })}
			/>
			<Button grow icon="cash-fast" label="Advance" onPress={() => navigation.navigate("AdvanceForm", { workerId })} />
		</ActionRow>
	);
};

/** A worker leaves and rejoins on a day, and cannot be deleted while they have a sign-in. */
export const useWorkerBar = (workerId: string): ((worker: Stored<"worker">) => PageBarProps) => {
	const navigation = useNavigation();
	const { today, business } = useBooks();
	const reactivate = useReactivateWorker();
	const member = useWorkerMember(workerId, useHasHistory("worker", workerId).data === false);
	const barOf = useNamedBar("worker", workerId);
	const menu: MenuAction[] = [
		...useAdjustmentActions("worker", workerId),
		{
			label: titleOfPosting({ account: "worker", type: "refund" }),
			icon: REFUND_ICON,
			onPress: () => navigation.navigate("WagePaymentForm", { workerId, refund: "yes" }),
		},
	];

	const toggleActive = async (worker: Stored<"worker">): Promise<void> => {
		if (worker.active || isAfterGap(worker, today, business.timeZone))
			return navigation.navigate("EmploymentForm", { id: worker.id });
		await reactivate(worker, today);
		notify("Reactivated");
	};

	const checkDelete = (worker: Stored<"worker">): string | undefined => {
		if (member.data) {
			throw new Error(
				`${worker.name} signs in as ${member.data.email}. Deactivate them, or have an owner remove that member first.`,
			);
		}
		return member.isSuccess ? undefined : "If they have a sign-in, the server will refuse this and keep them.";
	};

	return (worker) =>
		barOf(worker, { menu, onToggleActive: () => toggleActive(worker), checkDelete: () => checkDelete(worker) });
};
