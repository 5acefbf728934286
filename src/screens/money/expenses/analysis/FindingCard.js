import { useNavigation } from '@react-navigation/native';
import { StyleSheet } from 'react-native';
import { ActionButton, IconButton } from '../../../../components/ActionButton.js';
import { Card } from '../../../../components/Card.js';
import { Row, Stack } from '../../../../components/layout.js';
import { Text } from '../../../../components/Text.js';
import { useTheme } from '../../../../hooks/useTheme.js';
import { words } from '../../../../i18n/index.js';
import { ExpenseRow } from '../ChargeRow.js';
import { Cost } from './Cost.js';
import { KINDS, dismiss, wordsOf } from './findingKinds.js';
import { SomeOf } from './SomeOf.js';

function Evidence({ finding, expenses }) {
  const { colors } = useTheme();
  const { navigate } = useNavigation();
  const { order, tagOf, rowAction } = KINDS[finding.kind];

  return (
    <Stack gap="none" role="group" aria-label={words.findings.behindIt}>
      <SomeOf items={order(expenses)} first={2}>
        {(expense) => (
          <Row key={expense.id} gap="none">
            <Stack grow>
              <ExpenseRow flush expense={expense} tags={[tagOf?.(expense, finding)]} />
            </Stack>
            {rowAction && expenses.length > 1 && (
              <IconButton {...rowAction(expense, navigate)} color={colors.primary} />
            )}
          </Row>
        )}
      </SomeOf>
    </Stack>
  );
}

/** What was seen, what it costs, the expenses behind it, and one thing to do. */
export function FindingCard({ card }) {
  const { navigate } = useNavigation();
  const { finding, expenses, workMinutes } = card;
  const { icon, tone, action } = KINDS[finding.kind];
  const { title, seen, amount, sum } = wordsOf(card);
  return (
    <Card title={title} icon={icon}>
      <Text variant="bodyLarge">{seen}</Text>
      <Cost cents={finding.cents} label={amount} workMinutes={workMinutes} sum={sum} tone={tone} />
      <Evidence finding={finding} expenses={expenses} />
      <Row wrap style={styles.buttons}>
        <ActionButton look="filled" {...action(card, navigate)} style={styles.action} />
        <ActionButton label={words.findings.dismiss} icon="eye-off-outline" onPress={() => dismiss(finding)} />
      </Row>
    </Card>
  );
}

const styles = StyleSheet.create({
  buttons: { justifyContent: 'center' },
  action: { flexGrow: 1 },
});
