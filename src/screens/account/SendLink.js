import { useState } from 'react';
import { ActionButton } from '../../components/ActionButton.js';
import { Stack } from '../../components/layout.js';
import { Notice } from '../../components/Notice.js';
import { Text } from '../../components/Text.js';
import { LINK_MINUTES } from '../../domain/signInLink.js';
import { words } from '../../i18n/index.js';
import { useSessionStore } from '../../stores/session/session.js';
import { sendLink } from '../../stores/session/signIn.js';
import { messageFor, notify } from '../../stores/toast.js';

const ownAddress = () => useSessionStore.getState().account.email;

/** Mails a sign-in link, and says what happened. `addressOf()` gives the address, or false to send nothing. */
export function SendLink({ hint, look = 'tonal', addressOf = ownAddress }) {
  const [outcome, setOutcome] = useState(null);

  async function send() {
    setOutcome(null);
    const email = await addressOf();
    if (!email) return;
    try {
      await sendLink({ email });
      // On a small screen, the notice may be out of sight.
      notify(words.link.sentShort);
      setOutcome({ tone: 'good', text: words.link.sent(email.trim(), LINK_MINUTES) });
    } catch (error) {
      setOutcome({ tone: 'error', text: error.code === 'mailNotSetUp' ? words.link.askOperator : messageFor(error) });
    }
  }

  return (
    <Stack aria-live="polite">
      {hint && (
        <Text quiet centred>
          {hint}
        </Text>
      )}
      <ActionButton look={look} label={words.link.send} icon="email-fast-outline" onPress={send} />
      {outcome && <Notice {...outcome} />}
    </Stack>
  );
}
