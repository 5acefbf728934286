import { Path } from 'react-native-svg';
import { useTheme } from '../../hooks/useTheme.js';
import { PLOT_WIDTH, Plot, Stroke } from './Plot.js';

/** A line through `points`, which are `{label, tick, cents}`, red if it ends below zero. Other props go to the Plot. */
export function BalanceLine({ points, ...plot }) {
  const { colors } = useTheme();
  const [first, last] = [points[0], points[points.length - 1]];
  const drawn = points.length > 1 ? points : [first, first];
  const colour = last.cents < 0 ? colors.error : colors.secondary;
  const ticksAlong = [...new Set([first.tick, last.tick])].map((text) => ({ text }));
  return (
    <Plot points={points} ticksAlong={ticksAlong} {...plot}>
      {(yOf) => {
        const line = drawn.map(({ cents }, place) => `${(place * PLOT_WIDTH) / (drawn.length - 1)} ${yOf(cents)}`);
        return (
          <>
            <Path d={`M0 ${yOf(0)}L${line.join('L')}V${yOf(0)}z`} fill={colour} fillOpacity={0.15} />
            <Stroke d={`M${line.join('L')}`} stroke={colour} strokeWidth={2.5} />
          </>
        );
      }}
    </Plot>
  );
}
