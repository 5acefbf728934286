import { Card } from '../../../components/Card.js';
import { words } from '../../../i18n/index.js';
import { fetchAccount } from '../../../stores/session/account.js';
import { PasswordField } from '../../account/PasswordField.js';
import { SendLink } from '../../account/SendLink.js';
import { useServerAnswer } from '../../account/useServerAnswer.js';

/** Asks for the form's `password`, or offers a link in its place. Someone who has just used a link needs neither. */
export function ProofCard({ label }) {
  const { value: account, error } = useServerAnswer(fetchAccount);
  if (account ? account.isFreshFromLink : !error) return null;
  const hasPassword = account?.hasPassword ?? true;
  return (
    <Card>
      {hasPassword && <PasswordField label={label} />}
      <SendLink hint={hasPassword ? words.newPassword.forgot : words.newPassword.none} />
    </Card>
  );
}
