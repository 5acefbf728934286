// The only parts that the clock draws again.
import { useMemo } from 'react';
import { StyleSheet } from 'react-native';
import { Text } from '../../../components/Text.js';
import { MINUTE_MS, twoDigits } from '../../../domain/days.js';
import { termsOf } from '../../../domain/schedule/terms.js';
import { isOverdue, paySoFar, secondsWorked } from '../../../domain/schedule/timer.js';
import { useClock } from '../../../hooks/useClock.js';
import { formatMoney } from '../../../i18n/format.js';

const SECOND_MS = 1000;

/** '10:00', or '1:10:00' from the first hour. */
function formatSeconds(total) {
  const [hours, minutes, seconds] = [Math.floor(total / 3600), Math.floor(total / 60) % 60, total % 60];
  return `${hours > 0 ? `${hours}:` : ''}${twoDigits(minutes)}:${twoDigits(seconds)}`;
}

export const useTerms = (company, holidayRows) => useMemo(() => termsOf(company, holidayRows), [company, holidayRows]);

export const useIsOverdue = (shift) => useClock((now) => Boolean(shift) && isOverdue(shift, now), MINUTE_MS);

export function TimeWorked({ shift, style, ...look }) {
  const seconds = useClock((now) => secondsWorked(shift, now), SECOND_MS);
  return (
    <Text bold style={[styles.steady, style]} {...look}>
      {formatSeconds(seconds)}
    </Text>
  );
}

export function PaySoFar({ shift, payAround, style, ...look }) {
  const cents = useClock((now) => paySoFar(shift, payAround, now).cents, MINUTE_MS);
  return (
    <Text bold style={[styles.steady, style]} {...look}>
      {formatMoney(cents)}
    </Text>
  );
}

const styles = StyleSheet.create({
  steady: { fontVariant: ['tabular-nums'], flexShrink: 0 },
});
