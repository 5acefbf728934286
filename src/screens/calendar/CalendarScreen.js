import { FirstCompany } from '../../components/FirstCompany.js';
import { useAfterDrawing } from '../../hooks/useAfterDrawing.js';
import { TodayPanel } from './timer/TodayPanel.js';
import { WeekList } from './WeekList.js';
import { WeekPage } from './WeekPage.js';

/** The list repeats the grid in words, lower down, so the grid is drawn first. */
function WeekDetails({ week, today }) {
  const listedWeek = useAfterDrawing(week, null);
  if (!week.hasPayers) return <FirstCompany />;
  return (
    listedWeek && (
      <>
        <TodayPanel />
        <WeekList week={listedWeek} today={today} />
      </>
    )
  );
}

export const CalendarScreen = (props) => <WeekPage {...props} Details={WeekDetails} />;
