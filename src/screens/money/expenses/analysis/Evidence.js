import { useNavigation } from '@react-navigation/native';
import { IconButton } from '../../../../components/ActionButton.js';
import { Icon } from '../../../../components/Icon.js';
import { Row, Stack } from '../../../../components/layout.js';
import { Text } from '../../../../components/Text.js';
import { useTheme } from '../../../../hooks/useTheme.js';
import { words } from '../../../../i18n/index.js';
import { ExpenseRow } from '../ChargeRow.js';
import { KINDS, wordsOf } from './findingKinds.js';
import { SomeOf } from './SomeOf.js';

/** The sum that gives a finding's amount, and the expenses behind it. */
export function Evidence({ card }) {
  const { finding, expenses } = card;
  const { colors } = useTheme();
  const { navigate } = useNavigation();
  const { order, tagOf, rowAction } = KINDS[finding.kind];

  return (
    <Stack gap="none" role="group" aria-label={words.findings.behindIt}>
      <Row>
        <Icon name="calculator-variant-outline" />
        <Text quiet>{wordsOf(card).sum}</Text>
      </Row>
      <SomeOf items={order(expenses)} first={3}>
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
