import { useEffect, useState } from 'react';
import { useFormContext, useWatch } from 'react-hook-form';
import { Card } from '../../../components/Card.js';
import { Chips } from '../../../components/Chips.js';
import { SwitchField } from '../../../components/form/choiceFields.js';
import { ShiftTimeFields } from '../../../components/form/ShiftTimeFields.js';
import { Notice } from '../../../components/Notice.js';
import { liesAhead } from '../../../domain/future.js';
import { zoneFor } from '../../../domain/schedule/draft.js';
import { pausedMinutes, spanOf } from '../../../domain/schedule/shift.js';
import { formatMinutes, formatShortTime } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { useCorrectedDate } from '../useCorrectedDate.js';
import { timesAsText } from './openingValues.js';
import { BlockTimes, SplitTimes } from './otherTimes.js';
import { usePreview } from './PayPreview.js';

function RecentTimes({ patterns }) {
  const { setValue } = useFormContext();
  const typed = useWatch({ name: ['startTime', 'endTime', 'breakMinutes'] }).join();
  const options = patterns.map((pattern, value) => ({
    value,
    icon: 'history',
    label: words.shift.pattern(
      `${formatShortTime(pattern.startTime)} – ${formatShortTime(pattern.endTime)}`,
      pattern.breakMinutes,
    ),
  }));
  function fillIn(place) {
    for (const [name, text] of Object.entries(timesAsText(patterns[place])))
      setValue(name, text, { shouldDirty: true });
  }
  const chosen = patterns.findIndex((pattern) => Object.values(timesAsText(pattern)).join() === typed);
  return <Chips label={words.shift.recent} options={options} value={chosen} onChange={fillIn} />;
}

/** For a new shift it follows whether the shift is over, until the user sets it. */
function WorkedSwitch({ isNew }) {
  const { setValue } = useFormContext();
  const [isFollowing, setFollowing] = useState(isNew);
  const shift = usePreview()?.shifts.slice(-1)[0];
  const end = shift && spanOf(shift).end;
  useEffect(() => {
    if (isFollowing && end) setValue('worked', !liesAhead({ end }, Date.now()));
  }, [isFollowing, end, setValue]);
  return (
    <SwitchField
      name="worked"
      label={words.shift.worked}
      icon="check-circle-outline"
      onChosen={() => setFollowing(false)}
    />
  );
}

/** A timer's pauses come off as well as the break, so nobody should type them in again. */
function PausesNote() {
  const shift = usePreview()?.shifts[0];
  const minutes = shift ? pausedMinutes(shift) : 0;
  return minutes > 0 && <Notice icon="pause" text={words.timer.pausedFor(formatMinutes(minutes))} />;
}

export function TimesCard({ editor, mode }) {
  const [companyId, repeat] = useWatch({ name: ['companyId', 'repeat'] });
  const company = editor.companies.find(({ id }) => id === companyId);
  const isOneOff = repeat === 'none';
  const [worked] = useState(mode === 'one' && editor.shift.status === 'completed' && editor.shift);
  useCorrectedDate(worked && spanOf(worked), worked.time_zone);
  return (
    <Card title={words.shift.times} icon="clock-outline">
      {company?.patterns.length > 0 && <RecentTimes patterns={company.patterns} />}
      {company && (
        <ShiftTimeFields timeZone={zoneFor(company, mode === 'one' ? editor.shift : undefined)} repeats={!isOneOff} />
      )}
      {worked && <PausesNote />}
      {mode !== 'one' && <SplitTimes />}
      <BlockTimes />
      {isOneOff && <WorkedSwitch isNew={mode === 'new'} />}
    </Card>
  );
}
