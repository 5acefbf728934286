import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { ActionButton } from '../../../../components/ActionButton.js';
import { Card } from '../../../../components/Card.js';
import { Row, Stack } from '../../../../components/layout.js';
import { Text } from '../../../../components/Text.js';
import { words } from '../../../../i18n/index.js';
import { Cost } from './Cost.js';
import { Evidence } from './Evidence.js';
import { KINDS, dismiss, wordsOf } from './findingKinds.js';
import { Shops } from './Shops.js';

const FIRST_SHOPS = 3;

/** What it costs, what was seen, and one thing to do. The expenses behind it open on request. */
export function FindingCard({ card }) {
  const text = words.findings;
  const { navigate } = useNavigation();
  const [isOpen, setOpen] = useState(false);
  const { finding, workMinutes, shops } = card;
  const { icon, tone, action } = KINDS[finding.kind];
  const { title, seen, amount } = wordsOf(card);
  return (
    <Card title={title} icon={icon}>
      <Cost cents={finding.cents} label={amount} workMinutes={workMinutes} tone={tone} />
      <Text variant="bodyLarge">{seen}</Text>
      {shops.length > 1 && <Shops shops={isOpen ? shops : shops.slice(0, FIRST_SHOPS)} />}
      <Stack gap="none">
        <ActionButton look="filled" {...action(card, navigate)} />
        <Row wrap spread>
          <ActionButton
            label={isOpen ? text.hideDetails : text.details}
            icon={isOpen ? 'chevron-up' : 'chevron-down'}
            onPress={() => setOpen(!isOpen)}
          />
          <ActionButton label={text.dismiss} icon="eye-off-outline" onPress={() => dismiss(finding)} />
        </Row>
      </Stack>
      {isOpen && <Evidence card={card} />}
    </Card>
  );
}
