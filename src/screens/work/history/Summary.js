// The ways that History draws a row of sums.
import { StyleSheet } from 'react-native';
import { Row, Stack } from '../../../components/layout.js';
import { LeadTotal } from '../../../components/LeadTotal.js';
import { View } from '../../../components/plain.js';
import { Text } from '../../../components/Text.js';
import { SPLIT_KINDS, centsPerHour, notInvoicedCents } from '../../../domain/history/summary.js';
import { useTheme } from '../../../hooks/useTheme.js';
import { formatList, formatMinutes, formatMoney } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';

export const countText = ({ shiftCount, jobCount, leaveCount }) =>
  formatList([
    shiftCount > 0 && words.counts.shifts(shiftCount),
    jobCount > 0 && words.counts.jobs(jobCount),
    leaveCount > 0 && words.counts.leaveDays(leaveCount),
  ]);

/** Null when none of the work is on an invoice, as for anyone who is paid by payslip. */
export function invoicedText(summary) {
  const text = words.history;
  if (summary.invoicedCents === 0) return null;
  const rest = notInvoicedCents(summary);
  return rest === 0 ? text.allInvoiced : text.partInvoiced(formatMoney(summary.invoicedCents), formatMoney(rest));
}

export function SummaryTotal({ summary }) {
  const text = words.history;
  const perHour = centsPerHour(summary);
  const parts = [
    { label: text.hours, value: formatMinutes(summary.minutes) },
    { label: text.perHour, value: perHour === null ? '–' : formatMoney(perHour) },
  ];
  return <LeadTotal label={text.earned} value={formatMoney(summary.cents)} tone="secondary" parts={parts} />;
}

export function SummaryCaption({ summary }) {
  const caption = [countText(summary), invoicedText(summary)].filter(Boolean).join(' · ');
  return (
    Boolean(caption) && (
      <Text centred tone="onPrimaryContainer">
        {caption}
      </Text>
    )
  );
}

/** A bar whose length is the sum's share of `mostCents`, coloured by the parts that are listed under it. */
export function Split({ summary, mostCents = summary.cents }) {
  const text = words.history;
  const { colors } = useTheme();
  const parts = summary.split;
  const colourOf = (kind) => colors.series[SPLIT_KINDS.indexOf(kind) % colors.series.length];
  return (
    <Stack gap="xs">
      <View style={[styles.track, { backgroundColor: colors.surfaceVariant }]}>
        {parts.map(({ kind, cents }) => (
          <View key={kind} style={{ flex: cents / (mostCents || 1), backgroundColor: colourOf(kind) }} />
        ))}
        <View style={{ flex: 1 - summary.cents / (mostCents || 1) }} />
      </View>
      {parts.map(({ kind, cents, minutes }) => (
        <Row key={kind}>
          <View style={[styles.dot, { backgroundColor: colourOf(kind) }]} />
          <Text quiet style={styles.grow}>
            {minutes > 0 ? `${text.kinds[kind]} · ${formatMinutes(minutes)}` : text.kinds[kind]}
          </Text>
          <Text quiet>{formatMoney(cents)}</Text>
        </Row>
      ))}
    </Stack>
  );
}

const styles = StyleSheet.create({
  track: { flexDirection: 'row', height: 8, borderRadius: 4, overflow: 'hidden', marginBottom: 2 },
  dot: { width: 8, height: 8, borderRadius: 4 },
  grow: { flex: 1 },
});
