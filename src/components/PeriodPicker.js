import { useState } from 'react';
import { isDayInRange } from '../domain/days.js';
import { periodForm } from '../domain/forms/period.js';
import {
  ALL_TIME,
  PERIOD_AROUND,
  PERIOD_NAMES,
  isSamePeriod,
  nameOfPeriod,
  periodParam,
  stepPeriod,
} from '../domain/periods.js';
import { useTypedForm } from '../hooks/useTypedForm.js';
import { formatDate } from '../i18n/format.js';
import { words } from '../i18n/index.js';
import { periodText } from '../i18n/periodText.js';
import { useToday } from '../stores/today.js';
import { Card } from './Card.js';
import { Chips } from './Chips.js';
import { Form, SubmitButton, useSubmit } from './form/Form.js';
import { DateField } from './form/pickerFields.js';
import { PeriodBanner } from './PeriodBanner.js';

function CustomDays({ period, today, onPick }) {
  const text = words.periods;
  const { from, to } = isSamePeriod(period, ALL_TIME) ? PERIOD_AROUND.month(today) : period;
  const form = useTypedForm(periodForm(today), { from: formatDate(from), to: formatDate(to) });
  const { submit } = useSubmit(form, (days) => onPick(periodParam(days)));
  return (
    <Form form={form} submit={submit}>
      <DateField name="from" label={text.from} />
      <DateField name="to" label={text.to} />
      <SubmitButton submit={submit} label={text.show} />
    </Form>
  );
}

function Choices({ period, names, today, onPick }) {
  const text = words.periods;
  const name = nameOfPeriod(period, today);
  const [isCustom, setCustom] = useState(!names.includes(name));
  const options = [
    ...names.map((value) => ({ value, label: text.names[value] })),
    { value: 'custom', label: text.custom, icon: 'calendar-edit' },
  ];
  return (
    <Card>
      <Chips
        label={text.title}
        options={options}
        value={isCustom ? 'custom' : name}
        onChange={(value) => (value === 'custom' ? setCustom(true) : onPick(value))}
      />
      {isCustom && <CustomDays key={periodParam(period)} period={period} today={today} onPick={onPick} />}
    </Card>
  );
}

/** A PeriodBanner whose title opens the choice of days. `onChange` gets text for `periodFromParam`. */
export function PeriodPicker({ period, names = PERIOD_NAMES, step = stepPeriod, onChange, children }) {
  const text = words.periods;
  const today = useToday();
  const [isOpen, setOpen] = useState(false);
  const title = periodText(period);

  function onStep(steps) {
    const next = step(period, steps);
    if (isDayInRange(next.from) && isDayInRange(next.to)) onChange(nameOfPeriod(next, today) ?? periodParam(next));
  }

  function onPick(param) {
    setOpen(false);
    onChange(param);
  }

  return (
    <PeriodBanner
      title={title}
      steps={isSamePeriod(period, ALL_TIME) ? undefined : { earlier: text.earlier, later: text.later, onStep }}
      pick={{ label: text.change(title), onPress: () => setOpen(!isOpen) }}
    >
      {(isOpen || children) && (
        <>
          {isOpen && <Choices period={period} names={names} today={today} onPick={onPick} />}
          {children}
        </>
      )}
    </PeriodBanner>
  );
}
