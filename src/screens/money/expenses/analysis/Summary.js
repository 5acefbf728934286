import { Card } from '../../../../components/Card.js';
import { Icon } from '../../../../components/Icon.js';
import { Row } from '../../../../components/layout.js';
import { PeriodBanner } from '../../../../components/PeriodBanner.js';
import { Text } from '../../../../components/Text.js';
import { PAY_DAYS, WEEKS_FOR_ALL_CHECKS } from '../../../../domain/expenses/analysis.js';
import { words } from '../../../../i18n/index.js';

const GAP_ICONS = { history: 'calendar-range', work: 'clock-outline', descriptions: 'text-short' };

export function Summary({ analysis: { cards, expenseCount, hourlyCents, gaps } }) {
  const text = words.findings;
  const isClear = cards.length === 0;
  const nothing = gaps.includes('history') ? text.nothingYet : text.nothing;
  const notes = [
    text.checked(expenseCount),
    isClear ? text.lookedFor : hourlyCents > 0 && text.yourPay(hourlyCents, PAY_DAYS),
  ];
  return (
    <PeriodBanner title={isClear ? nothing : text.toCheck(cards.length)}>
      <Text variant="bodySmall" tone="onPrimaryContainer" centred>
        {notes.filter(Boolean).join(' ')}
      </Text>
    </PeriodBanner>
  );
}

/** Says what is missing, when there is too little to go on. */
export function Gaps({ gaps }) {
  const text = words.findings;
  if (gaps.length === 0) return null;
  return (
    <Card title={text.gapsTitle} icon="information-outline">
      {gaps.map((gap) => (
        <Row key={gap}>
          <Icon name={GAP_ICONS[gap]} />
          <Text>{text.gaps[gap](WEEKS_FOR_ALL_CHECKS)}</Text>
        </Row>
      ))}
    </Card>
  );
}
