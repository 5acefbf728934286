import { useNavigation } from '@react-navigation/native';
import { ActionButton } from '../../components/ActionButton.js';
import { write } from '../../data/live.js';
import { useRead } from '../../hooks/useRead.js';
import { words } from '../../i18n/index.js';
import { ask } from '../../stores/dialog.js';
import { notify } from '../../stores/toast.js';

function askHowToRemove(name, { hasHistory, futureCount }, text) {
  const { archiveTitle, deleteTitle, archive } = words.companies;
  const archiving = (keepFuture, label) => ({ value: { keepFuture }, label, icon: 'archive-outline' });
  const deleting = (label) => ({ value: { keepFuture: false }, label, icon: 'trash-can-outline' });
  const only = hasHistory ? archiving(false, archive) : deleting(words.common.delete);
  return ask({
    title: hasHistory ? archiveTitle(name) : deleteTitle(name),
    message: [hasHistory && text.archiveMessage, futureCount > 0 && text.futureWork(futureCount)]
      .filter(Boolean)
      .join(' '),
    choices: futureCount > 0 ? [deleting(text.removeFuture), archiving(true, text.keepFuture)] : [only],
  });
}

/** Archives a company or client that has history, and deletes any other. `text` holds the words for its kind. */
export function RemovePayerButton({ payer: { id, name }, readUse, remove, text }) {
  const navigation = useNavigation();
  const use = useRead(readUse, id);
  if (!use) return null;

  async function askAndRemove() {
    const how = await askHowToRemove(name, use, text);
    if (!how) return;
    await write(remove, id, how);
    navigation.goBack();
    notify(use.hasHistory || how.keepFuture ? words.companies.wasArchived(name) : words.companies.wasDeleted(name));
  }

  return use.hasHistory ? (
    <ActionButton label={text.archiveOne} icon="archive-outline" onPress={askAndRemove} />
  ) : (
    <ActionButton look="danger" label={text.delete} icon="trash-can-outline" onPress={askAndRemove} />
  );
}
