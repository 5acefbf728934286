// For each kind of rule: its `Fields`, and the text that they open with for a rule or, with none, a new one.
import { ChipsField, SwitchField } from '../../../components/form/choiceFields.js';
import { FieldRow } from '../../../components/form/FieldFrame.js';
import { TimeField } from '../../../components/form/pickerFields.js';
import { MoneyField, TextField, tidyWith } from '../../../components/form/TextField.js';
import { COVERAGES, coverageOf } from '../../../domain/forms/rateRule.js';
import { ALLOWANCE_PERIODS } from '../../../domain/pay/kinds.js';
import { readHours } from '../../../domain/typed.js';
import { formatMinutes, formatTime } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { RateField, amountText } from './RateFields.js';

const EVERY_DAY = [1, 2, 3, 4, 5, 6, 7];

const hoursText = (minutes) => (minutes == null ? '' : formatMinutes(minutes));

const optionsOf = (values, labels) => values.map((value) => ({ value, label: labels[value] }));

const HoursField = (props) => (
  <TextField
    icon="clock-outline"
    inputMode="decimal"
    selectTextOnFocus
    tidy={tidyWith(readHours, formatMinutes)}
    {...props}
  />
);

function TimeRateFields({ weekdayCents }) {
  const text = words.rateRules.fields;
  const days = EVERY_DAY.map((value) => ({ value, label: words.format.shortWeekdays[value - 1] }));
  return (
    <>
      <RateField name="rateCents" label={text.rate} hint={words.rateChanges.orPercent} weekdayCents={weekdayCents} />
      <FieldRow>
        <TimeField half name="from" label={text.from} />
        <TimeField half name="to" label={text.to} />
      </FieldRow>
      <ChipsField name="days" label={text.days} icon="calendar-week" options={days} />
      <ChipsField
        name="covers"
        label={text.covers}
        icon="cash"
        options={optionsOf(Object.keys(COVERAGES), text.coverages)}
      />
    </>
  );
}

function OvertimeFields({ weekdayCents }) {
  const text = words.rateRules.fields;
  return (
    <>
      <FieldRow>
        <HoursField half name="dayMinutes" label={text.dayHours} hint={text.noLimit} />
        <HoursField half name="weekMinutes" label={text.weekHours} hint={text.noLimit} />
      </FieldRow>
      <SwitchField name="allSaturday" icon="calendar-weekend-outline" label={text.allSaturday} />
      <RateField
        name="firstRateCents"
        label={text.firstRate}
        hint={words.rateChanges.orPercent}
        weekdayCents={weekdayCents}
      />
      <HoursField name="firstMinutes" label={text.firstHours} />
      <RateField name="thenRateCents" label={text.thenRate} hint={text.sameRate} weekdayCents={weekdayCents} />
    </>
  );
}

const MinimumFields = () => <HoursField name="minutes" label={words.rateRules.fields.minimumHours} />;

function AllowanceFields() {
  const text = words.rateRules.fields;
  return (
    <>
      <TextField name="name" label={text.name} icon="tag-outline" autoCapitalize="sentences" />
      <MoneyField name="cents" label={text.amount} />
      <ChipsField
        name="per"
        label={text.per}
        icon="calendar-check-outline"
        options={optionsOf(ALLOWANCE_PERIODS, text.periods)}
      />
    </>
  );
}

export const RULE_FIELDS = {
  timeRate: {
    Fields: TimeRateFields,
    textOf: (rule = { from: '18:00', to: '06:00', days: [1, 2, 3, 4, 5] }) => ({
      rateCents: amountText(rule.rateCents),
      from: formatTime(rule.from),
      to: formatTime(rule.to),
      days: rule.days?.length ? rule.days : EVERY_DAY,
      covers: coverageOf(rule),
    }),
  },
  overtime: {
    Fields: OvertimeFields,
    textOf: (rule = { dayMinutes: 480, weekMinutes: 2280, firstMinutes: 120 }) => ({
      dayMinutes: hoursText(rule.dayMinutes),
      weekMinutes: hoursText(rule.weekMinutes),
      allSaturday: Boolean(rule.allSaturday),
      firstRateCents: amountText(rule.firstRateCents),
      firstMinutes: hoursText(rule.firstMinutes),
      thenRateCents: amountText(rule.thenRateCents),
    }),
  },
  minimum: { Fields: MinimumFields, textOf: (minutes) => ({ minutes: hoursText(minutes) }) },
  allowance: {
    Fields: AllowanceFields,
    textOf: (rule = { name: '', per: 'day' }) => ({ ...rule, cents: amountText(rule.cents) }),
  },
};
