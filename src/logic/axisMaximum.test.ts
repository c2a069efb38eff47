import { expect, it } from 'vitest';
import { calculateAxisMaximum } from '@/logic/axisMaximum';

it.each([
  [0, 4],
  [3.6, 4],
  [9, 15],
  [11, 15],
  [80, 80],
  [240, 300],
  [222_000, 300_000],
])('ends the axis for %d at %d', (dataMaximum, expected) => {
  expect(calculateAxisMaximum(dataMaximum)).toBe(expected);
});
