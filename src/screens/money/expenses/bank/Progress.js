import { useState } from 'react';
import { StyleSheet } from 'react-native';
import { Stack } from '../../../../components/layout.js';
import { View } from '../../../../components/plain.js';
import { Text } from '../../../../components/Text.js';
import { RADIUS, TOUCH_SIZE } from '../../../../constants/theme.js';
import { useTheme } from '../../../../hooks/useTheme.js';

const STEPS = 20;

/** `[share, withProgress]`. `withProgress(work)` gives `work` a way to report, and `share` is null while none has. */
export function useProgress() {
  const [share, setShare] = useState(null);
  const report = (done) => setShare(Math.round(done * STEPS) / STEPS);
  return [share, (work) => work(report).finally(() => setShare(null))];
}

export function Progress({ label, share }) {
  const { colors } = useTheme();
  const percent = Math.round(share * 100);
  return (
    <Stack role="progressbar" aria-label={label} aria-valuenow={percent} style={styles.frame}>
      <Text centred>{label}</Text>
      <View style={[styles.bar, { backgroundColor: colors.surfaceVariant }]}>
        <View style={[styles.bar, { width: `${percent}%`, backgroundColor: colors.primary }]} />
      </View>
    </Stack>
  );
}

const styles = StyleSheet.create({
  frame: { minHeight: TOUCH_SIZE, justifyContent: 'center' },
  bar: { height: 8, borderRadius: RADIUS.sm },
});
