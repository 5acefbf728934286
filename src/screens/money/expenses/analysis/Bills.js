import { useState } from 'react';
import { ActionButton } from '../../../../components/ActionButton.js';
import { Card } from '../../../../components/Card.js';
import { Icon } from '../../../../components/Icon.js';
import { Row, Stack } from '../../../../components/layout.js';
import { ListRow } from '../../../../components/ListRow.js';
import { words } from '../../../../i18n/index.js';
import { CATEGORY_ICONS } from '../categories.js';
import { Cost } from './Cost.js';
import { Evidence } from './Evidence.js';
import { KINDS, dismiss, wordsOf } from './findingKinds.js';
import { SomeOf } from './SomeOf.js';

function Bill({ card }) {
  const [isOpen, setOpen] = useState(false);
  const { finding } = card;
  const { title, seen } = wordsOf(card);
  return (
    <>
      <ListRow
        flush
        icon={CATEGORY_ICONS[finding.category]}
        title={title}
        subtitle={seen}
        right={<Icon name={isOpen ? 'chevron-up' : 'chevron-down'} size={24} />}
        onPress={() => setOpen(!isOpen)}
      />
      {isOpen && (
        <>
          <Row wrap spread>
            <ActionButton look="tonal" {...KINDS[finding.kind].action(card)} />
            <ActionButton label={words.findings.dismiss} icon="eye-off-outline" onPress={() => dismiss(finding)} />
          </Row>
          <Evidence card={card} />
        </>
      )}
    </>
  );
}

/** Bills that come back and are not marked as repeating. Nothing is wrong with them, so they share one list. */
export function Bills({ cards, cents, workMinutes }) {
  const text = words.findings;
  if (cards.length === 0) return null;
  return (
    <Card title={text.billsTitle} icon="repeat">
      <Cost cents={cents} label={text.kinds.unmarked_repeat.amount} workMinutes={workMinutes} />
      <Stack>
        <SomeOf items={cards} first={6}>
          {(card) => <Bill key={card.finding.key} card={card} />}
        </SomeOf>
      </Stack>
    </Card>
  );
}
