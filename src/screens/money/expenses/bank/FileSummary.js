import { useState } from 'react';
import { ActionButton } from '../../../../components/ActionButton.js';
import { AmountLine } from '../../../../components/AmountLine.js';
import { Card } from '../../../../components/Card.js';
import { Icon } from '../../../../components/Icon.js';
import { Row, Stack } from '../../../../components/layout.js';
import { ListRow } from '../../../../components/ListRow.js';
import { Notice } from '../../../../components/Notice.js';
import { Text } from '../../../../components/Text.js';
import { words } from '../../../../i18n/index.js';
import { SomeOf } from '../analysis/SomeOf.js';
import { nameOf } from '../categories.js';

const FIRST_SHOWN = 20;

function FoldedList({ title, icon, items, children }) {
  const [isOpen, setOpen] = useState(false);
  if (items.length === 0) return null;
  const arrow = <Icon name={isOpen ? 'chevron-up' : 'chevron-down'} size={24} />;
  return (
    <>
      <ListRow flush icon={icon} title={title} right={arrow} onPress={() => setOpen(!isOpen)} />
      {isOpen && (
        <SomeOf items={items} first={FIRST_SHOWN}>
          {children}
        </SomeOf>
      )}
    </>
  );
}

function Match({ match: { payment, expense }, onNotSame }) {
  const text = words.bankFiles;
  return (
    <Row wrap spread gap="xs">
      <Stack gap="none" style={{ flexShrink: 1 }}>
        <Text>{text.payment(payment)}</Text>
        <Text quiet>{text.matchedWith(nameOf(expense), expense.amount_cents, expense.date)}</Text>
        {expense.amount_cents !== payment.cents && <Text quiet>{text.takesAmount(payment.cents)}</Text>}
      </Stack>
      <ActionButton
        label={text.notSame}
        spoken={text.notSameAs(text.payment(payment))}
        icon="not-equal-variant"
        onPress={onNotSame}
      />
    </Row>
  );
}

/** Accounts for every row of the file. */
export function FileSummary({ plan, freshCount, matches, onNotSame }) {
  const text = words.bankFiles;
  const counts = Object.entries({ fresh: freshCount, ...plan.counts }).filter(([, count]) => count > 0);
  return (
    <Stack gap="md">
      <Card title={text.found(plan.rowCount, plan.days)} icon="file-delimited-outline">
        {counts.map(([name, count]) => (
          <AmountLine key={name} label={text.counts[name]} amount={String(count)} />
        ))}
        <FoldedList title={text.matched(matches.length)} icon="link-variant" items={matches}>
          {(match) => <Match key={match.payment.id} match={match} onNotSame={() => onNotSame(match)} />}
        </FoldedList>
        <FoldedList title={text.unread(plan.skipped.length)} icon="alert-outline" items={plan.skipped}>
          {(row) => (
            <Stack key={row.line} gap="none">
              <Text>{text.unreadLine(row.line, text.reasons[row.reason])}</Text>
              <Text variant="bodySmall" quiet>
                {row.text}
              </Text>
            </Stack>
          )}
        </FoldedList>
      </Card>
      {freshCount > 0 && <Notice text={text.howToAnswer} />}
    </Stack>
  );
}
