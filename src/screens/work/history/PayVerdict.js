import { useNavigation } from '@react-navigation/native';
import { Card } from '../../../components/Card.js';
import { EntryRow } from '../../../components/EntryRow.js';
import { Stack } from '../../../components/layout.js';
import { ListRow } from '../../../components/ListRow.js';
import { Notice } from '../../../components/Notice.js';
import { entryOfShift } from '../../../domain/entries.js';
import { formatMinutes, formatMoney } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';

const MOST_SHIFTS = 10;
const TONES = { right: 'good', rounding: 'good', under: 'warning', over: 'info' };

export function PayVerdict({ check: { verdict, differenceCents, differenceMinutes } }) {
  const text = words.payCheck;
  const hours = (differenceMinutes > 0 ? text.moreHours : text.fewerHours)(formatMinutes(Math.abs(differenceMinutes)));
  const money = text.verdicts[verdict](formatMoney(Math.abs(differenceCents)));
  return <Notice tone={TONES[verdict]} text={differenceMinutes === 0 ? money : `${money} ${hours}`} />;
}

function Cause({ cause: { cause, kinds, shiftIds = [] }, shifts, company }) {
  const text = words.payCheck;
  const navigation = useNavigation();
  const title = kinds
    ? text.weekdayRate(kinds.map((kind) => words.pay.kinds[kind]))
    : text.causes[cause](shiftIds.length);
  const shownIds = shiftIds.slice(0, MOST_SHIFTS);
  return (
    <Stack gap="none">
      <ListRow title={title} />
      {shifts
        .filter(({ id }) => shownIds.includes(id))
        .map((shift) => (
          <EntryRow
            key={shift.id}
            entry={entryOfShift(shift, company)}
            onPress={() => navigation.navigate('WorkDetail', { id: shift.id })}
          />
        ))}
      {shiftIds.length > MOST_SHIFTS && <ListRow title={words.common.andMore(shiftIds.length - MOST_SHIFTS)} />}
    </Stack>
  );
}

export function PayCauses({ check: { verdict, causes }, shifts, company, hasUnmarked }) {
  const text = words.payCheck;
  if (TONES[verdict] === 'good') return null;
  // Shifts that are not yet marked as worked are the first thing to look at, and the screen says so.
  if (causes.length === 0)
    return !hasUnmarked && <Notice tone="quiet" icon="help-circle-outline" text={text.noCause} />;
  return (
    <Card tight title={causes.length === 1 ? text.exact : text.eachExact} icon="lightbulb-on-outline">
      {causes.map((cause) => (
        <Cause key={`${cause.cause} ${cause.kinds}`} cause={cause} shifts={shifts} company={company} />
      ))}
    </Card>
  );
}
