import { dequal } from 'dequal/lite';
import { useFieldArray } from 'react-hook-form';
import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { FieldRow } from '../../../components/form/FieldFrame.js';
import { FormPage } from '../../../components/form/FormPage.js';
import { MoneyField, TextField, tidyWith } from '../../../components/form/TextField.js';
import { GonePage } from '../../../components/GonePage.js';
import { Text } from '../../../components/Text.js';
import { write } from '../../../data/live.js';
import { readTaxTable, saveTaxTable } from '../../../data/money/tax.js';
import { isFinancialYear } from '../../../domain/financialYear.js';
import { readPercent, taxTableForm } from '../../../domain/forms/taxTable.js';
import { MAX_BRACKETS, builtInBrackets } from '../../../domain/tax.js';
import { useRead } from '../../../hooks/useRead.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { formatAmount } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';

const asText = ({ fromCents, percent }) => ({ fromCents: formatAmount(fromCents), percent: String(percent) });

/** The first bracket always begins at $0, and can't be removed. */
function BracketCard({ place, onRemove }) {
  const text = words.tax;
  return (
    <Card title={text.bracket(place + 1)} icon="stairs-up">
      <FieldRow>
        {place > 0 && <MoneyField half name={`brackets.${place}.fromCents`} label={text.over} />}
        <TextField
          half
          name={`brackets.${place}.percent`}
          label={text.rate}
          icon="percent-outline"
          hint={place === 0 && text.firstBracket}
          inputMode="decimal"
          selectTextOnFocus
          tidy={tidyWith(readPercent, String)}
        />
      </FieldRow>
      {place > 0 && (
        <ActionButton look="danger" label={text.removeBracket(place + 1)} icon="trash-can-outline" onPress={onRemove} />
      )}
    </Card>
  );
}

function TableForm({ year, table: { preset, brackets: opening } }) {
  const text = words.tax;
  const form = useTypedForm(taxTableForm, { brackets: opening.map(asText) });
  const { fields, append, remove } = useFieldArray({ control: form.control, name: 'brackets' });

  async function save({ brackets }) {
    await write(saveTaxTable, year, {
      preset,
      brackets: dequal(brackets, builtInBrackets(year, preset)) ? null : brackets,
    });
  }

  return (
    <FormPage title={text.editorTitle(year)} form={form} onSave={save}>
      <Text quiet>{text.editorHint}</Text>
      {fields.map(({ id }, place) => (
        <BracketCard key={id} place={place} onRemove={() => remove(place)} />
      ))}
      {fields.length < MAX_BRACKETS && (
        <ActionButton
          look="tonal"
          label={text.addBracket}
          icon="plus"
          onPress={() => append({ fromCents: '', percent: '' })}
        />
      )}
    </FormPage>
  );
}

function LoadedForm({ year }) {
  const table = useRead(readTaxTable, year);
  return table && <TableForm year={year} table={table} />;
}

export function TaxTableEditorScreen({ route }) {
  const { year } = route.params;
  return isFinancialYear(year) ? <LoadedForm year={year} /> : <GonePage title={words.tax.table} />;
}
