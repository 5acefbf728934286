import { useState } from 'react';
import { FormPage } from '../../../components/form/FormPage.js';
import { write } from '../../../data/live.js';
import { saveSeries } from '../../../data/schedule/series.js';
import { saveNewShifts, saveShift } from '../../../data/schedule/shifts.js';
import { shiftForm } from '../../../domain/forms/shift.js';
import { previewShifts } from '../../../domain/schedule/preview.js';
import { whenOfShift } from '../../../domain/schedule/shift.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { words } from '../../../i18n/index.js';
import { newId } from '../../../services/device.js';
import { notify } from '../../../stores/toast.js';
import { useToday } from '../../../stores/today.js';
import { askAndSaveSeries } from '../seriesQuestions.js';
import { acceptsPlan, askHowToCount } from '../workQuestions.js';
import { openingValues } from './openingValues.js';
import { PaySummary, PreviewProvider } from './PayPreview.js';
import { ShiftFields } from './ShiftFields.js';

const TITLES = { new: 'newTitle', one: 'editTitle', future: 'editFutureTitle' };
const MOVES_A_SHIFT = ['companyId', 'date', 'startTime', 'endTime', 'secondStart', 'secondEnd'];

/** `mode` is 'new', 'one' (this shift) or 'future' (this and future shifts). */
export function ShiftForm({ editor, mode, date, openAsWorked }) {
  const today = useToday();
  const [id] = useState(() => ({ one: editor.shift?.id, future: editor.series?.id })[mode] ?? newId());
  const [schema] = useState(() => shiftForm(today, { isNew: mode === 'new' }));
  const [opening] = useState(() => openingValues(editor, { date, scope: mode }));
  const form = useTypedForm(schema, openAsWorked ? { ...opening, worked: true } : opening);

  async function saveOne(draft) {
    const changes =
      mode === 'new' ? draft : { ...form.changesIn(draft), ...(openAsWorked && { worked: draft.worked }) };
    const hasMoved = MOVES_A_SHIFT.some((field) => field in changes);
    const shifts = previewShifts(id, draft, editor, today);
    const mayCount = draft.worked && (hasMoved || changes.worked);
    const counting = mayCount
      ? await askHowToCount(whenOfShift(shifts[shifts.length - 1]), { canPlan: true })
      : 'unchanged';
    const addsHours = (hasMoved || 'breakMinutes' in changes) && shifts[0].status !== 'cancelled';
    if (!counting || !(await acceptsPlan(addsHours ? shifts : [], { moved: hasMoved ? shifts : [] }))) return false;
    const counted = counting === 'planned' ? { ...changes, worked: false } : changes;
    const saved = await write(mode === 'new' ? saveNewShifts : saveShift, id, counted);
    notify(saved?.wasGone ? words.shift.savedAgain : words.shift.saved);
  }

  function saveMany(typed) {
    const payer = editor.companies.find((each) => each.id === typed.companyId);
    return askAndSaveSeries(saveSeries, { id, typed, changes: form.changesIn(typed), payer, editor });
  }

  return (
    <PreviewProvider control={form.control} schema={schema} id={id} editor={editor}>
      <FormPage
        wide
        title={words.shift[TITLES[mode]]}
        form={form}
        summary={<PaySummary />}
        onSave={(draft) => (draft.repeat === 'none' ? saveOne(draft) : saveMany(draft))}
      >
        <ShiftFields editor={editor} mode={mode} />
      </FormPage>
    </PreviewProvider>
  );
}
