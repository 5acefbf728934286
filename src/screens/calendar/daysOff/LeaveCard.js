import { useNavigation } from '@react-navigation/native';
import { ActionButton } from '../../../components/ActionButton.js';
import { PayBreakdown } from '../../../components/PayBreakdown.js';
import { words } from '../../../i18n/index.js';
import { EntryCard } from '../day/EntryCard.js';

export function LeaveCard({ entry }) {
  const navigation = useNavigation();
  return (
    <EntryCard entry={entry}>
      <PayBreakdown shift={entry.record} />
      <ActionButton
        label={words.leave.change}
        icon="pencil-outline"
        onPress={() => navigation.navigate('ShiftEditor', { id: entry.id })}
      />
    </EntryCard>
  );
}
