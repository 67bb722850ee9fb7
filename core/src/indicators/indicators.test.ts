import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { oscillatorsAfter, movingAverages, stepOscillators } from '.';
import { BarSeries } from '../market';

const after = (bars) =>
  oscillatorsAfter(BarSeries.from(bars.map((bar) => ({ ...bar, date: '2026-03-02' }))));

const barsOf = (closes, spread = 0.1) =>
  closes.map((close) => ({ close, high: close + spread, low: close - spread }));

describe('indicators', () => {
  it('match values worked out from the formulas of Chinese terminals', () => {
    const { last } = after(barsOf([10, 10.5, 10.2, 10.8, 10.6]));
    expect([last.dif, last.dea, last.macd].map((value) => value.toFixed(4))).toEqual([
      '0.1237',
      '0.0507',
      '0.1459',
    ]);
    expect([last.k, last.d, last.j, last.rsi].map((value) => value.toFixed(2))).toEqual([
      '68.02',
      '61.79',
      '80.49',
      '84.56',
    ]);
  });

  it('rest at their middles on a flat series', () => {
    expect(after(barsOf(Array(40).fill(10), 0)).last).toMatchObject({
      dif: 0,
      dea: 0,
      k: 50,
      d: 50,
      rsi: 50,
    });
  });

  it('give the same finite values whether a bar is folded or stepped', () => {
    const closes = fc.array(fc.constantFrom(9.99, 10, 10, 10.01, 14), {
      minLength: 2,
      maxLength: 60,
    });
    fc.assert(
      fc.property(closes, fc.constantFrom(0, 0.1), (series, spread) => {
        const bars = barsOf(series, spread);
        const stepped = stepOscillators(after(bars.slice(0, -1)), bars.at(-1));
        expect(stepped).toEqual(after(bars).last);
        expect(Object.values(stepped).every(Number.isFinite)).toBe(true);
      }),
      { seed: 2 },
    );
  });

  it('give no average until there are enough closes', () => {
    expect(movingAverages([1, 2, 3, 7], 3)).toEqual([undefined, undefined, 2, 4]);
  });
});
