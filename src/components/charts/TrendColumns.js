import { StyleSheet } from 'react-native';
import { Path } from 'react-native-svg';
import { useTheme } from '../../hooks/useTheme.js';
import { PLOT_WIDTH, Plot } from './Plot.js';

const COLUMNS_A_TICK = 3;
const GAP = 0.3;

/** A column for each of `points`, which are `{label, tick, cents}`, in a multiple of three. Other props go to the Plot. */
export function TrendColumns({ points, ...plot }) {
  const { colors } = useTheme();
  const slot = PLOT_WIDTH / points.length;
  // Each tick is centred under the middle one of its three columns.
  const ticksAlong = points
    .filter((_, place) => place % COLUMNS_A_TICK === 1)
    .map(({ tick }) => ({ text: tick, style: styles.tick }));
  const column = (yOf, { cents }, place) =>
    `M${(place + GAP / 2) * slot} ${yOf(0)}V${yOf(cents)}h${(1 - GAP) * slot}V${yOf(0)}z`;
  return (
    <Plot points={points} ticksAlong={ticksAlong} {...plot}>
      {(yOf) => <Path d={points.map((point, place) => column(yOf, point, place)).join('')} fill={colors.primary} />}
    </Plot>
  );
}

const styles = StyleSheet.create({
  tick: { flex: 1, textAlign: 'center' },
});
