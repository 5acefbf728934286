import { StyleSheet } from 'react-native';
import { deviceOffsetAt } from '../domain/days.js';
import { offsetOf } from '../domain/zones.js';
import { formatDay, formatMinutes, formatMoney, formatTime, formatTimes, formatZone } from '../i18n/format.js';
import { words } from '../i18n/index.js';
import { Stack } from './layout.js';
import { ListRow } from './ListRow.js';
import { Tag } from './Notice.js';
import { PayerBadge } from './PayerBadge.js';
import { Text } from './Text.js';

const STATE_LOOKS = {
  scheduled: { icon: 'clock-outline', tone: 'warning' },
  active: { icon: 'play-circle-outline', tone: 'info' },
  worked: { icon: 'check', tone: 'good' },
  cancelled: { icon: 'cancel', tone: 'quiet' },
  leave: { icon: 'beach', tone: 'info' },
};

/** Whether a zoned instant's clock is not this device's. */
export const isInOtherZone = (zoned) => offsetOf(zoned) !== deviceOffsetAt(zoned);

/** '10:00 pm – 6:00 am next day (Perth time)' */
export function entryTimesText({ kind, state, startTime, endTime, overnight, record }) {
  if (state === 'leave') return words.calendar.hoursOfLeave(formatMinutes(record.pay_lines[0].minutes));
  if (kind === 'job' && !endTime) return startTime ? formatTime(startTime) : words.jobs.anyTime;
  const start = record.actual_start ?? record.planned_start;
  const zone = start && isInOtherZone(start) && `(${words.companies.zoneName(formatZone(record.time_zone))})`;
  return [formatTimes(startTime, endTime), overnight && words.calendar.nextDay, zone].filter(Boolean).join(' ');
}

export const entryStateText = ({ kind, state }) =>
  kind === 'job' && state === 'worked' ? words.jobs.done : words.calendar.states[state];

export function EntryAmount({ entry }) {
  return (
    <Stack gap="none" style={styles.amount}>
      <Text variant="titleMedium" bold style={entry.state === 'cancelled' && styles.struck}>
        {formatMoney(entry.cents)}
      </Text>
      <Tag text={entryStateText(entry)} {...STATE_LOOKS[entry.state]} />
    </Stack>
  );
}

/** One piece of work in a list: who, when and how much. */
export function EntryRow({ entry, ...row }) {
  const subtitle = [entry.title, formatDay(entry.date), entryTimesText(entry)].filter(Boolean).join('\n');
  return (
    <ListRow
      left={<PayerBadge payer={entry.payer} />}
      title={entry.payer.name}
      subtitle={subtitle}
      right={<EntryAmount entry={entry} />}
      {...row}
    />
  );
}

const styles = StyleSheet.create({
  amount: { alignItems: 'flex-end', maxWidth: '50%' },
  struck: { textDecorationLine: 'line-through' },
});
