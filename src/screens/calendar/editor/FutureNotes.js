import { Notice } from '../../../components/Notice.js';
import { changeReplacedBy } from '../../../domain/schedule/seriesDraft.js';
import { formatDate, formatDay } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { usePreview } from './PayPreview.js';

/** When "This and future shifts" begins, and the later change that saving the form would replace. */
export function FutureNotes({ editor: { companies, series, shift } }) {
  const draft = usePreview()?.draft;
  const company = companies.find(({ id }) => id === series.company_id);
  const replaced = draft && changeReplacedBy(draft, company, series);
  return (
    <>
      <Notice text={words.shift.fromDate(formatDate(shift.date))} />
      {replaced && <Notice tone="warning" text={words.series.replacesLater(formatDay(replaced))} />}
    </>
  );
}
