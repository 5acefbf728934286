import { useNavigation } from '@react-navigation/native';
import { useState } from 'react';
import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { Row, Stack } from '../../../components/layout.js';
import { ListRow } from '../../../components/ListRow.js';
import { Tag } from '../../../components/Notice.js';
import { saveAskingAboutWorked } from '../../../components/saveAskingAboutWorked.js';
import { Text } from '../../../components/Text.js';
import { withCardsOf } from '../../../domain/rateChanges.js';
import { hasRules, kindsToAdd, rulesOf } from '../../../domain/rateRules.js';
import { cardOn, cardsOf, dayNearestTo, sortedCards } from '../../../domain/rates.js';
import { formatDate } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { ask } from '../../../stores/dialog.js';
import { useToday } from '../../../stores/today.js';
import { DayRates, MinimumWageNote, RuleRows } from './RateLists.js';
import { RULE_ICONS } from './ruleText.js';

/** `params` name the card in a route. The rules of past rates wait behind a button. */
function Rules({ card, params, isPast }) {
  const text = words.rateRules;
  const navigation = useNavigation();
  const [isShown, setShown] = useState(false);
  if (isPast && !isShown && hasRules(card)) {
    return <ActionButton label={text.show(rulesOf(card).length)} icon="chevron-down" onPress={() => setShown(true)} />;
  }
  const open = ({ kind, place }) => navigation.navigate('RuleEditor', { ...params, kind, place: place?.toString() });

  async function add() {
    const choices = kindsToAdd(card).map((kind) => ({ value: kind, label: text.kinds[kind], icon: RULE_ICONS[kind] }));
    const kind = await ask({ title: text.add, choices });
    if (kind) open({ kind });
  }

  return (
    <Stack>
      <RuleRows card={card} onOpen={open} />
      {!isPast && !hasRules(card) && (
        <ListRow
          flush
          icon="weather-night"
          title={words.awards.question}
          onPress={() => navigation.navigate('RatesEditor', { ...params, award: '1' })}
        />
      )}
      <Row>
        <ActionButton label={text.add} icon="plus" onPress={add} />
      </Row>
    </Stack>
  );
}

/** The dated rates of a role, or with no role the company's own. */
export function RatesCard({ company, roleId }) {
  const text = words.rates;
  const navigation = useNavigation();
  const today = useToday();
  const cards = sortedCards(cardsOf(company, roleId));
  const [current, owner] = [cardOn(cards, today), { id: company.id, role: roleId }];

  async function remove(card) {
    const choices = [{ value: true, label: words.common.delete, icon: 'trash-can-outline' }];
    if (!(await ask({ title: text.deleteTitle, message: text.deleteMessage, choices }))) return;
    const others = cards.filter((each) => each !== card);
    await saveAskingAboutWorked({ company: withCardsOf(company, roleId, others) });
  }

  return (
    <Card title={text.title} icon="cash">
      {[...cards].reverse().map((card) => {
        const since = card === cards[0] ? text.fromStart : text.from(formatDate(card.from));
        const [params, isPast] = [{ ...owner, from: card.from }, card.from < current.from];
        return (
          <Stack key={card.from} gap="xs" role="group" aria-label={since}>
            {cards.length > 1 && (
              <Row>
                <Text bold>{since}</Text>
                {card === current && <Tag tone="good" icon="check" text={text.now} />}
              </Row>
            )}
            <DayRates card={card} />
            {!isPast && (
              <MinimumWageNote weekdayCents={card.weekday} day={dayNearestTo(today, card, cards)} company={company} />
            )}
            <Row wrap>
              <ActionButton
                label={text.correct}
                icon="pencil-outline"
                onPress={() => navigation.navigate('RatesEditor', params)}
              />
              {card !== cards[0] && (
                <ActionButton look="danger" label={text.delete} icon="trash-can-outline" onPress={() => remove(card)} />
              )}
            </Row>
            <Rules card={card} params={params} isPast={isPast} />
          </Stack>
        );
      })}
      <ActionButton
        look="tonal"
        label={text.addNew}
        icon="trending-up"
        onPress={() => navigation.navigate('RatesEditor', owner)}
      />
    </Card>
  );
}
