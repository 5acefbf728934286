// What the running shift pays at this minute and why, and what it leaves of a limit on hours.
import { Card } from '../../../components/Card.js';
import { Tag } from '../../../components/Notice.js';
import { PayBreakdown } from '../../../components/PayBreakdown.js';
import { Text } from '../../../components/Text.js';
import { MINUTE_MS, mondayOf } from '../../../domain/days.js';
import { isPlain } from '../../../domain/pay/kinds.js';
import { withPay } from '../../../domain/schedule/shiftPay.js';
import { MAX_SHIFT_MINUTES } from '../../../domain/schedule/span.js';
import { paySoFar, rateNow, withHoursSoFar } from '../../../domain/schedule/timer.js';
import { useClock } from '../../../hooks/useClock.js';
import { formatMinutes, formatMoney } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { whyText } from '../../../i18n/payText.js';
import { HoursLeft } from '../HoursLeft.js';

const useMinute = () => useClock((now) => now, MINUTE_MS);

export function RateNow({ shift, payAround }) {
  const text = words.timer;
  const { rate, minutesToOvertime } = rateNow(shift, payAround, useMinute());
  const isNear = minutesToOvertime > 0 && minutesToOvertime <= MAX_SHIFT_MINUTES;
  const notes = [whyText(rate), isNear && text.overtimeIn(formatMinutes(minutesToOvertime))].filter(Boolean);
  return (
    <>
      <Tag
        tone="info"
        icon="cash"
        text={`${text.rateNow(words.history.kinds[rate.kind])}: ${words.rates.perHour(formatMoney(rate.rateCents))}`}
      />
      {notes.map((note) => (
        <Text key={note} quiet centred>
          {note}
        </Text>
      ))}
    </>
  );
}

/** A top-up or an allowance makes the pay so far more than the time worked would suggest. */
export function LinesSoFar({ shift, payAround }) {
  const pay = paySoFar(shift, payAround, useMinute());
  if (isPlain(pay.lines)) return null;
  return (
    <Card title={words.timer.ifStoppedNow} icon="cash">
      <PayBreakdown shift={withPay(shift, pay)} />
    </Card>
  );
}

export function HoursLeftNow({ shift }) {
  return <HoursLeft monday={mondayOf(shift.date)} unsaved={[withHoursSoFar(shift, useMinute())]} />;
}
