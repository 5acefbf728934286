import { useNavigation } from '@react-navigation/native';
import { memo } from 'react';
import { StyleSheet } from 'react-native';
import { Card } from '../../../components/Card.js';
import { Icon } from '../../../components/Icon.js';
import { Row, Stack } from '../../../components/layout.js';
import { Tag } from '../../../components/Notice.js';
import { PayerBadge } from '../../../components/PayerBadge.js';
import { Touchable } from '../../../components/plain.js';
import { Text } from '../../../components/Text.js';
import { RADIUS, SPACE } from '../../../constants/theme.js';
import { centsPerHour } from '../../../domain/history/summary.js';
import { formatMinutes, formatMoney } from '../../../i18n/format.js';
import { words } from '../../../i18n/index.js';
import { periodText } from '../../../i18n/periodText.js';
import { OwedTag, PeriodStanding } from '../payslips/standing.js';
import { paramsOfFilter } from './filterParams.js';
import { Split, countText, invoicedText } from './Summary.js';

function factsOf(group) {
  const text = words.history;
  const timed = group.minutes > 0 ? [formatMinutes(group.minutes), text.anHour(formatMoney(centsPerHour(group)))] : [];
  return [
    ...(group.payPeriod ? [group.payer?.name] : []),
    ...(group.payer?.kind === 'client' ? [text.client] : []),
    countText(group),
    ...timed,
  ].join(' · ');
}

export const GroupCard = memo(function GroupCard({ group, by, mostCents }) {
  const navigation = useNavigation();
  const title = by === 'payer' ? (group.payer?.name ?? words.history.unknownPayer) : periodText(group.filter.period);
  const isCompany = group.payer?.kind === 'company';
  const invoiced = invoicedText(group);
  return (
    <Card style={styles.card}>
      <Touchable
        role="button"
        borderless
        onPress={() => navigation.navigate('WorkList', paramsOfFilter(group.filter))}
        style={styles.target}
      >
        <Stack>
          <Row>
            {group.payer && <PayerBadge payer={group.payer} size={28} />}
            <Text variant="titleMedium" bold style={styles.title}>
              {title}
            </Text>
            <Text variant="titleMedium" bold tone="secondary">
              {formatMoney(group.cents)}
            </Text>
            <Icon name="chevron-right" />
          </Row>
          <Text>{factsOf(group)}</Text>
          <Split summary={group} mostCents={mostCents} />
          {invoiced && (
            <Row>
              <Tag icon="file-document-outline" text={invoiced} />
            </Row>
          )}
          {by === 'payer' && isCompany && <OwedTag companyId={group.payer.id} />}
        </Stack>
      </Touchable>
      {group.payPeriod && isCompany && <PeriodStanding company={group.payer} period={group.payPeriod} />}
    </Card>
  );
});

const styles = StyleSheet.create({
  card: { padding: 0, gap: 0 },
  target: { borderRadius: RADIUS.md, paddingHorizontal: SPACE.md, paddingVertical: 12 },
  title: { flex: 1 },
});
