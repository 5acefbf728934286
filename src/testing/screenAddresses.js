const SHORT = "payslips WHERE gross_cents < fair_pay ->> 'leastCents'";

const FIRST_IDS = {
  company: "companies WHERE work_type = 'wages'",
  roleCompany: 'companies WHERE json_array_length(roles) > 0',
  role: "(SELECT value ->> 'id' AS id FROM companies, json_each(roles))",
  client: 'clients',
  expense: 'expenses',
  invoice: 'invoices',
  payslip: SHORT,
  shortCompany: `(SELECT company_id AS id FROM ${SHORT})`,
  shortPeriod: `(SELECT first_day || '_' || last_day AS id FROM ${SHORT})`,
  repeat: 'expense_repeats',
  shift: "shifts WHERE status = 'completed' AND invoice_id IS NULL",
};

/** For each route with required params, or with more than one face, the addresses that show it. */
const addressesWith = (id) => ({
  Work: ['work', 'work?view=clients', 'work?view=history', 'work?view=history&by=period'],
  Expenses: ['expenses', 'expenses?view=trips'],
  NumberEditor: ['private-numbers/tfn', 'private-numbers/bank'],
  RepeatEditor: [`recurring-expense/${id.repeat}`],
  AddReceipt: [`add-receipt/${id.expense}`],
  Receipt: [`receipt/${id.expense}`],
  Invoice: [`invoice/${id.invoice}`],
  StopShift: [`timer/stop/${id.shift}`],
  ClientDetail: [`client/${id.client}`],
  WorkDetail: [`history/${id.shift}`],
  TaxTableEditor: ['tax/2026-27/table'],
  SiteEditor: [`company/${id.company}/site`],
  DayDetails: ['day/2027-01-06', 'day/2027-01-10'],
  CompanyDetail: [`company/${id.company}`],
  RatesEditor: [`company/${id.company}/rates`, `company/${id.company}/rates?from=2000-01-01&award=1`],
  RuleEditor: ['timeRate', 'overtime'].map((kind) => `company/${id.company}/rule/${kind}?from=2000-01-01`),
  Role: [`company/${id.roleCompany}/role/${id.role}`],
  RoleEditor: [`company/${id.company}/edit-role`],
  PayCycle: [`company/${id.company}/pay-periods`],
  BackPayment: [`back-pay/${id.payslip}`],
  PayCheck: ['check-pay', `check-pay?payer=${id.shortCompany}&period=${id.shortPeriod}`],
  HolidayEditor: ['holidays/NSW/new'],
});

/** The address of every screen, for a device that holds the sample account. `routes` are pairs of name and path. */
export async function screenAddresses(device, routes) {
  const ids = {};
  for (const [name, rows] of Object.entries(FIRST_IDS)) {
    ids[name] = (await device.read((db) => db.first(`SELECT id FROM ${rows}`)))?.id;
  }
  const special = addressesWith(ids);
  const paths = routes.flatMap(([name, path]) => special[name] ?? [path.replace('/:id?', '')]);
  const unfilled = paths.filter((path) => path.includes(':'));
  if (unfilled.length > 0) throw new Error(`These paths need an example: ${unfilled.join(', ')}`);
  return paths.map((path) => `/${path}`);
}
