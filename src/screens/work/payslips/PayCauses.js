import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { EntryRow } from '../../../components/EntryRow.js';
import { Stack } from '../../../components/layout.js';
import { ListRow } from '../../../components/ListRow.js';
import { Notice } from '../../../components/Notice.js';
import { entryOfShift } from '../../../domain/entries.js';
import { formatList, formatMoney, savedNameText } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';

const MOST_SHIFTS = 6;

function causeText({ cause, kinds, name, rateCents, count, shiftIds }) {
  const text = words.payCheck;
  if (shiftIds) return text.shiftCauses[cause](count, shiftIds.length);
  if (kinds)
    return text.weekdayRate(
      formatList(
        kinds.map((kind) => words.pay.kinds[kind]),
        'pair',
      ),
    );
  if (name) return text.oneAllowance(savedNameText(name));
  return rateCents ? text.oneTimeRate(formatMoney(rateCents)) : text.causes[cause];
}

function Cause({ cause, work, company }) {
  const navigation = useNavigation();
  const shifts = work.map(({ shift }) => shift).filter(({ id }) => cause.shiftIds?.includes(id));
  return (
    <Stack gap="none">
      <ListRow title={causeText(cause)} />
      {shifts.slice(0, MOST_SHIFTS).map((shift) => (
        <EntryRow
          key={shift.id}
          entry={entryOfShift(shift, company)}
          onPress={() => navigation.navigate('WorkDetail', { id: shift.id })}
        />
      ))}
      {shifts.length > MOST_SHIFTS && <ListRow title={words.common.andMore(shifts.length - MOST_SHIFTS)} />}
    </Stack>
  );
}

function Explanation({ explanation: { isExact, causes }, ...period }) {
  const text = words.payCheck;
  const [alone, together] = isExact ? [text.exact, text.exactTogether] : [text.near, text.nearTogether];
  return (
    <Card tight title={causes.length > 1 ? together : alone} icon="lightbulb-on-outline">
      {causes.map((cause) => (
        <Cause key={causeText(cause)} cause={cause} {...period} />
      ))}
    </Card>
  );
}

/** The likeliest explanations, with the rest a tap away. */
export function PayCauses({ check: { verdict, explanations }, saysNoCause, ...period }) {
  const text = words.payCheck;
  const [showsAll, setShowsAll] = useState(false);
  if (explanations.length === 0) {
    return saysNoCause && verdict === 'under' && <Notice tone="quiet" icon="help-circle-outline" text={text.noCause} />;
  }
  const shown = explanations.filter(({ isExact, isPair }, place) => showsAll || place === 0 || (isExact && !isPair));
  return (
    <>
      {shown.map((explanation, place) => (
        <Explanation key={place} explanation={explanation} {...period} />
      ))}
      {shown.length < explanations.length && (
        <ActionButton
          label={text.otherReasons(explanations.length - shown.length)}
          icon="chevron-down"
          onPress={() => setShowsAll(true)}
        />
      )}
    </>
  );
}
