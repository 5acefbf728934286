import { useEffect, useRef } from 'react';
import { write } from '../data/live.js';
import { forgetPayChanges, readPayChanges } from '../data/schedule/payChanges.js';
import { useRead } from '../hooks/useRead.js';
import { words } from '../i18n/index.js';
import { payChangeText } from '../i18n/payText.js';
import { ask, useDialogStore } from '../stores/dialog.js';
import { notifyError } from '../stores/toast.js';

async function tell(changes) {
  const text = words.payChanges;
  await ask({
    title: text.title(changes.length),
    message: text.message,
    lines: changes.map(payChangeText),
    choices: [],
    backLabel: words.common.close,
  });
  await write(forgetPayChanges, changes);
}

/** Says so when a change to one shift, here or on another device, has changed the pay of worked ones. */
export function usePayChanges() {
  const changes = useRead(readPayChanges);
  const isAsking = useDialogStore((state) => Boolean(state.question));
  const isTelling = useRef(false);
  const told = useRef(null);

  useEffect(() => {
    if (!changes?.length || isAsking || isTelling.current || told.current === changes) return;
    [isTelling.current, told.current] = [true, changes];
    tell(changes)
      .catch(notifyError)
      .finally(() => (isTelling.current = false));
  }, [changes, isAsking]);
}
