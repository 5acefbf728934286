import { useEffect, useState } from 'react';
import { prefetch } from '../../../data/live.js';
import { readMonth } from '../../../data/schedule/month.js';
import { addMonths, dayOr } from '../../../domain/days.js';
import { PERIOD_AROUND } from '../../../domain/periods.js';
import { afterDrawing } from '../../../hooks/useAfterDrawing.js';
import { useRead } from '../../../hooks/useRead.js';
import { formatDayAs } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';

/** The month that holds `firstShown` until it is stepped: `{month, banner}`, with a PeriodBanner's title and arrows. */
export function useMonth(firstShown) {
  const [from, setFrom] = useState(PERIOD_AROUND.month(firstShown).from);
  const month = useRead(readMonth, from);

  useEffect(() => afterDrawing(() => [-1, 1].forEach((step) => prefetch(readMonth, addMonths(from, step)))), [from]);

  const onStep = (months) => setFrom((shown) => dayOr(addMonths(shown, months), shown));
  const steps = { earlier: words.month.earlier, later: words.month.later, onStep };
  return { month, banner: { title: formatDayAs(month?.from ?? from, 'month'), steps } };
}
