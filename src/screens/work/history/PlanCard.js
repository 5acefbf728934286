import { StyleSheet } from 'react-native';
import { Card } from '../../../components/Card.js';
import { Row, Stack } from '../../../components/layout.js';
import { Notice } from '../../../components/Notice.js';
import { Text } from '../../../components/Text.js';
import { localDayOf, localTimeOf } from '../../../domain/zones.js';
import { formatDayAs, formatMinutes, formatTime } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';

/** A time on another day than the shift's own also names its weekday. */
function timeText(zoned, date) {
  const day = localDayOf(zoned);
  return `${formatTime(localTimeOf(zoned))}${day === date ? '' : ` ${formatDayAs(day, 'shortWeekday')}`}`;
}

const timeRows = () => [
  [words.history.detail.start, (times, date) => timeText(times.start, date)],
  [words.history.detail.end, (times, date) => timeText(times.end, date)],
  [words.history.detail.unpaid, (times) => formatMinutes(times.unpaidMinutes)],
  [words.history.detail.paid, (times) => formatMinutes(times.paidMinutes)],
];

function verdictOf({ planned, actual }, rows) {
  const text = words.history.detail;
  if (!planned) return { tone: 'quiet', text: text.noPlan };
  const extra = actual.paidMinutes - planned.paidMinutes;
  if (extra !== 0)
    return { tone: 'info', text: (extra > 0 ? text.longer : text.shorter)(formatMinutes(Math.abs(extra))) };
  return rows.every((row) => row.planned === row.actual) && { tone: 'good', text: text.asPlanned };
}

const Cell = (props) => <Text role="cell" style={styles.cell} {...props} />;

export function PlanCard({ times, date }) {
  const text = words.history.detail;
  const rows = timeRows().map(([label, write]) => ({
    label,
    planned: times.planned ? write(times.planned, date) : '–',
    actual: write(times.actual, date),
  }));
  const verdict = verdictOf(times, rows);
  return (
    <Card title={text.times} icon="clock-check-outline">
      <Stack role="table" aria-label={text.times}>
        <Row role="row">
          <Cell />
          {[text.planned, text.actual].map((heading) => (
            <Cell key={heading} role="columnheader" variant="labelLarge" quiet>
              {heading}
            </Cell>
          ))}
        </Row>
        {rows.map(({ label, planned, actual }) => (
          <Row key={label} role="row">
            <Cell role="rowheader" quiet>
              {label}
            </Cell>
            <Cell>{planned}</Cell>
            <Cell bold={planned !== actual}>{actual}</Cell>
          </Row>
        ))}
      </Stack>
      {verdict && <Notice {...verdict} />}
    </Card>
  );
}

const styles = StyleSheet.create({
  cell: { flex: 1 },
});
