import { uniformInt } from 'pure-rand/distribution/uniformInt';
import { xoroshiro128plus } from 'pure-rand/generator/xoroshiro128plus';
import { v4 } from 'uuid';

/** Seeded random numbers, the same on every machine. */
export function seededRandom(seed) {
  const generator = xoroshiro128plus(seed);
  generator.jump();
  const between = (low, high) => uniformInt(generator, low, high);
  const fraction = () => between(1, 999_999) / 1_000_000;
  return {
    between,
    chance: (probability) => fraction() < probability,
    oneOf: (choices) => choices[between(0, choices.length - 1)],
    uuid: () => v4({ random: Uint8Array.from({ length: 16 }, () => between(0, 255)) }),
    /** A price around `cents`, with the long upper tail that real prices have. */
    around: (cents, spread) =>
      Math.round(cents * Math.exp(spread * Math.sqrt(-2 * Math.log(fraction())) * Math.cos(2 * Math.PI * fraction()))),
  };
}
