const MAX_INTERVAL_COUNT = 4;
const STEP_FACTORS = [1, 2, 5, 10];

/** Returns the end of a value axis that holds `dataMaximum` in at most four round, whole steps. */
export function calculateAxisMaximum(dataMaximum: number): number {
  const maximum = Math.max(dataMaximum, MAX_INTERVAL_COUNT);
  const minimumStep = maximum / MAX_INTERVAL_COUNT;
  const magnitude = 10 ** Math.floor(Math.log10(minimumStep));
  const step = magnitude * STEP_FACTORS.find((factor) => factor * magnitude >= minimumStep)!;
  const axisMaximum = Math.ceil(maximum / step) * step;
  // The chart divides 10 into quarters, and rounds them to the ticks 3, 6, 9 and 10.
  return axisMaximum === 10 ? axisMaximum + step : axisMaximum;
}
