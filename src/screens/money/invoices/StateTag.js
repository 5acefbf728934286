import { Tag } from '../../../components/Notice.js';
import { stateOf } from '../../../domain/invoices/invoice.js';
import { words } from '../../../i18n/index.js';
import { useToday } from '../../../stores/today.js';

const LOOKS = {
  draft: { icon: 'pencil-outline', tone: 'warning' },
  sent: { icon: 'send-outline', tone: 'info' },
  overdue: { icon: 'clock-alert-outline', tone: 'error' },
  paid: { icon: 'check', tone: 'good' },
  void: { icon: 'cancel', tone: 'quiet' },
};

export function StateTag({ invoice }) {
  const state = stateOf(invoice, useToday());
  return <Tag text={words.invoices.states[state]} {...LOOKS[state]} />;
}
