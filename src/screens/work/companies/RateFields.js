import { FieldRow } from '../../../components/form/FieldFrame.js';
import { MoneyField } from '../../../components/form/TextField.js';
import { RATE_KINDS } from '../../../domain/rates.js';
import { formatAmount } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';

export const ratesAsText = (card = {}) =>
  Object.fromEntries(RATE_KINDS.map((kind) => [kind, card[kind] == null ? '' : formatAmount(card[kind])]));

export function RateFields() {
  const { field, kinds, blank } = words.rates;
  return (
    <FieldRow>
      {RATE_KINDS.map((kind) => (
        <MoneyField
          key={kind}
          half
          isRate
          name={kind}
          label={field(kinds[kind])}
          hint={blank[kind] && words.rates.ifEmpty(blank[kind])}
        />
      ))}
    </FieldRow>
  );
}
