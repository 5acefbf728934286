import { useNavigation } from '@react-navigation/native';
import { ActionButton } from '../../../../components/ActionButton.js';
import { words } from '../../../../i18n/index.js';

export function ImportButton({ style }) {
  const { navigate } = useNavigation();
  return (
    <ActionButton
      look="tonal"
      label={words.bankFiles.title}
      icon="file-upload-outline"
      style={style}
      onPress={() => navigate('BankImport')}
    />
  );
}
