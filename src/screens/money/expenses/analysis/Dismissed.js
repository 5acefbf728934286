import { useState } from 'react';
import { ActionButton } from '../../../../components/ActionButton.js';
import { Card } from '../../../../components/Card.js';
import { Icon } from '../../../../components/Icon.js';
import { ListRow } from '../../../../components/ListRow.js';
import { bringBackFinding } from '../../../../data/expenses/findingActions.js';
import { write } from '../../../../data/live.js';
import { formatMoney } from '../../../../i18n/format.js';
import { words } from '../../../../i18n/index.js';
import { wordsOf } from './findingKinds.js';

export function Dismissed({ cards }) {
  const text = words.findings;
  const [isOpen, setOpen] = useState(false);
  if (cards.length === 0) return null;

  function rowOf(card) {
    const { title, amount } = wordsOf(card);
    const bringBack = (
      <ActionButton
        label={text.bringBack}
        spoken={`${text.bringBack}: ${title}`}
        icon="undo"
        onPress={() => write(bringBackFinding, card.dismissalId)}
      />
    );
    return (
      <ListRow
        key={card.finding.key}
        title={title}
        subtitle={`${formatMoney(card.finding.cents)} ${amount}`}
        right={bringBack}
      />
    );
  }

  return (
    <Card tight>
      <ListRow
        icon="eye-off-outline"
        title={text.dismissedCount(cards.length)}
        right={<Icon name={isOpen ? 'chevron-up' : 'chevron-down'} size={24} />}
        onPress={() => setOpen(!isOpen)}
      />
      {isOpen && cards.map(rowOf)}
    </Card>
  );
}
