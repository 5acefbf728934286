import { useEffect } from 'react';
import { useFormContext, useWatch } from 'react-hook-form';
import { Card } from '../../../components/Card.js';
import { ChipsField } from '../../../components/form/choiceFields.js';
import { payerOptions } from '../../../components/PayerBadge.js';
import { readSites } from '../../../data/sites.js';
import { useRead } from '../../../hooks/useRead.js';
import { words } from '../../../i18n/index.js';
import { timesAsText } from './openingValues.js';
import { RoleField } from './PayFields.js';

function SiteField({ mode }) {
  const { setValue, formState } = useFormContext();
  const [companyId, siteId] = useWatch({ name: ['companyId', 'siteId'] });
  // A deleted site stays on the shifts that have it, and is offered to no others.
  const ownSiteId = mode !== 'new' && formState.defaultValues.siteId;
  const sites = useRead(readSites)?.filter(
    (site) => site.company_id === companyId && (!site.deleted_at || site.id === ownSiteId),
  );
  const isWithdrawn = Boolean(sites && siteId) && siteId !== ownSiteId && !sites.some(({ id }) => id === siteId);

  useEffect(() => {
    if (isWithdrawn) setValue('siteId', null);
  }, [isWithdrawn, setValue]);

  if (!sites?.length) return null;
  const options = [
    ...sites.map(({ id, name }) => ({ value: id, label: name })),
    { value: null, label: words.sites.none },
  ];
  return <ChipsField name="siteId" label={words.sites.one} icon="map-marker-outline" options={options} />;
}

export function CompanyCard({ editor, mode }) {
  const { setValue, getFieldState, formState } = useFormContext();
  // A series belongs to one company for life.
  const companies = editor.companies.filter(({ id }) => !editor.series || id === editor.series.company_id);

  function prefillFrom(companyId) {
    const [last] = companies.find(({ id }) => id === companyId).patterns;
    const opening = formState.defaultValues;
    const ownSiteId = companyId === opening.companyId && opening.siteId;
    setValue('siteId', (mode === 'new' ? last?.siteId : ownSiteId) || null);
    setValue('roleId', companyId === opening.companyId ? opening.roleId : null);
    const times = last && timesAsText(last);
    if (mode !== 'new' || !times || Object.keys(times).some((name) => getFieldState(name).isTouched)) return;
    for (const [name, text] of Object.entries(times)) setValue(name, text);
  }

  return (
    <Card title={words.companies.one} icon="domain">
      <ChipsField
        name="companyId"
        unlabelled
        label={words.companies.one}
        options={payerOptions(companies)}
        onChosen={prefillFrom}
      />
      <RoleField companies={companies} />
      <SiteField mode={mode} />
    </Card>
  );
}
