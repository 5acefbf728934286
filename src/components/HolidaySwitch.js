import { holidayFields } from '../domain/holidays.js';
import { useOnce } from '../hooks/useOnce.js';
import { words } from '../i18n/index.js';
import { saveAskingAboutWorked } from './saveAskingAboutWorked.js';
import { SwitchRow } from './SwitchRow.js';

/** Switches a day's holiday on or off. `holiday` is an entry of `holidayList`, or `{state, date, off: true}` for a plain day. */
export function HolidaySwitch({ holiday, ...row }) {
  const [change] = useOnce((isOn) =>
    saveAskingAboutWorked({ holiday: holidayFields({ name: words.holidays.one, ...holiday, off: !isOn }) }),
  );
  return <SwitchRow {...row} value={!holiday.off} onChange={change} />;
}
