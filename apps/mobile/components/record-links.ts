import type { Kind, NamedKind } from "@digbook/core";
import { StackActions } from "@react-navigation/native";
import type { FormParams, ScreenName } from "@/navigation/routes";
import type { IconName } from "@/theme";

export const NAMED_ICONS: Record<NamedKind, IconName> = {
	machine: "excavator",
	worker: "account-hard-hat",
	client: "handshake-outline",
	vendor: "store-outline",
	site: "map-marker-outline",
	item: "package-variant-closed",
};

export const ADJUSTMENT_ICON: IconName = "plus-minus-variant";
export const REFUND_ICON: IconName = "cash-refund";

const NAMED_FORMS = {
	machine: "MachineForm",
	worker: "WorkerForm",
	client: "ClientForm",
	vendor: "VendorForm",
	site: "SiteForm",
	item: "ItemForm",
} as const satisfies Record<NamedKind, ScreenName>;

/** A mark, a check-in or an assignment has no form of its own, and a stock move has one for each type. */
export const RECORD_FORMS: Partial<Record<Kind, ScreenName>> = {
	...NAMED_FORMS,
	business: "BusinessForm",
	payRate: "PayRateForm",
	agreedPrice: "AgreedPriceForm",
	workLog: "WorkLogForm",
	advance: "AdvanceForm",
	wagePayment: "WagePaymentForm",
	clientPayment: "ClientPaymentForm",
	vendorPayment: "VendorPaymentForm",
	vendorBill: "BillForm",
	expense: "ExpenseForm",
	adjustment: "AdjustmentForm",
};

interface Navigator {
	dispatch: (action: ReturnType<typeof StackActions.push>) => void;
}

export const openNamedForm = (navigation: Navigator, kind: NamedKind, params: FormParams = {}): void =>
	navigation.dispatch(StackActions.push(NAMED_FORMS[kind], params));
