import { useNavigation } from '@react-navigation/native';
import { useMemo, useState } from 'react';
import { useWatch } from 'react-hook-form';
import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { SwitchField } from '../../../components/form/choiceFields.js';
import { FormPage, useFormExit } from '../../../components/form/FormPage.js';
import { DateField } from '../../../components/form/pickerFields.js';
import { ShiftTimeFields } from '../../../components/form/ShiftTimeFields.js';
import { GonePage } from '../../../components/GonePage.js';
import { Row } from '../../../components/layout.js';
import { ListRow } from '../../../components/ListRow.js';
import { Notice } from '../../../components/Notice.js';
import { PayBreakdown } from '../../../components/PayBreakdown.js';
import { PayerBadge } from '../../../components/PayerBadge.js';
import { Text } from '../../../components/Text.js';
import { write } from '../../../data/live.js';
import { readStopForm, stopShiftAs, undoStop } from '../../../data/schedule/timer.js';
import { stopForm } from '../../../domain/forms/shift.js';
import { readForm } from '../../../domain/forms/typedFields.js';
import { pausedIn, pausedMinutes, spanOf, whenOfShift } from '../../../domain/schedule/shift.js';
import { clockTimesOf } from '../../../domain/schedule/span.js';
import { likelyEnd, proposedBreak, timedSpan, withStopTimes } from '../../../domain/schedule/timer.js';
import { usePayPreview } from '../../../hooks/usePayPreview.js';
import { useProposal } from '../../../hooks/useProposal.js';
import { useRead } from '../../../hooks/useRead.js';
import { useTypedForm } from '../../../hooks/useTypedForm.js';
import { formatDate, formatMinutes, formatMoney } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { cheerAfterShift } from '../../../stores/cheer.js';
import { notify } from '../../../stores/toast.js';
import { useToday } from '../../../stores/today.js';
import { ClockChangeNote } from '../ClockChangeNote.js';
import { timesAsText } from '../editor/openingValues.js';
import { PayChangesNote } from '../PayChangesNote.js';
import { useCorrectedDate } from '../useCorrectedDate.js';
import { acceptsClashes, askHowToCount } from '../workQuestions.js';
import { askToUndoStart } from './controls.js';
import { useIsOverdue, useTerms } from './liveFigures.js';

/** The form's text. A shift that was left running opens with its likely end, or with none. */
function openingText({ shift, others }) {
  const isLeftRunning = shift.status === 'active';
  const end = isLeftRunning ? likelyEnd(shift, others, Date.now()) : shift.actual_end;
  const span = { start: shift.actual_start, end: end ?? shift.actual_start };
  const times = clockTimesOf(span, shift.time_zone);
  return {
    ...times,
    ...timesAsText({ ...times, breakMinutes: isLeftRunning ? proposedBreak(shift, span) : shift.break_min }),
    ...(!end && { endTime: '' }),
    date: formatDate(times.date),
    keepPauses: true,
  };
}

function adviceFor(shift, opening, isOverdue) {
  const text = words.timer;
  if (shift.status !== 'active') return null;
  if (!opening.endTime) return text.typeEnd;
  return isOverdue && spanOf(shift).end ? text.plannedEnd : text.checkEnd;
}

function PayCard({ company, preview }) {
  return (
    <Card role="group" aria-label={words.pay.title} aria-live="polite">
      <ListRow flush left={<PayerBadge payer={company} />} title={company.name} />
      {preview && (
        <Text variant="displaySmall" bold tone="secondary">
          {formatMoney(preview.pay_cents)}
        </Text>
      )}
      {preview ? <PayBreakdown shift={preview} /> : <Text quiet>{words.shift.payUnknown}</Text>}
    </Card>
  );
}

/** The date and the break follow the corrected times, each until the user types it. */
function TimesCard({ shift, schema, proposesBreak }) {
  const text = words.timer;
  const [recorded] = useState(() => timedSpan(shift, Date.now()));
  useCorrectedDate(recorded, shift.time_zone);
  const typed = useWatch();
  const times = readForm(schema, { ...typed, breakMinutes: '' });
  const worked = times && withStopTimes(shift, times);
  const breakMinutes = proposesBreak && worked ? proposedBreak(worked, spanOf(worked)) : null;
  useProposal('breakMinutes', breakMinutes?.toString());
  const pausedFor = times ? pausedMinutes(withStopTimes(shift, { ...times, keepPauses: true })) : 0;
  const breakNote = breakMinutes === shift.planned_break_min ? text.plannedBreak : text.restOfBreak;
  return (
    <Card title={text.checkTimes} icon="clock-outline">
      <ShiftTimeFields timeZone={shift.time_zone} />
      {breakMinutes > 0 && typed.breakMinutes === String(breakMinutes) && (
        <Notice icon="coffee-outline" text={breakNote(formatMinutes(breakMinutes))} />
      )}
      {pausedIn(shift.pauses, recorded) > 0 && (
        <SwitchField
          name="keepPauses"
          icon="pause"
          label={text.keepPauses(formatMinutes(pausedFor))}
          hint={text.keepPausesHint}
        />
      )}
      <DateField name="date" label={words.shift.date} />
    </Card>
  );
}

function UndoButtons({ shift, canGoOn }) {
  const text = words.timer;
  const navigation = useNavigation();
  const { mayLeave, finish } = useFormExit();

  async function keepWorking() {
    if (!(await mayLeave())) return;
    await write(undoStop, shift.id);
    finish();
    navigation.replace('ActiveShift');
  }

  async function undoStart() {
    if (!(await askToUndoStart(shift))) return;
    finish();
    navigation.goBack();
  }

  return (
    <Row wrap spread>
      {canGoOn && <ActionButton label={text.keepWorking} icon="play" onPress={keepWorking} />}
      <ActionButton look="danger" label={text.mistake} icon="undo" onPress={undoStart} />
    </Row>
  );
}

function StopForm({ data, isLater }) {
  const text = words.timer;
  const navigation = useNavigation();
  const { shift, company, holidayRows, others } = data;
  const today = useToday();
  const terms = useTerms(company, holidayRows);
  const isOverdue = useIsOverdue(shift);
  const [opening] = useState(() => openingText(data));
  const [schema] = useState(() => stopForm(today, { wasInstant: opening.startTime === opening.endTime }));
  const form = useTypedForm(schema, opening);
  const fields = useWatch({ control: form.control });
  const [unsaved, replaced] = useMemo(() => {
    const values = readForm(schema, fields);
    return [values && [withStopTimes(shift, values)], [shift]];
  }, [schema, fields, shift]);
  const pay = usePayPreview(unsaved, terms, replaced);
  const preview = pay?.shifts[0];
  const isStopped = shift.status === 'completed';
  const advice = adviceFor(shift, opening, isOverdue);

  async function save(typed) {
    const stopped = withStopTimes(shift, typed);
    const isUnchanged = isStopped && Object.keys(form.changesIn(typed)).length === 0;
    if (!isUnchanged && !(await askHowToCount(whenOfShift(stopped)))) return false;
    const ignoring = (other) => !['completed', 'done'].includes(other.status);
    if (!(await acceptsClashes([stopped], { ignoring }))) return false;
    const saved = isUnchanged ? shift : await write(stopShiftAs, shift.id, typed);
    return () => {
      navigation.goBack();
      notify(words.shift.saved);
      if (!isLater) cheerAfterShift(saved);
    };
  }

  const title = isLater ? text.correctTitle : isStopped ? text.stoppedTitle : text.endTitle;
  return (
    <FormPage title={title} form={form} onSave={save}>
      {advice && <Notice tone="warning" text={advice} />}
      <PayCard company={company} preview={preview} />
      <PayChangesNote changes={pay?.toTell} />
      <ClockChangeNote shift={preview ?? shift} company={company} holidayRows={holidayRows} />
      <TimesCard shift={shift} schema={schema} proposesBreak={!isLater} />
      {!isLater && <UndoButtons shift={shift} canGoOn={isStopped && !isOverdue && others.length === 0} />}
    </FormPage>
  );
}

/**
 * The pay of a shift that has just been stopped, with its times open to correction. For a shift that was
 * left running, Save completes it. The param `later` is for coming back to it from Day details.
 */
export function StopShiftScreen({ route }) {
  const data = useRead(readStopForm, route.params.id);
  if (!data) return null;
  if (!data.shift) return <GonePage title={words.timer.stoppedTitle} />;
  return <StopForm key={data.shift.id} data={data} isLater={Boolean(route.params.later)} />;
}
