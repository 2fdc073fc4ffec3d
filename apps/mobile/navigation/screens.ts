import type { ComponentType } from "react";
import { AssignmentFormScreen } from "@/screens/assignments/AssignmentFormScreen";
import { AssignmentsScreen } from "@/screens/assignments/AssignmentsScreen";
import { CloseDayFormScreen } from "@/screens/close-day/CloseDayFormScreen";
import { MachineDetailScreen } from "@/screens/fleet/MachineDetailScreen";
import { MachineFormScreen } from "@/screens/fleet/MachineFormScreen";
import { HistoryScreen, RecentHistoryScreen } from "@/screens/history/HistoryScreens";
import { AdjustmentFormScreen } from "@/screens/money/AdjustmentFormScreen";
import { AttachStockScreen } from "@/screens/money/AttachStockScreen";
import { BillDetailScreen } from "@/screens/money/BillDetailScreen";
import { BillFormScreen } from "@/screens/money/BillFormScreen";
import { BillsScreen } from "@/screens/money/BillsScreen";
import { ExpenseFormScreen } from "@/screens/money/ExpenseFormScreen";
import { ExpensesScreen } from "@/screens/money/ExpensesScreen";
import { ClientPaymentFormScreen, VendorPaymentFormScreen } from "@/screens/money/PaymentFormScreens";
import { PaymentsScreen } from "@/screens/money/PaymentsScreen";
import { ClientDetailScreen } from "@/screens/parties/ClientDetailScreen";
import { AdjustmentsScreen } from "@/screens/parties/PartyAdjustments";
import { ClientFormScreen, VendorFormScreen } from "@/screens/parties/PartyFormScreens";
import { ClientsScreen, VendorsScreen } from "@/screens/parties/PartyListScreens";
import { VendorDetailScreen } from "@/screens/parties/VendorDetailScreen";
import { AttendanceScreen } from "@/screens/people/AttendanceScreen";
import { AdvanceFormScreen, WagePaymentFormScreen } from "@/screens/people/CashFormScreens";
import { EmploymentFormScreen } from "@/screens/people/EmploymentFormScreen";
import { PaydayFormScreen } from "@/screens/people/PaydayFormScreen";
import { PayRateFormScreen } from "@/screens/people/PayRateFormScreen";
import { WorkerDetailScreen } from "@/screens/people/WorkerDetailScreen";
import { WorkerFormScreen } from "@/screens/people/WorkerFormScreen";
import { ProfitEntriesScreen } from "@/screens/reports/ProfitEntriesScreen";
import { ProfitLossScreen } from "@/screens/reports/ProfitLossScreen";
import { ReportScreen } from "@/screens/reports/ReportScreen";
import { ReportsScreen } from "@/screens/reports/ReportsScreen";
import { UnassignedScreen } from "@/screens/reports/UnassignedScreen";
import { BusinessFormScreen } from "@/screens/settings/BusinessFormScreen";
import { DeleteBusinessScreen } from "@/screens/settings/DeleteBusinessScreen";
import { InviteFormScreen } from "@/screens/settings/InviteFormScreen";
import { InvitesScreen } from "@/screens/settings/InvitesScreen";
import { MemberFormScreen } from "@/screens/settings/MemberFormScreen";
import { MembersScreen } from "@/screens/settings/MembersScreen";
import { PasswordFormScreen } from "@/screens/settings/PasswordFormScreen";
import { ServerAddressFormScreen } from "@/screens/settings/ServerAddressFormScreen";
import { SettingsScreen } from "@/screens/settings/SettingsScreen";
import { AgreedPriceFormScreen } from "@/screens/sites/AgreedPriceFormScreen";
import { SiteDetailScreen } from "@/screens/sites/SiteDetailScreen";
import { SiteFormScreen } from "@/screens/sites/SiteFormScreen";
import { SitesScreen } from "@/screens/sites/SitesScreen";
import { CountFormScreen } from "@/screens/stock/CountFormScreen";
import { IssueFormScreen } from "@/screens/stock/IssueFormScreen";
import { ItemDetailScreen } from "@/screens/stock/ItemDetailScreen";
import { ItemFormScreen } from "@/screens/stock/ItemFormScreen";
import { ItemsScreen } from "@/screens/stock/ItemsScreen";
import { MoveDetailScreen } from "@/screens/stock/MoveDetailScreen";
import { PurchaseFormScreen } from "@/screens/stock/PurchaseFormScreen";
import { ReturnFormScreen } from "@/screens/stock/ReturnFormScreen";
import { ConflictsScreen } from "@/screens/sync/ConflictsScreen";
import { UnsentScreen } from "@/screens/sync/UnsentScreen";
import { ToCheckScreen } from "@/screens/to-check/ToCheckScreen";
import { WorkLogDetailScreen } from "@/screens/work-logs/WorkLogDetailScreen";
import { WorkLogFormScreen } from "@/screens/work-logs/WorkLogFormScreen";
import { WorkLogsScreen } from "@/screens/work-logs/WorkLogsScreen";
import type { ScreenName, ScreenProps } from "./routes";

export type PushedScreen = Exclude<ScreenName, "Tabs">;

/** Every screen that is pushed over the tabs. Its title stands either here or on its page. */
export const SCREENS: { [Name in PushedScreen]: { component: ComponentType<ScreenProps<Name>>; title?: string } } = {
	Settings: { component: SettingsScreen, title: "Settings" },
	BusinessForm: { component: BusinessFormScreen },
	DeleteBusiness: { component: DeleteBusinessScreen },
	InviteForm: { component: InviteFormScreen },
	Invites: { component: InvitesScreen, title: "Invite codes" },
	MemberForm: { component: MemberFormScreen },
	Members: { component: MembersScreen, title: "Members and roles" },
	PasswordForm: { component: PasswordFormScreen },
	ServerAddressForm: { component: ServerAddressFormScreen },
	CloseDayForm: { component: CloseDayFormScreen, title: "Close the day" },
	WorkLogs: { component: WorkLogsScreen, title: "Work logs" },
	WorkLogDetail: { component: WorkLogDetailScreen, title: "Work log" },
	WorkLogForm: { component: WorkLogFormScreen },
	MachineDetail: { component: MachineDetailScreen },
	MachineForm: { component: MachineFormScreen },
	Assignments: { component: AssignmentsScreen, title: "Assignments" },
	AssignmentForm: { component: AssignmentFormScreen },
	Attendance: { component: AttendanceScreen, title: "Attendance" },
	WorkerDetail: { component: WorkerDetailScreen },
	WorkerForm: { component: WorkerFormScreen },
	EmploymentForm: { component: EmploymentFormScreen },
	PaydayForm: { component: PaydayFormScreen },
	PayRateForm: { component: PayRateFormScreen },
	AdvanceForm: { component: AdvanceFormScreen },
	WagePaymentForm: { component: WagePaymentFormScreen },
	Clients: { component: ClientsScreen, title: "Clients" },
	ClientDetail: { component: ClientDetailScreen },
	ClientForm: { component: ClientFormScreen },
	Vendors: { component: VendorsScreen, title: "Vendors" },
	VendorDetail: { component: VendorDetailScreen },
	VendorForm: { component: VendorFormScreen },
	Sites: { component: SitesScreen, title: "Sites" },
	SiteDetail: { component: SiteDetailScreen },
	SiteForm: { component: SiteFormScreen },
	AgreedPriceForm: { component: AgreedPriceFormScreen },
	Items: { component: ItemsScreen, title: "Stock" },
	ItemDetail: { component: ItemDetailScreen },
	ItemForm: { component: ItemFormScreen },
	MoveDetail: { component: MoveDetailScreen },
	PurchaseForm: { component: PurchaseFormScreen },
	ReturnForm: { component: ReturnFormScreen },
	IssueForm: { component: IssueFormScreen },
	CountForm: { component: CountFormScreen },
	Payments: { component: PaymentsScreen },
	ClientPaymentForm: { component: ClientPaymentFormScreen },
	VendorPaymentForm: { component: VendorPaymentFormScreen },
	Adjustments: { component: AdjustmentsScreen },
	AdjustmentForm: { component: AdjustmentFormScreen },
	Expenses: { component: ExpensesScreen, title: "Expenses" },
	ExpenseForm: { component: ExpenseFormScreen },
	Bills: { component: BillsScreen, title: "Vendor bills" },
	BillDetail: { component: BillDetailScreen },
	BillForm: { component: BillFormScreen },
	AttachStock: { component: AttachStockScreen, title: "Attach stock" },
	ToCheck: { component: ToCheckScreen, title: "To check" },
	Unsent: { component: UnsentScreen, title: "Unsent changes" },
	Conflicts: { component: ConflictsScreen, title: "Conflict log" },
	History: { component: HistoryScreen, title: "History" },
	RecentHistory: { component: RecentHistoryScreen, title: "Edits and deletions" },
	ProfitLoss: { component: ProfitLossScreen, title: "Profit and loss" },
	Unassigned: { component: UnassignedScreen, title: "Not assigned" },
	Reports: { component: ReportsScreen, title: "Reports" },
	Report: { component: ReportScreen },
	ProfitEntries: { component: ProfitEntriesScreen },
};
