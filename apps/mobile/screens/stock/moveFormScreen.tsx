import type { ComponentType, ReactElement } from "react";
import { Opened } from "@/components/States";
import { useEditableMove } from "@/hooks/stock";
import type { FormParams } from "@/navigation/routes";
import type { EditableMove } from "@/repositories/stock-moves";

interface MoveFormParams extends FormParams {
	itemId?: string;
	billId?: string;
	purchaseId?: string;
	date?: string;
	qty?: string;
}

export type MoveFormProps = MoveFormParams & { existing: EditableMove | null };

/** Makes a screen of the form for a purchase, an issue or a count. */
export const moveFormScreen = (
	Form: ComponentType<MoveFormProps>,
): ((props: { route: { params?: MoveFormParams } }) => ReactElement) =>
	function MoveFormScreen({ route: { params } }) {
		return (
			<Opened id={params?.id} query={useEditableMove(params?.id, params?.refused)}>
				{(existing) => <Form {...params} existing={existing} />}
			</Opened>
		);
	};
