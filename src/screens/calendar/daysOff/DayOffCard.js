import { useNavigation } from '@react-navigation/native';
import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { entryTimesText } from '../../../components/EntryRow.js';
import { Icon } from '../../../components/Icon.js';
import { Row } from '../../../components/layout.js';
import { ListRow } from '../../../components/ListRow.js';
import { Text } from '../../../components/Text.js';
import { write } from '../../../data/live.js';
import { readDayOff, workAnyway } from '../../../data/schedule/daysOff.js';
import { useRead } from '../../../hooks/useRead.js';
import { formatDayRange } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { acceptsBringingBack } from '../workQuestions.js';

async function bringBack(shift) {
  if (await acceptsBringingBack(shift)) await write(workAnyway, shift.id);
}

/** Why a day is off, and the shifts that it would have had. */
export function DayOffCard({ day }) {
  const text = words.daysOff;
  const navigation = useNavigation();
  const { daysOff = [], stoodDown = [] } = useRead(readDayOff, day) ?? {};
  if (daysOff.length + stoodDown.length === 0) return null;
  return (
    <Card role="group" aria-label={text.one}>
      {daysOff.map(({ id, reason, first_day, last_day }) => (
        <ListRow
          key={id}
          flush
          icon="beach"
          title={words.calendar.dayOff[reason]}
          subtitle={formatDayRange(first_day, last_day)}
          right={<Icon name="pencil-outline" />}
          onPress={() => navigation.navigate('DaysOff', { id })}
        />
      ))}
      {daysOff.length === 0 && <ListRow flush icon="star-outline" title={text.holidayOff} />}
      {stoodDown.map((entry) => (
        <Row key={entry.id} wrap spread gap="none">
          <Text quiet>{text.notWorking(entry.payer.name, entryTimesText(entry))}</Text>
          <ActionButton label={text.workAnyway} icon="undo" onPress={() => bringBack(entry.record)} />
        </Row>
      ))}
    </Card>
  );
}
