import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { BarSeries } from '.';

const date = fc
  .integer({ min: 0, max: 60 })
  .map((day) => new Date(Date.UTC(2025, 11, 1 + day)).toISOString().slice(0, 10));
const price = fc.integer({ min: 1, max: 3_000_000 }).map((mills) => mills / 1000);
const FIELDS = { date, open: price, high: price, low: price, close: price, volume: fc.nat() };
const bar = fc.record(
  { ...FIELDS, amount: fc.nat() },
  { requiredKeys: Object.keys(FIELDS), noNullPrototype: true },
);
const bars = fc
  .uniqueArray(bar, { selector: (each) => each.date })
  .map((list) => list.sort((a, b) => a.date.localeCompare(b.date)));

const holds = (check) => fc.assert(fc.property(bars, date, check), { seed: 1 });

describe('a series of bars', () => {
  it('gives back the bars that it was made of', () =>
    holds((list) => {
      const series = BarSeries.from(list);
      expect([...series]).toStrictEqual(list);
      for (const index of [0, 3, -1, -4]) expect(series.at(index)).toEqual(list.at(index));
    }));

  it('finds a date as a search of the list does', () =>
    holds((list, day) => {
      const series = BarSeries.from(list);
      expect(series.on(day)).toEqual(list.find((each) => each.date === day));
      expect(series.countBefore(day)).toBe(list.filter((each) => each.date < day).length);
    }));

  it('filters and scales into copies, and scales only prices', () =>
    holds((list) => {
      const series = BarSeries.from(list);
      expect([...series.filter((at) => at % 3 > 0)]).toEqual(list.filter((_, at) => at % 3 > 0));
      expect([...series.scaled(0.5)]).toEqual(
        list.map(({ open, high, low, close, ...rest }) => ({
          ...rest,
          ...{ open: open / 2, high: high / 2, low: low / 2, close: close / 2 },
        })),
      );
      expect([...series]).toEqual(list);
    }));
});
