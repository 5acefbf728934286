import { useNavigation } from '@react-navigation/native';
import { StyleSheet } from 'react-native';
import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { Row, Stack } from '../../../components/layout.js';
import { Text } from '../../../components/Text.js';
import { write } from '../../../data/live.js';
import { readToday, startShift, stopShift } from '../../../data/schedule/timer.js';
import { MINUTE_MS } from '../../../domain/days.js';
import { useClock } from '../../../hooks/useClock.js';
import { useRead } from '../../../hooks/useRead.js';
import { words } from '../../../i18n/index.js';
import { pauseOrResume, startForCompany, timingText } from './controls.js';
import { useIsOverdue } from './liveFigures.js';
import { StateButton } from './StateButton.js';

/** What `readToday` gives, fresh each minute. */
export const useTodaysWork = () =>
  useRead(
    readToday,
    useClock((now) => now, MINUTE_MS),
  );

function contentFor({ running: [running], next, companies }, navigation) {
  const openTimer = () => navigation.navigate('ActiveShift');
  async function startOther(options) {
    if (await startForCompany(companies, options)) openTimer();
  }
  if (running) {
    const stop = () => write(stopShift, running.id).then(() => navigation.navigate('StopShift', { id: running.id }));
    return {
      title: running.payer.name,
      hint: timingText(running),
      main: pauseOrResume(running.record),
      other: { look: 'danger', label: words.timer.stop, icon: 'stop', onPress: stop },
    };
  }
  if (next) {
    const other = {
      label: words.timer.otherWork,
      icon: 'swap-horizontal',
      onPress: () => startOther({ alwaysAsk: true }),
    };
    return {
      title: next.payer.name,
      hint: timingText(next),
      main: { does: 'start', onPress: () => write(startShift, next.id).then(openTimer) },
      other: companies.length > 0 && other,
    };
  }
  const main = { does: 'start', onPress: () => startOther({ alwaysAsk: false }) };
  return companies.length > 0 && { title: words.timer.ready, hint: words.timer.readyHint, main };
}

/** Start for the next shift or for any company, then Pause and Stop. A timer in trouble is left to the RunningBar. */
export function TimerCard({ today, style }) {
  const content = contentFor(today, useNavigation());
  const isOverdue = useIsOverdue(today.running[0]?.record);
  if (!content || isOverdue || today.running.length > 1) return null;
  return (
    <Card role="group" aria-label={words.timer.title} style={[styles.card, style]}>
      <Row gap="md">
        <StateButton {...content.main} />
        <Stack grow gap="none">
          <Text variant="titleMedium" bold>
            {content.title}
          </Text>
          <Text quiet>{content.hint}</Text>
          {content.other && <ActionButton {...content.other} style={styles.other} />}
        </Stack>
      </Row>
    </Card>
  );
}

const styles = StyleSheet.create({
  card: { paddingVertical: 12 },
  other: { alignSelf: 'flex-start', marginLeft: -10, marginBottom: -8 },
});
