import type { AccountKind, AdjustmentType, ExpenseCategory, ItemKind, ProfitLine, RecordKey } from "@digbook/core";
import type { NavigatorScreenParams } from "@react-navigation/native";
import type { NativeStackScreenProps } from "@react-navigation/native-stack";
import type { CostSource } from "@/database/postings";
import type { ReportName } from "@/documents/build-report";
import type { PartyKind } from "@/repositories/parties";
import type { Split } from "@/repositories/profit";

// Parameters are flat strings, because on the web they make up the address.

export type FormParams = {
	/** The record to edit. */
	id?: string;
	/** The id to give a new record, chosen by the picker that waits for it. */
	newId?: string;
	/** Open the version that the server refused, to correct it. */
	refused?: "yes";
};

type Form<Prefill = object> = (FormParams & Partial<Prefill>) | undefined;
type Detail = { id: string };

export type NewAdjustment = { account: AccountKind; partyId: string; type: AdjustmentType };

export type EntryParams = {
	from: string;
	to: string;
	/** Without one, the costs of every line: fuel is both stock used and an expense. */
	line?: ProfitLine;
	machineId?: string;
	siteId?: string;
	itemId?: string;
	itemKind?: ItemKind;
	source?: CostSource;
	category?: ExpenseCategory;
	/** Only what names no machine, or no site. */
	unassigned?: Split;
};

export type Routes = {
	Tabs: NavigatorScreenParams<Record<"Today" | "Fleet" | "People" | "Money", undefined>> | undefined;
	Settings: undefined;
	BusinessForm: Detail;
	Members: undefined;
	MemberForm: Detail;
	Invites: undefined;
	InviteForm: undefined;
	PasswordForm: undefined;
	ServerAddressForm: undefined;
	DeleteBusiness: undefined;

	CloseDayForm: { date: string } | undefined;
	WorkLogs: undefined;
	WorkLogDetail: Detail;
	WorkLogForm: Form<{ machineId: string; date: string }>;

	MachineDetail: Detail;
	MachineForm: Form;

	Assignments: undefined;
	AssignmentForm: { date: string; machineId: string };

	Attendance: { date: string } | undefined;
	WorkerDetail: Detail;
	WorkerForm: Form;
	EmploymentForm: Detail;
	PaydayForm: undefined;
	PayRateForm: FormParams & { workerId: string };
	AdvanceForm: FormParams & { workerId: string };
	WagePaymentForm: FormParams & { workerId: string; refund?: "yes" };

	Clients: undefined;
	ClientDetail: Detail;
	ClientForm: Form;
	Vendors: undefined;
	VendorDetail: Detail;
	VendorForm: Form;
	Sites: undefined;
	SiteDetail: Detail;
	SiteForm: Form<{ clientId: string }>;
	AgreedPriceForm: FormParams & (Detail | { siteId: string });

	Items: undefined;
	ItemDetail: Detail;
	ItemForm: Form;
	MoveDetail: Detail;
	/** `qty` is text, as it would be typed. */
	PurchaseForm: Form<{ itemId: string; billId: string; date: string; qty: string }>;
	IssueForm: Form<{ itemId: string }>;
	ReturnForm: Form<{ itemId: string; purchaseId: string }>;
	CountForm: Form<{ itemId: string }>;

	Payments: { party: PartyKind; partyId?: string };
	ClientPaymentForm: Form<{ partyId: string; refund: "yes" }>;
	VendorPaymentForm: Form<{ partyId: string; refund: "yes" }>;
	Adjustments: { party: PartyKind; partyId: string };
	AdjustmentForm: FormParams & (Detail | NewAdjustment);
	Expenses: undefined;
	ExpenseForm: Form;
	Bills: undefined;
	BillDetail: Detail;
	BillForm: Form<{ vendorId: string }>;
	AttachStock: Detail;

	ToCheck: { from?: string; to?: string; logId?: string } | undefined;
	Unsent: undefined;
	Conflicts: undefined;
	History: RecordKey;
	RecentHistory: undefined;

	ProfitLoss: undefined;
	Unassigned: { split: Split };
	ProfitEntries: EntryParams;
	Reports: undefined;
	Report: { name: ReportName; partyId?: string };
};

export type ScreenName = keyof Routes;
export type ScreenProps<Name extends ScreenName> = NativeStackScreenProps<Routes, Name>;

declare global {
	namespace ReactNavigation {
		// eslint-disable-next-line @typescript-eslint/no-empty-object-type -- this is how React Navigation takes the app's routes
		interface RootParamList extends Routes {}
	}
}
