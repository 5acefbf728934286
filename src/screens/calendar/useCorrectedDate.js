import { useWatch } from 'react-hook-form';
import { dayOfCorrection } from '../../domain/schedule/span.js';
import { readTime } from '../../domain/typed.js';
import { useProposal } from '../../hooks/useProposal.js';
import { formatDate } from '../../i18n/format.js';

/** Moves the form's date along with a start that is corrected across midnight. `recorded` is the span worked, if any. */
export function useCorrectedDate(recorded, timeZone) {
  const [startTime, endTime] = useWatch({ name: ['startTime', 'endTime'] }).map((text) => readTime(text).value);
  const day = recorded && startTime && endTime && dayOfCorrection(recorded, { startTime, endTime, timeZone });
  useProposal('date', day && formatDate(day));
}
