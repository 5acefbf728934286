import { useState } from 'react';
import { ActionButton } from '../../../components/ActionButton.js';
import { PeriodBanner } from '../../../components/PeriodBanner.js';
import { PickerDialog } from '../../../components/pickers.js';
import { words } from '../../../i18n/index.js';
import { notifyError } from '../../../services/toast.js';
import { copyToDays } from '../copying.js';
import { Legend } from '../Legend.js';
import { MonthDays } from './MonthDays.js';
import { useMonth } from './useMonth.js';

function DaysPicker({ firstShown, onPick, onClose }) {
  const { month, banner } = useMonth(firstShown);
  const [chosen, setChosen] = useState([]);
  const toggle = (day) =>
    setChosen((days) => (days.includes(day) ? days.filter((each) => each !== day) : [...days, day]));
  return (
    <PickerDialog
      title={words.day.copyTitle}
      confirm={{ label: words.day.copy, onPress: () => onPick(chosen) }}
      onClose={onClose}
    >
      <PeriodBanner {...banner} />
      {month && <MonthDays month={month} chosen={chosen} onPress={toggle} />}
      {month && <Legend label={words.month.legend} payers={month.payers} />}
    </PickerDialog>
  );
}

/** Copies a shift or a job to days that are picked from a month, which shows what they hold. */
export function CopyButton({ entry }) {
  const [isOpen, setOpen] = useState(false);
  function copyTo(days) {
    setOpen(false);
    if (days.length > 0) copyToDays(entry, days).catch(notifyError);
  }
  return (
    <>
      <ActionButton label={words.day.copy} icon="content-copy" onPress={() => setOpen(true)} />
      {isOpen && <DaysPicker firstShown={entry.date} onPick={copyTo} onClose={() => setOpen(false)} />}
    </>
  );
}
