const MS_BETWEEN_RESTS = 12;

/** Runs a generator to its end, resting often enough for the screen to draw and take taps. */
export async function runInSteps(steps, onStep) {
  let restedAt = performance.now();
  for (;;) {
    const { done, value } = steps.next();
    if (done) return value;
    if (performance.now() - restedAt < MS_BETWEEN_RESTS) continue;
    onStep?.(value);
    await new Promise((resolve) => setTimeout(resolve));
    restedAt = performance.now();
  }
}
