import { memo, useState } from 'react';
import { StyleSheet } from 'react-native';
import { Card } from '../../../../components/Card.js';
import { Chips } from '../../../../components/Chips.js';
import { SPACE } from '../../../../constants/theme.js';
import { ANSWERS, answerOf, choiceFor } from '../../../../domain/bank/shopChoices.js';
import { words } from '../../../../i18n/index.js';
import { USE_ICONS } from '../categories.js';
import { ChargeRow, purposeTags } from '../ChargeRow.js';
import { ShopDetails } from './ShopDetails.js';

/** A shop and its three answers. Its name opens the category and the work share. */
export const ShopCard = memo(function ShopCard({ shop, choice, onAnswer }) {
  const text = words.bankFiles;
  const [isOpen, setOpen] = useState(false);
  const { category } = choice ?? shop;
  const answer = choice && answerOf(choice);
  const options = ANSWERS.map((value) => ({ value, label: text.answers[value], icon: USE_ICONS[value] }));
  const tags = [
    { text: words.expenses.categories[category], icon: 'pencil-outline', tone: 'info' },
    ...(answer === 'work' ? purposeTags(choice) : []),
  ];
  return (
    <Card style={styles.card}>
      <ChargeRow
        flush
        charge={{ description: shop.name, category }}
        cents={shop.cents}
        detail={text.payments(shop.payments.length)}
        tags={tags}
        onPress={() => setOpen(!isOpen)}
      />
      {isOpen ? (
        <ShopDetails shop={shop} choice={choice} onAnswer={onAnswer} onClose={() => setOpen(false)} />
      ) : (
        <Chips
          label={shop.name}
          options={options}
          value={answer}
          onChange={(value) => value !== answer && onAnswer(shop, choiceFor({ ...shop, category }, value))}
        />
      )}
    </Card>
  );
});

const styles = StyleSheet.create({
  card: { paddingHorizontal: 12, paddingTop: SPACE.xs, paddingBottom: 12, gap: SPACE.xs },
});
