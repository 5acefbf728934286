import { useState } from 'react';
import { ActionButton } from '../../../components/ActionButton.js';
import { Stack } from '../../../components/layout.js';
import { Text } from '../../../components/Text.js';
import { asBillable } from '../../../data/invoices/work.js';
import { read } from '../../../data/live.js';
import { readProfile } from '../../../data/profile.js';
import { paidShiftsOf } from '../../../domain/payslips/work.js';
import { words } from '../../../i18n/index.js';
import { describePayQuery, payQueryMessage } from '../../../services/invoices/describePayQuery.js';
import { handOverPdf } from '../../../services/invoices/handOver.js';
import { makePdf } from '../../../services/invoices/pdf.js';
import { shareText } from '../../../services/shareText.js';
import { notify } from '../../../stores/toast.js';

async function share(message) {
  if ((await shareText(message)) === 'copied') notify(words.backPay.copied);
}

/** One tap hands over the PDF of the period's shifts, and then its message, which also stays on the screen. */
export function AskEmployer({ work, facts }) {
  const text = words.backPay;
  const [message, setMessage] = useState(null);

  async function ask() {
    const [profile, billable] = await Promise.all([read(readProfile), read(asBillable, 'company', paidShiftsOf(work))]);
    const query = { ...facts, profile, lines: billable.flatMap(({ lines }) => lines) };
    const written = payQueryMessage(query);
    setMessage(written);
    await handOverPdf(
      words.toEmployer.file(facts.period.from, facts.period.to),
      await makePdf(describePayQuery(query)),
    );
    // A browser may refuse to copy so long after the tap. The button under the message still does it.
    await share(written).catch(() => {});
  }

  return (
    <>
      <ActionButton look="tonal" label={text.ask} icon="message-text-outline" onPress={ask} />
      {message && (
        <Stack role="group" aria-label={text.message}>
          <Text quiet>{text.messageHint}</Text>
          <Text selectable>{message}</Text>
          <ActionButton look="outlined" label={text.shareMessage} icon="content-copy" onPress={() => share(message)} />
        </Stack>
      )}
    </>
  );
}
