import { useCallback, useEffect, useRef } from 'react';
import { Page } from '../../components/Page.js';
import { SyncMark } from '../../components/SyncMark.js';
import { keptWeek, readWeek } from '../../data/keptWeek.js';
import { prefetch } from '../../data/live.js';
import { addDays, dayOr, mondayOf } from '../../domain/days.js';
import { afterDrawing } from '../../hooks/useAfterDrawing.js';
import { useHandedOverState } from '../../hooks/useHandedOverState.js';
import { useRead } from '../../hooks/useRead.js';
import { words } from '../../i18n/index.js';
import { useToday } from '../../stores/today.js';
import { EmailReminder } from '../account/EmailReminder.js';
import { AddMenu } from './AddMenu.js';
import { Week } from './Week.js';

/** The Calendar as it is first drawn. `Details` takes `{week, today}`, and goes under the grid. */
export function WeekPage({ navigation, route, Details }) {
  const today = useToday();
  const asked = mondayOf(dayOr(route.params?.week, today));
  // A step is drawn first. The address, which has every navigator drawn again, follows.
  const [stepped, setStepped] = useHandedOverState('stepped', null);
  const monday = stepped?.from === route.params ? (stepped?.monday ?? asked) : asked;
  const week = useRead(readWeek, monday) ?? keptWeek(monday);
  const isThisWeek = monday === mondayOf(today);

  const latest = useRef();
  latest.current = { monday, from: route.params };
  const step = useCallback(
    (weeks) => setStepped({ ...latest.current, monday: addDays(latest.current.monday, 7 * weeks) }),
    [setStepped],
  );

  useEffect(
    () => (monday === asked ? undefined : afterDrawing(() => navigation.setParams({ week: monday }))),
    [monday, asked, navigation],
  );

  useEffect(() => {
    if (!week) return undefined;
    return afterDrawing(() => [-7, 7].forEach((days) => prefetch(readWeek, addDays(week.from, days))));
  }, [week]);

  return (
    <Page
      root
      wide
      title={words.tabs.Calendar}
      lead={<SyncMark />}
      floating={<AddMenu date={isThisWeek ? today : monday} />}
    >
      <EmailReminder />
      {week && <Week week={week} today={today} onStep={step} />}
      {week && Details && <Details week={week} today={today} />}
    </Page>
  );
}
