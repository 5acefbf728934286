import { useState } from 'react';
import { StyleSheet } from 'react-native';
import Svg, { Path } from 'react-native-svg';
import { SPACE } from '../../constants/theme.js';
import { useTheme } from '../../hooks/useTheme.js';
import { formatMoney } from '../../i18n/format.js';
import { words } from '../../i18n/index.js';
import { ActionButton } from '../ActionButton.js';
import { AmountLine } from '../AmountLine.js';
import { Stack } from '../layout.js';
import { View } from '../plain.js';
import { Text } from '../Text.js';
import { formatTick, moneyAxis } from './axis.js';

const HEIGHT = 140;
const LABEL_HEIGHT = 16;
const MARGIN = LABEL_HEIGHT / 2;

/** The drawing is this wide in its own units, and is stretched to fit, so it needs no measuring. */
export const PLOT_WIDTH = 300;

/** A line that keeps its thickness however the drawing is stretched. */
export const Stroke = (props) => (
  <Path fill="none" vectorEffect="non-scaling-stroke" strokeLinejoin="round" {...props} />
);

const Caption = (props) => <Text variant="labelSmall" quiet maxFontSizeMultiplier={1.4} {...props} />;

/**
 * The frame of a chart over time: both axes, and the same amounts in words.
 * @param {object} props
 * @param {string} props.label names the chart
 * @param {string} props.summary what it shows, in a sentence
 * @param {{up: string, along: string}} props.axes their titles
 * @param {{label: string, cents: number}[]} props.points
 * @param {{text: string, style?: object}[]} props.ticksAlong the labels under the drawing
 * @param {(yOf: (cents: number) => number) => import('react').ReactNode} props.children draws the points
 */
export function Plot({ label, summary, axes, points, ticksAlong, children }) {
  const { colors } = useTheme();
  const [showsNumbers, setShowsNumbers] = useState(false);
  const { ticks, shareOf } = moneyAxis(points.map((point) => point.cents));
  const yOf = (cents) => MARGIN + HEIGHT * (1 - shareOf(cents));
  const across = (cents) => `M0 ${yOf(cents)}H${PLOT_WIDTH}`;
  const toggle = showsNumbers ? words.charts.hideNumbers : words.charts.showNumbers;
  return (
    <Stack>
      <View role="img" accessible aria-label={`${label}. ${summary}`}>
        <Caption>{axes.up}</Caption>
        <View style={styles.plot}>
          <View style={styles.ticksUp}>
            {ticks.map((tick) => (
              <Caption key={tick}>{formatTick(tick)}</Caption>
            ))}
          </View>
          <View style={styles.drawing}>
            <Svg
              width="100%"
              height={HEIGHT + LABEL_HEIGHT}
              viewBox={`0 0 ${PLOT_WIDTH} ${HEIGHT + LABEL_HEIGHT}`}
              preserveAspectRatio="none"
            >
              <Stroke d={ticks.map(across).join('')} stroke={colors.outlineVariant} />
              {children(yOf)}
              <Stroke d={across(0)} stroke={colors.outline} />
            </Svg>
            <View style={styles.ticksAlong}>
              {ticksAlong.map(({ text, style }) => (
                <Caption key={text} style={style}>
                  {text}
                </Caption>
              ))}
            </View>
            <Caption centred>{axes.along}</Caption>
          </View>
        </View>
      </View>
      <Text>{summary}</Text>
      <ActionButton
        label={toggle}
        spoken={words.charts.ofChart(toggle, label)}
        icon={showsNumbers ? 'chevron-up' : 'chevron-down'}
        onPress={() => setShowsNumbers(!showsNumbers)}
      />
      {showsNumbers &&
        points.map((point) => <AmountLine key={point.label} label={point.label} amount={formatMoney(point.cents)} />)}
    </Stack>
  );
}

const styles = StyleSheet.create({
  plot: { flexDirection: 'row', gap: SPACE.sm, marginTop: SPACE.xs },
  ticksUp: {
    height: HEIGHT + LABEL_HEIGHT,
    flexDirection: 'column-reverse',
    justifyContent: 'space-between',
    alignItems: 'flex-end',
  },
  drawing: { flex: 1 },
  ticksAlong: { flexDirection: 'row', justifyContent: 'space-between' },
});
