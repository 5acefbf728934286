import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { entryTimesText } from '../../../components/EntryRow.js';
import { Stack } from '../../../components/layout.js';
import { ListRow } from '../../../components/ListRow.js';
import { Notice } from '../../../components/Notice.js';
import { SwitchRow } from '../../../components/SwitchRow.js';
import { entryOfShift } from '../../../domain/entries.js';
import { otherHalfOfDay } from '../../../domain/schedule/span.js';
import { formatDate, formatMinutes, formatMoney, formatTimes } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { workText } from '../workQuestions.js';

const timesOf = (shift) => entryTimesText(entryOfShift(shift));

function PastedShift({ item, onChoose }) {
  const text = words.paste;
  const { key, shift, isAdded, isFlipped } = item;
  const flip = item.guessed && (
    <ActionButton
      label={text.otherHalf(formatTimes(...[item.startTime, item.endTime].map(otherHalfOfDay)))}
      icon="swap-horizontal"
      onPress={() => onChoose('flipped', key, !isFlipped)}
    />
  );
  if (item.left) return <ListRow flush icon="check" title={timesOf(shift)} subtitle={text[item.left]} />;
  const facts = [
    formatMoney(shift.pay_cents ?? 0),
    shift.break_min > 0 && words.day.unpaidBreak(formatMinutes(shift.break_min)),
  ];
  return (
    <Stack gap="xs">
      <SwitchRow
        flush
        title={timesOf(shift)}
        subtitle={isAdded ? facts.filter(Boolean).join(', ') : text.skipped}
        value={isAdded}
        onChange={(isOn) => onChoose('skipped', key, !isOn)}
      />
      {isAdded && flip && (
        <Notice tone="quiet" icon="help-circle-outline" text={text.guessed}>
          {flip}
        </Notice>
      )}
      {item.clashes?.map((other) => (
        <Notice key={other.id} tone="warning" text={text.clash(workText(other))} />
      ))}
      {item.isOnDayOff && <Notice tone="warning" text={text.dayOff} />}
    </Stack>
  );
}

/** One day of `readPastePlan`. `onChoose(kind, key, value)` changes one of the user's choices. */
export function PastedDay({ day, onChoose }) {
  const text = words.paste;
  return (
    <Card title={formatDate(day.date)} icon="calendar-outline">
      {day.items.map((item) => (
        <PastedShift key={item.key} item={item} onChoose={onChoose} />
      ))}
      {day.others.map(({ shift, isRemoved }) => (
        <SwitchRow
          key={shift.id}
          flush
          icon="trash-can-outline"
          title={text.remove(timesOf(shift))}
          subtitle={day.items.length > 0 ? text.notInMessage : text.offInMessage}
          value={isRemoved}
          onChange={(isOn) => onChoose('removed', shift.id, isOn)}
        />
      ))}
    </Card>
  );
}
