import { Notice } from '../../components/Notice.js';
import { readHoursLeft } from '../../data/schedule/hoursLimit.js';
import { useRead } from '../../hooks/useRead.js';
import { formatDayRange, formatMinutes } from '../../i18n/format.js';
import { words } from '../../i18n/index.js';

/** What the user's limit on hours leaves for the week of `monday`, with any `unsaved` work. Nothing, if they have set none. */
export function HoursLeft({ monday, unsaved = [] }) {
  const fortnight = useRead(readHoursLeft, monday, unsaved);
  if (!fortnight) return null;
  const { from, to, minutesLeft } = fortnight;
  const text = words.hoursLimit[minutesLeft < 0 ? 'over' : 'left'](
    formatMinutes(Math.abs(minutesLeft)),
    formatDayRange(from, to),
  );
  return <Notice tone={minutesLeft < 0 ? 'warning' : 'quiet'} icon="timer-sand" text={text} />;
}
