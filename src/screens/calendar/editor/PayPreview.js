// What the form would pay as it stands, shown while the user types.
import { createContext, useContext, useMemo } from 'react';
import { useWatch } from 'react-hook-form';
import { Card } from '../../../components/Card.js';
import { Row, Stack } from '../../../components/layout.js';
import { PayBreakdown } from '../../../components/PayBreakdown.js';
import { Text } from '../../../components/Text.js';
import { groupBy } from '../../../domain/collections.js';
import { addDays } from '../../../domain/days.js';
import { readForm } from '../../../domain/forms/typedFields.js';
import { isPlain, ruleKindsIn } from '../../../domain/pay/kinds.js';
import { previewShifts, shiftsReplacedBy } from '../../../domain/schedule/preview.js';
import { crossesClockChange } from '../../../domain/schedule/shift.js';
import { totalPayOf } from '../../../domain/schedule/shiftPay.js';
import { termsOf } from '../../../domain/schedule/terms.js';
import { usePayPreview } from '../../../hooks/usePayPreview.js';
import { formatDate, formatDay, formatList, formatMinutes, formatMoney } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { useToday } from '../../../stores/today.js';
import { ClockChangeNote } from '../ClockChangeNote.js';
import { PayChangesNote } from '../PayChangesNote.js';
import { useCheckAhead } from '../seriesQuestions.js';

const FIRST_DATES = 4;
const PreviewContext = createContext(null);

/** `{draft, shifts, toTell}`, or null while the form has an error. */
export const usePreview = () => useContext(PreviewContext);

export function PreviewProvider({ control, schema, id, editor, children }) {
  // As JSON, since the form hands out a new object whenever a field is drawn, though nothing has changed.
  const values = useWatch({ control, compute: JSON.stringify });
  const draft = useMemo(() => readForm(schema, JSON.parse(values)), [schema, values]);
  const today = useToday();
  const company = editor.companies.find((each) => each.id === draft?.companyId);
  const terms = useMemo(() => company && termsOf(company, editor.holidayRows), [company, editor]);
  const [unsaved, replaced] = useMemo(
    () => (company ? [previewShifts(id, draft, editor, today), shiftsReplacedBy(id, draft, editor)] : []),
    [id, draft, company, editor, today],
  );
  useCheckAhead(id, company && draft.repeat !== 'none' && !editor.series ? draft : null, company, editor);
  const pay = usePayPreview(unsaved, terms, replaced);
  const preview = useMemo(() => pay && { draft, ...pay }, [draft, pay]);
  return <PreviewContext value={preview}>{children}</PreviewContext>;
}

/** Above Save there is room for one sentence, so a longer breakdown goes in the page. */
function ShortSum({ shift }) {
  if (isPlain(shift.pay_lines)) return <PayBreakdown shift={shift} />;
  return (
    <Text>
      {[formatMinutes(shift.paid_min), ...ruleKindsIn(shift.pay_lines).map((kind) => words.history.kinds[kind])].join(
        ' · ',
      )}
    </Text>
  );
}

/** Stays in view above Save. */
export function PaySummary() {
  const preview = usePreview();
  if (!preview) return <Text quiet>{words.shift.payUnknown}</Text>;
  const { draft, shifts } = preview;
  const count =
    draft.repeat === 'none'
      ? words.split.both
      : shifts.length > 0
        ? words.series.count(shifts.length, formatDate(shifts[shifts.length - 1].date))
        : words.series.none;
  return (
    <Row role="group" aria-label={words.pay.title} aria-live="polite">
      <Stack grow>
        {draft.repeat === 'none' && shifts.length === 1 ? <ShortSum shift={shifts[0]} /> : <Text>{count}</Text>}
      </Stack>
      <Text variant="titleLarge" bold tone="secondary">
        {formatMoney(totalPayOf(shifts))}
      </Text>
    </Row>
  );
}

const paidAlike = (shifts) => [...groupBy(shifts, (shift) => JSON.stringify(shift.pay_lines)).values()];

export function PayDetails({ editor }) {
  const { draft, shifts = [], toTell } = usePreview() ?? {};
  const oddNight = shifts.find(crossesClockChange);
  return (
    <>
      {oddNight && (
        <ClockChangeNote
          shift={oddNight}
          company={editor.companies.find(({ id }) => id === draft.companyId)}
          holidayRows={editor.holidayRows}
        />
      )}
      {draft?.repeat === 'none' && (shifts.length > 1 || !shifts.every((shift) => isPlain(shift.pay_lines))) && (
        <Card title={words.pay.breakdown} icon="cash">
          {shifts.map((shift) => (
            <PayBreakdown key={shift.id} shift={shift} />
          ))}
        </Card>
      )}
      <PayChangesNote changes={toTell} />
      {shifts.length > 0 && draft.repeat !== 'none' && (
        <Card title={words.series.firstShifts} icon="cash">
          {paidAlike(shifts.slice(0, FIRST_DATES)).map((alike) => (
            <Stack key={alike[0].id} gap="none">
              <Text bold>{formatList(alike.map(({ date }) => formatDay(date)))}</Text>
              <PayBreakdown shift={alike[0]} />
            </Stack>
          ))}
          {(draft.until === null || shifts[shifts.length - 1].date < addDays(draft.until, -14)) && (
            <Text quiet>{words.series.goesOn}</Text>
          )}
        </Card>
      )}
    </>
  );
}
