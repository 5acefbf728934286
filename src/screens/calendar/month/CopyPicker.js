import { useState } from 'react';
import { PeriodBanner } from '../../../components/PeriodBanner.js';
import { PickerDialog } from '../../../components/pickers.js';
import { words } from '../../../i18n/index.js';
import { notifyError } from '../../../stores/toast.js';
import { copyToDays } from '../copying.js';
import { Legend } from '../Legend.js';
import { MonthDays } from './MonthDays.js';
import { useMonth } from './useMonth.js';

/** Copies a shift or a job to days that are picked from a month, which shows what they hold. */
export function CopyPicker({ entry, onClose }) {
  const { month, banner } = useMonth(entry.date);
  const [chosen, setChosen] = useState([]);
  const toggle = (day) =>
    setChosen((days) => (days.includes(day) ? days.filter((each) => each !== day) : [...days, day]));
  function copy() {
    onClose();
    if (chosen.length > 0) copyToDays(entry, chosen).catch(notifyError);
  }
  return (
    <PickerDialog title={words.day.copyTitle} confirm={{ label: words.day.copy, onPress: copy }} onClose={onClose}>
      <PeriodBanner {...banner} />
      {month && <MonthDays month={month} chosen={chosen} onPress={toggle} />}
      {month && <Legend label={words.month.legend} payers={month.payers} />}
    </PickerDialog>
  );
}
