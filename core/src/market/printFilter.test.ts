import fc from 'fast-check';
import { describe, expect, it } from 'vitest';
import { beijingIso } from '../calendar';
import { contradictsItsChange, keyOf, parseStockId, prevCloseOf, PrintFilter } from '.';

const START = Date.parse('2026-03-02T10:00:00+08:00');
const quoteOf = (code, fields, second = 0) => ({
  ...parseStockId(code),
  time: beijingIso(START + second * 1000),
  ...fields,
});

function filterOf(code) {
  const filter = new PrintFilter();
  return (second, fields) => {
    const quote = quoteOf(code, { prevClose: 10, ...fields }, second);
    return filter.check(keyOf(quote), quote, START + second * 1000);
  };
}

describe('a price beyond any limit', () => {
  it.each(['159915', '113050', 'SH000001'])('is never believed of %s', (code) => {
    const at = filterOf(code);
    expect([at(0, { price: 101 }), at(60, { price: 101 }), at(63, { price: 4.99 })]).toEqual(
      Array(3).fill('impossible'),
    );
    expect([at(66, { price: 20 }).price, at(69, { price: 5 }).price]).toEqual([20, 5]);
  });

  it('is believed at once of a new listing', () =>
    expect(filterOf('301999')(0, { price: 55, high: 60, name: 'N甲乙' })).toMatchObject({
      price: 55,
      high: 60,
    }));

  it('is believed of another share once it has stood for 10 s, and then by the app too', () => {
    const at = filterOf('600000');
    const prices = [2, 2, 10, 2, 2, 2, 2].map((price, step) => at(step * 3, { price }));
    expect(prices.map((each) => each.price ?? each).join()).toBe(
      'doubted,doubted,10,doubted,doubted,doubted,doubted',
    );
    const believed = at(19, { price: 2, low: 1.9 });
    expect(believed).toMatchObject({ price: 2, low: 1.9 });
    expect(filterOf('600000')(19, believed)).toEqual(believed);
    expect(at(22, { price: 6, low: 1.9 }).low).toBe(1.9);
  });

  it('does not live on in the day’s range', () => {
    const at = filterOf('600000');
    at(0, { price: 101, high: 101 });
    expect(at(30, { price: 10.1, high: 101, low: 9.9 })).toMatchObject({
      high: undefined,
      low: 9.9,
    });
  });

  it('stays out of the range when a true move beyond the limits is believed later', () => {
    const at = filterOf('600000');
    at(0, { price: 101, high: 101 });
    at(3, { price: 10.1, high: 101 });
    at(60, { price: 4, high: 101, low: 4 });
    expect(at(72, { price: 4, high: 101, low: 3.9 })).toMatchObject({ high: undefined, low: 3.9 });
  });
});

describe('the previous close', () => {
  it('follows from the change, and up to 80 yuan from the percentage alone', () =>
    fc.assert(
      fc.property(
        fc.integer({ min: 100, max: 8000 }),
        fc.integer({ min: -99, max: 99 }),
        (was, move) => {
          const now = Math.round(was * (1 + move / 1000));
          const changePct = Number((((now - was) / was) * 100).toFixed(2));
          for (const given of [{ change: (now - was) / 100 }, { changePct }]) {
            expect(prevCloseOf(quoteOf('600000', { price: now / 100, ...given }))).toBe(was / 100);
          }
        },
      ),
      { seed: 20, numRuns: 500 },
    ));

  it.each([
    [{ price: 9.3 }, 10],
    [{ price: 93, changePct: -7 }, 10],
    [{ price: 10.45, changePct: -5 }, 11],
    [{ price: 9.3, prevClose: 9.5 }, 9.5],
  ])('of %j, after a quote that had 10, is %d', (fields, expected) =>
    expect(prevCloseOf(quoteOf('600000', fields), 10)).toBe(expected),
  );

  it.each([
    [{ prevClose: 10, changePct: 7 }, true],
    [{ prevClose: 10, change: 0.3 }, true],
    [{ change: -0.7, changePct: 3 }, true],
    [{ prevClose: 10, changePct: -7, change: -0.7 }, false],
    [{ prevClose: 10, changePct: -0.07 }, false],
    [{ prevClose: 10, change: -7 }, false],
    [{ prevClose: 10, changePct: 0 }, false],
    [{ prevClose: 10, changePct: 7, volume: 0 }, false],
  ])('at 9.3 with %j is contradicted: %s', (fields, expected) =>
    expect(contradictsItsChange(quoteOf('600000', { price: 9.3, ...fields }))).toBe(expected),
  );
});
