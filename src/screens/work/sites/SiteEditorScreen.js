import { useNavigation } from '@react-navigation/native';
import { useEffect, useState } from 'react';
import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { FormPage } from '../../../components/form/FormPage.js';
import { TextField } from '../../../components/form/TextField.js';
import { GonePage } from '../../../components/GonePage.js';
import { LocationField } from '../../../components/places/LocationField.js';
import { write } from '../../../data/live.js';
import { readCompanies } from '../../../data/schedule/companies.js';
import { deleteSite, readSite, restoreSite, saveSite } from '../../../data/sites.js';
import { pinOf, placeOf, siteForm } from '../../../domain/forms/place.js';
import { useRead } from '../../../hooks/useRead.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { words } from '../../../i18n/index.js';
import { newId } from '../../../services/device.js';
import { notify } from '../../../stores/toast.js';

function SiteForm({ company, site, onDelete }) {
  const text = words.sites;
  const [id] = useState(() => site?.id ?? newId());
  const form = useTypedForm(siteForm, {
    name: site?.name ?? '',
    address: site?.address ?? '',
    pin: site && pinOf(site),
  });

  function save(values) {
    const { name, ...placeChanges } = site ? form.changesIn(values) : values;
    const hasMoved = Object.keys(placeChanges).length > 0;
    return write(saveSite, { id, company_id: company.id, ...(name && { name }), ...(hasMoved && placeOf(values)) });
  }

  return (
    <FormPage title={site ? text.editTitle : text.add} form={form} onSave={save}>
      <Card title={company.name} icon="domain">
        <TextField name="name" label={text.name} hint={text.nameHint} icon="tag-outline" autoCapitalize="words" />
        <LocationField label={text.address} />
      </Card>
      {site && <ActionButton look="danger" label={text.delete} icon="trash-can-outline" onPress={onDelete} />}
    </FormPage>
  );
}

/** Params: `companyId`, and `id` for a stored site. */
export function SiteEditorScreen({ route }) {
  const text = words.sites;
  const { companyId, id } = route.params;
  const { goBack } = useNavigation();
  const companies = useRead(readCompanies);
  const site = useRead(readSite, id);
  const [isDeleted, setDeleted] = useState(false);

  // The form closes first, so that it doesn't ask about changes to a site that is gone.
  useEffect(() => {
    if (isDeleted) goBack();
  }, [isDeleted, goBack]);

  async function remove() {
    await write(deleteSite, id);
    setDeleted(true);
    notify(text.deleted(site.name), { undo: () => write(restoreSite, id) });
  }

  if (!companies || site === undefined || isDeleted) return null;
  const company = companies.find((each) => each.id === companyId);
  if (!company || (id && (site?.company_id !== companyId || site.deleted_at))) return <GonePage title={text.one} />;
  return <SiteForm company={company} site={site} onDelete={remove} />;
}
