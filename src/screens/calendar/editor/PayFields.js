// The shift form's fields that only change its pay.
import { useFieldArray, useFormContext, useWatch } from 'react-hook-form';
import { ActionButton } from '../../../components/ActionButton.js';
import { ChipsField } from '../../../components/form/choiceFields.js';
import { FieldRow } from '../../../components/form/FieldFrame.js';
import { MoneyField, TextField } from '../../../components/form/TextField.js';
import { Row, Stack } from '../../../components/layout.js';
import { MAX_EXTRAS } from '../../../domain/records/pay.js';
import { words } from '../../../i18n/index.js';

export function RoleField({ companies }) {
  const companyId = useWatch({ name: 'companyId' });
  const { roleId: ownRoleId } = useFormContext().formState.defaultValues;
  // A removed role stays on the shifts that have it, and is offered to no others.
  const roles = companies
    .find(({ id }) => id === companyId)
    ?.roles.filter((role) => !role.removed || role.id === ownRoleId);
  if (!roles?.length) return null;
  const options = [
    { value: null, label: words.roles.usual },
    ...roles.map(({ id, name }) => ({ value: id, label: name })),
  ];
  return <ChipsField name="roleId" label={words.roles.one} icon="account-star-outline" options={options} />;
}

/** Extras belong to one shift, so a repeat has none. */
export function ExtraFields() {
  const text = words.extras;
  const { fields, append, remove } = useFieldArray({ name: 'extras' });
  if (useWatch({ name: 'repeat' }) !== 'none') return null;
  return (
    <>
      {fields.map(({ id }, place) => (
        <Stack key={id} gap="none">
          <FieldRow>
            <TextField half name={`extras.${place}.name`} label={text.name(place + 1)} icon="tag-outline" />
            <MoneyField half name={`extras.${place}.cents`} label={text.amount(place + 1)} />
          </FieldRow>
          <Row>
            <ActionButton look="danger" label={text.remove(place + 1)} icon="close" onPress={() => remove(place)} />
          </Row>
        </Stack>
      ))}
      {fields.length < MAX_EXTRAS && (
        <Row>
          <ActionButton label={text.add} icon="cash-plus" onPress={() => append({ name: '', cents: '' })} />
        </Row>
      )}
    </>
  );
}
