import { LINK_PATH } from '../domain/signInLink.js';
import { words } from '../i18n/index.js';
import { LinkUsedScreen } from '../screens/account/LinkUsedScreen.js';
import { SignInLinkScreen } from '../screens/account/SignInLinkScreen.js';
import { CalendarScreen } from '../screens/calendar/CalendarScreen.js';
import { DayDetailsScreen } from '../screens/calendar/day/DayDetailsScreen.js';
import { DaysOffScreen } from '../screens/calendar/daysOff/DaysOffScreen.js';
import { ShiftEditorScreen } from '../screens/calendar/editor/ShiftEditorScreen.js';
import { JobEditorScreen } from '../screens/calendar/jobs/JobEditorScreen.js';
import { JumpToDateScreen } from '../screens/calendar/JumpToDateScreen.js';
import { MonthScreen } from '../screens/calendar/month/MonthScreen.js';
import { PasteRosterScreen } from '../screens/calendar/paste/PasteRosterScreen.js';
import { ActiveShiftScreen } from '../screens/calendar/timer/ActiveShiftScreen.js';
import { StopShiftScreen } from '../screens/calendar/timer/StopShiftScreen.js';
import { UnconfirmedScreen } from '../screens/calendar/timer/UnconfirmedScreen.js';
import { CoachScreen } from '../screens/coach/CoachScreen.js';
import { GoalEditorScreen } from '../screens/coach/GoalEditorScreen.js';
import { ExpenseAnalysisScreen } from '../screens/money/expenses/analysis/ExpenseAnalysisScreen.js';
import { BankImportScreen } from '../screens/money/expenses/bank/BankImportScreen.js';
import { ExpenseEditorScreen } from '../screens/money/expenses/editor/ExpenseEditorScreen.js';
import { RepeatEditorScreen } from '../screens/money/expenses/editor/RepeatEditorScreen.js';
import { ExpensesScreen } from '../screens/money/expenses/list/ExpensesScreen.js';
import { AddReceiptScreen } from '../screens/money/expenses/receipts/AddReceiptScreen.js';
import { ReceiptScreen } from '../screens/money/expenses/receipts/ReceiptScreen.js';
import { TripEditorScreen } from '../screens/money/expenses/trips/TripEditorScreen.js';
import { InvoiceBuilderScreen } from '../screens/money/invoices/builder/InvoiceBuilderScreen.js';
import { InvoiceScreen } from '../screens/money/invoices/InvoiceScreen.js';
import { InvoicesScreen } from '../screens/money/invoices/InvoicesScreen.js';
import { MoneyScreen } from '../screens/money/MoneyScreen.js';
import { GstPricesScreen } from '../screens/money/tax/GstPricesScreen.js';
import { PutAsideScreen } from '../screens/money/tax/PutAsideScreen.js';
import { TaxEstimatorScreen } from '../screens/money/tax/TaxEstimatorScreen.js';
import { TaxTableEditorScreen } from '../screens/money/tax/TaxTableEditorScreen.js';
import { ChangeEmailScreen } from '../screens/more/account/ChangeEmailScreen.js';
import { ConfirmEmailScreen } from '../screens/more/account/ConfirmEmailScreen.js';
import { DeleteAccountScreen } from '../screens/more/account/DeleteAccountScreen.js';
import { NumberEditorScreen } from '../screens/more/account/NumberEditorScreen.js';
import { PasswordScreen } from '../screens/more/account/PasswordScreen.js';
import { PrivateNumbersScreen } from '../screens/more/account/PrivateNumbersScreen.js';
import { ProfileScreen } from '../screens/more/account/ProfileScreen.js';
import { RecoveryCodeScreen } from '../screens/more/account/RecoveryCodeScreen.js';
import { HolidayEditorScreen } from '../screens/more/HolidayEditorScreen.js';
import { HolidaysScreen } from '../screens/more/HolidaysScreen.js';
import { HoursLimitScreen } from '../screens/more/HoursLimitScreen.js';
import { MoreScreen } from '../screens/more/MoreScreen.js';
import { SyncScreen } from '../screens/more/sync/SyncScreen.js';
import { ClientDetailScreen } from '../screens/work/clients/ClientDetailScreen.js';
import { ClientEditorScreen } from '../screens/work/clients/ClientEditorScreen.js';
import { CompanyDetailScreen } from '../screens/work/companies/CompanyDetailScreen.js';
import { CompanyEditorScreen } from '../screens/work/companies/CompanyEditorScreen.js';
import { RatesEditorScreen } from '../screens/work/companies/RatesEditorScreen.js';
import { RoleEditorScreen } from '../screens/work/companies/RoleEditorScreen.js';
import { RoleScreen } from '../screens/work/companies/RoleScreen.js';
import { RuleEditorScreen } from '../screens/work/companies/RuleEditorScreen.js';
import { WorkDetailScreen } from '../screens/work/history/WorkDetailScreen.js';
import { WorkListScreen } from '../screens/work/history/WorkListScreen.js';
import { BackPaymentScreen } from '../screens/work/payslips/BackPaymentScreen.js';
import { PayCheckScreen } from '../screens/work/payslips/PayCheckScreen.js';
import { PayCycleScreen } from '../screens/work/payslips/PayCycleScreen.js';
import { SiteEditorScreen } from '../screens/work/sites/SiteEditorScreen.js';
import { WorkScreen } from '../screens/work/WorkScreen.js';

/**
 * Every screen of a signed-in user. Params travel in the web address, so they are text. A screen's code first runs when
 * `screen()` is called. An overlay leaves the screen under it in sight, and Rehearsal.web.js says what is rehearsed.
 */
// prettier-ignore
export const ROUTES = {
  Calendar: { path: '', screen: () => CalendarScreen, title: () => words.tabs.Calendar, isTab: true },
  Work: { path: 'work', screen: () => WorkScreen, title: () => words.tabs.Work, isTab: true, isRehearsed: true },
  Money: { path: 'money', screen: () => MoneyScreen, title: () => words.tabs.Money, isTab: true, isRehearsed: true },
  Coach: { path: 'coach', screen: () => CoachScreen, title: () => words.tabs.Coach, isTab: true, isRehearsed: true },
  More: { path: 'more', screen: () => MoreScreen, title: () => words.tabs.More, isTab: true, isRehearsed: true },

  DayDetails: { path: 'day/:day', screen: () => DayDetailsScreen, title: () => words.day.title, isOverlay: true, isRehearsed: true },
  JumpToDate: { path: 'go-to-date', screen: () => JumpToDateScreen, title: () => words.calendar.jumpTitle, isOverlay: true },
  ShiftEditor: { path: 'shift/:id?', screen: () => ShiftEditorScreen, title: () => words.calendar.addShift, isRehearsed: true },
  Month: { path: 'month', screen: () => MonthScreen, title: () => words.month.title },
  PasteRoster: { path: 'paste-roster', screen: () => PasteRosterScreen, title: () => words.paste.title },
  DaysOff: { path: 'days-off/:id?', screen: () => DaysOffScreen, title: () => words.daysOff.title },
  HoursLimit: { path: 'hours-limit', screen: () => HoursLimitScreen, title: () => words.hoursLimit.title },
  CompanyDetail: { path: 'company/:id', screen: () => CompanyDetailScreen, title: () => words.companies.one },
  CompanyEditor: { path: 'edit-company/:id?', screen: () => CompanyEditorScreen, title: () => words.companies.one },
  RatesEditor: { path: 'company/:id/rates', screen: () => RatesEditorScreen, title: () => words.rates.title },
  RuleEditor: { path: 'company/:id/rule/:kind', screen: () => RuleEditorScreen, title: () => words.rates.title },
  Role: { path: 'company/:id/role/:role', screen: () => RoleScreen, title: () => words.roles.one },
  RoleEditor: { path: 'company/:id/edit-role', screen: () => RoleEditorScreen, title: () => words.roles.one },
  Holidays: { path: 'holidays', screen: () => HolidaysScreen, title: () => words.holidays.title },
  HolidayEditor: { path: 'holidays/:state/:date?', screen: () => HolidayEditorScreen, title: () => words.holidays.one },
  SiteEditor: { path: 'company/:companyId/site/:id?', screen: () => SiteEditorScreen, title: () => words.sites.one },

  ActiveShift: { path: 'timer', screen: () => ActiveShiftScreen, title: () => words.timer.title },
  StopShift: { path: 'timer/stop/:id', screen: () => StopShiftScreen, title: () => words.timer.stoppedTitle },
  Unconfirmed: { path: 'did-you-work', screen: () => UnconfirmedScreen, title: () => words.unconfirmed.title },
  JobEditor: { path: 'job/:id?', screen: () => JobEditorScreen, title: () => words.jobs.one },
  ClientDetail: { path: 'client/:id', screen: () => ClientDetailScreen, title: () => words.clients.one },
  ClientEditor: { path: 'edit-client/:id?', screen: () => ClientEditorScreen, title: () => words.clients.one },

  WorkList: { path: 'history', screen: () => WorkListScreen, title: () => words.work.history },
  WorkDetail: { path: 'history/:id', screen: () => WorkDetailScreen, title: () => words.work.history },
  PayCheck: { path: 'check-pay', screen: () => PayCheckScreen, title: () => words.payCheck.title },
  PayCycle: { path: 'company/:id/pay-periods', screen: () => PayCycleScreen, title: () => words.payCycle.title },
  BackPayment: { path: 'back-pay/:id', screen: () => BackPaymentScreen, title: () => words.backPay.title },
  TaxEstimator: { path: 'tax', screen: () => TaxEstimatorScreen, title: () => words.tax.title },
  PutAside: { path: 'put-aside', screen: () => PutAsideScreen, title: () => words.putAside.title },
  GstPrices: { path: 'gst', screen: () => GstPricesScreen, title: () => words.gst.title },
  TaxTableEditor: { path: 'tax/:year/table', screen: () => TaxTableEditorScreen, title: () => words.tax.table },

  Expenses: { path: 'expenses', screen: () => ExpensesScreen, title: () => words.expenses.title },
  ExpenseEditor: { path: 'expense/:id?', screen: () => ExpenseEditorScreen, title: () => words.expenses.one },
  RepeatEditor: { path: 'recurring-expense/:id', screen: () => RepeatEditorScreen, title: () => words.expenseRepeats.one },
  TripEditor: { path: 'trip/:id?', screen: () => TripEditorScreen, title: () => words.trips.one },
  BankImport: { path: 'import-bank-file', screen: () => BankImportScreen, title: () => words.bankFiles.title },
  ExpenseAnalysis: { path: 'expense-analysis', screen: () => ExpenseAnalysisScreen, title: () => words.findings.title },
  AddReceipt: { path: 'add-receipt/:id', screen: () => AddReceiptScreen, title: () => words.receipts.add, isOverlay: true },
  Receipt: { path: 'receipt/:id', screen: () => ReceiptScreen, title: () => words.receipts.one },
  Invoices: { path: 'invoices', screen: () => InvoicesScreen, title: () => words.invoices.title, isRehearsed: true },
  Invoice: { path: 'invoice/:id', screen: () => InvoiceScreen, title: () => words.invoices.one },
  InvoiceBuilder: { path: 'edit-invoice/:id?', screen: () => InvoiceBuilderScreen, title: () => words.invoices.one },
  GoalEditor: { path: 'goal', screen: () => GoalEditorScreen, title: () => words.goal.title },

  Profile: { path: 'profile', screen: () => ProfileScreen, title: () => words.profile.title },
  PrivateNumbers: { path: 'private-numbers', screen: () => PrivateNumbersScreen, title: () => words.privateNumbers.title },
  NumberEditor: { path: 'private-numbers/:group', screen: () => NumberEditorScreen, title: () => words.privateNumbers.title },
  RecoveryCode: { path: 'recovery-code', screen: () => RecoveryCodeScreen, title: () => words.privateNumbers.enterCode },
  SignInLink: { path: LINK_PATH, screen: () => SignInLinkScreen, title: () => words.link.title },
  LinkUsed: { path: 'signed-in', screen: () => LinkUsedScreen, title: () => words.link.usedTitle },
  ConfirmEmail: { path: 'confirm-email', screen: () => ConfirmEmailScreen, title: () => words.confirmEmail.title },
  ChangeEmail: { path: 'change-email', screen: () => ChangeEmailScreen, title: () => words.newEmail.title },
  Password: { path: 'password', screen: () => PasswordScreen, title: () => words.newPassword.title },
  DeleteAccount: { path: 'delete-account', screen: () => DeleteAccountScreen, title: () => words.deleteAccount.title },
  Sync: { path: 'sync', screen: () => SyncScreen, title: () => words.sync.title },
};
