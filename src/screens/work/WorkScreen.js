import { Page } from '../../components/Page.js';
import { Segments } from '../../components/Segments.js';
import { words } from '../../i18n/index.js';
import { ClientList } from './clients/ClientList.js';
import { CompanyList } from './companies/CompanyList.js';
import { CheckPayButton, HistoryTools } from './history/HistoryTools.js';
import { HistoryView } from './history/HistoryView.js';

const views = () => [
  { value: 'companies', label: words.work.companies, icon: 'domain', Body: CompanyList },
  { value: 'clients', label: words.work.clients, icon: 'account-multiple-outline', Body: ClientList },
  {
    value: 'history',
    label: words.work.history,
    icon: 'history',
    Body: HistoryView,
    lead: <CheckPayButton />,
    action: <HistoryTools />,
  },
];

export function WorkScreen({ navigation, route }) {
  const { value, Body, lead, action } = views().find((view) => view.value === route.params?.view) ?? views()[0];
  const segments = (
    <Segments
      label={words.tabs.Work}
      options={views()}
      value={value}
      onChange={(view) => navigation.setParams({ view })}
    />
  );
  return (
    <Page root title={words.tabs.Work} lead={lead} action={action} top={segments} scroll={false}>
      <Body />
    </Page>
  );
}
