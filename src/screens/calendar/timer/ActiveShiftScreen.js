import { StyleSheet } from 'react-native';
import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { FirstCompany } from '../../../components/FirstCompany.js';
import { Stack } from '../../../components/layout.js';
import { ListRow } from '../../../components/ListRow.js';
import { Page } from '../../../components/Page.js';
import { PayerBadge } from '../../../components/PayerBadge.js';
import { Text } from '../../../components/Text.js';
import { write } from '../../../data/live.js';
import { readDisputes } from '../../../data/schedule/recordedTimes.js';
import { readRunning, stopShift } from '../../../data/schedule/timer.js';
import { isPaused } from '../../../domain/schedule/timer.js';
import { useRead } from '../../../hooks/useRead.js';
import { words } from '../../../i18n/index.js';
import { askToUndoStart, pauseOrResume, timingText } from './controls.js';
import { PaySoFar, TimeWorked, useIsOverdue, useTerms } from './liveFigures.js';
import { HoursLeftNow, LinesSoFar, RateNow } from './PayNow.js';
import { QuestionCard } from './QuestionCard.js';
import { StateButton } from './StateButton.js';
import { TimerCard, useTodaysWork } from './TimerCard.js';
import { questionFor } from './timerQuestions.js';

function Figure({ label, children }) {
  return (
    <Stack gap="none" role="group" aria-label={label} style={styles.centred}>
      <Text variant="labelLarge" quiet>
        {label}
      </Text>
      {children}
    </Stack>
  );
}

function LiveShift({ entry, holidayRows, around, navigation }) {
  const text = words.timer;
  const { record: shift, payer } = entry;
  const payAround = { terms: useTerms(payer, holidayRows), around };
  const stop = () => write(stopShift, shift.id).then(() => navigation.replace('StopShift', { id: shift.id }));
  return (
    <>
      <Card>
        <ListRow flush left={<PayerBadge payer={payer} />} title={payer.name} subtitle={timingText(entry)} />
        <Stack style={styles.centred}>
          <Figure label={text.timeWorked}>
            <TimeWorked
              shift={shift}
              role="timer"
              tone={isPaused(shift) ? 'tertiary' : 'onSurface'}
              variant="displayMedium"
              maxFontSizeMultiplier={1.3}
            />
          </Figure>
          <Figure label={text.soFar}>
            <PaySoFar
              shift={shift}
              payAround={payAround}
              variant="headlineLarge"
              tone="secondary"
              maxFontSizeMultiplier={1.5}
            />
          </Figure>
          <RateNow shift={shift} payAround={payAround} />
        </Stack>
      </Card>
      <HoursLeftNow shift={shift} />
      <Stack gap="md" style={styles.centred}>
        <StateButton large {...pauseOrResume(shift)} />
        <ActionButton look="filled" label={text.stop} icon="stop" onPress={stop} style={styles.stop} />
        <ActionButton
          label={text.mistake}
          icon="undo"
          onPress={async () => (await askToUndoStart(shift)) && navigation.goBack()}
        />
      </Stack>
      <LinesSoFar shift={shift} payAround={payAround} />
    </>
  );
}

function NotRunning() {
  const today = useTodaysWork();
  if (!today) return null;
  return today.companies.length > 0 ? <TimerCard today={today} /> : <FirstCompany />;
}

export function ActiveShiftScreen({ navigation }) {
  const running = useRead(readRunning);
  const disputes = useRead(readDisputes) ?? [];
  const entry = running?.entries[0];
  const isOverdue = useIsOverdue(entry?.record);
  if (!running) return null;
  const question = questionFor({ ...running, disputes, isOverdue }, (id) => navigation.replace('StopShift', { id }));
  return (
    <Page title={words.timer.title}>
      {question && <QuestionCard {...question} />}
      {!question && entry && <LiveShift entry={entry} {...running} navigation={navigation} />}
      {!entry && <NotRunning />}
    </Page>
  );
}

const styles = StyleSheet.create({
  centred: { alignItems: 'center' },
  stop: { minWidth: 200 },
});
