import { useNavigation } from '@react-navigation/native';
import { StyleSheet } from 'react-native';
import { Icon } from '../../../components/Icon.js';
import { Row, Stack } from '../../../components/layout.js';
import { Tag } from '../../../components/Notice.js';
import { Touchable, View } from '../../../components/plain.js';
import { Text } from '../../../components/Text.js';
import { SPACE } from '../../../constants/theme.js';
import { useTheme } from '../../../hooks/useTheme.js';
import { formatDate, formatMoney } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { CATEGORY_ICONS, USE_ICONS, nameOf } from './categories.js';

const DISC = 36;

/** An expense, a repeat or a bill. `tags` hold a Tag's props, and `flush` is for inside a padded card. */
export function ChargeRow({ charge, cents = charge.amount_cents, detail, tags = [], flush, onPress }) {
  const { colors } = useTheme();
  return (
    <Touchable role="button" onPress={() => onPress()}>
      <Row style={[styles.row, flush && styles.flush]}>
        <View style={[styles.disc, { backgroundColor: colors.primaryContainer }]}>
          <Icon name={CATEGORY_ICONS[charge.category]} color={colors.primary} />
        </View>
        <Stack grow gap="none">
          <Row spread style={styles.top}>
            <Text variant="bodyLarge">{nameOf(charge)}</Text>
            <Text variant="bodyLarge" bold whole>
              {formatMoney(cents)}
            </Text>
          </Row>
          <Row wrap gap="xs">
            <Text quiet style={styles.detail}>
              {detail}
            </Text>
            {tags.filter(Boolean).map((tag) => (
              <Tag key={tag.text} {...tag} />
            ))}
          </Row>
        </Stack>
      </Row>
    </Touchable>
  );
}

export const purposeTags = ({ work_percent, deductible }) => [
  work_percent === 0 && { text: words.expenses.uses.personal, icon: USE_ICONS.personal },
  work_percent > 0 && work_percent < 100 && { text: words.expenses.workShare(work_percent), icon: USE_ICONS.part },
  work_percent > 0 && deductible && { text: words.expenses.deductible, icon: 'check', tone: 'good' },
];

const tagsOf = ({ amount_cents, receipt_path, recurrence, ...purpose }) => [
  amount_cents < 0 && { text: words.expenses.refund, icon: 'cash-refund', tone: 'info' },
  ...purposeTags(purpose),
  receipt_path && { text: words.receipts.one, icon: 'paperclip' },
  recurrence !== 'none' && { text: words.expenseRepeats.intervals[recurrence], icon: 'repeat' },
];

/** One entry, which opens in the editor. */
export function ExpenseRow({ expense, tags = tagsOf(expense), flush }) {
  const { navigate } = useNavigation();
  const open = () => navigate('ExpenseEditor', { id: expense.id });
  return <ChargeRow charge={expense} detail={formatDate(expense.date)} tags={tags} flush={flush} onPress={open} />;
}

const styles = StyleSheet.create({
  row: { minHeight: 56, gap: 12, paddingHorizontal: 12, paddingVertical: SPACE.sm },
  flush: { paddingHorizontal: 0, paddingVertical: SPACE.xs },
  disc: { width: DISC, height: DISC, borderRadius: DISC / 2, alignItems: 'center', justifyContent: 'center' },
  top: { alignItems: 'flex-start' },
  detail: { marginRight: SPACE.xs },
});
