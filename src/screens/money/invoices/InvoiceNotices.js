import { useNavigation } from '@react-navigation/native';
import { ActionButton } from '../../../components/ActionButton.js';
import { Notice } from '../../../components/Notice.js';
import { isDraft } from '../../../domain/invoices/invoice.js';
import { errorText, words } from '../../../i18n/index.js';
import { collisionText } from './collisionText.js';

/** What the user should know before the invoice goes, each with the way to put it right. */
export function InvoiceNotices({ invoice, clash, bankStatus }) {
  const text = words.invoiceSending;
  const navigation = useNavigation();
  const link = (label, icon, ...route) => ({ label, icon, onPress: () => navigation.push(...route) });
  const collision = collisionText({ invoice, clash });
  const notices = [
    collision && {
      text: collision,
      tone: clash ? 'error' : 'warning',
      action: clash && link(words.invoiceCollisions.openOther, 'file-document-outline', 'Invoice', { id: clash.id }),
    },
    invoice.lines.length === 0 && { text: errorText('invoiceEmpty') },
    isDraft(invoice) && !invoice.sender.abn && { text: text.noAbn, action: link(text.addAbn, 'pound', 'Profile') },
    isDraft(invoice) &&
      bankStatus === 'none' && { text: text.noBank, action: link(text.addBank, 'bank-outline', 'PrivateNumbers') },
    bankStatus === 'locked' && {
      text: text.lockedBank,
      action: link(text.unlockBank, 'lock-open-outline', 'PrivateNumbers'),
    },
  ];
  return notices.filter(Boolean).map(({ action, ...notice }) => (
    <Notice key={notice.text} tone="warning" {...notice}>
      {action && <ActionButton {...action} />}
    </Notice>
  ));
}
