import { useNavigation } from '@react-navigation/native';
import { useEffect } from 'react';
import { ActionButton } from '../../components/ActionButton.js';
import { AddButton } from '../../components/AddButton.js';
import { useHandedOverState } from '../../hooks/useHandedOverState.js';
import { words } from '../../i18n/index.js';

const choices = () => [
  { route: 'ShiftEditor', label: words.calendar.addShift, icon: 'clock-outline' },
  { route: 'JobEditor', label: words.jobs.one, icon: 'hammer-wrench' },
  { route: 'PasteRoster', label: words.calendar.paste, icon: 'content-paste' },
  { route: 'DaysOff', label: words.calendar.daysOff, icon: 'beach' },
];

export function AddMenu({ date }) {
  const navigation = useNavigation();
  const [isOpen, setOpen] = useHandedOverState('isAddOpen', false);
  useEffect(() => navigation.addListener('blur', () => setOpen(false)), [navigation, setOpen]);
  return (
    <AddButton
      label={isOpen ? words.common.close : words.common.add}
      icon={isOpen ? 'close' : 'plus'}
      onPress={() => setOpen(!isOpen)}
    >
      {isOpen &&
        choices().map(({ route, ...button }) => (
          <ActionButton key={route} look="filled" {...button} onPress={() => navigation.navigate(route, { date })} />
        ))}
    </AddButton>
  );
}
