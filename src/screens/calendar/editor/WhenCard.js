import { useWatch } from 'react-hook-form';
import { Card } from '../../../components/Card.js';
import { ChipsField } from '../../../components/form/choiceFields.js';
import { words } from '../../../i18n/index.js';
import { FirstDateField, FutureNotes, RepeatFields } from '../repeat/RepeatFields.js';
import { BlockButtons } from './otherTimes.js';
import { usePreview } from './PayPreview.js';

function HolidaysField() {
  const text = words.seriesHolidays;
  const options = Object.entries(text.choices).map(([value, label]) => ({ value, label }));
  if (useWatch({ name: 'repeat' }) === 'none') return null;
  return <ChipsField name="onHolidays" label={text.label} icon="star-outline" options={options} />;
}

function ShiftFutureNotes({ editor: { companies, series, shift } }) {
  const payer = companies.find(({ id }) => id === series.company_id);
  return <FutureNotes from={shift.date} draft={usePreview()?.draft} payer={payer} series={series} />;
}

export function WhenCard({ editor, mode }) {
  return (
    <Card>
      {mode === 'future' ? <ShiftFutureNotes editor={editor} /> : <FirstDateField />}
      {mode !== 'one' && <RepeatFields mode={mode} blockButtons={<BlockButtons />} />}
      <HolidaysField />
    </Card>
  );
}
