import { useNavigation } from '@react-navigation/native';
import { useEffect } from 'react';
import { words } from '../i18n/index.js';
import { recoverDraft } from '../services/receipts/receipts.js';
import { useRecoveredDraft } from '../stores/recoveredDraft.js';
import { notify, notifyError } from '../stores/toast.js';

/** Goes back to the form, with its photo, if Android ended the app while the camera was open. */
export function useRecoveredPhoto() {
  const navigation = useNavigation();
  useEffect(() => {
    function reopen(draft) {
      if (!draft) return;
      useRecoveredDraft.setState({ draft });
      navigation.navigate(draft.name, draft.params);
      notify(words.receipts.recovered);
    }
    recoverDraft().then(reopen).catch(notifyError);
  }, [navigation]);
}
