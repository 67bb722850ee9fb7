import { AlertMonitor, StockMonitor } from '@stock-voice-alert/core/alerts';
import { beijingIso, DAY } from '@stock-voice-alert/core/calendar';
import { DayLevels } from '@stock-voice-alert/core/indicators';
import { ALERT_TYPES } from '@stock-voice-alert/core/model';
import fc from 'fast-check';
import { expect, it, onTestFinished, vi } from 'vitest';
import { alertOn } from '../accounts/accounts.testkit';
import { MarketState } from '../market/marketState';
import { AlertEvaluator } from './evaluator';

const NOW = Date.parse('2026-03-02T10:00:00+08:00');
const every = (lastTriggeredAt?) => [alertOn('a', { repeat: 'EVERY', lastTriggeredAt })];

function setUp() {
  const evaluator = new AlertEvaluator(
    new MarketState({ feed: 'live', startAt: NOW, wallClock: () => 0 }),
  );
  let now = NOW - 3000;
  const firesAt = (price) => {
    const updates = [];
    now += 3000;
    const quote = { code: '600000', market: 'SH', time: beijingIso(now), price } as const;
    evaluator.evaluate({ key: 'SH600000', quote, receivedAt: now }, now, updates);
    return updates.map((update) => update.userId);
  };
  const jumpTo = (time) => (now = Date.parse(`2026-03-02T${time}+08:00`) - 3000);
  return { evaluator, firesAt, jumpTo };
}

it('keeps apart two users whose alerts have the same id', () => {
  const { evaluator, firesAt } = setUp();
  evaluator.setAlerts('li', [alertOn('a')]);
  evaluator.setAlerts('zhao', [alertOn('a', { threshold: 11 })]);
  expect([10, 11, 12].map(firesAt)).toEqual([['li'], ['zhao'], []]);
});

it('does not repeat a firing that a device saw first', () => {
  const { evaluator, firesAt } = setUp();
  evaluator.setAlerts('li', every());
  firesAt(9.9);
  evaluator.setAlerts('li', every(beijingIso(NOW + 1000)));
  evaluator.setAlerts('guest', every('2026-02-27T10:00:00+08:00'));
  expect([10.01, 9.9, 10.01].map(firesAt)).toEqual([[], [], ['li', 'guest']]);
});

it("stays armed when a device's copy of its own firing comes after the price fell back", () => {
  const { evaluator, firesAt } = setUp();
  evaluator.setAlerts('li', every());
  expect([10.01, 9.9].map(firesAt)).toEqual([['li'], []]);
  evaluator.setAlerts('li', every(beijingIso(NOW + 300)));
  expect(firesAt(10.01)).toEqual(['li']);
});

it('saves each peak that nothing else would show, and nothing while the price is below it', () => {
  const { evaluator, firesAt } = setUp();
  evaluator.setAlerts('li', [alertOn('a', { type: 'TRAILING_STOP', threshold: 5 })]);
  const saves = [10, 10.1, 10.05, 10.1, 10.2].map((price) => {
    firesAt(price);
    return evaluator.unsaved.delete('li');
  });
  expect(saves).toEqual([true, true, false, false, true]);
});

it('skips an alert that stays met, but saves a new high and how it stood at the close', () => {
  const { evaluator, firesAt, jumpTo } = setUp();
  const onQuote = vi.spyOn(StockMonitor.prototype, 'onQuote');
  onTestFinished(() => onQuote.mockRestore());
  const afterQuote = (price) => {
    evaluator.unsaved.clear();
    onQuote.mockClear();
    firesAt(price);
    return evaluator.unsaved.size > 0 ? 'saved' : onQuote.mock.calls.length ? 'seen' : 'skipped';
  };
  evaluator.setAlerts('li', every());
  [9.9, 10.2].forEach(firesAt);
  expect([10.1, 10.3, 10].map(afterQuote)).toEqual(['skipped', 'saved', 'skipped']);
  jumpTo('15:00:00');
  expect([10.1, 10.1].map(afterQuote)).toEqual(['saved', 'skipped']);
});

it("agrees with the core's evaluation of every quote", () => {
  const cents = (min, max) => fc.integer({ min, max }).map((value) => value / 100);
  const maybe = (value) => fc.option(value, { nil: undefined });
  const rule = fc.record({
    type: fc.constantFrom(...ALERT_TYPES),
    repeat: fc.constantFrom('ONCE', 'DAILY', 'EVERY'),
    step: fc.integer({ min: 1, max: 6 }),
  });
  const tick = fc.record({
    price: cents(994, 1006),
    between: maybe(cents(993, 1007)),
    figure: maybe(cents(-70, 70)),
    nextDay: fc.nat(15).map((roll) => roll === 0),
    volume: fc.nat(8),
    gap: fc.constantFrom(3000, 3000, 200_000),
    hasRange: fc.nat(9).map(Boolean),
  });
  const bars = [23, 24, 25, 26, 27].map((day) => {
    const close = day === 23 ? 9.9 : 10;
    return { date: `2026-02-${day}`, open: 10, high: 10.03, low: 9.9, close, volume: 1 };
  });

  const property = fc.property(
    fc.array(rule, { minLength: 1, maxLength: 3 }),
    fc.array(tick, { maxLength: 40, size: 'max' }),
    (rules, ticks) => {
      const alerts = rules.map(({ step, ...fields }, n) => {
        const price = { PRICE_ABOVE: 10 + step / 100, PRICE_BELOW: 10 - step / 100 }[fields.type];
        return alertOn(`a${n}`, {
          ...fields,
          threshold: price ?? step / 10,
          days: step,
          maPeriod: 5,
        });
      });
      const market = new MarketState({ feed: 'live', startAt: NOW, wallClock: () => 0 });
      market.bars.add('SH600000', bars);
      const evaluator = new AlertEvaluator(market);
      evaluator.setAlerts('li', alerts);
      const monitor = new AlertMonitor(alerts);
      let [now, high, low] = [NOW, 0, 99];
      for (const { price, between = price, figure, nextDay, volume, gap, hasRange } of ticks) {
        [now, high, low] = nextDay ? [now + DAY, 0, 99] : [now + gap, high, low];
        [high, low] = [Math.max(high, price, between), Math.min(low, price, between)];
        const figures = {
          turnoverRate: figure,
          volumeRatio: figure,
          amount: figure,
          mainNetFlow: figure,
        };
        const day = {
          time: beijingIso(now),
          prevClose: 10,
          price,
          volume,
          ...(hasRange && { high, low }),
        };
        const quote = { code: '600000', market: 'SH', ...day, ...figures } as const;
        const levels = new DayLevels(quote, bars);
        const { triggers, changes } = monitor.onQuote('SH600000', {
          quote,
          now,
          feed: 'live',
          levels,
        });
        const updates = [];
        evaluator.evaluate({ key: 'SH600000', quote, receivedAt: now }, now, updates);
        const fired = updates.flatMap(({ events }) => events.map(({ trigger }) => trigger.id));
        expect(fired).toEqual(triggers.map(({ id }) => id));
        expect(updates.flatMap((update) => update.changes)).toEqual(changes);
      }
    },
  );
  fc.assert(property, { seed: 11, numRuns: 500 });
});
