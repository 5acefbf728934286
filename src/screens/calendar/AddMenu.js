import { useNavigation } from '@react-navigation/native';
import { useEffect } from 'react';
import { StyleSheet } from 'react-native';
import { AddButton } from '../../components/AddButton.js';
import { Card } from '../../components/Card.js';
import { ListRow } from '../../components/ListRow.js';
import { useHandedOverState } from '../../hooks/useHandedOverState.js';
import { words } from '../../i18n/index.js';

const choices = () => [
  { route: 'ShiftEditor', title: words.calendar.addShift, icon: 'clock-outline' },
  { route: 'JobEditor', title: words.jobs.one, icon: 'hammer-wrench' },
  { route: 'PasteRoster', title: words.calendar.paste, icon: 'content-paste' },
  { route: 'DaysOff', title: words.calendar.daysOff, icon: 'beach' },
];

export function AddMenu({ date }) {
  const navigation = useNavigation();
  const [isOpen, setOpen] = useHandedOverState('isAddOpen', false);
  useEffect(() => navigation.addListener('blur', () => setOpen(false)), [navigation, setOpen]);
  return (
    <AddButton
      wide
      label={isOpen ? words.common.close : words.common.add}
      icon={isOpen ? 'close' : 'plus'}
      onPress={() => setOpen(!isOpen)}
    >
      {isOpen && (
        <Card tight style={styles.menu}>
          {choices().map(({ route, ...row }) => (
            <ListRow key={route} {...row} onPress={() => navigation.navigate(route, { date })} />
          ))}
        </Card>
      )}
    </AddButton>
  );
}

const styles = StyleSheet.create({
  menu: { width: 280, maxWidth: '100%', boxShadow: '0 4px 24px rgba(0, 0, 0, 0.4)' },
});
