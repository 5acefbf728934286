// Telling the user what happened when two devices made invoices without seeing each other.
import { useNavigation } from '@react-navigation/native';
import { useEffect, useRef } from 'react';
import { noteCollisionTold, readUntoldCollision } from '../data/invoices/reading.js';
import { write } from '../data/live.js';
import { useRead } from '../hooks/useRead.js';
import { words } from '../i18n/index.js';
import { collisionText } from '../screens/money/invoices/collisionText.js';
import { ask, useDialogStore } from '../stores/dialog.js';
import { notifyError } from '../stores/toast.js';

async function tell(collision, navigation) {
  const text = words.invoiceCollisions;
  const wantsToSee = await ask({
    title: collision.undone ? text.undoneTitle : collision.clash ? text.clashTitle : text.draftTitle,
    message: collisionText(collision),
    choices: [{ value: true, label: text.open, icon: 'file-document-outline' }],
    backLabel: words.common.close,
  });
  if (wantsToSee) navigation.navigate('Invoice', { id: collision.invoice.id });
  await write(noteCollisionTold, collision.key);
}

export function useInvoiceCollisions() {
  const navigation = useNavigation();
  const collision = useRead(readUntoldCollision);
  const isAsking = useDialogStore((state) => Boolean(state.question));
  const shownKey = useRef(null);

  useEffect(() => {
    if (!collision || isAsking || shownKey.current === collision.key) return;
    shownKey.current = collision.key;
    tell(collision, navigation).catch(notifyError);
  }, [collision, isAsking, navigation]);
}
