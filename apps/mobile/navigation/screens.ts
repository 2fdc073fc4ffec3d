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

/** Every screen that is pushed over the tabs. Its code runs when it is first asked for. Its title stands either here or on its page. */
export const SCREENS: {
	[Name in PushedScreen]: { getComponent: () => ComponentType<ScreenProps<Name>>; title?: string };
} = {
	Settings: { getComponent: () => SettingsScreen, title: "Settings" },
	BusinessForm: { getComponent: () => BusinessFormScreen },
	DeleteBusiness: { getComponent: () => DeleteBusinessScreen },
	InviteForm: { getComponent: () => InviteFormScreen },
	Invites: { getComponent: () => InvitesScreen, title: "Invite codes" },
	MemberForm: { getComponent: () => MemberFormScreen },
	Members: { getComponent: () => MembersScreen, title: "Members and roles" },
	PasswordForm: { getComponent: () => PasswordFormScreen },
	ServerAddressForm: { getComponent: () => ServerAddressFormScreen },
	CloseDayForm: { getComponent: () => CloseDayFormScreen, title: "Close the day" },
	WorkLogs: { getComponent: () => WorkLogsScreen, title: "Work logs" },
	WorkLogDetail: { getComponent: () => WorkLogDetailScreen, title: "Work log" },
	WorkLogForm: { getComponent: () => WorkLogFormScreen },
	MachineDetail: { getComponent: () => MachineDetailScreen },
	MachineForm: { getComponent: () => MachineFormScreen },
	Assignments: { getComponent: () => AssignmentsScreen, title: "Assignments" },
	AssignmentForm: { getComponent: () => AssignmentFormScreen },
	Attendance: { getComponent: () => AttendanceScreen, title: "Attendance" },
	WorkerDetail: { getComponent: () => WorkerDetailScreen },
	WorkerForm: { getComponent: () => WorkerFormScreen },
	EmploymentForm: { getComponent: () => EmploymentFormScreen },
	PaydayForm: { getComponent: () => PaydayFormScreen },
	PayRateForm: { getComponent: () => PayRateFormScreen },
	AdvanceForm: { getComponent: () => AdvanceFormScreen },
	WagePaymentForm: { getComponent: () => WagePaymentFormScreen },
	Clients: { getComponent: () => ClientsScreen, title: "Clients" },
	ClientDetail: { getComponent: () => ClientDetailScreen },
	ClientForm: { getComponent: () => ClientFormScreen },
	Vendors: { getComponent: () => VendorsScreen, title: "Vendors" },
	VendorDetail: { getComponent: () => VendorDetailScreen },
	VendorForm: { getComponent: () => VendorFormScreen },
	Sites: { getComponent: () => SitesScreen, title: "Sites" },
	SiteDetail: { getComponent: () => SiteDetailScreen },
	SiteForm: { getComponent: () => SiteFormScreen },
	AgreedPriceForm: { getComponent: () => AgreedPriceFormScreen },
	Items: { getComponent: () => ItemsScreen, title: "Stock" },
	ItemDetail: { getComponent: () => ItemDetailScreen },
	ItemForm: { getComponent: () => ItemFormScreen },
	MoveDetail: { getComponent: () => MoveDetailScreen },
	PurchaseForm: { getComponent: () => PurchaseFormScreen },
	ReturnForm: { getComponent: () => ReturnFormScreen },
	IssueForm: { getComponent: () => IssueFormScreen },
	CountForm: { getComponent: () => CountFormScreen },
	Payments: { getComponent: () => PaymentsScreen },
	ClientPaymentForm: { getComponent: () => ClientPaymentFormScreen },
	VendorPaymentForm: { getComponent: () => VendorPaymentFormScreen },
	Adjustments: { getComponent: () => AdjustmentsScreen },
	AdjustmentForm: { getComponent: () => AdjustmentFormScreen },
	Expenses: { getComponent: () => ExpensesScreen, title: "Expenses" },
	ExpenseForm: { getComponent: () => ExpenseFormScreen },
	Bills: { getComponent: () => BillsScreen, title: "Vendor bills" },
	BillDetail: { getComponent: () => BillDetailScreen },
	BillForm: { getComponent: () => BillFormScreen },
	AttachStock: { getComponent: () => AttachStockScreen, title: "Attach stock" },
	ToCheck: { getComponent: () => ToCheckScreen, title: "To check" },
	Unsent: { getComponent: () => UnsentScreen, title: "Unsent changes" },
	Conflicts: { getComponent: () => ConflictsScreen, title: "Conflict log" },
	History: { getComponent: () => HistoryScreen, title: "History" },
	RecentHistory: { getComponent: () => RecentHistoryScreen, title: "Edits and deletions" },
	ProfitLoss: { getComponent: () => ProfitLossScreen, title: "Profit and loss" },
	Unassigned: { getComponent: () => UnassignedScreen, title: "Not assigned" },
	Reports: { getComponent: () => ReportsScreen, title: "Reports" },
	Report: { getComponent: () => ReportScreen },
	ProfitEntries: { getComponent: () => ProfitEntriesScreen },
};
