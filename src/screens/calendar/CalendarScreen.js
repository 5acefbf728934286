import { useCallback, useEffect } from 'react';
import { ActionButton } from '../../components/ActionButton.js';
import { Page } from '../../components/Page.js';
import { SyncMark } from '../../components/SyncMark.js';
import { addDays, dayOr, mondayOf } from '../../domain/days.js';
import { useQuery } from '../../hooks/useQuery.js';
import { words } from '../../i18n/index.js';
import { keepWeekAhead, loadWeek, readWeeksBesideAhead } from '../../stores/calendar.js';
import { useToday } from '../../stores/device.js';
import { EmailReminder } from '../account/EmailReminder.js';
import { AddMenu } from './AddMenu.js';
import { Week } from './Week.js';

const AFTER_DRAWING_MS = 300;

export function CalendarScreen({ navigation, route }) {
  const today = useToday();
  const monday = mondayOf(dayOr(route.params?.week, today));
  useEffect(() => keepWeekAhead(monday), [monday]);
  const week = useQuery(loadWeek, monday);
  const isThisWeek = monday === mondayOf(today);

  useEffect(() => {
    const timer = week && setTimeout(readWeeksBesideAhead, AFTER_DRAWING_MS, week.from);
    return () => clearTimeout(timer);
  }, [week]);

  // It reads the week from the navigator, so it never changes and a step doesn't redraw the old week.
  const step = useCallback(
    (weeks) => {
      const { params } = navigation.getState().routes.find(({ key }) => key === route.key);
      navigation.setParams({ week: addDays(mondayOf(dayOr(params?.week, today)), 7 * weeks) });
    },
    [navigation, route.key, today],
  );

  const todayButton = !isThisWeek && (
    <ActionButton
      label={words.common.today}
      icon="calendar-today"
      onPress={() => navigation.setParams({ week: undefined })}
    />
  );
  return (
    <Page
      root
      wide
      title={words.tabs.Calendar}
      lead={<SyncMark />}
      action={todayButton}
      floating={<AddMenu date={isThisWeek ? today : monday} />}
    >
      <EmailReminder />
      {week && <Week week={week} today={today} onStep={step} />}
    </Page>
  );
}
