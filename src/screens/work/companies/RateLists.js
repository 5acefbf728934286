// A rate card, to read.
import { Row } from '../../../components/layout.js';
import { ListRow } from '../../../components/ListRow.js';
import { Notice } from '../../../components/Notice.js';
import { Text } from '../../../components/Text.js';
import { minimumWageAbove } from '../../../domain/awards.js';
import { DAY_KINDS } from '../../../domain/pay/kinds.js';
import { rulesOf } from '../../../domain/rateRules.js';
import { formatMoney } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { ruleText } from './ruleText.js';

export function DayRates({ card }) {
  const text = words.rates;
  return DAY_KINDS.map((kind) => (
    <Row key={kind} spread>
      <Text variant="bodyLarge">{text.kinds[kind]}</Text>
      {card[kind] === null ? (
        <Text quiet>{text.blank[kind]}</Text>
      ) : (
        <Text variant="bodyLarge" bold>
          {formatMoney(card[kind])}
        </Text>
      )}
    </Row>
  ));
}

/** With `onOpen`, each rule is a button. */
export function RuleRows({ card, onOpen }) {
  return rulesOf(card).map((each) => (
    <ListRow key={`${each.kind} ${each.place}`} flush {...ruleText(each)} onPress={onOpen && (() => onOpen(each))} />
  ));
}

export function MinimumWageNote({ weekdayCents, day, company }) {
  const minimum = minimumWageAbove(weekdayCents, day, company);
  if (minimum === null) return null;
  const text = words.awards;
  const finding = company.employment === 'casual' ? text.belowCasualMinimum : text.belowMinimum;
  return <Notice icon="scale-balance" text={`${finding(formatMoney(minimum))} ${text.freeHelp}`} />;
}
