import { useNavigation } from '@react-navigation/native';
import { StyleSheet } from 'react-native';
import { ActionButton, IconButton } from '../../components/ActionButton.js';
import { Row, Stack } from '../../components/layout.js';
import { Text } from '../../components/Text.js';
import { RADIUS, SPACE } from '../../constants/theme.js';
import { useTheme } from '../../hooks/useTheme.js';
import { words } from '../../i18n/index.js';
import { GoalBar } from '../calendar/GoalBar.js';

/** One row, since it stays in view over the chat. */
export function GoalBanner({ goalCents, earnedCents }) {
  const navigation = useNavigation();
  const { colors } = useTheme();
  const text = words.goal;
  const edit = () => navigation.navigate('GoalEditor');
  return (
    <Row gap="xs" style={[styles.banner, { backgroundColor: colors.primaryContainer }]}>
      <Stack grow>
        {goalCents ? (
          <GoalBar goalCents={goalCents} earnedCents={earnedCents} />
        ) : (
          <Text tone="onPrimaryContainer">{text.none}</Text>
        )}
      </Stack>
      {goalCents ? (
        <IconButton label={text.change} icon="pencil-outline" color={colors.primary} onPress={edit} />
      ) : (
        <ActionButton label={text.set} icon="flag-outline" onPress={edit} style={styles.set} />
      )}
    </Row>
  );
}

const styles = StyleSheet.create({
  banner: { borderRadius: RADIUS.md, padding: SPACE.sm, paddingRight: 0 },
  set: { maxWidth: '50%' },
});
