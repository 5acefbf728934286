import { useRef } from 'react';
import { FirstCompany } from '../../../components/FirstCompany.js';
import { Page } from '../../../components/Page.js';
import { readPayCheck } from '../../../data/payslips/reading.js';
import { readCompanies } from '../../../data/schedule/companies.js';
import { PLAIN_WEEKS, lastFinishedPeriod } from '../../../domain/payslips/cycle.js';
import { periodFromParam, periodParam } from '../../../domain/periods.js';
import { useRead } from '../../../hooks/useRead.js';
import { words } from '../../../i18n/index.js';
import { useToday } from '../../../stores/today.js';
import { payslipAsText } from './PayslipCard.js';
import { PayslipForm } from './PayslipForm.js';

function PayCheck({ params, companies }) {
  const today = useToday();
  const chosen = companies.find(({ id }) => id === params.payer) ?? companies[0];
  const lastFinished = lastFinishedPeriod(chosen.pay_cycle ?? PLAIN_WEEKS, today);
  const found = useRead(
    readPayCheck,
    chosen.id,
    periodFromParam(params.period ?? periodParam(lastFinished), today, 'last-week'),
  );
  // What is typed but not saved follows the user from one period to the next, since the days may be chosen last.
  const unsaved = useRef(payslipAsText());
  const company = companies.find(({ id }) => id === found?.companyId);
  if (!company) return <Page wide title={words.payCheck.title} />;
  const key = found.saved ? found.saved.id + JSON.stringify(payslipAsText(found.saved)) : 'unsaved';
  return <PayslipForm key={key} found={found} company={company} companies={companies} unsavedRef={unsaved} />;
}

/** Params: `payer` and `period`. With no period, it opens on the company's last finished one. */
export function PayCheckScreen({ route }) {
  const companies = useRead(readCompanies);
  if (companies?.length > 0) return <PayCheck params={route.params ?? {}} companies={companies} />;
  return (
    <Page wide title={words.payCheck.title}>
      {companies && <FirstCompany />}
    </Page>
  );
}
