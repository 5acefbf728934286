import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { GonePage } from '../../../components/GonePage.js';
import { GstCard } from '../../../components/GstCard.js';
import { Columns } from '../../../components/layout.js';
import { ListRow } from '../../../components/ListRow.js';
import { Notice } from '../../../components/Notice.js';
import { Page } from '../../../components/Page.js';
import { PayerBadge } from '../../../components/PayerBadge.js';
import { write } from '../../../data/live.js';
import { readCompanies, readCompanyUse, removeCompany, restoreCompany } from '../../../data/schedule/companies.js';
import { useRead } from '../../../hooks/useRead.js';
import { formatAbn, formatZone } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { PayCycleCard } from '../payslips/PayCycleCard.js';
import { RemovePayerButton } from '../RemovePayerButton.js';
import { SitesCard } from '../sites/SitesCard.js';
import { RatesCard } from './RatesCard.js';
import { RolesCard } from './RolesCard.js';

function DetailsCard({ company, onEdit }) {
  const text = words.companies;
  const details = [
    ['pound', text.abn, company.abn && formatAbn(company.abn)],
    ['map-marker-outline', text.address, company.address],
    ['account-outline', text.contactName, company.contact_name],
    ['email-outline', text.email, company.email],
    ['phone-outline', text.phone, company.phone],
  ];
  return (
    <Card>
      <ListRow
        flush
        left={<PayerBadge payer={company} />}
        title={company.name}
        subtitle={`${company.state} · ${text.zoneName(formatZone(company.time_zone))}`}
      />
      {details.map(
        ([icon, label, value]) => value && <ListRow key={label} flush icon={icon} title={value} subtitle={label} />,
      )}
      <ActionButton look="tonal" label={text.editTitle} icon="pencil-outline" onPress={onEdit} />
    </Card>
  );
}

export function CompanyDetailScreen({
  navigation,
  route: {
    params: { id },
  },
}) {
  const text = words.companies;
  const companies = useRead(readCompanies);
  if (!companies) return null;
  const company = companies.find((each) => each.id === id);
  if (!company) return <GonePage title={text.one} />;

  return (
    <Page wide title={text.one}>
      {company.archived && (
        <Notice tone="warning" icon="archive-outline" text={text.archivedMessage}>
          <ActionButton
            look="filled"
            label={words.common.restore}
            icon="restore"
            onPress={() => write(restoreCompany, id)}
          />
        </Notice>
      )}
      <Columns
        first={
          <>
            <DetailsCard company={company} onEdit={() => navigation.navigate('CompanyEditor', { id })} />
            <RatesCard company={company} />
          </>
        }
        second={
          <>
            <GstCard payerId={id} />
            <PayCycleCard company={company} />
            <SitesCard company={company} />
            <RolesCard company={company} />
          </>
        }
      />
      {!company.archived && (
        <RemovePayerButton payer={company} readUse={readCompanyUse} remove={removeCompany} text={text} />
      )}
    </Page>
  );
}
