import { StyleSheet } from 'react-native';
import Svg, { Line, Rect } from 'react-native-svg';
import { SPACE } from '../../constants/theme.js';
import { useTheme } from '../../hooks/useTheme.js';
import { formatMoney } from '../../i18n/format.js';
import { words } from '../../i18n/index.js';
import { Row, Stack } from '../layout.js';
import { View } from '../plain.js';
import { Text } from '../Text.js';
import { formatTick, moneyAxis, percent } from './axis.js';

const [BAR, THIN_BAR, BAR_GAP, TICK] = [14, 6, 2, 5];

function Bars({ row, axis, legend }) {
  const { colors } = useTheme();
  const hasPrevious = row.previousCents != null;
  const widthOf = (cents) => percent(axis.shareOf(Math.max(0, cents)));
  return (
    <View role="listitem" accessible style={styles.row}>
      <Row spread>
        <Text>{row.label}</Text>
        <Text bold whole>
          {formatMoney(row.cents)}
        </Text>
      </Row>
      <Svg width="100%" height={hasPrevious ? BAR + BAR_GAP + THIN_BAR : BAR} aria-hidden>
        <Rect width="100%" height={BAR} rx={3} fill={colors.surfaceVariant} />
        <Rect width={widthOf(row.cents)} height={BAR} rx={3} fill={row.colour ?? colors.primary} />
        {hasPrevious && (
          <Rect y={BAR + BAR_GAP} width={widthOf(row.previousCents)} height={THIN_BAR} rx={3} fill={colors.outline} />
        )}
      </Svg>
      {hasPrevious && (
        <Text variant="bodySmall" quiet>
          {`${legend?.previous ?? words.charts.before}: ${formatMoney(row.previousCents)}`}
        </Text>
      )}
    </View>
  );
}

function Axis({ axis: { ticks, shareOf } }) {
  const { colors } = useTheme();
  const last = ticks.length - 1;
  const tickStyle = (place) => (place === 0 ? styles.firstTick : place === last ? styles.lastTick : styles.tick);
  return (
    <View aria-hidden>
      <Svg width="100%" height={TICK}>
        <Line x2="100%" stroke={colors.outline} strokeWidth={2} />
        {ticks.map((tick) => (
          <Line key={tick} x1={percent(shareOf(tick))} x2={percent(shareOf(tick))} y2={TICK} stroke={colors.outline} />
        ))}
      </Svg>
      <Row gap="none">
        {ticks.map((tick, place) => (
          <Text key={tick} variant="labelSmall" quiet style={tickStyle(place)}>
            {formatTick(tick)}
          </Text>
        ))}
      </Row>
    </View>
  );
}

function Key({ text, height, backgroundColor }) {
  return (
    <Row gap="xs">
      <View style={[styles.swatch, { height, backgroundColor }]} />
      <Text variant="bodySmall" quiet>
        {text}
      </Text>
    </Row>
  );
}

/**
 * Amounts of 0 or more, side by side. Each bar has its name and amount in words above it.
 * @param {object} props
 * @param {string} props.label names the chart for screen readers
 * @param {{key: string, label: string, cents: number, colour?: string, previousCents?: number}[]} props.rows
 * @param {{now: string, previous: string}} [props.legend] names the thick bar and the thin one
 */
export function CompareBars({ label, rows, legend }) {
  const { colors } = useTheme();
  if (rows.length === 0) return <Text quiet>{words.charts.nothing}</Text>;
  const axis = moneyAxis(rows.flatMap((row) => [row.cents, row.previousCents ?? 0]));
  return (
    <Stack>
      {legend && (
        <Row wrap gap="md">
          <Key text={legend.now} height={BAR} backgroundColor={colors.primary} />
          <Key text={legend.previous} height={THIN_BAR} backgroundColor={colors.outline} />
        </Row>
      )}
      <Stack role="list" aria-label={label}>
        {rows.map((row) => (
          <Bars key={row.key} row={row} axis={axis} legend={legend} />
        ))}
      </Stack>
      <Axis axis={axis} />
    </Stack>
  );
}

const styles = StyleSheet.create({
  row: { gap: 2 },
  firstTick: { flex: 1 },
  tick: { flex: 2, textAlign: 'center' },
  lastTick: { flex: 1, textAlign: 'right' },
  swatch: { width: SPACE.md, borderRadius: 3 },
});
