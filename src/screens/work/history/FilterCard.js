import { useEffect } from 'react';
import { FormProvider, useForm, useWatch } from 'react-hook-form';
import { Card } from '../../../components/Card.js';
import { Chips } from '../../../components/Chips.js';
import { FieldFrame } from '../../../components/form/FieldFrame.js';
import { TextField } from '../../../components/form/TextField.js';
import { payerOptions } from '../../../components/PayerBadge.js';
import { MAX_SEARCH_LENGTH } from '../../../domain/history/search.js';
import { words } from '../../../i18n/index.js';

// Safari refuses a page that changes its address with every key.
const TYPING_PAUSE_MS = 200;

/** `onChange` gets the params to change, and must keep its identity. */
export function FilterCard({ filter: { search = '', payerId = '' }, payers, onChange }) {
  const text = words.history;
  const form = useForm({ defaultValues: { search } });
  const typed = useWatch({ control: form.control, name: 'search' });

  useEffect(() => {
    if (typed === search) return;
    const timer = setTimeout(() => onChange({ search: typed || undefined }), TYPING_PAUSE_MS);
    return () => clearTimeout(timer);
  }, [typed, search, onChange]);

  const options = [{ value: '', label: text.everyone }, ...payerOptions(payers.filter((payer) => !payer.deleted_at))];
  return (
    <Card>
      <FormProvider {...form}>
        <TextField
          name="search"
          label={text.search}
          icon="magnify"
          maxLength={MAX_SEARCH_LENGTH}
          autoCapitalize="none"
          autoCorrect={false}
        />
      </FormProvider>
      <FieldFrame label={text.payer} icon="domain">
        <Chips
          label={text.payer}
          options={options}
          value={payerId}
          onChange={(payer) => onChange({ payer: payer || undefined })}
        />
      </FieldFrame>
    </Card>
  );
}
