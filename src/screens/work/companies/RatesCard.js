import { useNavigation } from '@react-navigation/native';
import { ActionButton } from '../../../components/ActionButton.js';
import { Card } from '../../../components/Card.js';
import { Row, Stack } from '../../../components/layout.js';
import { Tag } from '../../../components/Notice.js';
import { saveAskingAboutWorked } from '../../../components/saveAskingAboutWorked.js';
import { Text } from '../../../components/Text.js';
import { RATE_KINDS, cardOn, sortedCards } from '../../../domain/rates.js';
import { formatDate, formatMoney } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { ask } from '../../../stores/dialog.js';
import { useToday } from '../../../stores/today.js';

async function deleteCard(company, card) {
  const choices = [{ value: true, label: words.common.delete, icon: 'trash-can-outline' }];
  if (!(await ask({ title: words.rates.deleteTitle, message: words.rates.deleteMessage, choices }))) return;
  await saveAskingAboutWorked({ company: { id: company.id, rates: company.rates.filter((each) => each !== card) } });
}

export function RatesCard({ company }) {
  const navigation = useNavigation();
  const current = cardOn(company.rates, useToday());
  const [first, ...rest] = sortedCards(company.rates);
  const text = words.rates;
  return (
    <Card title={text.title} icon="cash">
      {[...rest.reverse(), first].map((card) => {
        const since = card === first ? text.fromStart : text.from(formatDate(card.from));
        return (
          <Stack key={card.from} gap="xs" role="group" aria-label={since}>
            {rest.length > 0 && (
              <Row>
                <Text bold>{since}</Text>
                {card === current && <Tag tone="good" icon="check" text={text.now} />}
              </Row>
            )}
            {RATE_KINDS.map((kind) => (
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
            ))}
            <Row wrap>
              <ActionButton
                label={text.correct}
                icon="pencil-outline"
                onPress={() => navigation.navigate('RatesEditor', { id: company.id, from: card.from })}
              />
              {card !== first && (
                <ActionButton
                  look="danger"
                  label={text.delete}
                  icon="trash-can-outline"
                  onPress={() => deleteCard(company, card)}
                />
              )}
            </Row>
          </Stack>
        );
      })}
      <ActionButton
        look="tonal"
        label={text.addNew}
        icon="trending-up"
        onPress={() => navigation.navigate('RatesEditor', { id: company.id })}
      />
    </Card>
  );
}
