import { formatDay, formatMoney } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';

/** Empty when nothing collided. */
export function collisionText({ invoice: { number, former_number, lost_work }, clash, undone }) {
  const text = words.invoiceCollisions;
  if (undone)
    return text.undone(formatDay(undone.date), formatMoney(undone.wasCents), formatMoney(undone.cents), number);
  if (clash) return clash.number === number ? text.sameNumber(number) : text.sameWork(number, clash.number);
  return [former_number && text.renumbered(former_number, number), lost_work > 0 && text.lostWork(lost_work)]
    .filter(Boolean)
    .join(' ');
}
