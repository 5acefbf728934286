import { useNavigation } from '@react-navigation/native';
import { ActionButton } from '../../components/ActionButton.js';
import { PeriodBanner } from '../../components/PeriodBanner.js';
import { Text } from '../../components/Text.js';
import { words } from '../../i18n/index.js';
import { GoalBar } from '../calendar/GoalBar.js';

export function GoalBanner({ goalCents, earnedCents }) {
  const navigation = useNavigation();
  const text = words.goal;
  const hasGoal = Boolean(goalCents);
  return (
    <PeriodBanner title={text.title}>
      {hasGoal ? (
        <GoalBar goalCents={goalCents} earnedCents={earnedCents} />
      ) : (
        <Text centred tone="onPrimaryContainer">
          {text.none}
        </Text>
      )}
      <ActionButton
        label={hasGoal ? text.change : text.set}
        icon={hasGoal ? 'pencil-outline' : 'flag-outline'}
        onPress={() => navigation.navigate('GoalEditor')}
      />
    </PeriodBanner>
  );
}
