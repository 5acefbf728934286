import { FirstCompany } from '../../../components/FirstCompany.js';
import { GonePage } from '../../../components/GonePage.js';
import { Page } from '../../../components/Page.js';
import { readShiftEditor } from '../../../data/schedule/editor.js';
import { dayOr } from '../../../domain/days.js';
import { useRead } from '../../../hooks/useRead.js';
import { words } from '../../../i18n/index.js';
import { useToday } from '../../../stores/today.js';
import { LeaveForm } from '../daysOff/LeaveForm.js';
import { ShiftForm } from './ShiftForm.js';

/**
 * Params: `date` for a new shift, or `id` with `scope`, which is 'one' or 'future'.
 * `worked` opens a scheduled shift with "Already worked" on, to record the real times.
 */
export function ShiftEditorScreen({ route }) {
  const { id, date, scope, worked } = route.params ?? {};
  const today = useToday();
  const editor = useRead(readShiftEditor, id);
  if (!editor) return null;
  if (id && (!editor.shift || editor.shift.status === 'active')) return <GonePage title={words.shift.editTitle} />;
  if (editor.shift?.status === 'leave') return <LeaveForm key={id} leave={editor.shift} />;
  if (editor.companies.length === 0) {
    return (
      <Page title={words.shift.newTitle}>
        <FirstCompany />
      </Page>
    );
  }
  const mode = scope === 'future' && editor.series ? 'future' : id ? 'one' : 'new';
  return (
    <ShiftForm
      key={`${id} ${mode}`}
      editor={editor}
      mode={mode}
      date={dayOr(date, today)}
      openAsWorked={Boolean(worked)}
    />
  );
}
