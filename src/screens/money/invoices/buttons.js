import { useState } from 'react';
import { ActionButton } from '../../../components/ActionButton.js';
import { words } from '../../../i18n/index.js';
import { markSent, savePdf } from '../../../services/invoices/handOver.js';
import { ask } from '../../../stores/dialog.js';

export function SavePdfButton({ invoice, ...button }) {
  const text = words.invoices;
  const [isMaking, setMaking] = useState(false);
  function save() {
    setMaking(true);
    return savePdf(invoice).finally(() => setMaking(false));
  }
  const label = isMaking ? text.makingPdf : text.savePdf;
  return <ActionButton look="outlined" label={label} icon="tray-arrow-down" onPress={save} {...button} />;
}

export function MarkSentButton({ invoice, ...button }) {
  const text = words.invoices;
  async function mark() {
    const question = { title: text.markSentTitle, message: text.markSentMessage };
    if (await ask({ ...question, choices: [{ value: true, label: text.markSentYes, icon: 'check' }] }))
      await markSent(invoice);
  }
  return <ActionButton look="outlined" label={text.markSent} icon="email-check-outline" onPress={mark} {...button} />;
}
