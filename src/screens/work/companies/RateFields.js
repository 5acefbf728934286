import { useEffect, useRef } from 'react';
import { useFormContext, useWatch } from 'react-hook-form';
import { IconButton } from '../../../components/ActionButton.js';
import { FieldRow } from '../../../components/form/FieldFrame.js';
import { MoneyField } from '../../../components/form/TextField.js';
import { pick } from '../../../domain/collections.js';
import { readRateBeside } from '../../../domain/forms/rates.js';
import { DAY_KINDS } from '../../../domain/pay/kinds.js';
import { readRate } from '../../../domain/typed.js';
import { formatAmount } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';

const LIKELY_PERCENT = /^[1-3]\d\d([.,]\d*)?$/;

export const amountText = (cents) => (cents == null ? '' : formatAmount(cents));

export const ratesAsText = (card = {}) => Object.fromEntries(DAY_KINDS.map((kind) => [kind, amountText(card[kind])]));

/** A rate in dollars, or as a percentage of `weekdayCents`. A phone's number pad has no % key, so a button adds it. */
export function RateField({ weekdayCents, ...field }) {
  const { setValue } = useFormContext();
  const typed = useWatch({ name: field.name });
  const read = (text) => readRateBeside(weekdayCents, text);
  const asPercent = LIKELY_PERCENT.test(typed) && read(`${typed}%`).value;
  const button = Boolean(asPercent) && (
    <IconButton
      label={words.rateChanges.asPercent}
      icon="percent-outline"
      onPress={() => setValue(field.name, formatAmount(asPercent), { shouldDirty: true })}
    />
  );
  return <MoneyField read={read} button={button} {...field} />;
}

export const WeekdayField = (props) => (
  <MoneyField name="weekday" read={readRate} label={words.rates.field(words.rates.kinds.weekday)} {...props} />
);

/** Each rate that the user hasn't typed over shows that of `card`, so that saving changes only what they typed. */
export function useUntypedRatesOf(card) {
  const { getValues, setValue, formState } = useFormContext();
  const offered = useRef(formState.defaultValues);
  const offer = JSON.stringify(ratesAsText(card));
  useEffect(() => {
    const texts = JSON.parse(offer);
    const untyped = DAY_KINDS.filter((kind) => getValues(kind) === offered.current[kind]);
    for (const kind of untyped) setValue(kind, texts[kind]);
    offered.current = { ...offered.current, ...pick(texts, untyped) };
  }, [offer, getValues, setValue]);
}

export function RateFields({ weekdayCents }) {
  const { field, kinds, blank, ifEmpty } = words.rates;
  const [, ...otherKinds] = DAY_KINDS;
  return (
    <FieldRow>
      <WeekdayField half />
      {otherKinds.map((kind) => (
        <RateField
          key={kind}
          half
          name={kind}
          weekdayCents={weekdayCents}
          label={field(kinds[kind])}
          hint={ifEmpty(blank[kind].toLowerCase())}
        />
      ))}
    </FieldRow>
  );
}
