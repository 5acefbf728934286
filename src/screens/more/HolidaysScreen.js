import { IconButton } from '../../components/ActionButton.js';
import { AddButton } from '../../components/AddButton.js';
import { Card } from '../../components/Card.js';
import { Chips } from '../../components/Chips.js';
import { EmptyState } from '../../components/EmptyState.js';
import { stateOptions } from '../../components/form/choiceFields.js';
import { HolidaySwitch } from '../../components/HolidaySwitch.js';
import { Page } from '../../components/Page.js';
import { PeriodBanner } from '../../components/PeriodBanner.js';
import { readHolidayBook } from '../../data/schedule/calendar.js';
import { dayOr } from '../../domain/days.js';
import { holidayList } from '../../domain/holidays.js';
import { useRead } from '../../hooks/useRead.js';
import { formatDay, formatTime } from '../../i18n/format.js';
import { words } from '../../i18n/index.js';
import { useToday } from '../../stores/today.js';

function subtitleOf({ date, from, added, changed }) {
  const text = words.holidays;
  const notes = [from && text.partDay(formatTime(from)), added && text.added, changed && text.changed];
  return [formatDay(date), ...notes].filter(Boolean).join(', ');
}

export function HolidaysScreen({ navigation, route: { params = {} } }) {
  const year = Number(dayOr(`${params.year}-01-01`, useToday()).slice(0, 4));
  const book = useRead(readHolidayBook);
  if (!book) return null;
  const state = book.states.includes(params.state) ? params.state : book.states[0];
  const holidays = holidayList(state, year, book.holidayRows);
  const text = words.holidays;
  const onStep = (years) => navigation.setParams({ year: String(year + years) });
  return (
    <Page
      title={text.title}
      floating={<AddButton label={text.add} onPress={() => navigation.navigate('HolidayEditor', { state })} />}
    >
      <PeriodBanner title={`${state} ${year}`} steps={{ earlier: text.earlier, later: text.later, onStep }} />
      {book.states.length > 1 && (
        <Chips
          label={text.state}
          options={stateOptions(book.states)}
          value={state}
          onChange={(chosen) => navigation.setParams({ state: chosen })}
        />
      )}
      <Card tight>
        {holidays.length === 0 && <EmptyState icon="star-outline" title={text.none} />}
        {holidays.map((holiday) => (
          <HolidaySwitch
            key={holiday.date}
            holiday={holiday}
            icon={holiday.off ? 'star-off-outline' : 'star'}
            title={holiday.name}
            subtitle={subtitleOf(holiday)}
            action={
              (holiday.added || holiday.changed) && (
                <IconButton
                  label={text.editOne(holiday.name, formatDay(holiday.date))}
                  icon="pencil-outline"
                  onPress={() => navigation.navigate('HolidayEditor', { state, date: holiday.date })}
                />
              )
            }
          />
        ))}
      </Card>
    </Page>
  );
}
