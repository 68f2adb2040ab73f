/** Round ticks that cover the values in about `mostIntervals`. Beyond the given steps, it takes multiples of the largest. */
export function ticksAround(values, steps, mostIntervals) {
  const [low, high] = [Math.min(...values), Math.max(...values)];
  const least = (high - low) / mostIntervals;
  const step = steps.find((each) => each >= least) ?? Math.ceil(least / steps.at(-1)) * steps.at(-1);
  const first = Math.floor(low / step);
  return Array.from({ length: Math.ceil(high / step) - first + 1 }, (_, index) => (first + index) * step);
}

export const DECIMAL_STEPS = [1, 2, 5, 10, 20, 50, 100, 200, 500];
