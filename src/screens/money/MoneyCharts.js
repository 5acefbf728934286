import { Card } from '../../components/Card.js';
import { BalanceLine } from '../../components/charts/BalanceLine.js';
import { CompareBars } from '../../components/charts/CompareBars.js';
import { TrendColumns } from '../../components/charts/TrendColumns.js';
import { Text } from '../../components/Text.js';
import { lastOf, sortedBy } from '../../domain/collections.js';
import { formatDate, formatDayAs, formatDayRange, formatMoney } from '../../i18n/format.js';
import { words } from '../../i18n/index.js';

export function TrendCard({ weeks }) {
  const text = words.money;
  const points = weeks.map(({ from, to, cents }) => ({
    label: formatDayRange(from, to),
    tick: formatDayAs(from, 'dayMonth'),
    cents,
  }));
  const best = lastOf(sortedBy(points, (point) => point.cents));
  const summary = text.trendSummary(formatMoney(best.cents), best.label, formatMoney(lastOf(points).cents));
  return (
    <Card title={text.trend} icon="chart-bar">
      {best.cents > 0 ? (
        <TrendColumns label={text.trend} summary={summary} axes={text.trendAxes} points={points} />
      ) : (
        <Text quiet>{text.noTrend}</Text>
      )}
    </Card>
  );
}

export function PayersCard({ byPayer }) {
  const text = words.money;
  const rows = byPayer.map(({ key, cents, payer }) => ({
    key,
    cents,
    label: payer?.name ?? words.history.unknownPayer,
    colour: payer?.colour,
  }));
  return (
    <Card title={text.payers} icon="domain">
      {rows.length > 0 ? <CompareBars label={text.payers} rows={rows} /> : <Text quiet>{text.noPayers}</Text>}
    </Card>
  );
}

function Balance({ balance }) {
  const text = words.money;
  const points = balance.map(({ day, cents }) => ({
    label: formatDate(day),
    tick: formatDayAs(day, 'dayMonthYear'),
    cents,
  }));
  const [lowest] = sortedBy(points, (point) => point.cents);
  const summary = text.balanceSummary(formatMoney(lastOf(points).cents), formatMoney(lowest.cents));
  return <BalanceLine label={text.balanceLine} summary={summary} axes={text.balanceAxes} points={points} />;
}

export function BalanceCard({ balance }) {
  const text = words.money;
  return (
    <Card title={text.balanceLine} icon="chart-line">
      {balance.length > 0 ? <Balance balance={balance} /> : <Text quiet>{text.noBalance}</Text>}
    </Card>
  );
}
